import {
  allergyFieldsSchema,
  correctAllergenSpelling,
  dietRestrictionFieldsSchema,
  getAllergenKey,
  normalizeText,
  type ImportedAllergy,
  type RosterImportOptions,
} from "@nidelle/contracts";
import { isNoneValue, isYesValue, type RowReader } from "./rowReader";
import { findHighestSeverity, isOnlySeverity, matchSeverityItems } from "./severities";

interface AllergenEntry {
  allergen: string;
  /** The texts that state this allergen's severity. */
  severityTexts: string[];
}

const REGULAR_DIET_PATTERN =
  /^((regime|diete|menu|repas|alimentation) )?(normale?|reguliere?|ordinaire|classique|standard|omnivore|regular|general|unrestricted|(mange )?(de )?tout|(eats )?(every|any)thing)( (diet|menu|meals?))?$/;
/** Matches a separator that is outside parentheses. */
const ITEM_SEPARATOR_PATTERN = /(?:[,;|\n]| \/ )(?![^(]*\))/;
const QUALIFIER_PATTERN = /^(.+?) ?(?:\(([^()]*)\)|(?::| \p{Pd}) ?(.+))$/u;

/** Converts "Arachides (sévère)" to "Arachides". Any other qualifier is retained as typed. */
function removeSeverityQualifier(item: string): string {
  const [, allergen = item, enclosedText, trailingText] = QUALIFIER_PATTERN.exec(item) ?? [];
  return isOnlySeverity(enclosedText ?? trailingText ?? "") ? allergen : item;
}

/** An item that stands for no value becomes an empty string. */
function splitItems(cell: string): string[] {
  return cell
    .split(ITEM_SEPARATOR_PATTERN)
    .map((item) => item.replace(/\s+/g, " ").trim())
    .map((item) => (isNoneValue(item) ? "" : item));
}

function listItems(row: RowReader, field: "allergies" | "severity"): string[] {
  return row.listCells(field).flatMap(splitItems).filter(Boolean);
}

function readCellPair(allergyCell: string, severityCell = ""): AllergenEntry[] {
  const items = splitItems(allergyCell).filter(Boolean);
  // In "Arachides, sévère", the second item qualifies only the first.
  const entries = items
    .map((item, index) => ({ item, qualifiers: items.slice(index + 1, index + 2).filter(isOnlySeverity) }))
    .filter(({ item }) => !isOnlySeverity(item) && !isYesValue(item))
    .map((entry) => ({ ...entry, allergen: removeSeverityQualifier(entry.item) }));
  const allergens = entries.map(({ allergen }) => allergen);
  const severityItems = matchSeverityItems(allergens, splitItems(severityCell));
  return entries.map(({ allergen, item, qualifiers }, index) => ({
    allergen,
    severityTexts: [item, ...qualifiers, ...(severityItems[index] ?? [])],
  }));
}

/** With as many severity columns as allergy columns, "Gravité 2" describes only "Allergie 2". */
function listAllergenEntries(row: RowReader): AllergenEntry[] {
  const allergyCells = row.listCells("allergies");
  const severityCells = row.listCells("severity");
  return allergyCells.length === severityCells.length
    ? allergyCells.flatMap((cell, index) => readCellPair(cell, severityCells[index]))
    : readCellPair(allergyCells.join("\n"), severityCells.join("\n"));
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
 * An allergen takes the higher of its own severity and its item of the severity column. With neither, it is severe, or
 * anaphylactic when another cell of the row indicates it, ignored columns included.
 */
export function readAllergies(row: RowReader, options: RosterImportOptions): ImportedAllergy[] {
  const items = listItems(row, "allergies");
  const severityItems = listItems(row, "severity");
  const entries = listAllergenEntries(row);
  const action = isNoneValue(row.getText("action")) ? "" : row.getText("action");
  const rowTexts = [...items, ...severityItems, action, ...row.listCells("dietRestrictions"), ...row.ignoredTexts];
  const assumedSeverity = findHighestSeverity(rowTexts) === "anaphylactic" ? "anaphylactic" : "severe";

  if (entries.length === 0 && (items.length > 0 || severityItems.length > 0 || action !== "")) {
    row.addError("allergies", "ALLERGEN_REQUIRED");
  }
  if (severityItems.some((item) => !findHighestSeverity([item]))) {
    row.addError("severity", "SEVERITY_INVALID");
  }

  const allergyByKey = new Map<string, ImportedAllergy>();
  for (const { allergen, severityTexts } of entries) {
    const key = getAllergenKey(correctAllergenSpelling(allergen));
    const previousSeverity = allergyByKey.get(key)?.severity ?? "";
    const statedSeverity = findHighestSeverity([previousSeverity, ...severityTexts]);
    const allergy = { allergen, severity: statedSeverity ?? assumedSeverity, action };
    row.validateValue("allergies", allergyFieldsSchema, allergy);
    allergyByKey.set(key, { ...allergy, isSeverityAssumed: !statedSeverity });
  }
  return [...allergyByKey.values()].map((allergy) => addSuggestion(allergy, options));
}

/** A cell is one restriction: splitting "sans porc, bœuf" would reverse the meaning of its second part. */
export function readDietRestrictions(row: RowReader): string[] {
  const descriptions = row
    .listCells("dietRestrictions")
    .filter((cell) => !isNoneValue(cell) && !REGULAR_DIET_PATTERN.test(normalizeText(cell)));
  for (const description of descriptions) {
    row.validateValue("dietRestrictions", dietRestrictionFieldsSchema, { description });
  }
  return descriptions;
}
