import { countMissingStaff, type RatioCounts } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { usePalette } from "../../theme/usePalette";
import { AppText } from "../AppText";
import type { BadgeAppearance } from "../Badge";
import { Icon } from "../Icon";

const MAX_FONT_SCALE = 1.3;

export function Pill({ icon, tone, label }: BadgeAppearance & { label: string }): ReactElement {
  const backgroundColor = usePalette()[`${tone}-tint`];
  return (
    <View className="flex-row items-center gap-1.5 rounded-full px-3 py-1.5" style={{ backgroundColor }}>
      <Icon name={icon} color={tone} size={14} />
      <AppText variant="label" color={tone} maxFontSizeMultiplier={MAX_FONT_SCALE}>
        {label}
      </AppText>
    </View>
  );
}

interface RatioPillProps {
  counts: RatioCounts;
  /** The next arrival can put the room over its ratio. */
  isAtLimit?: boolean;
}

export function RatioPill({ counts, isAtLimit = false }: RatioPillProps): ReactElement {
  const { t } = useTranslation("rooms");
  const missingCount = countMissingStaff(counts);
  if (missingCount > 0) {
    return <Pill icon="warning" tone="warning" label={t("ratio.missing", { count: missingCount })} />;
  }
  if (counts.childCount === 0) {
    return <Pill icon="people" tone="secondary" label={t("ratio.noChildren")} />;
  }
  const childrenPerAdult = Math.ceil(counts.childCount / counts.staffCount);
  if (isAtLimit) {
    return <Pill icon="people" tone="warning" label={t("ratio.atLimit", { childrenPerAdult })} />;
  }
  return <Pill icon="checkmark-circle" tone="success" label={t("ratio.value", { childrenPerAdult })} />;
}
