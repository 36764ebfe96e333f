import { useMutation, useQuery, useQueryClient, type UseMutationResult } from "@tanstack/react-query";
import { useEffect } from "react";
import type { PushPermission } from "../adapters/notificationAdapters";
import { useAdapters } from "../runtime/useRuntime";
import { useForegroundEffect } from "../utils/useForegroundEffect";

const PERMISSION_QUERY_KEY = ["notifications", "permission"] as const;
const EXACT_ALARM_QUERY_KEY = ["notifications", "exactAlarms"] as const;

/** Undefined until the first read. It is read again when the user returns from the device settings. */
export function usePushPermission(): PushPermission | undefined {
  const { pushGateway } = useAdapters();
  const { data, refetch } = useQuery({ queryKey: PERMISSION_QUERY_KEY, queryFn: () => pushGateway.getPermission() });
  useForegroundEffect(() => void refetch());
  return data;
}

export function useRequestPushPermission(): UseMutationResult<PushPermission, Error, void> {
  const { pushGateway } = useAdapters();
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: () => pushGateway.requestPermission(),
    onSuccess: (permission) => queryClient.setQueryData(PERMISSION_QUERY_KEY, permission),
  });
}

/** On a phone, displays the system's prompt the first time that `isNeeded` is true while the component is mounted. */
export function usePushPermissionPrompt(isNeeded: boolean): void {
  const { canPromptWithoutGesture } = useAdapters().pushGateway;
  const permission = usePushPermission();
  const { mutate: requestPermission, isIdle } = useRequestPushPermission();
  const shouldPrompt = isNeeded && canPromptWithoutGesture && permission === "denied" && isIdle;
  useEffect(() => {
    if (shouldPrompt) {
      requestPermission();
    }
  }, [shouldPrompt, requestPermission]);
}

/** True when Android denies exact alarms. It is read again when the user returns from the device settings. */
export function useAreAlarmsInexact(): boolean {
  const { exactAlarms } = useAdapters().pushGateway;
  const { data: isAllowed, refetch } = useQuery({
    queryKey: EXACT_ALARM_QUERY_KEY,
    queryFn: () => exactAlarms?.isAllowed() ?? true,
  });
  useForegroundEffect(() => void refetch());
  return isAllowed === false;
}
