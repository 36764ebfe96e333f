import type { ReactElement, ReactNode } from "react";
import { useWindowDimensions, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { MAX_TOAST_FONT_SCALE } from "../Toast";
import { useScreenInsets } from "./useScreenInsets";

/** Fits the three lines of a toast. */
const HEADER_HEIGHT_DP = 64;

interface HeaderFrameProps {
  className: string;
  /** In dp, for a screen whose top safe area is smaller. */
  minTopPadding?: number;
  children: ReactNode;
}

/** The height does not depend on the content, so a toast replaces the title without moving or covering a control. */
export function HeaderFrame({ className, minTopPadding = 0, children }: HeaderFrameProps): ReactElement {
  const { top } = useSafeAreaInsets();
  const { left, right } = useScreenInsets();
  const { fontScale } = useWindowDimensions();
  const height = HEADER_HEIGHT_DP * Math.min(Math.max(fontScale, 1), MAX_TOAST_FONT_SCALE);
  return (
    <View
      className="bg-page"
      style={{ paddingTop: Math.max(top, minTopPadding), paddingLeft: left, paddingRight: right }}
    >
      <View className={`flex-row items-center ${className}`} style={{ height }}>
        {children}
      </View>
    </View>
  );
}
