import type { ChildParams, ChildTabName, ScreenTarget } from "./screenParams";

export type StoredTarget =
  ScreenTarget | { screen: "ChildAttendance" | "ChildLogbook" | "ChildRecord"; params: ChildParams };

const CHILD_TABS_BY_TARGET_NAME: Record<string, ChildTabName> = {
  ChildAttendance: "day",
  ChildLogbook: "day",
  ChildRecord: "family",
};

/** Notifications, conflicts and outbox entries store the name of a target. Some names are tabs of the child page. */
export function resolveStoredRoute(name: string, params: object = {}): [name: string, params: object] {
  const tab = CHILD_TABS_BY_TARGET_NAME[name];
  return tab ? ["Child", { ...params, tab }] : [name, params];
}
