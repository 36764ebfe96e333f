import { loadAsciiTable, operationEndpoints } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { createContext, useContext, useEffect, useState, type ReactElement, type ReactNode } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { RequestError } from "../api/requestError";
import { useApiClient } from "../api/useApi";
import { ErrorPlaceholder, SkeletonRows } from "../components/Placeholder";
import { RetryingTask } from "../offline/retryingTask";
import { useAdapters } from "../runtime/useRuntime";
import type { appScreens } from "./appScreens";

interface DeferredCode {
  hasAsciiTable?: boolean;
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
  const [code, setCode] = useState<DeferredCode>({});

  useEffect(() => {
    const loadTask = new RetryingTask(async () => {
      try {
        if (code.hasAsciiTable) {
          setCode({ hasAsciiTable: true, screens: (await import("./appScreens")).appScreens });
        } else {
          await loadAsciiTable();
          setCode({ hasAsciiTable: true });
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
  }, [code.hasAsciiTable]);

  return (
    <DeferredCodeContext value={code}>
      {code.hasAsciiTable ? children : <DeferredCodePlaceholder />}
    </DeferredCodeContext>
  );
}
