import {
  getAllergenLabels,
  hasDiet,
  isMealManager,
  isRecognizedAllergen,
  isRuledOut,
  isSameAllergen,
  listNamedAllergens,
  splitAllergenItems,
  type Facility,
  type Meal,
  type MealAnswers,
  type MealQuestion,
  type User,
} from "@nidelle/contracts";
import { DomainError } from "../domainError";

export function assertMealManager({ actor }: { actor: User }): void {
  if (!isMealManager(actor)) {
    throw new DomainError("FORBIDDEN", `User id=${actor.id} has role=${actor.role} and canManageMeals=false`);
  }
}

/**
 * Returns a function that reduces a meal to what a family sees: the regulated allergens that it contains, and the
 * answers about `ownNeeds`. Any other answer would disclose another child's allergy or diet.
 */
export function createMealRedactor(facility: Facility, ownNeeds: MealQuestion[]): (meal: Meal) => Meal {
  const labels = getAllergenLabels(facility);
  const ownAllergens = ownNeeds.flatMap(({ kind, text }) => (kind === "allergen" ? splitAllergenItems(text) : []));
  const ownDiets = ownNeeds.flatMap(({ kind, text }) => (kind === "diet" ? text : []));

  function listVisibleNames(item: string): string[] {
    const isOwn = ownAllergens.some((allergen) => isSameAllergen({ allergen }, { allergen: item }));
    return isOwn ? [item] : listNamedAllergens(item).map((id) => labels[id]);
  }

  function redactAnswers(answers: MealAnswers): MealAnswers {
    return {
      allergens: answers.allergens.flatMap((text) =>
        isRecognizedAllergen(text) ? text : splitAllergenItems(text).flatMap(listVisibleNames),
      ),
      absentAllergens: answers.absentAllergens
        .flatMap(splitAllergenItems)
        .filter((item) => ownAllergens.some((allergen) => isRuledOut(allergen, [item]))),
      unsuitableDiets: answers.unsuitableDiets.filter((diet) => hasDiet(ownDiets, diet)),
      suitableDiets: answers.suitableDiets.filter((diet) => hasDiet(ownDiets, diet)),
    };
  }

  return (meal) => ({
    ...meal,
    ...redactAnswers(meal),
    dishes: meal.dishes.map((dish) => ({ ...dish, ...redactAnswers(dish) })),
  });
}
