import { containsAllWords, normalizeText, type AllergySeverity } from "@nidelle/contracts";

const INJECTOR_NAMES = "epi ?pens?|anapen|allerject|emerade|jext|auvi q|epinephrine|adrenaline|auto ?inject\\w*";
const LEADING_INJECTOR_PATTERN = new RegExp(`^(${INJECTOR_NAMES})\\b`);
/** In decreasing order. The app has no moderate level, so that word maps to the next higher one. */
const SEVERITY_PATTERNS: [AllergySeverity, RegExp][] = [
  ["anaphylactic", new RegExp(`\\b((choc )?anaph[iy]la\\w*|mortelle|life threatening|${INJECTOR_NAMES})\\b`)],
  ["severe", /\b(severes?|graves?|serious|elevee?|high|moderee?s?|moderate|moyenne|medium)\b/],
  ["mild", /\b(legere?s?|faible|benigne|mild|low|minor)\b/],
];
const NEGATED_WORD_PATTERN = /\b(non|not|no|sans|aucune?|pas d|pas de|pas) \w+/g;

export function findHighestSeverity(texts: string[]): AllergySeverity | undefined {
  const affirmedTexts = texts.map((text) => normalizeText(text).replace(NEGATED_WORD_PATTERN, ""));
  return SEVERITY_PATTERNS.find(([, pattern]) => affirmedTexts.some((text) => pattern.test(text)))?.[0];
}

export function isOnlySeverity(text: string): boolean {
  const remainingText = SEVERITY_PATTERNS.reduce((rest, [, pattern]) => rest.replace(pattern, ""), normalizeText(text));
  return findHighestSeverity([text]) !== undefined && remainingText.trim() === "";
}

/**
 * Returns the items of a severity cell that apply to each of `allergens`: by name, else by position, else to all when
 * they agree. An empty item holds a position. A list that fits none of these applies to no allergen.
 */
export function matchSeverityItems(allergens: string[], items: string[]): string[][] {
  const itemsByName = allergens.map((allergen) =>
    items.filter((item) => item !== "" && containsAllWords(normalizeText(item), normalizeText(allergen))),
  );
  if (allergens.length === 1) {
    return [items];
  }
  if (itemsByName.some((namedItems) => namedItems.length > 0)) {
    return itemsByName;
  }
  // "Sévère, EpiPen" is one description, not two levels.
  if (items.length === allergens.length && !items.some((item) => LEADING_INJECTOR_PATTERN.test(normalizeText(item)))) {
    return items.map((item) => [item]);
  }
  const severities = new Set(items.filter(Boolean).map((item) => findHighestSeverity([item])));
  return allergens.map(() => (severities.size === 1 ? items : []));
}
