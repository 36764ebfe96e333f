import { CommonActions } from "@react-navigation/native";
import type { ScreenTarget } from "../../routing/screenParams";
import type { AppNavigationProp } from "../../routing/useAppNavigation";

export function openSourceScreen(navigation: AppNavigationProp, { screen, params }: ScreenTarget): void {
  navigation.dispatch(CommonActions.navigate(screen, params));
}
