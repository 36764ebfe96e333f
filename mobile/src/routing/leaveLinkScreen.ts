import type { NativeStackNavigationProp } from "@react-navigation/native-stack";
import type { RootStackParamList } from "./screenParams";

/** Leaves a screen that a link opened. After a cold start, it is the only screen in the root stack. */
export function leaveLinkScreen(navigation: NativeStackNavigationProp<RootStackParamList>): void {
  // A reset would discard a form that was open when the link arrived.
  if (navigation.canGoBack()) {
    navigation.goBack();
    return;
  }
  const [firstRouteName = "RegionPicker"] = navigation.getState().routeNames;
  navigation.reset({ routes: [{ name: firstRouteName }] });
}
