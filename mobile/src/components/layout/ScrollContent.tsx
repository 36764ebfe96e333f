import type { ReactElement, ReactNode, Ref } from "react";
import { RefreshControl, View } from "react-native";
import type { KeyboardAwareScrollViewRef } from "react-native-keyboard-controller";
import { useAdapters } from "../../runtime/useRuntime";
import { usePullToRefresh } from "./usePullToRefresh";

/** Leaves space for a field's error and the button below it. */
const KEYBOARD_CLEARANCE_DP = 112;

interface ScrollContentProps {
  onRefresh?: () => Promise<unknown>;
  /** Uses the width of two columns on a wide screen. */
  isWide?: boolean;
  ref?: Ref<KeyboardAwareScrollViewRef>;
  children: ReactNode;
}

/** A centred, scrolling column that keeps the focused field above the keyboard. */
export function ScrollContent({ onRefresh, isWide = false, ref, children }: ScrollContentProps): ReactElement {
  const { KeyboardAwareScrollView } = useAdapters();
  const refreshProps = usePullToRefresh(onRefresh);
  return (
    <KeyboardAwareScrollView
      ref={ref}
      // In a browser, a page with no control scrolls from the keyboard only if it is focusable.
      tabIndex={0}
      bottomOffset={KEYBOARD_CLEARANCE_DP}
      keyboardShouldPersistTaps="handled"
      refreshControl={onRefresh && <RefreshControl {...refreshProps} />}
    >
      <View className={`w-full gap-4 self-center px-4 pb-6 pt-2 ${isWide ? "max-w-6xl" : "max-w-2xl"}`}>
        {children}
      </View>
    </KeyboardAwareScrollView>
  );
}
