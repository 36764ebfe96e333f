import { StackActions, type NavigationAction } from "@react-navigation/native";
import type { ScreenTarget } from "../routing/screenParams";

/** Always pushes: `navigate` would reuse a screen of the same name, with the state of another record. */
export function buildTargetAction({ screen, params = {} }: ScreenTarget): NavigationAction {
  return StackActions.push(screen, params);
}
