import { listEffectiveAllergies } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useSafetyProfiles } from "../../api/meals";
import { capitalizeText } from "../../utils/capitalizeText";
import type { TileMark } from "../children/tileMark";
import { useAllergenFormatters } from "./allergenLabels";

/** A longer name would push the count of the other names out of the tile. */
const MAX_COUNTED_NAME_LENGTH = 9;

/** The first name, and the count of the others: "Arachides +1". */
function abridgeNames([firstName = "", ...otherNames]: string[]): string {
  const name = capitalizeText(firstName);
  if (otherNames.length === 0) {
    return name;
  }
  const shortName = name.length > MAX_COUNTED_NAME_LENGTH ? `${name.slice(0, MAX_COUNTED_NAME_LENGTH - 1)}…` : name;
  return `${shortName} +${otherNames.length}`;
}

/** A child has no mark only when their profile is loaded and has no dietary need. */
export function useMealMarks(childIds: string[]): TileMark[] {
  const { t } = useTranslation(["meals", "attendance"]);
  const { formatAllergen } = useAllergenFormatters();
  const { data: profiles, isPending } = useSafetyProfiles(childIds);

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
        label: abridgeNames(allergens),
        description: t("safety.allergySummary", { count: allergens.length, names: allergens.join(", ") }),
      },
      diets.length > 0 && {
        icon: "leaf",
        tone: "attendance",
        label: abridgeNames(diets),
        description: t("safety.dietSummary", { names: diets.join(", ") }),
      },
    ];
    return marks
      .filter((mark) => mark !== false)
      .map((mark) => ({ ...mark, childId, isSafety: true, isOnSafetyCard: true }));
  });
}
