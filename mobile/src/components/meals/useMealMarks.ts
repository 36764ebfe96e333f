import { isRecognizedAllergen, listEffectiveAllergies, listNamedAllergens } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useSafetyProfiles } from "../../api/meals";
import { capitalizeText } from "../../utils/capitalizeText";
import type { TileMark } from "../children/tileMark";
import { useAllergenFormatters } from "./allergenLabels";

const MAX_UNABRIDGED_NAME_LENGTH = 14;

/** The first name, and the count of the others: "Arachides +1". */
function abridgeNames([firstName = "", ...otherNames]: string[]): Pick<TileMark, "label" | "suffix"> {
  return { label: capitalizeText(firstName), suffix: otherNames.length > 0 ? `+${otherNames.length}` : undefined };
}

/** A child has no mark only when their profile is loaded and has no dietary need. */
export function useMealMarks(childIds: string[]): TileMark[] {
  const { t } = useTranslation(["meals", "attendance"]);
  const { formatAllergen } = useAllergenFormatters();
  const { data: profiles, isPending } = useSafetyProfiles(childIds);

  /** Replaces a long text that names only regulated allergens: "Protéines de lait de vache" becomes "Lait". */
  function listShortNames(allergen: string): string[] {
    const isReplaced = allergen.length > MAX_UNABRIDGED_NAME_LENGTH && isRecognizedAllergen(allergen);
    const names = isReplaced ? listNamedAllergens(allergen).map((id) => t(`allergens.${id}`)) : [];
    return names.length > 0 ? names : [allergen];
  }

  return childIds.flatMap((childId) => {
    const profile = profiles?.find(({ id }) => id === childId);
    const allergens = listEffectiveAllergies(profile?.allergies ?? []).map(({ allergen }) => formatAllergen(allergen));
    const diets = profile?.dietRestrictions.map(({ description }) => description) ?? [];
    const marks: (Omit<TileMark, "childId"> | false)[] = [
      !profile && {
        icon: "help",
        tone: isPending ? "secondary" : "warning",
        label: t("attendance:marks.unknownAllergies"),
        description: t(isPending ? "safety.loading" : "safety.unknown"),
      },
      allergens.length > 0 && {
        icon: "alert",
        tone: "danger",
        ...abridgeNames([...new Set(allergens.flatMap(listShortNames))]),
        description: t("safety.allergySummary", { count: allergens.length, names: allergens.join(", ") }),
      },
      diets.length > 0 && {
        icon: "leaf",
        tone: "attendance",
        ...abridgeNames(diets),
        description: t("safety.dietSummary", { names: diets.join(", ") }),
      },
    ];
    return marks
      .filter((mark) => mark !== false)
      .map((mark) => ({ ...mark, childId, isSafety: true, isPersistent: true, isOnSafetyCard: true }));
  });
}
