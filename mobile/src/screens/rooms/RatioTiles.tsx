import { countMissingStaff, type RatioCounts } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { CountTile } from "../../components/CountTile";

export function RatioTiles({
  counts,
  isStaffRecorded,
}: {
  counts: RatioCounts;
  isStaffRecorded: boolean;
}): ReactElement {
  const { t } = useTranslation("rooms");
  const isOverRatio = isStaffRecorded && countMissingStaff(counts) > 0;
  return (
    <View className="flex-row flex-wrap gap-2">
      <CountTile
        icon="happy"
        tone="attendance"
        label={t("fields.childCount", { count: counts.childCount })}
        value={counts.childCount}
      />
      {isStaffRecorded && (
        <CountTile
          icon="person"
          tone="primary"
          label={t("fields.staffCount", { count: counts.staffCount })}
          value={counts.staffCount}
        />
      )}
      <CountTile
        icon={isOverRatio ? "warning" : "shield-checkmark"}
        tone={isOverRatio ? "warning" : "success"}
        label={t("fields.requiredStaffCount", { count: counts.requiredStaffCount })}
        value={counts.requiredStaffCount}
      />
    </View>
  );
}
