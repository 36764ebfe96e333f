import { loadAsciiTable, operationEndpoints } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { createContext, useContext, useEffect, useState, type ReactElement, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { RequestError } from "../api/requestError";
import { useApiClient } from "../api/useApi";
import { ErrorPlaceholder, SkeletonRows } from "../components/Placeholder";
import { addNamespaces } from "../i18n/signedOutI18n";
import { RetryingTask } from "../offline/retryingTask";
import { useAdapters } from "../runtime/useRuntime";
import type { appScreens } from "./appScreens";

interface DeferredCode {
  canRenderHome?: boolean;
  screens?: typeof appScreens;
  error?: RequestError;
}

const DeferredCodeContext = createContext<DeferredCode>({});

/** Undefined until the screens other than Home are loaded. */
export function useAppScreens(): DeferredCode["screens"] {
  return useContext(DeferredCodeContext).screens;
}

export function DeferredCodePlaceholder(): ReactElement {
  const { error } = useContext(DeferredCodeContext);
  const { links } = useAdapters();
  const { top } = useSafeAreaInsets();
  const api = useApiClient();
  // When the server is reachable, a new release has replaced the file. Offline, a reload would also close Home.
  const reload = useMutation({
    mutationFn: () => api.callEndpoint(operationEndpoints.getHealth, {}),
    onSuccess: () => links.reloadPage?.(),
  });
  return (
    <View className="w-full max-w-3xl self-center p-4" style={{ marginTop: top }}>
      {error ? <ErrorPlaceholder error={error} onRetry={() => reload.mutate()} /> : <SkeletonRows />}
    </View>
  );
}

/**
 * Loads the code that Login does not need. The screens follow as soon as Home can render, without waiting for a
 * navigation, so that every one of them still opens after the network drops.
 */
export function DeferredCodeProvider({ children }: { children: ReactNode }): ReactElement {
  const { i18n } = useTranslation();
  const [code, setCode] = useState<DeferredCode>({});

  useEffect(() => {
    const loadTask = new RetryingTask(async () => {
      try {
        if (code.canRenderHome) {
          setCode({ canRenderHome: true, screens: (await import("./appScreens")).appScreens });
        } else {
          const [{ namespaces }] = await Promise.all([import("../i18n/namespaces"), loadAsciiTable()]);
          addNamespaces(i18n, namespaces);
          setCode({ canRenderHome: true });
        }
        return true;
      } catch (cause) {
        const error = new RequestError("NETWORK_UNAVAILABLE", `Failed to load a bundle: ${String(cause)}`);
        setCode((current) => ({ ...current, error }));
        return false;
      }
    });
    void loadTask.requestRun();
    return () => loadTask.cancelRetry();
  }, [code.canRenderHome, i18n]);

  return (
    <DeferredCodeContext value={code}>
      {code.canRenderHome ? children : <DeferredCodePlaceholder />}
    </DeferredCodeContext>
  );
}
