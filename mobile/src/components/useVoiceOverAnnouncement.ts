import { NavigationContext } from "@react-navigation/native";
import { useContext, useEffect, useEffectEvent } from "react";
import { AccessibilityInfo, Platform } from "react-native";

/**
 * Announces each new non-null `text` on iOS, which ignores `aria-live`. The caller's live region serves Android and
 * the web.
 */
export function useVoiceOverAnnouncement(text: string | null): void {
  const navigation = useContext(NavigationContext);
  // Other tabs and the screens below the current one remain mounted.
  const isScreenFocused = useEffectEvent(() => navigation?.isFocused() ?? true);

  useEffect(() => {
    if (Platform.OS === "ios" && text !== null && isScreenFocused()) {
      // Without `queue`, each error of a form would interrupt the previous one.
      AccessibilityInfo.announceForAccessibilityWithOptions(text, { queue: true });
    }
  }, [text]);
}
