import type { ReactElement } from "react";
import { View } from "react-native";
import { AppText } from "./AppText";
import type { BadgeAppearance } from "./Badge";
import { Icon } from "./Icon";

interface CountTileProps extends BadgeAppearance {
  label: string;
  value: number | string;
}

/** Place tiles in a `flex-row flex-wrap gap-2` view. */
export function CountTile({ label, value, icon, tone }: CountTileProps): ReactElement {
  return (
    <View
      accessible
      role="group"
      aria-label={`${label}, ${value}`}
      className="min-w-20 grow rounded-card border border-divider bg-card px-2.5 py-3"
    >
      <View className="flex-row items-center gap-2">
        <Icon name={icon} color={tone} size={20} />
        <AppText variant="title">{value}</AppText>
      </View>
      <AppText variant="caption" color="secondary">
        {label}
      </AppText>
    </View>
  );
}
