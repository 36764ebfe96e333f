import { useNavigationState, useRoute } from "@react-navigation/native";
import { useDestinations, type Destination } from "../routing/useDestinations";

function hasPageTab({ pageTabs }: Destination, screenName: string): boolean {
  return pageTabs.some(({ screen }) => screen === screenName);
}

/**
 * The destination whose page tabs the current screen displays, in the stack of `tab`. Undefined when the screen was
 * opened from Home or from a record, where it can be limited to one child.
 */
export function usePageDestination(tab: Destination): Destination | undefined {
  const route = useRoute();
  const destinations = useDestinations();
  return useNavigationState(({ routes }) => {
    const routeIndex = routes.findIndex(({ key }) => key === route.key);
    if (tab.name === "MoreTab") {
      return routeIndex === 1 ? destinations.find((destination) => hasPageTab(destination, route.name)) : undefined;
    }
    return [...routes.slice(0, routeIndex), route].every(({ name }) => hasPageTab(tab, name)) ? tab : undefined;
  });
}
