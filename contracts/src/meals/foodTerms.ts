import { normalizeText } from "../common";
import { FAMILY_NAMES } from "./allergenNames";
import { ALLERGEN_VOCABULARY, REGULATED_ALLERGENS, type RegulatedAllergen } from "./allergenVocabulary";
import { isApproximateMatch, isNearSpelling } from "./approximateMatch";
import {
  FOOD_EMOJI_WORDS,
  GENERIC_WORDS,
  OTHER_FOOD_VOCABULARY,
  PREPARATION_WORDS,
  STOP_WORDS,
} from "./otherFoodVocabulary";

const MAX_TERM_WORD_COUNT = 5;
const MAX_CACHED_TEXT_COUNT = 2000;
const MIN_APPROXIMATE_TERM_LENGTH = 4;
/** A term never spans a separator, so "soy, milk" is two terms. An apostrophe or a hyphen in a word is not one. */
const CLAUSE_SEPARATOR = /[^\p{L}\p{M}\p{N}\p{Cf}'’ʼ`´_ \u00a0-]| -|- /u;

/** One word of a text, or several words that the vocabulary lists together. */
export interface FoodTerm {
  /** Equal for exact synonyms only: "arachide" and "peanuts", but not "saumon" and "poisson". A group has several. */
  foodIds: string[];
  /** The allergens that the term is a name of. */
  namedAllergens: RegulatedAllergen[];
  /** The other allergens that the term can stand for in an allergy or a menu. */
  ambiguousAllergens: RegulatedAllergen[];
  containedAllergens: RegulatedAllergen[];
  possibleAllergens: RegulatedAllergen[];
  /** What the term is compared by when it is not the name of a regulated allergen. */
  keywords: string[];
  /** True for the food in "sans arachides" or "peanut-free". */
  isNegated: boolean;
  /** True for a word that only qualifies a food, such as "cru" or "rouge". */
  isGeneric: boolean;
}

/** Maps the singular and the plural of a French or English word to the same string. */
function stemWord(word: string): string {
  const singular = word.length > 3 ? word.replace(/[sx]$/, "") : word;
  return singular.replace(/y$/, "ie").replace(/(o|ch|sh)e$/, "$1");
}

/** Digits are separate words, so "2œufs" contains "œuf", and "E220" equals "E 220". */
function listStems(text: string): string[] {
  const words = normalizeText(text).match(/\p{L}+|\p{N}+/gu) ?? [];
  return words.map((word) => (word === "st" ? "saint" : stemWord(word)));
}

function listTermKeys(commaSeparatedTerms: string): string[] {
  return commaSeparatedTerms.split(",").map((term) => listStems(term).join(" "));
}

function buildIndex<Value>(values: readonly Value[], listKeys: (value: Value) => string[]): Map<string, Value[]> {
  const index = new Map<string, Value[]>();
  for (const value of values) {
    for (const key of new Set(listKeys(value))) {
      index.set(key, [...(index.get(key) ?? []), value]);
    }
  }
  return index;
}

function getAllergenNames(id: RegulatedAllergen): string {
  return `${FAMILY_NAMES[id]},${ALLERGEN_VOCABULARY[id].names}`;
}

const familyIndex = buildIndex(REGULATED_ALLERGENS, (id) => listTermKeys(FAMILY_NAMES[id]));
const nameIndex = buildIndex(REGULATED_ALLERGENS, (id) => listTermKeys(getAllergenNames(id)));
const singleWordNames = REGULATED_ALLERGENS.flatMap((id) => getAllergenNames(id).split(","))
  .map((name) => ({ name: name.trim(), key: listStems(name).join(" ") }))
  .filter(({ key }) => !key.includes(" "));
const sourceIndex = buildIndex(REGULATED_ALLERGENS, (id) => listTermKeys(ALLERGEN_VOCABULARY[id].sources));
const possibleSourceIndex = buildIndex(REGULATED_ALLERGENS, (id) =>
  listTermKeys(ALLERGEN_VOCABULARY[id].possibleSources),
);
const ambiguousNameIndex = buildIndex(REGULATED_ALLERGENS, (id) =>
  listTermKeys(ALLERGEN_VOCABULARY[id].ambiguousNames ?? ""),
);
const approximateTerms = [...nameIndex, ...sourceIndex, ...possibleSourceIndex].filter(
  ([term]) => !term.includes(" ") && term.length >= MIN_APPROXIMATE_TERM_LENGTH,
);
const otherFoodIndex = buildIndex(Object.entries(OTHER_FOOD_VOCABULARY), ([, terms]) => listTermKeys(terms));
const wholeFoodIndex = buildIndex(Object.entries(OTHER_FOOD_VOCABULARY), ([foodId, terms]) =>
  listTermKeys(`${foodId},${terms}`).slice(0, 2),
);
const stopWords = new Set(listTermKeys(STOP_WORDS));
const genericWords = new Set(listTermKeys(GENERIC_WORDS));
const preparationWords = new Set(listTermKeys(PREPARATION_WORDS));
const negationPrefixes = new Set(listTermKeys("sans, ni, aucun, aucune, without, no, nor"));

function isKnownTerm(key: string): boolean {
  const indexes = [
    nameIndex,
    sourceIndex,
    possibleSourceIndex,
    otherFoodIndex,
    preparationWords,
    genericWords,
    stopWords,
  ];
  return /^\d+$/.test(key) || indexes.some((index) => index.has(key));
}

/** Splits `clause` from left to right, taking the longest known term at each position. */
function splitIntoTermKeys(clause: string): string[] {
  const stems = listStems(clause);
  const keys: string[] = [];
  while (stems.length > 0) {
    let wordCount = Math.min(MAX_TERM_WORD_COUNT, stems.length);
    while (wordCount > 1 && !isKnownTerm(stems.slice(0, wordCount).join(" "))) {
      wordCount -= 1;
    }
    keys.push(stems.splice(0, wordCount).join(" "));
  }
  return keys;
}

function listKeywords(key: string): string[] {
  if (nameIndex.has(key)) {
    return [];
  }
  const otherFoodIds = otherFoodIndex.get(key)?.map(([foodId]) => foodId);
  return otherFoodIds ?? key.split(" ").filter((word) => !stopWords.has(word) && !genericWords.has(word));
}

function listPossibleAllergens(key: string): RegulatedAllergen[] {
  if (isKnownTerm(key)) {
    return possibleSourceIndex.get(key) ?? [];
  }
  return approximateTerms.filter(([term]) => isApproximateMatch(key, term)).flatMap(([, allergens]) => allergens);
}

/** Returns the allergens that the dish at `dishIndex` is made without: "pâtes sans gluten", "gluten-free pasta". */
function listExcludedAllergens(keys: string[], dishIndex: number): RegulatedAllergen[] {
  return keys.flatMap((key, index) => {
    const isExcluded = index > dishIndex ? negationPrefixes.has(keys[index - 1] ?? "") : keys[index + 1] === "free";
    return isExcluded ? (familyIndex.get(key) ?? []) : [];
  });
}

function parseClause(clause: string): FoodTerm[] {
  return splitIntoTermKeys(clause).flatMap((key, index, keys) => {
    if (stopWords.has(key)) {
      return [];
    }
    const usualAllergens = sourceIndex.get(key) ?? [];
    const excludedAllergens = listExcludedAllergens(keys, index).filter((id) => usualAllergens.includes(id));
    return {
      foodIds: familyIndex.get(key) ?? wholeFoodIndex.get(key)?.map(([foodId]) => foodId) ?? [key],
      namedAllergens: nameIndex.get(key) ?? [],
      ambiguousAllergens: ambiguousNameIndex.get(key) ?? [],
      containedAllergens: usualAllergens.filter((id) => !excludedAllergens.includes(id)),
      possibleAllergens: [...listPossibleAllergens(key), ...excludedAllergens],
      keywords: listKeywords(key),
      isNegated: negationPrefixes.has(keys[index - 1] ?? "") || keys[index + 1] === "free",
      isGeneric: genericWords.has(key),
    };
  });
}

/** A meal service compares the same few texts once for each allergy, dish and answer. */
const termsByText = new Map<string, readonly FoodTerm[]>();

/** Parses French or English text into its terms, without the stop words. */
export function parseFoodTerms(text: string): readonly FoodTerm[] {
  const cachedTerms = termsByText.get(text);
  if (cachedTerms) {
    return cachedTerms;
  }
  if (termsByText.size >= MAX_CACHED_TEXT_COUNT) {
    termsByText.clear();
  }
  const spelledText = text.replace(/\p{So}/gu, (symbol) => `,${FOOD_EMOJI_WORDS[symbol] ?? ""},`);
  const terms = spelledText.split(CLAUSE_SEPARATOR).flatMap(parseClause);
  termsByText.set(text, terms);
  return terms;
}

/** Retains the capital and the plural of `word`. */
function correctWord(word: string): string {
  const stem = listStems(word).join(" ");
  const name = singleWordNames.find(({ key }) => isNearSpelling(stem, key))?.name;
  if (!name) {
    return word;
  }
  const spelling = /s$/i.test(word) && !/[sx]$/.test(name) ? `${name}s` : name;
  return /^\p{Lu}/u.test(word) ? spelling.charAt(0).toUpperCase() + spelling.slice(1) : spelling;
}

/** Replaces each near spelling of a regulated allergen's name: "Arrachides" becomes "Arachides". */
export function correctAllergenSpelling(text: string): string {
  const unknownKeys = text
    .split(CLAUSE_SEPARATOR)
    .flatMap(splitIntoTermKeys)
    .filter((key) => !isKnownTerm(key));
  return text.replace(/[\p{L}\p{M}]+/gu, (word) =>
    unknownKeys.includes(listStems(word).join(" ")) ? correctWord(word) : word,
  );
}
