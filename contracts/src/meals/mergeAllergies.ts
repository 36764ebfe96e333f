import { isSameAllergen } from "./allergenKeys";
import { getSeverityRank, type Allergy, type AllergyFieldValues } from "./allergies";
import { correctAllergenSpelling } from "./foodTerms";

/** Keeps every instruction of both action plans. */
export function mergeActions(currentAction: string, newAction: string): string {
  if (currentAction.includes(newAction)) {
    return currentAction;
  }
  return newAction.includes(currentAction) ? newAction : `${currentAction}\n${newAction}`;
}

export function isLessSevere(first: Pick<Allergy, "severity">, second: Pick<Allergy, "severity">): boolean {
  return getSeverityRank(first.severity) < getSeverityRank(second.severity);
}

/** Merges two records of one allergen: the correct spelling, the higher severity, and that record's plan first. */
export function mergeAllergies<Item extends AllergyFieldValues>(allergy: Item, duplicate: AllergyFieldValues): Item {
  const [moreSevere, lessSevere] = isLessSevere(allergy, duplicate) ? [duplicate, allergy] : [allergy, duplicate];
  const isMisspelled = correctAllergenSpelling(allergy.allergen) !== allergy.allergen;
  return {
    ...allergy,
    allergen: isMisspelled ? duplicate.allergen : allergy.allergen,
    severity: moreSevere.severity,
    action: mergeActions(moreSevere.action, lessSevere.action),
  };
}

/** True when `other` is a guardian's proposed replacement for `allergy`. It awaits a manager's approval. */
export function isReplacement(allergy: Allergy, other: Allergy): boolean {
  return allergy.isRemovalRequested && !other.isRemovalRequested && isSameAllergen(allergy, other);
}

/** Merges one child's records of each allergen, except a replacement. `allergies` has the most severe first. */
export function mergeDuplicateAllergies(allergies: Allergy[]): Allergy[] {
  const allergiesById = new Map<string, Allergy>();
  for (const allergy of allergies) {
    const original = [...allergiesById.values()].find(
      (other) => isSameAllergen(other, allergy) && !isReplacement(other, allergy),
    );
    const mergedAllergy = original ? mergeAllergies(original, allergy) : allergy;
    allergiesById.set(mergedAllergy.id, mergedAllergy);
  }
  return [...allergiesById.values()];
}

/** Returns the first record of each allergen in a profile, and so omits the replacements. */
export function listEffectiveAllergies<Item extends { allergen: string }>(allergies: Item[]): Item[] {
  return allergies.filter(
    (allergy, index) => !allergies.slice(0, index).some((other) => isSameAllergen(other, allergy)),
  );
}
