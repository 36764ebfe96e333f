import type { InitialState, NavigationState, PartialState } from "@react-navigation/native";
import { TAB_NAMES } from "./destinations";

type NestedRoute = InitialState["routes"][number];

/** "MonthEndTab" gives "month-end", and "WeeklyMenu" gives "weekly-menu". */
function buildSegment(routeName: string): string {
  return routeName
    .replace(/Tab$/, "")
    .replace(/\B[A-Z]/g, "-$&")
    .toLowerCase();
}

function getFocusedRoute(state: InitialState | undefined): NestedRoute | undefined {
  return state?.routes[state.index ?? state.routes.length - 1];
}

/** Until the tab's stack is mounted, its screen is in the params that parsePagePath built. */
function getScreenRoute(tabRoute: NestedRoute): NestedRoute | undefined {
  const { screen, params }: { screen?: string; params?: object } = tabRoute.params ?? {};
  return getFocusedRoute(tabRoute.state) ?? (screen ? { name: screen, params } : undefined);
}

/** Returns `/destination` for its first page, `/destination/screen?params` otherwise, and undefined outside Main. */
export function buildPagePath(rootState: InitialState): string | undefined {
  const rootRoute = getFocusedRoute(rootState);
  if (rootRoute?.name !== "Main") {
    return undefined;
  }
  const tabRoute = getFocusedRoute(rootRoute.state) ?? { name: "HomeTab" };
  const screenRoute = getScreenRoute(tabRoute);
  const definedParams = Object.entries(screenRoute?.params ?? {}).filter(([, value]) => value !== undefined);
  const query = new URLSearchParams(definedParams).toString();

  const tabPath = `/${buildSegment(tabRoute.name)}`;
  if (screenRoute && (query || screenRoute !== tabRoute.state?.routes[0])) {
    return `${tabPath}/${buildSegment(screenRoute.name)}${query && `?${query}`}`;
  }
  return tabRoute.name === "HomeTab" ? "/" : tabPath;
}

/** The inverse of buildPagePath. Undefined for an unknown destination. The stack ignores an unknown screen. */
export function parsePagePath(path: string): PartialState<NavigationState> | undefined {
  const [pathname = "", query] = path.split("?");
  const [tabSegment = "home", screenSegment] = pathname.split("/").filter(Boolean);
  const tabName = TAB_NAMES.find((name) => buildSegment(name) === tabSegment);
  if (!tabName) {
    return undefined;
  }
  const screen = screenSegment?.replace(/(?:^|-)([a-z])/g, (_match, letter: string) => letter.toUpperCase());
  // With initial=false, the stack puts its first page, which depends on the user, under the screen.
  const params = screen
    ? { screen, params: Object.fromEntries(new URLSearchParams(query)), initial: false }
    : undefined;
  // With a constant key, going back past a reload does not remount the session.
  return { routes: [{ key: "Main", name: "Main", state: { routes: [{ name: tabName, params }] } }] };
}
