import { z } from "zod";
import { getAllergenKey, isRuledOut, splitAllergenItems } from "./allergenKeys";
import type { RegulatedAllergen } from "./allergenVocabulary";
import { allergySchema, getDietKey, type DietRestriction } from "./allergies";
import type { MealPart } from "./dishes";
import { correctAllergenSpelling, parseFoodTerms, type FoodTerm } from "./foodTerms";
import { listMealParts, type MealContent } from "./meals";
import { listEffectiveAllergies } from "./mergeAllergies";

const allergySummarySchema = allergySchema.pick({ allergen: true, severity: true });
type AllergySummary = z.infer<typeof allergySummarySchema>;

/** In decreasing priority: a meal has the first verdict that one of its parts has. */
const allergyVerdictSchema = z.enum([
  "in_allergen_list",
  "in_menu_text",
  "contradicted_answer",
  "possibly_present",
  "unanswered",
  "no_match",
]);
type AllergyVerdict = z.infer<typeof allergyVerdictSchema>;

/** What each verdict requires before the plate is served. */
export const VERDICT_REQUIREMENTS = {
  in_allergen_list: "substitution",
  in_menu_text: "substitution",
  contradicted_answer: "manual_check",
  possibly_present: "manual_check",
  unanswered: "manual_check",
  no_match: "none",
} as const satisfies Record<AllergyVerdict, string>;

/** In decreasing priority. `doubtful` means that the text names a food that the diet excludes. */
const dietVerdictSchema = z.enum(["unsuitable", "doubtful", "unanswered", "suitable"]);
type DietVerdict = z.infer<typeof dietVerdictSchema>;

export const allergenMatchSchema = z.object({
  /** An allergy matches the meal, or the child has a diet restriction. The plate must be confirmed. */
  isFlagged: z.boolean(),
  /** An allergy with no match is not ruled out. Another allergy or a diet can flag the same plate. */
  needsManualCheck: z.boolean(),
  findings: z.array(allergySummarySchema.extend({ verdict: allergyVerdictSchema })),
  dietFindings: z.array(z.object({ description: z.string(), verdict: dietVerdictSchema })),
});
type AllergenMatch = z.infer<typeof allergenMatchSchema>;

/** What an allergy or a diet excludes. */
interface AvoidedFoods {
  allergens: RegulatedAllergen[];
  ambiguousAllergens: RegulatedAllergen[];
  keywords: string[];
}

/** An allergy to a dish, such as "pesto", can be an allergy to any of its ingredients. */
function listAvoidedAllergens(term: FoodTerm): RegulatedAllergen[] {
  const isDish = term.namedAllergens.length === 0 && term.containedAllergens.length > 0;
  return isDish ? [...term.containedAllergens, ...term.possibleAllergens] : term.namedAllergens;
}

function buildAvoidedFoods(terms: FoodTerm[]): AvoidedFoods {
  return {
    allergens: terms.flatMap(listAvoidedAllergens),
    ambiguousAllergens: terms.flatMap((term) => term.ambiguousAllergens),
    keywords: terms.flatMap((term) => term.keywords),
  };
}

/** Negation is ignored: an allergy entered as "sans gluten" is an allergy to gluten. */
function parseAllergyItem(item: string): AvoidedFoods {
  return buildAvoidedFoods([item, correctAllergenSpelling(item)].flatMap(parseFoodTerms));
}

function hasCommonValue(first: string[], second: string[]): boolean {
  return first.some((value) => second.includes(value));
}

export function listPresentAllergens(term: FoodTerm): RegulatedAllergen[] {
  return term.isNegated ? [] : [...term.namedAllergens, ...term.containedAllergens];
}

/** True when one of `texts` names an avoided food, or a dish whose usual recipe has one. */
function impliesFood(texts: string[], avoided: AvoidedFoods): boolean {
  return texts
    .flatMap(parseFoodTerms)
    .some(
      (term) =>
        hasCommonValue(listPresentAllergens(term), avoided.allergens) ||
        (!term.isNegated && hasCommonValue(term.keywords, avoided.keywords)),
    );
}

/** True when `allergens` has `item` or a member of its family. A wider group, such as gluten for wheat, only implies it. */
export function isDeclaredPresent(item: string, allergens: string[]): boolean {
  const avoided = parseAllergyItem(item);
  function isFamilyMember({ namedAllergens, isNegated }: FoodTerm): boolean {
    return !isNegated && namedAllergens.length > 0 && namedAllergens.every((id) => avoided.allergens.includes(id));
  }
  return allergens.flatMap(splitAllergenItems).some((listedItem) => {
    const terms = parseFoodTerms(listedItem);
    const isSynonym = getAllergenKey(listedItem) === getAllergenKey(item) && !terms.some((term) => term.isNegated);
    return listedItem.toLowerCase() === item.toLowerCase() || isSynonym || terms.some(isFamilyMember);
  });
}

/** Compares one item of an allergy with one part of a meal. Only an entry of `absentAllergens` gives `no_match`. */
export function getItemVerdict(item: string, { text, allergens, absentAllergens }: MealPart): AllergyVerdict {
  if (isDeclaredPresent(item, allergens)) {
    return "in_allergen_list";
  }
  const avoided = parseAllergyItem(item);
  const terms = [text, ...allergens].flatMap(parseFoodTerms);
  // The kitchen's answer cannot tell whether a family's "noix" includes peanuts.
  const hasAmbiguousMatch = terms.some((term) =>
    hasCommonValue(listPresentAllergens(term), avoided.ambiguousAllergens),
  );

  if (isRuledOut(item, absentAllergens)) {
    if (impliesFood([text, ...allergens.map(correctAllergenSpelling)], avoided)) {
      return "contradicted_answer";
    }
    return hasAmbiguousMatch ? "possibly_present" : "no_match";
  }
  if (impliesFood(allergens, avoided)) {
    return "in_allergen_list";
  }
  if (impliesFood([text], avoided)) {
    return "in_menu_text";
  }
  const isInSomeRecipes = terms.some((term) => hasCommonValue(term.possibleAllergens, avoided.allergens));
  return hasAmbiguousMatch || isInSomeRecipes ? "possibly_present" : "unanswered";
}

export function hasDiet(descriptions: string[], description: string): boolean {
  return descriptions.map(getDietKey).includes(getDietKey(description));
}

export function getDietVerdict(description: string, part: MealPart): DietVerdict {
  if (hasDiet(part.unsuitableDiets, description)) {
    return "unsuitable";
  }
  const avoided = buildAvoidedFoods(parseFoodTerms(description).filter((term) => term.isNegated));
  if (impliesFood([part.text, ...part.allergens], avoided)) {
    return "doubtful";
  }
  return hasDiet(part.suitableDiets, description) ? "suitable" : "unanswered";
}

/** Compares each allergy and diet of a child with each part of `meal`. */
export function matchAllergens(
  child: { allergies: AllergySummary[]; dietRestrictions: Pick<DietRestriction, "description">[] },
  meal: MealContent,
): AllergenMatch {
  const parts = listMealParts(meal);
  const findings = listEffectiveAllergies(child.allergies).map(({ allergen, severity }) => {
    const verdicts = splitAllergenItems(allergen).flatMap((item) => parts.map((part) => getItemVerdict(item, part)));
    const verdict = allergyVerdictSchema.options.find((option) => verdicts.includes(option)) ?? "unanswered";
    return { allergen, severity, verdict };
  });
  const dietFindings = child.dietRestrictions.map(({ description }) => {
    const verdicts = parts.map((part) => getDietVerdict(description, part));
    const verdict = dietVerdictSchema.options.find((option) => verdicts.includes(option)) ?? "unanswered";
    return { description, verdict };
  });
  return {
    isFlagged: containsAllergen({ findings }) || dietFindings.length > 0,
    needsManualCheck: findings.some(({ verdict }) => VERDICT_REQUIREMENTS[verdict] === "manual_check"),
    findings,
    dietFindings,
  };
}

export function containsAllergen({ findings }: Pick<AllergenMatch, "findings">): boolean {
  return findings.some(({ verdict }) => VERDICT_REQUIREMENTS[verdict] === "substitution");
}

/** False for a plate that staff can confirm as the same meal, because it fits the child's diets. */
export function needsSubstitution(match: AllergenMatch): boolean {
  return containsAllergen(match) || match.dietFindings.some(({ verdict }) => verdict === "unsuitable");
}

/** Both matches are of one child. True when `match` requires something that `previousMatch` did not. */
export function hasNewRequirement(previousMatch: AllergenMatch, match: AllergenMatch): boolean {
  const hasAllergyChange = match.findings.some(({ verdict }, index) => {
    const previousVerdict = previousMatch.findings[index]?.verdict ?? "no_match";
    return verdict !== "no_match" && VERDICT_REQUIREMENTS[verdict] !== VERDICT_REQUIREMENTS[previousVerdict];
  });
  const hasDietChange = match.dietFindings.some(
    ({ verdict }, index) => verdict === "unsuitable" && previousMatch.dietFindings[index]?.verdict !== verdict,
  );
  return hasAllergyChange || hasDietChange;
}
