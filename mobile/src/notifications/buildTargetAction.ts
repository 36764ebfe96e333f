import { StackActions, type NavigationAction } from "@react-navigation/native";
import { resolveStoredRoute, type StoredTarget } from "../routing/resolveStoredRoute";

/** Always pushes: `navigate` would reuse a screen of the same name, with the state of another record. */
export function buildTargetAction({ screen, params }: StoredTarget): NavigationAction {
  return StackActions.push(...resolveStoredRoute(screen, params));
}
