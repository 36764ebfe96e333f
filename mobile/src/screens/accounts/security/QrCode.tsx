import type { ReactElement } from "react";
import { View } from "react-native";
import Svg, { Path, Rect } from "react-native-svg";
import { encode } from "uqr";
import { PALETTES_BY_SCHEME } from "../../../theme/palettes";

const SIZE_DP = 220;
const QUIET_ZONE_MODULE_COUNT = 4;

/** Dark on light in both themes, because some scanners cannot read an inverted code. */
export function QrCode({ text, label }: { text: string; label: string }): ReactElement {
  const { size, data: rows } = encode(text, { border: QUIET_ZONE_MODULE_COUNT });
  const path = rows.flatMap((row, y) => row.map((isDark, x) => (isDark ? `M${x} ${y}h1v1h-1z` : ""))).join("");
  return (
    <View accessible role="img" aria-label={label} className="self-center overflow-hidden rounded-control">
      <Svg width={SIZE_DP} height={SIZE_DP} viewBox={`0 0 ${size} ${size}`}>
        <Rect width={size} height={size} fill={PALETTES_BY_SCHEME.light.card} />
        <Path d={path} fill={PALETTES_BY_SCHEME.light.foreground} />
      </Svg>
    </View>
  );
}
