import Ionicons from "@expo/vector-icons/Ionicons";
import { memo, type ComponentProps, type ReactElement } from "react";
import { View } from "react-native";
import { Path, Svg } from "react-native-svg";
import type { ColorName, Tone } from "../theme/palettes";
import { usePalette } from "../theme/usePalette";

/** The icons that Ionicons lacks, on a 24 × 24 grid. A second icon font would add over 1 MB to the app. */
const ICON_PATHS = {
  bottle:
    "M12 1a1.5 1.5 0 0 0-1.5 1.5v.9C9.3 3.9 8.6 4.7 8.4 5.8h7.2c-.2-1.1-.9-1.9-2.1-2.4v-.9A1.5 1.5 0 0 0 12 1zM7.5 6.6a1.2 1.2 0 0 0 0 2.4h9a1.2 1.2 0 0 0 0-2.4zM8 9.8 6.5 12v1.5H11V15H6.5v2H11v1.5H6.5v2A2.5 2.5 0 0 0 9 23h6a2.5 2.5 0 0 0 2.5-2.5V12L16 9.8z",
  diaper:
    "M3 4h18a1.5 1.5 0 0 1 1.5 1.5V7H17v1.5h5.5V11a8.5 8.5 0 0 0-8.2 9.3 10.5 10.5 0 0 1-4.6 0A8.5 8.5 0 0 0 1.5 11V8.5H7V7H1.5V5.5A1.5 1.5 0 0 1 3 4zM1.8 12.5a7 7 0 0 1 6.4 7.3 10.5 10.5 0 0 1-6.4-7.3zM22.2 12.5a10.5 10.5 0 0 1-6.4 7.3 7 7 0 0 1 6.4-7.3z",
  toilet:
    "M5 2h4.5A1.5 1.5 0 0 1 11 3.5V10H3.5V3.5A1.5 1.5 0 0 1 5 2zM3.5 11.2H20a1 1 0 0 1 1 1.1 7 7 0 0 1-5.2 6l1 2.4A1 1 0 0 1 15.9 22H7.5a1 1 0 0 1-1-1.2l.7-3.2a7 7 0 0 1-3.7-6.4z",
};

type PathIconName = keyof typeof ICON_PATHS;
export type IconName = ComponentProps<typeof Ionicons>["name"] | PathIconName;

function isPathIcon(name: IconName): name is PathIconName {
  return name in ICON_PATHS;
}

interface IconProps {
  name: IconName;
  color?: ColorName;
  size?: number;
}

/** Decorative: the adjacent text or the parent's label carries the meaning. */
export const Icon = memo(function Icon({ name, color = "foreground", size = 22 }: IconProps): ReactElement {
  const fill = usePalette()[color];
  if (isPathIcon(name)) {
    return (
      <Svg aria-hidden width={size} height={size} viewBox="0 0 24 24">
        <Path d={ICON_PATHS[name]} fill={fill} />
      </Svg>
    );
  }
  return <Ionicons aria-hidden name={name} size={size} color={fill} />;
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
