import { StatusBar } from "expo-status-bar";
import { useEffect, useState, type ReactElement } from "react";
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
  const { InputProvider } = adapters;
  const [runtime, setRuntime] = useState<Runtime | null>(null);

  useEffect(() => {
    void loadRuntime({ adapters, apiUrls, LoginAccessory }).then(setRuntime);
  }, [adapters, apiUrls, LoginAccessory]);

  if (!runtime) {
    return null;
  }
  return (
    <RuntimeContext value={runtime}>
      <SafeAreaProvider>
        <InputProvider>
          <LocaleProvider>
            <PaletteProvider>
              <AppNavigation onReady={onReady} />
            </PaletteProvider>
            <StatusBar style="auto" />
          </LocaleProvider>
        </InputProvider>
      </SafeAreaProvider>
    </RuntimeContext>
  );
}
