import type { RegulatedAllergen } from "./allergenVocabulary";
import { correctAllergenSpelling, parseFoodTerms } from "./foodTerms";

/** Matches a separator or a conjunction that is outside parentheses. */
const ITEM_SEPARATOR = /(?:[,;/&+\n]|\s(?:et|ou|ni|and|or|nor)\s)(?![^(]*\))/i;

/** A symbol can be an emoji that stands for a food outside the vocabulary. */
function hasSymbol(text: string): boolean {
  return /\p{So}/u.test(text);
}

/** True when `text` names at least one regulated allergen and nothing else. */
export function isRecognizedAllergen(text: string): boolean {
  const terms = parseFoodTerms(text);
  return terms.length > 0 && !hasSymbol(text) && terms.every((term) => term.namedAllergens.length > 0);
}

/** Returns the regulated allergens that `text` names, near spellings included. "Sans gluten" names none. */
export function listNamedAllergens(text: string): RegulatedAllergen[] {
  return parseFoodTerms(correctAllergenSpelling(text)).flatMap((term) => (term.isNegated ? [] : term.namedAllergens));
}

/** Splits "arachide et kiwi" into its items. "Pomme crue ou cuite" is one item, because "cuite" names no food. */
export function splitAllergenItems(text: string): string[] {
  const items = text
    .replace(/\p{So}/gu, ",$&,")
    .split(ITEM_SEPARATOR)
    .map((item) => item.trim())
    .filter((item) => hasSymbol(item) || parseFoodTerms(item).length > 0);
  const hasQualifierItem = items.some(
    (item) => !hasSymbol(item) && parseFoodTerms(item).every((term) => term.isGeneric),
  );
  return items.length === 0 || hasQualifierItem ? [text] : items;
}

/** An item of several terms has one combined key, so that "lait cru" does not stand for milk. */
function listItemKeys(item: string): string[] {
  const terms = parseFoodTerms(item);
  if (terms.length === 0) {
    return [item.toLowerCase()];
  }
  const foodIds = [...new Set(terms.flatMap((term) => term.foodIds))].sort();
  return terms.length === 1 ? foodIds : [foodIds.join(" ")];
}

/** Equal for texts that differ by case, accents, plural, language or regulatory wording. */
export function getAllergenKey(text: string): string {
  return [...new Set(splitAllergenItems(text).flatMap(listItemKeys))].sort().join();
}

/** True when two allergy records are about one allergen. Unlike getAllergenKey, it accepts a near spelling. */
export function isSameAllergen(first: { allergen: string }, second: { allergen: string }): boolean {
  return (
    getAllergenKey(correctAllergenSpelling(first.allergen)) === getAllergenKey(correctAllergenSpelling(second.allergen))
  );
}

/** True when `absentAllergens` has `item` or its whole family. An approximate match does not count. */
export function isRuledOut(item: string, absentAllergens: string[]): boolean {
  const absentKeys = new Set(absentAllergens.flatMap(splitAllergenItems).flatMap(listItemKeys));
  function areAbsent(keys: string[]): boolean {
    return keys.length > 0 && keys.every((key) => absentKeys.has(key));
  }
  const terms = parseFoodTerms(item);
  return (
    areAbsent(listItemKeys(item)) ||
    (terms.length > 0 && terms.every((term) => areAbsent(term.foodIds) || areAbsent(term.namedAllergens)))
  );
}
