import { renderHook } from "@testing-library/react-native";
import { Dimensions } from "react-native";
import { SafeAreaInsetsContext } from "react-native-safe-area-context";
import { useScreenInsets } from "../layout/useScreenInsets";

function InsetsProvider({ children }) {
  return <SafeAreaInsetsContext value={{ top: 24, left: 44, right: 44, bottom: 48 }}>{children}</SafeAreaInsetsContext>;
}

function getScreenInsets(width) {
  Dimensions.set({ window: { width, height: 800, scale: 2, fontScale: 1 } });
  return renderHook(useScreenInsets, { wrapper: InsetsProvider }).result.current;
}

it("omits the bottom safe area above a tab bar", () => {
  expect(getScreenInsets(844)).toEqual({ left: 44, right: 44, bottom: 0 });
});

it("includes the bottom safe area beside a sidebar", () => {
  expect(getScreenInsets(1280)).toEqual({ left: 0, right: 44, bottom: 48 });
});
