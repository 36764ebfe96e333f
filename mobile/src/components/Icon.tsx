import Ionicons from "@expo/vector-icons/Ionicons";
import { memo, type ComponentProps, type ReactElement } from "react";
import { View } from "react-native";
import type { ColorName, Tone } from "../theme/palettes";
import { usePalette } from "../theme/usePalette";

export type IconName = ComponentProps<typeof Ionicons>["name"];

interface IconProps {
  name: IconName;
  color?: ColorName;
  size?: number;
}

/** Decorative: the adjacent text or the parent's label carries the meaning. */
export const Icon = memo(function Icon({ name, color = "foreground", size = 22 }: IconProps): ReactElement {
  return <Ionicons aria-hidden name={name} size={size} color={usePalette()[color]} />;
});

interface IconTileProps {
  name: IconName;
  tone?: Tone;
  isSmall?: boolean;
}

export function IconTile({ name, tone = "primary", isSmall = false }: IconTileProps): ReactElement {
  const backgroundColor = usePalette()[`${tone}-tint`];
  const sizeClasses = isSmall ? "h-8 w-8" : "h-11 w-11";
  return (
    <View className={`items-center justify-center rounded-control ${sizeClasses}`} style={{ backgroundColor }}>
      <Icon name={name} color={tone} size={isSmall ? 18 : 22} />
    </View>
  );
}
