import type { ReactElement } from "react";
import { View } from "react-native";
import Svg, { Circle, G, Path } from "react-native-svg";
import { CHICK_COLORS } from "../theme/palettes";
import { usePalette } from "../theme/usePalette";
import { Icon, type IconName } from "./Icon";

/** The logo's chick in its nest, with `icon` in a thought bubble. Decorative. */
export function Chick({ icon }: { icon: IconName }): ReactElement {
  const palette = usePalette();
  return (
    <View aria-hidden className="h-[132px] w-[184px]">
      <Svg width={184} height={132} viewBox="0 0 184 132">
        <Circle cx={92} cy={72} r={60} fill={palette["primary-tint"]} />
        <Path d="M90 42c-1-8 2-14 9-16 1 7-2 13-9 16z" fill={CHICK_COLORS.wing} />
        <Path d="M90 42c-6-1-9-5-9-10 5 0 9 4 9 10z" fill={CHICK_COLORS.wing} />
        <Path d="M113 58l15 6.5-14 7z" fill={CHICK_COLORS.beak} />
        <Path d="M65 87c-6-26 7-47 26-47s33 21 27 47q-26 6-53 0z" fill={CHICK_COLORS.body} />
        <Path d="M71 69c6-2 14 0 17 7-5 7-16 4-17-7z" fill={CHICK_COLORS.wing} />
        <Circle cx={104} cy={69} r={4.5} fill={CHICK_COLORS.cheek} />
        <Circle cx={102} cy={59} r={3.6} fill={CHICK_COLORS.eye} />
        <G fill="none" stroke={palette.primary} strokeWidth={8} strokeLinecap="round">
          <Path d="M48 84c27 8.5 61 8.5 88 0" />
          <Path d="M56 100c22 7.5 50 7.5 72 0" />
          <Path d="M70 115.5c14 4.5 30 4.5 44 0" />
        </G>
        <G fill={palette.card} stroke={palette.divider}>
          <Circle cx={126} cy={46} r={4} />
          <Circle cx={150} cy={24} r={22} />
        </G>
      </Svg>
      <View className="absolute right-3 top-0.5 h-11 w-11 items-center justify-center">
        <Icon name={icon} color="primary" size={24} />
      </View>
    </View>
  );
}
