import { normalizeText } from "../common";
import { removeNegatedNames } from "./negations";

const KNOWN_INGREDIENTS = [
  "acetaminophen",
  "ibuprofen",
  "diphenhydramine",
  "cetirizine",
  "salbutamol",
  "epinephrine",
] as const;
type KnownIngredient = (typeof KNOWN_INGREDIENTS)[number];

const RESCUE_INGREDIENTS: string[] = ["salbutamol", "epinephrine"] satisfies KnownIngredient[];

/** Generic names, then Canadian and French brands. Each matches the start of a word, so "ventolin" matches "Ventoline". */
const INGREDIENT_PATTERNS: Record<KnownIngredient, RegExp> = {
  acetaminophen: /\b(acetaminophen|paracetamol|tylenol|tempra|atasol|pediatrix|doliprane|dafalgan|efferalgan)/,
  ibuprofen: /\b(ibuprofen|advil|motrin|nurofen|antarene)/,
  diphenhydramine: /\b(diphenhydramine|benadryl|nautamine)/,
  cetirizine: /\b(cetirizine|reactine|zyrtec|alairgix)/,
  salbutamol: /\b(salbutamol|albuterol|ventolin|airomir)/,
  epinephrine: /\b(epinephrine|adrenalin|epi ?pen|allerject|anapen|jext)/,
};

export function listKnownIngredients(text: string): KnownIngredient[] {
  const normalizedText = normalizeText(text);
  return KNOWN_INGREDIENTS.filter((ingredient) => INGREDIENT_PATTERNS[ingredient].test(normalizedText));
}

/** Returns "amoxicilline" for "Amoxicilline 250 mg/5 ml". */
function removeStrength(text: string): string {
  return normalizeText(text).replace(/ \d.*/, "");
}

/** A child's medications that have a key in common share the minimum interval and the dose count. */
export function buildIngredientKeys(name: string, activeIngredient: string): string[] {
  const textKeys = [name, ...activeIngredient.split(/\+|,(?!\d)/)].map(removeStrength).filter(Boolean);
  return [...new Set([...listKnownIngredients(`${name} ${activeIngredient}`), ...textKeys])];
}

/** Returns the known ingredients that free text names, and every key of each of `medications` that it names. */
export function listNamedIngredientKeys(text: string, medications: { ingredientKeys: string[] }[]): string[] {
  const paddedText = ` ${removeNegatedNames(text)} `;
  const medicationKeys = medications.flatMap(({ ingredientKeys }) =>
    ingredientKeys.some((key) => paddedText.includes(` ${key} `)) ? ingredientKeys : [],
  );
  return [...new Set([...listKnownIngredients(paddedText), ...medicationKeys])];
}

export function hasRescueIngredient(ingredientKeys: string[]): boolean {
  return ingredientKeys.some((key) => RESCUE_INGREDIENTS.includes(key));
}
