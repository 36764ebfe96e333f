import { useEffect } from "react";
import { useTranslation } from "react-i18next";
import { useRoomAlerts } from "../api/sharedDevices";
import { useRuntime } from "../runtime/useRuntime";
import { usePushPermission, usePushPermissionPrompt } from "./usePushPermission";

/** Displays one system notification for each room alert. Anyone in the room can read it, so its text is generic. */
export function useRoomAlertNotifications(): void {
  const { t } = useTranslation("sharedDevices");
  const { adapters, sharedDeviceStore } = useRuntime();
  const alerts = useRoomAlerts();
  const permission = usePushPermission();
  usePushPermissionPrompt(true);

  useEffect(() => {
    const { notifiedAlertIds } = sharedDeviceStore.getState();
    const newAlerts = alerts.filter(({ id }) => !notifiedAlertIds.includes(id));
    if (permission !== "granted" || newAlerts.length === 0) {
      return;
    }
    sharedDeviceStore.setState({ notifiedAlertIds: alerts.map(({ id }) => id) });
    for (const { id, target } of newAlerts) {
      void adapters.pushGateway.displayRoomAlert({
        id,
        target,
        title: t("alerts.pushTitle"),
        body: t("alerts.instruction"),
      });
    }
  }, [adapters, sharedDeviceStore, alerts, permission, t]);
}
