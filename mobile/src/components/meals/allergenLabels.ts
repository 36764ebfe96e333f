import { findPickedAllergen, joinDetails, listEffectiveAllergies, type SafetyProfile } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";

interface AllergenFormatters {
  /** Translates a picked allergen to the reader's language, and returns typed text unchanged. */
  formatAllergen(text: string): string;
  /** Lists a child's allergies and diet restrictions on one line. */
  formatDietaryNeeds(profile: SafetyProfile): string;
}

export function useAllergenFormatters(): AllergenFormatters {
  const { t } = useTranslation("meals");

  function formatAllergen(text: string): string {
    const allergen = findPickedAllergen(text);
    return allergen ? t(`allergens.${allergen}`) : text;
  }

  function formatDietaryNeeds({ allergies, dietRestrictions }: SafetyProfile): string {
    const allergens = listEffectiveAllergies(allergies).map(({ allergen }) => formatAllergen(allergen));
    const descriptions = dietRestrictions.map(({ description }) => description);
    return joinDetails([
      allergens.length > 0 && t("safety.allergySummary", { count: allergens.length, names: allergens.join(", ") }),
      descriptions.length > 0 && t("safety.dietSummary", { names: descriptions.join(", ") }),
    ]);
  }

  return { formatAllergen, formatDietaryNeeds };
}
