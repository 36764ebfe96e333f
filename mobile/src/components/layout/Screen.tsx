import { useBottomTabBarHeight } from "@react-navigation/bottom-tabs";
import { useNavigation } from "@react-navigation/native";
import { createContext, useContext, useLayoutEffect, useState, type ReactElement, type ReactNode } from "react";
import { View } from "react-native";
import { useAdapters } from "../../runtime/useRuntime";
import { SCROLLBAR_CLASSES } from "../../theme/scrollbar";
import { useCooldown } from "../../utils/useCooldown";
import { Button, type Action } from "../Button";
import type { IconName } from "../Icon";
import { useScreenInsets } from "./useScreenInsets";

/** Longer than the interval between two taps down a list. */
const TOUCH_IDLE_TIMEOUT_MS = 1500;

/** Content that every screen shows below its header. Its height does not change while the user is tapping. */
export const ScreenBannerContext = createContext<ReactNode>(null);

interface ScreenProps {
  title: string;
  headerRight?: ReactNode;
  /** Replaces the navigator's header. It must contain a ToastOutlet. */
  header?: ReactElement;
  /** The screen's main button. It has its own space below the content, so it covers nothing. */
  primaryAction?: (Action & { icon?: IconName }) | false;
  /** Fixed below the content, within reach of the thumb. */
  footer?: ReactNode;
  /** Keeps the footer above the keyboard, for a form whose submit button is there. */
  isFooterSticky?: boolean;
  /** A ScrollContent, a QueryList or a SplitView. */
  children: ReactNode;
}

/** The frame of a signed-in screen. */
export function Screen({
  title,
  headerRight,
  header,
  primaryAction,
  footer,
  isFooterSticky = false,
  children,
}: ScreenProps): ReactElement {
  const { KeyboardStickyView } = useAdapters();
  const navigation = useNavigation();
  const insets = useScreenInsets();
  const tabBarHeight = useBottomTabBarHeight();
  const banner = useContext(ScreenBannerContext);
  const [bannerHeight, setBannerHeight] = useState(0);
  const touchCooldown = useCooldown(TOUCH_IDLE_TIMEOUT_MS);

  useLayoutEffect(() => {
    navigation.setOptions({ title, headerRight: headerRight ? () => headerRight : undefined });
  }, [navigation, title, headerRight]);

  useLayoutEffect(() => {
    if (header) {
      navigation.setOptions({ header: () => header });
    }
  }, [navigation, header]);

  return (
    <View
      className={`flex-1 bg-page ${SCROLLBAR_CLASSES}`}
      style={{ paddingLeft: insets.left, paddingRight: insets.right, paddingBottom: insets.bottom }}
      onPointerDown={touchCooldown.startCooldown}
      onTouchStart={touchCooldown.startCooldown}
      onTouchEnd={touchCooldown.startCooldown}
    >
      <View
        style={{ height: touchCooldown.isActive ? bannerHeight : "auto", overflow: "hidden" }}
        onLayout={(event) => setBannerHeight(event.nativeEvent.layout.height)}
      >
        {banner}
      </View>
      <View className="flex-1">{children}</View>
      {Boolean(footer || primaryAction) && (
        <KeyboardStickyView enabled={isFooterSticky} offset={{ opened: tabBarHeight + insets.bottom }}>
          <View className="border-t border-divider bg-card p-3">
            <View className="w-full max-w-3xl gap-2 self-center">
              {footer}
              {primaryAction && <Button isLarge icon="add" {...primaryAction} />}
            </View>
          </View>
        </KeyboardStickyView>
      )}
    </View>
  );
}
