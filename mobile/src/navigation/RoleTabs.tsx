import { BottomTabBar, createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import { getFocusedRouteNameFromRoute } from "@react-navigation/native";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View, type ViewStyle } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useUnreadMessageCount } from "../api/home";
import { useSession } from "../auth/useSession";
import { Icon } from "../components/Icon";
import type { TabParamList } from "../routing/screenParams";
import { useLayout } from "../theme/useLayout";
import { usePalette } from "../theme/usePalette";
import { formatBadgeCount } from "../utils/formatBadgeCount";
import { TAB_NAMES_BY_ROLE, TABS } from "../routing/tabs";
import { TabStack } from "./TabStack";

const TAB_BAR_HEIGHT_DP = 56;
const SIDEBAR_WIDTH_DP = 240;
/** Fits "Attendance" in one fifth of a 320 dp screen. */
const COMPACT_LABEL_STYLE = { letterSpacing: -0.5 };
const FULL_SCREEN_ROUTE_NAMES = ["MediaViewer", "GalleryViewer"];

const Tabs = createBottomTabNavigator<TabParamList>();

export function RoleTabs(): ReactElement {
  const { t } = useTranslation(["common", "messages"]);
  const { user } = useSession();
  const palette = usePalette();
  const insets = useSafeAreaInsets();
  const { hasSidebar, isCompact } = useLayout();
  const unreadCount = useUnreadMessageCount();

  function getTabBarStyle(focusedRouteName = ""): ViewStyle {
    if (hasSidebar) {
      return { minWidth: SIDEBAR_WIDTH_DP };
    }
    const isHidden = FULL_SCREEN_ROUTE_NAMES.includes(focusedRouteName);
    return isHidden ? { display: "none" } : { height: TAB_BAR_HEIGHT_DP + insets.bottom };
  }

  return (
    <Tabs.Navigator
      tabBar={(props) => (
        <View role="navigation" className={hasSidebar ? "flex-row" : "flex-col"}>
          <BottomTabBar {...props} />
        </View>
      )}
      screenOptions={({ route }) => ({
        headerShown: false,
        tabBarPosition: hasSidebar ? "left" : "bottom",
        tabBarStyle: getTabBarStyle(getFocusedRouteNameFromRoute(route)),
        tabBarLabelStyle: isCompact && COMPACT_LABEL_STYLE,
        // The bottom tab bar has a fixed height, which would clip a scaled label.
        tabBarAllowFontScaling: hasSidebar,
        tabBarBadgeStyle: { backgroundColor: palette.messages, color: palette.card },
        tabBarActiveTintColor: palette.primary,
        tabBarInactiveTintColor: palette.secondary,
        tabBarActiveBackgroundColor: hasSidebar ? palette["primary-tint"] : undefined,
      })}
    >
      {TAB_NAMES_BY_ROLE[user.role].map((tabName) => {
        const { rootScreen, icon } = TABS[tabName];
        const label = t("tabs.accessibilityLabel", { name: t(`tabs.${tabName}`) });
        const hasBadge = tabName === "MessagesTab" && unreadCount > 0;
        return (
          <Tabs.Screen
            key={tabName}
            name={tabName}
            options={{
              title: t(`tabs.${tabName}`),
              tabBarBadge: hasBadge ? formatBadgeCount(unreadCount) : undefined,
              tabBarAccessibilityLabel: hasBadge
                ? `${label}, ${t("messages:unreadCount", { count: unreadCount })}`
                : label,
              tabBarIcon: ({ focused }) => (
                <Icon name={focused ? icon : `${icon}-outline`} color={focused ? "primary" : "secondary"} size={24} />
              ),
            }}
          >
            {() => <TabStack rootScreen={rootScreen} />}
          </Tabs.Screen>
        );
      })}
    </Tabs.Navigator>
  );
}
