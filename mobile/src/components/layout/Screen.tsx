import { useBottomTabBarHeight } from "@react-navigation/bottom-tabs";
import { useIsFocused, useNavigation } from "@react-navigation/native";
import { createContext, useContext, useLayoutEffect, type ReactElement, type ReactNode } from "react";
import { View } from "react-native";
import { KeyboardStickyView } from "react-native-keyboard-controller";
import { SCROLLBAR_CLASSES } from "../../theme/scrollbar";
import { Button, type Action } from "../Button";
import type { IconName } from "../Icon";
import { ToastOutlet } from "../Toast";
import { useScreenInsets } from "./useScreenInsets";

const FLOATING_BUTTON_STYLE = { boxShadow: "0 4px 12px rgba(0, 0, 0, 0.25)" };

/** Content that every screen shows below its header. */
export const ScreenBannerContext = createContext<ReactNode>(null);

interface ScreenProps {
  title: string;
  headerRight?: ReactNode;
  floatingAction?: (Action & { icon?: IconName }) | false;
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
  floatingAction,
  footer,
  isFooterSticky = false,
  children,
}: ScreenProps): ReactElement {
  const navigation = useNavigation();
  const isFocused = useIsFocused();
  const insets = useScreenInsets();
  const tabBarHeight = useBottomTabBarHeight();
  const banner = useContext(ScreenBannerContext);

  useLayoutEffect(() => {
    navigation.setOptions({ title, headerRight: headerRight ? () => headerRight : undefined });
  }, [navigation, title, headerRight]);

  return (
    <View
      className={`flex-1 bg-page ${SCROLLBAR_CLASSES}`}
      style={{ paddingLeft: insets.left, paddingRight: insets.right, paddingBottom: insets.bottom }}
    >
      {banner}
      <View className="flex-1">
        {children}
        <View pointerEvents="box-none" className="absolute inset-x-4 bottom-4 gap-2">
          {isFocused && <ToastOutlet />}
          {floatingAction && (
            <View className="max-w-full self-end rounded-control" style={FLOATING_BUTTON_STYLE}>
              <Button isLarge icon="add" {...floatingAction} />
            </View>
          )}
        </View>
      </View>
      {Boolean(footer) && (
        <KeyboardStickyView enabled={isFooterSticky} offset={{ opened: tabBarHeight + insets.bottom }}>
          <View className="border-t border-divider bg-card p-3">
            <View className="w-full max-w-3xl gap-2 self-center">{footer}</View>
          </View>
        </KeyboardStickyView>
      )}
    </View>
  );
}
