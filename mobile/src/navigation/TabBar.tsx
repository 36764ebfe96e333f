import { BottomTabBar, type BottomTabBarProps } from "@react-navigation/bottom-tabs";
import { getFocusedRouteNameFromRoute } from "@react-navigation/native";
import type { ReactElement } from "react";
import { View } from "react-native";

const FULL_SCREEN_ROUTE_NAMES = ["MediaViewer", "GalleryViewer"];

export function TabBar(props: BottomTabBarProps): ReactElement | null {
  const tabRoute = props.state.routes[props.state.index];
  const screenName = tabRoute && getFocusedRouteNameFromRoute(tabRoute);
  if (screenName && FULL_SCREEN_ROUTE_NAMES.includes(screenName)) {
    return null;
  }
  return (
    <View role="navigation">
      <BottomTabBar {...props} />
    </View>
  );
}
