import type { ChildRecord } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSafetyProfile } from "../../api/meals";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useAllergenFormatters } from "../../components/meals/allergenLabels";

export function MealChildRecordRows({ child }: { child: ChildRecord }): ReactElement {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  const { formatDietaryNeeds } = useAllergenFormatters();
  const { data: profile, error } = useSafetyProfile(child.id);
  return (
    <ListRow
      leading={<IconTile name="nutrition" tone={profile?.allergies.length ? "danger" : "meals"} />}
      title={t("safety.recordRow")}
      subtitle={
        profile
          ? formatDietaryNeeds(profile) || t("safety.nothingOnFile")
          : t(error ? "safety.unknown" : "safety.loading")
      }
      onPress={() => navigation.navigate("SafetyCard", { childId: child.id })}
    />
  );
}
