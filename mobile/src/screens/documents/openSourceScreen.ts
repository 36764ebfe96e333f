import type { DocumentSource } from "@nidelle/contracts";
import { CommonActions } from "@react-navigation/native";
import type { AppNavigationProp } from "../../routing/useAppNavigation";

export function openSourceScreen(navigation: AppNavigationProp, { screen, params }: DocumentSource): void {
  navigation.dispatch(CommonActions.navigate(screen, params));
}
