import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable } from "react-native";
import { useSafetyProfiles } from "../../api/meals";
import { useCachedMedications } from "../../api/medications";
import { AppText } from "../AppText";
import type { BadgeAppearance } from "../Badge";
import { Icon } from "../Icon";
import { usePalette } from "../../theme/usePalette";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useAllergenFormatters } from "./allergenLabels";

/** Returns null only when the child's profile is loaded, and the child has no dietary need or as-needed medication. */
function useBadgeContent(childId: string): (BadgeAppearance & { label: string }) | null {
  const { t } = useTranslation("meals");
  const { formatDietaryNeeds } = useAllergenFormatters();
  const { data: profiles, isPending } = useSafetyProfiles([childId]);
  const medications = useCachedMedications();
  const profile = profiles?.find(({ id }) => id === childId);

  if (!profile) {
    return isPending
      ? { icon: "help-circle", tone: "secondary", label: t("safety.loading") }
      : { icon: "help-circle", tone: "warning", label: t("safety.unknown") };
  }
  if (profile.allergies.length > 0) {
    return { icon: "alert-circle", tone: "danger", label: formatDietaryNeeds(profile) };
  }
  if (profile.dietRestrictions.length > 0) {
    return { icon: "leaf", tone: "attendance", label: formatDietaryNeeds(profile) };
  }
  // An as-needed medication can be for an emergency, and offline this badge is the only link to its instructions.
  const names = medications
    ?.filter((medication) => medication.childId === childId && medication.doseTimes.length === 0)
    .map(({ name }) => name)
    .join(", ");
  return names ? { icon: "medkit", tone: "primary", label: t("safety.medicationSummary", { names }) } : null;
}

/** Opens the safety card. */
export function SafetyBadge({ childId, childName }: { childId: string; childName: string }): ReactElement | null {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  const palette = usePalette();
  const content = useBadgeContent(childId);
  if (!content) {
    return null;
  }
  const { icon, tone, label } = content;
  return (
    <Pressable
      role="button"
      aria-label={t("safety.badgeLabel", { name: childName, summary: label })}
      onPress={() => navigation.navigate("SafetyCard", { childId })}
      className="min-h-11 flex-row items-center gap-2 px-3 py-1 active:opacity-60"
      style={{ backgroundColor: palette[`${tone}-tint`] }}
    >
      <Icon name={icon} color={tone} size={18} />
      <AppText variant="label" color={tone} className="flex-1">
        {label}
      </AppText>
      <Icon name="chevron-forward" color={tone} size={16} />
    </Pressable>
  );
}
