import { convertToAscii } from "./asciiTable";

export { convertToAscii };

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

/** The Latin letters that have no decomposition, such as đ, ł and œ, and the modifier letters used as apostrophes. */
const EXTENDED_LATIN_LETTER = /[\u00df-\u00f6\u00f8-\u02ff]/g;
const MAX_COMPOUND_WORD_COUNT = 4;

/**
 * The key for equality: lowercase words with single spaces, and Latin letters reduced to ASCII. Other scripts are
 * retained, because different names can have one transliteration. "œ" does not use the table, because the food
 * vocabularies are indexed before loadAsciiTable.
 */
export function normalizeText(text: string): string {
  return text
    .normalize("NFKD")
    .toLowerCase()
    .replace(/[\p{M}\p{Cf}]/gu, "")
    .replaceAll("œ", "oe")
    .replace(EXTENDED_LATIN_LETTER, (letter) => convertToAscii(letter).toLowerCase())
    .replace(/[^\p{L}\p{N}]+/gu, " ")
    .trim();
}

/** normalizeText with every script reduced to ASCII, for a comparison in which a miss costs more than a false match. */
export function transliterateText(text: string): string {
  return (
    normalizeText(convertToAscii(normalizeText(text).normalize("NFC")).replace(/['`]/g, "")) || normalizeText(text)
  );
}

interface Compound {
  text: string;
  startIndex: number;
  endIndex: number;
}

/** Each word, and each run of adjacent words joined: "o brien" gives "o", "obrien" and "brien". */
function listCompounds(normalizedText: string): Compound[] {
  const words = normalizedText.split(" ");
  return words.flatMap((_word, startIndex) =>
    words.slice(startIndex, startIndex + MAX_COMPOUND_WORD_COUNT).map((_lastWord, offset) => {
      const endIndex = startIndex + offset;
      return { text: words.slice(startIndex, endIndex + 1).join(""), startIndex, endIndex };
    }),
  );
}

/** True when `normalizedName` has every word of `normalizedPart`, in any order. Either one can join adjacent words. */
export function containsAllWords(normalizedName: string, normalizedPart: string): boolean {
  const nameTexts = new Set(listCompounds(normalizedName).map(({ text }) => text));
  const sharedCompounds = listCompounds(normalizedPart).filter(({ text }) => nameTexts.has(text));
  return normalizedPart
    .split(" ")
    .every((_word, index) =>
      sharedCompounds.some(({ startIndex, endIndex }) => startIndex <= index && index <= endIndex),
    );
}

/** Compares two people's names without case, accents, punctuation, spacing or word order. */
export function isSameName(first: string, second: string): boolean {
  const firstKey = normalizeText(first) || first;
  const secondKey = normalizeText(second) || second;
  return containsAllWords(firstKey, secondKey) && containsAllWords(secondKey, firstKey);
}

/** The key for the name of a group or a grid domain. A sign is significant, as in "18 mois +" and "18 mois -". */
export function buildLabelKey(label: string): string {
  const signs = label.match(/\p{S}|^-|-$/gu) ?? [];
  return `${normalizeText(label)}${signs.join("")}` || label;
}

/** The only search rule, for the app and the server. Every word of `searchText` must match. */
export function matchesSearch(text: string, searchText: string): boolean {
  const searchedText = transliterateText(text);
  return listSearchWords(searchText).every(
    (word) => searchedText.includes(word) || listCompounds(searchedText).some(({ text }) => text.startsWith(word)),
  );
}

/** For an index: a search word matches `text` exactly when it is the prefix of one of these keys. */
export function listSearchKeys(text: string): string[] {
  const searchedText = transliterateText(text);
  const suffixes = searchedText
    .split(" ")
    .flatMap((word) => word.split("").map((_character, index) => word.slice(index)));
  const compounds = listCompounds(searchedText).map((compound) => compound.text);
  return [...new Set([...suffixes, ...compounds])];
}

export function listSearchWords(searchText: string): string[] {
  return [...new Set(transliterateText(searchText).split(" "))];
}

/** `lastName` is empty for a child with one name. */
export function getFullName(person: { firstName: string; lastName: string }): string {
  return `${person.firstName} ${person.lastName}`.trim();
}

/** Replaces the spaces in a time, a day and month or a phone number, and beside French punctuation, with U+00A0. */
export function insertNoBreakSpaces(text: string): string {
  return text
    .replace(UNBREAKABLE_VALUE, (value) => value.replaceAll(" ", NO_BREAK_SPACE))
    .replace(/ (?=[?!:;»%$€])/g, NO_BREAK_SPACE)
    .replaceAll("« ", `«${NO_BREAK_SPACE}`);
}

/** Joins the parts of a subtitle with a middle dot, and omits the empty ones. */
export function joinDetails(details: (string | number | false | null | undefined)[]): string {
  return details.filter(Boolean).join(" · ");
}
