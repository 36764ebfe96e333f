import type { ClosedDay } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../../components/AppText";
import { Icon } from "../../../components/Icon";

export function ClosedDayNote({ closedDay, hasItems }: { closedDay: ClosedDay; hasItems: boolean }): ReactElement {
  const { t } = useTranslation("development");
  return (
    <View className="items-center gap-1 rounded-control bg-inset p-4">
      <Icon name="lock-closed-outline" color="secondary" size={24} />
      <AppText variant="strong">{t("planning.closed")}</AppText>
      {closedDay.closureName !== null && <AppText className="text-center">{closedDay.closureName}</AppText>}
      {hasItems && (
        <AppText variant="caption" color="secondary" className="text-center">
          {t("planning.closedHint")}
        </AppText>
      )}
    </View>
  );
}
