import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../AppText";
import { IconButton } from "../Button";

interface PeriodStepperProps {
  label: string;
  hasNext: boolean;
  onStep(periodOffset: -1 | 1): void;
}

export function PeriodStepper({ label, hasNext, onStep }: PeriodStepperProps): ReactElement {
  const { t } = useTranslation("reports");
  return (
    <View className="flex-row items-center">
      <IconButton icon="chevron-back" label={t("period.previous")} onPress={() => onStep(-1)} />
      <AppText variant="strong" className="flex-1 text-center">
        {label}
      </AppText>
      <IconButton icon="chevron-forward" label={t("period.next")} isDisabled={!hasNext} onPress={() => onStep(1)} />
    </View>
  );
}
