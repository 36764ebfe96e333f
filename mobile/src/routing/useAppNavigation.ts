import { useNavigation } from "@react-navigation/native";
import type { NativeStackNavigationProp } from "@react-navigation/native-stack";
import type { AppParamList } from "./screenParams";

export type AppNavigationProp = NativeStackNavigationProp<AppParamList>;

/** Every tab's stack registers every screen, so `navigate` stays in the current tab. */
export function useAppNavigation(): AppNavigationProp {
  return useNavigation<AppNavigationProp>();
}
