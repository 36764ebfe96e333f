import { addDays } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useFormatters } from "../../i18n/useFormatters";
import { AppText } from "../AppText";
import { IconButton } from "../Button";

interface WeekStepperProps {
  /** A Monday. */
  weekStart: string;
  onChange(weekStart: string): void;
}

export function WeekStepper({ weekStart, onChange }: WeekStepperProps): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  return (
    <View className="flex-row items-center">
      <IconButton
        icon="chevron-back"
        label={t("actions.previousWeek")}
        onPress={() => onChange(addDays(weekStart, -7))}
      />
      <AppText variant="strong" className="flex-1 text-center">
        {t("dateRange", { from: formatDate(weekStart, "short"), to: formatDate(addDays(weekStart, 6), "short") })}
      </AppText>
      <IconButton
        icon="chevron-forward"
        label={t("actions.nextWeek")}
        onPress={() => onChange(addDays(weekStart, 7))}
      />
    </View>
  );
}
