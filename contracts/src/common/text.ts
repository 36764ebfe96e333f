const NO_BREAK_SPACE = "\u00a0";

/** Each prefix matches the abbreviated and the full name of a month. */
const FRENCH_MONTH_PREFIXES = "janv|févr|mars|avr|mai|juin|juil|août|sept|oct|nov|déc";
const ENGLISH_MONTH_PREFIXES = "Jan|Feb|Mar|Apr|May|Jun|Jul|Aug|Sep|Oct|Nov|Dec";

/** The year of a date is excluded, because a whole date can be wider than a table column or a line of large text. */
const UNBREAKABLE_VALUE_PATTERNS = {
  time: /\d h \d\d\b|\d:\d\d [ap]\.m\./,
  dayAndMonth: new RegExp(`\\b(\\d\\d?|1er) (${FRENCH_MONTH_PREFIXES}|${ENGLISH_MONTH_PREFIXES})`),
  monthAndDay: new RegExp(`\\b(${ENGLISH_MONTH_PREFIXES})[a-z]*\\.? \\d\\d?\\b`),
  northAmericanPhone: /(\b1 )?\(?\b\d{3}\)? \d{3}[ -]\d{4}\b/,
  frenchPhone: /(\+33 |\b0)\d( \d\d){4}\b/,
};
const UNBREAKABLE_VALUE = new RegExp(
  Object.values(UNBREAKABLE_VALUE_PATTERNS)
    .map(({ source }) => source)
    .join("|"),
  "g",
);

/** Lowercases `text`, removes accents, expands ligatures, and replaces punctuation with single spaces. */
export function normalizeText(text: string): string {
  return text
    .normalize("NFKD")
    .toLowerCase()
    .replace(/[\p{M}\p{Cf}]/gu, "")
    .replaceAll("œ", "oe")
    .replaceAll("æ", "ae")
    .replace(/[^\p{L}\p{N}]+/gu, " ")
    .trim();
}

export function matchesSearch(text: string, searchText: string): boolean {
  const normalizedText = normalizeText(text);
  return normalizeText(searchText)
    .split(" ")
    .every((word) => normalizedText.includes(word));
}

export function getFullName(person: { firstName: string; lastName: string }): string {
  return `${person.firstName} ${person.lastName}`;
}

/** Replaces the spaces in a time, a day and month or a phone number, and beside French punctuation, with U+00A0. */
export function insertNoBreakSpaces(text: string): string {
  return text
    .replace(UNBREAKABLE_VALUE, (value) => value.replaceAll(" ", NO_BREAK_SPACE))
    .replace(/ (?=[?!:;»%$€])/g, NO_BREAK_SPACE)
    .replaceAll("« ", `«${NO_BREAK_SPACE}`);
}
