import { CommonActions, StackActions, useNavigation, useRoute } from "@react-navigation/native";
import { createNativeStackNavigator, type NativeStackHeaderProps } from "@react-navigation/native-stack";
import { memo, type ComponentType, type ReactElement, type ReactNode } from "react";
import { View } from "react-native";
import { useDestinations, type Destination, type Page } from "../routing/useDestinations";
import { HomeScreen } from "../screens/home/HomeScreen";
import { DeferredCodePlaceholder, useAppScreens } from "./DeferredCode";
import { PageTabs } from "./PageTabs";
import { PENDING_ROUTE_NAME, PendingScreen } from "./PendingScreen";
import { ScreenHeader } from "./ScreenHeader";
import { usePageDestination } from "./usePageDestination";

const Stack = createNativeStackNavigator();

/** Above page tabs, the destination's label replaces a title that would repeat the selected tab. */
function PageHeader({ tab, options, back, ...props }: NativeStackHeaderProps & { tab: Destination }): ReactElement {
  const destination = usePageDestination(tab);
  const title = destination?.pageTabs.some(({ label }) => label === options.title) ? destination.label : options.title;
  const isTopLevel = destination?.name === tab.name;
  return <ScreenHeader {...props} options={{ ...options, title }} back={isTopLevel ? undefined : back} />;
}

function PageLayout({ tab, children }: { tab: Destination; children: ReactNode }): ReactElement {
  const navigation = useNavigation();
  const route = useRoute();
  const destination = usePageDestination(tab);

  /** Going back returns to More from any page that it opened, and otherwise to the previous page. */
  function openPage({ screen, params }: Page): void {
    navigation.dispatch(
      tab.name === "MoreTab"
        ? StackActions.replace(screen, params)
        : CommonActions.navigate(screen, params, { pop: true }),
    );
  }

  return (
    <View className="flex-1 bg-page">
      {destination && <PageTabs destination={destination} currentScreenName={route.name} onSelect={openPage} />}
      {children}
    </View>
  );
}

/** Memoized, because React Navigation does not optimize a screen that has a render callback. */
export const TabStack = memo(function TabStack({ destination: tab }: { destination: Destination }): ReactElement {
  const destinations = useDestinations();
  const siblingPages = (tab.name === "MoreTab" ? destinations : [tab]).flatMap(({ pageTabs }) => pageTabs.slice(1));
  const appScreens = useAppScreens();
  const opensOnHome = useRoute().params === undefined && tab.name === "HomeTab";

  if (!appScreens && !opensOnHome) {
    return <DeferredCodePlaceholder />;
  }
  return (
    <View role="main" className="flex-1">
      <Stack.Navigator
        initialRouteName={tab.firstPage.screen}
        screenLayout={({ children }) => <PageLayout tab={tab}>{children}</PageLayout>}
        screenOptions={({ route }) => ({
          title: "",
          header: (props) => <PageHeader {...props} tab={tab} />,
          animation: siblingPages.some(({ screen }) => screen === route.name) ? "fade" : "default",
        })}
      >
        {Object.entries(appScreens ?? { Home: HomeScreen }).map(([name, component]) => (
          // Object.entries loses the pairing of each name with its params; AppParamList checks it at each navigate call.
          <Stack.Screen key={name} name={name} component={component as ComponentType} />
        ))}
        <Stack.Screen name={PENDING_ROUTE_NAME} component={PendingScreen} />
      </Stack.Navigator>
    </View>
  );
});
