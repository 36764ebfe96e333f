import { StatusBar } from "expo-status-bar";
import { useEffect, useState, type ReactElement } from "react";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { KeyboardProvider } from "react-native-keyboard-controller";
import { SafeAreaProvider } from "react-native-safe-area-context";
import { LocaleProvider } from "./src/i18n/LocaleProvider";
import { AppNavigation } from "./src/navigation/AppNavigation";
import { loadRuntime, type Runtime, type RuntimeOptions } from "./src/runtime/runtime";
import { RuntimeContext } from "./src/runtime/useRuntime";
import { PaletteProvider } from "./src/theme/PaletteProvider";

export interface AppProps extends RuntimeOptions {
  onReady?: () => void;
}

export function App({ adapters, apiUrls, LoginAccessory, onReady }: AppProps): ReactElement | null {
  const [runtime, setRuntime] = useState<Runtime | null>(null);

  useEffect(() => {
    void loadRuntime({ adapters, apiUrls, LoginAccessory }).then(setRuntime);
  }, [adapters, apiUrls, LoginAccessory]);

  if (!runtime) {
    return null;
  }
  return (
    <RuntimeContext value={runtime}>
      <GestureHandlerRootView>
        <SafeAreaProvider>
          <KeyboardProvider>
            <LocaleProvider>
              <PaletteProvider>
                <AppNavigation onReady={onReady} />
              </PaletteProvider>
              <StatusBar style="auto" />
            </LocaleProvider>
          </KeyboardProvider>
        </SafeAreaProvider>
      </GestureHandlerRootView>
    </RuntimeContext>
  );
}
