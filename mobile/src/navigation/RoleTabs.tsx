import { createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import type { ReactElement } from "react";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Icon } from "../components/Icon";
import type { TabParamList } from "../routing/destinations";
import { useDestinations } from "../routing/useDestinations";
import { useAdapters } from "../runtime/useRuntime";
import { useLayout } from "../theme/useLayout";
import { usePalette } from "../theme/usePalette";
import { Sidebar } from "./Sidebar";
import { TabBar } from "./TabBar";
import { TabStack } from "./TabStack";
import { useTabLabels } from "./useTabLabels";

const TAB_BAR_HEIGHT_DP = 56;
/** Fits "Attendance" in one fifth of a 320 dp screen. */
const COMPACT_LABEL_STYLE = { letterSpacing: -0.5 };

const Tabs = createBottomTabNavigator<TabParamList>();

/** The routes do not depend on the width, so rotating a tablet retains every open screen. */
export function RoleTabs(): ReactElement {
  const { links } = useAdapters();
  const palette = usePalette();
  const insets = useSafeAreaInsets();
  const { hasSidebar, isCompact } = useLayout();
  const destinations = useDestinations();
  const getTabLabels = useTabLabels();

  return (
    <Tabs.Navigator
      // A browser's Back button retraces every step, whereas Android's returns to Home.
      backBehavior={links.basePath ? "fullHistory" : "firstRoute"}
      tabBar={(props) => (hasSidebar ? <Sidebar {...props} /> : <TabBar {...props} />)}
      screenOptions={{
        headerShown: false,
        tabBarPosition: hasSidebar ? "left" : "bottom",
        tabBarStyle: { height: TAB_BAR_HEIGHT_DP + insets.bottom },
        tabBarLabelStyle: isCompact && COMPACT_LABEL_STYLE,
        // The tab bar has a fixed height, which would clip a scaled label.
        tabBarAllowFontScaling: false,
        tabBarBadgeStyle: { backgroundColor: palette.messages, color: palette.card },
        tabBarActiveTintColor: palette.primary,
        tabBarInactiveTintColor: palette.secondary,
      }}
    >
      {destinations.map((destination) => {
        const { name, icon, label, tabBarLabel } = destination;
        const { accessibilityLabel, badge } = getTabLabels(name, tabBarLabel ?? label);
        return (
          <Tabs.Screen
            key={name}
            name={name}
            options={{
              tabBarLabel,
              tabBarBadge: badge,
              tabBarAccessibilityLabel: accessibilityLabel,
              tabBarIcon: ({ focused }) => (
                <Icon name={focused ? icon : `${icon}-outline`} color={focused ? "primary" : "secondary"} size={24} />
              ),
              ...(!tabBarLabel && { tabBarButton: () => null, tabBarItemStyle: { display: "none" } }),
            }}
          >
            {() => <TabStack destination={destination} />}
          </Tabs.Screen>
        );
      })}
    </Tabs.Navigator>
  );
}
