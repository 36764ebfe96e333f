import { useSafeAreaInsets, type EdgeInsets } from "react-native-safe-area-context";
import { useLayout } from "../../theme/useLayout";

/** The safe areas that the navigator does not apply. A bottom tab bar applies `bottom`, and a sidebar `left`. */
export function useScreenInsets(): Omit<EdgeInsets, "top"> {
  const { left, right, bottom } = useSafeAreaInsets();
  return useLayout().hasSidebar ? { left: 0, right, bottom } : { left, right, bottom: 0 };
}
