import "./global.css";
import { Inter_400Regular } from "@expo-google-fonts/inter/400Regular";
import { Inter_600SemiBold } from "@expo-google-fonts/inter/600SemiBold";
import { Inter_700Bold } from "@expo-google-fonts/inter/700Bold";
import Ionicons from "@expo/vector-icons/Ionicons";
import { registerRootComponent } from "expo";
import { useFonts } from "expo-font";
import * as SplashScreen from "expo-splash-screen";
import type { ReactElement } from "react";
import { App, type AppProps } from "./App";
import { pollNotifications } from "./src/notifications/backgroundPolling";

/** Registers the root component. The splash screen stays until the fonts and the first screen are ready. */
export function registerApp(props: AppProps): void {
  function Root(): ReactElement | null {
    const [areFontsLoaded, fontError] = useFonts({
      Inter_400Regular,
      Inter_600SemiBold,
      Inter_700Bold,
      ...Ionicons.font,
    });
    return areFontsLoaded || fontError ? <App {...props} onReady={SplashScreen.hide} /> : null;
  }

  props.adapters.backgroundTask?.defineTask(() => pollNotifications(props));
  void SplashScreen.preventAutoHideAsync();
  registerRootComponent(Root);
}
