import { CommonActions } from "@react-navigation/native";
import { resolveStoredRoute, type StoredTarget } from "../../routing/resolveStoredRoute";
import type { AppNavigationProp } from "../../routing/useAppNavigation";

export function openSourceScreen(navigation: AppNavigationProp, { screen, params }: StoredTarget): void {
  navigation.dispatch(CommonActions.navigate(...resolveStoredRoute(screen, params)));
}
