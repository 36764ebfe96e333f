import { z } from "zod";
import { REGULATED_ALLERGENS, type RegulatedAllergen } from "./allergenVocabulary";
import { allergySchema, type DietRestriction } from "./allergies";
import { parseFoodTerms, type FoodTerm } from "./foodTerms";
import type { Meal } from "./meals";

type MealContent = Pick<Meal, "menu" | "allergens">;
const allergySummarySchema = allergySchema.pick({ allergen: true, severity: true });
type AllergySummary = z.infer<typeof allergySummarySchema>;

/** What each result of comparing one allergy with a meal requires before the plate is served. */
export const VERDICT_REQUIREMENTS = {
  in_allergen_list: "substitution",
  in_menu_text: "substitution",
  possibly_present: "manual_check",
  unrecognized_allergy: "manual_check",
  unrecognized_meal_allergen: "manual_check",
  missing_allergen_list: "manual_check",
  no_match: "none",
} as const;
const allergyVerdictSchema = z.enum([
  "in_allergen_list",
  "in_menu_text",
  "possibly_present",
  "unrecognized_allergy",
  "unrecognized_meal_allergen",
  "missing_allergen_list",
  "no_match",
]);
export type AllergyVerdict = z.infer<typeof allergyVerdictSchema>;

const allergyFindingSchema = allergySummarySchema.extend({ verdict: allergyVerdictSchema });

export const allergenMatchSchema = z.object({
  /** An allergy matches the meal, or the child has a diet restriction. The plate needs a substitution. */
  isFlagged: z.boolean(),
  /** An allergy with no match cannot be ruled out. Another allergy or a diet can flag the same plate. */
  needsManualCheck: z.boolean(),
  findings: z.array(allergyFindingSchema),
});
export type AllergenMatch = z.infer<typeof allergenMatchSchema>;

/** A symbol can be an emoji that stands for a food outside the vocabulary. */
function hasSymbol(text: string): boolean {
  return /\p{So}/u.test(text);
}

/** True when the vocabulary has every word of `menu`. */
export function isRecognizedMenu(menu: string): boolean {
  return !hasSymbol(menu) && parseFoodTerms(menu).every((term) => term.isKnown);
}

/** True when `text` names at least one regulated allergen and nothing else. */
export function isRecognizedAllergen(text: string): boolean {
  const terms = parseFoodTerms(text);
  return terms.length > 0 && !hasSymbol(text) && terms.every((term) => term.namedAllergens.length > 0);
}

function listPresentAllergens(term: FoodTerm): RegulatedAllergen[] {
  return [...term.namedAllergens, ...term.containedAllergens];
}

/** An allergy to a dish, such as "pesto", can be an allergy to any of its ingredients. */
function listAvoidedAllergens(term: FoodTerm): RegulatedAllergen[] {
  const isDish = term.namedAllergens.length === 0 && term.containedAllergens.length > 0;
  return isDish ? [...term.containedAllergens, ...term.possibleAllergens] : term.namedAllergens;
}

/** True for a food that is made from a recipe. A plain fruit can imply sulphites, and a plain salad mustard. */
function isPreparedFood({ namedAllergens, containedAllergens, possibleAllergens }: FoodTerm): boolean {
  const impliedAllergens = [...containedAllergens, ...possibleAllergens];
  return (
    namedAllergens.length === 0 &&
    impliedAllergens.some((allergen) => allergen !== "sulphite" && allergen !== "mustard")
  );
}

function hasOnlyPlainFoods(menu: string): boolean {
  const terms = parseFoodTerms(menu);
  const namesFood = terms.some((term) => !term.isModifier);
  return namesFood && !terms.some(isPreparedFood) && isRecognizedMenu(menu);
}

function getAllergyVerdict(allergyText: string, meal: MealContent): AllergyVerdict {
  // Negation is ignored here: an allergy entered as "sans gluten" is an allergy to gluten.
  const allergyTerms = parseFoodTerms(allergyText);
  const avoidedAllergens = new Set(allergyTerms.flatMap(listAvoidedAllergens));
  const ambiguousAllergens = new Set(allergyTerms.flatMap((term) => term.ambiguousAllergens));
  const avoidedKeywords = new Set(allergyTerms.flatMap((term) => term.keywords));
  const listedTerms = meal.allergens.flatMap(parseFoodTerms);
  const menuTerms = parseFoodTerms(meal.menu);

  function isMentioned(term: FoodTerm): boolean {
    return (
      listPresentAllergens(term).some((allergen) => avoidedAllergens.has(allergen)) ||
      term.keywords.some((keyword) => avoidedKeywords.has(keyword))
    );
  }
  function isPresent(term: FoodTerm): boolean {
    return isMentioned(term) && !term.isNegated;
  }
  function isPossiblyPresent(term: FoodTerm): boolean {
    return (
      isMentioned(term) ||
      term.possibleAllergens.some((allergen) => avoidedAllergens.has(allergen)) ||
      listPresentAllergens(term).some((allergen) => ambiguousAllergens.has(allergen))
    );
  }
  function isAmbiguous(term: FoodTerm): boolean {
    return term.ambiguousAllergens.some((allergen) => avoidedAllergens.has(allergen));
  }

  const isListedVerbatim = meal.allergens.some((allergen) => allergen.toLowerCase() === allergyText.toLowerCase());
  if (isListedVerbatim || listedTerms.some(isPresent)) {
    return "in_allergen_list";
  }
  if (menuTerms.some(isPresent)) {
    return "in_menu_text";
  }
  // "Noix" is ambiguous only in the menu. In the allergen list, it is the regulated name of tree nuts.
  if ([...listedTerms, ...menuTerms].some(isPossiblyPresent) || menuTerms.some(isAmbiguous)) {
    return "possibly_present";
  }
  if (!isRecognizedAllergen(allergyText)) {
    return "unrecognized_allergy";
  }
  if (!meal.allergens.every(isRecognizedAllergen)) {
    return "unrecognized_meal_allergen";
  }
  // An empty list can mean that nobody entered the allergens.
  return meal.allergens.length === 0 && !hasOnlyPlainFoods(meal.menu) ? "missing_allergen_list" : "no_match";
}

/** Compares each of a child's allergies with the allergen list and the menu text of `meal`. */
export function matchAllergens(
  child: { allergies: AllergySummary[]; dietRestrictions: Pick<DietRestriction, "description">[] },
  meal: MealContent,
): AllergenMatch {
  const findings = child.allergies.map(({ allergen, severity }) => ({
    allergen,
    severity,
    verdict: getAllergyVerdict(allergen, meal),
  }));
  const requirements = findings.map(({ verdict }) => VERDICT_REQUIREMENTS[verdict]);
  return {
    isFlagged: requirements.includes("substitution") || child.dietRestrictions.length > 0,
    needsManualCheck: requirements.includes("manual_check"),
    findings,
  };
}

/** Returns the regulated allergens that `menu` names, directly or through a dish, and that `allergens` omits. */
export function listOmittedAllergens({ menu, allergens }: MealContent): RegulatedAllergen[] {
  function listTextAllergens(text: string): RegulatedAllergen[] {
    return parseFoodTerms(text)
      .filter((term) => !term.isNegated)
      .flatMap(listPresentAllergens);
  }
  const menuAllergens = listTextAllergens(menu);
  const listedAllergens = allergens.flatMap(listTextAllergens);
  return REGULATED_ALLERGENS.filter((id) => menuAllergens.includes(id) && !listedAllergens.includes(id));
}
