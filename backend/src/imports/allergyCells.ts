import {
  allergyFieldsSchema,
  correctAllergenSpelling,
  dietRestrictionFieldsSchema,
  getAllergenKey,
  normalizeText,
  type AllergySeverity,
  type ImportedAllergy,
  type RosterImportOptions,
} from "@nidelle/contracts";
import { isNoneValue, isYesValue, type RowReader } from "./rowReader";

/** In decreasing order. The app has no moderate level, so that word maps to the next higher one. */
const SEVERITY_PATTERNS: [AllergySeverity, RegExp][] = [
  [
    "anaphylactic",
    /\b((choc )?anaph[iy]la\w*|epi ?pen|anapen|allerject|jext|auvi q|epinephrine|adrenaline|auto ?inject\w*|mortelle|life threatening)\b/,
  ],
  ["severe", /\b(severes?|graves?|serious|elevee?|high|moderee?s?|moderate|moyenne|medium)\b/],
  ["mild", /\b(legere?s?|faible|benigne|mild|low|minor)\b/],
];
const NEGATED_WORD_PATTERN = /\b(non|not|no|sans|pas d|pas de|pas) \w+/g;
/** Matches a separator that is outside parentheses. */
const ITEM_SEPARATOR_PATTERN = /(?:[,;|\n]| \/ )(?![^(]*\))/;
const QUALIFIER_PATTERN = /^(.+?) ?(?:\(([^()]*)\)|(?::| \p{Pd}) ?(.+))$/u;

function findHighestSeverity(texts: string[]): AllergySeverity | undefined {
  const affirmedTexts = texts.map((text) => normalizeText(text).replace(NEGATED_WORD_PATTERN, ""));
  return SEVERITY_PATTERNS.find(([, pattern]) => affirmedTexts.some((text) => pattern.test(text)))?.[0];
}

function isOnlySeverity(text: string): boolean {
  const remainingText = SEVERITY_PATTERNS.reduce((rest, [, pattern]) => rest.replace(pattern, ""), normalizeText(text));
  return findHighestSeverity([text]) !== undefined && remainingText.trim() === "";
}

/** Converts "Arachides (sévère)" to "Arachides". Any other qualifier is retained as typed. */
function removeSeverityQualifier(item: string): string {
  const [, allergen = item, enclosedText, trailingText] = QUALIFIER_PATTERN.exec(item) ?? [];
  return isOnlySeverity(enclosedText ?? trailingText ?? "") ? allergen : item;
}

function listItems(row: RowReader, field: "allergies" | "severity"): string[] {
  return row
    .listCells(field)
    .flatMap((cell) => cell.split(ITEM_SEPARATOR_PATTERN))
    .map((item) => item.replace(/\s+/g, " ").trim())
    .filter((item) => !isNoneValue(item));
}

function addSuggestion(allergy: ImportedAllergy, { allergenSpelling }: RosterImportOptions): ImportedAllergy {
  const suggestedAllergen = correctAllergenSpelling(allergy.allergen);
  if (suggestedAllergen === allergy.allergen) {
    return allergy;
  }
  return {
    ...allergy,
    suggestedAllergen,
    allergen: allergenSpelling === "suggested" ? suggestedAllergen : allergy.allergen,
  };
}

/**
 * An allergen takes the highest of its own severity and the severity column. With neither, it is severe, or
 * anaphylactic when another part of the row says so.
 */
export function readAllergies(row: RowReader, options: RosterImportOptions): ImportedAllergy[] {
  const items = listItems(row, "allergies");
  const severityItems = listItems(row, "severity");
  // In "Arachides, sévère", the second item qualifies only the first.
  const allergenItems = items
    .map((item, index) => ({ item, qualifiers: items.slice(index + 1, index + 2).filter(isOnlySeverity) }))
    .filter(({ item }) => !isOnlySeverity(item) && !isYesValue(item));
  const action = isNoneValue(row.getText("action")) ? "" : row.getText("action");
  const assumedSeverity = findHighestSeverity([...items, action]) === "anaphylactic" ? "anaphylactic" : "severe";

  if (allergenItems.length === 0 && (items.length > 0 || severityItems.length > 0 || action !== "")) {
    row.addError("allergies", "ALLERGEN_REQUIRED");
  }
  if (severityItems.some((item) => !findHighestSeverity([item]))) {
    row.addError("severity", "SEVERITY_INVALID");
  }

  const allergyByKey = new Map<string, ImportedAllergy>();
  for (const { item, qualifiers } of allergenItems) {
    const allergen = removeSeverityQualifier(item);
    const key = getAllergenKey(correctAllergenSpelling(allergen));
    const previousSeverity = allergyByKey.get(key)?.severity ?? "";
    const statedSeverity = findHighestSeverity([item, previousSeverity, ...qualifiers, ...severityItems]);
    const allergy = { allergen, severity: statedSeverity ?? assumedSeverity, action };
    row.validateValue("allergies", allergyFieldsSchema, allergy);
    allergyByKey.set(key, { ...allergy, isSeverityAssumed: !statedSeverity });
  }
  return [...allergyByKey.values()].map((allergy) => addSuggestion(allergy, options));
}

/** A cell is one restriction: splitting "sans porc, bœuf" would reverse the meaning of its second part. */
export function readDietRestrictions(row: RowReader): string[] {
  const descriptions = row.listCells("dietRestrictions").filter((cell) => !isNoneValue(cell));
  for (const description of descriptions) {
    row.validateValue("dietRestrictions", dietRestrictionFieldsSchema, { description });
  }
  return descriptions;
}
