import type { AppNotification } from "@nidelle/contracts";
import { useEffect, useEffectEvent } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../auth/useSession";
import { useToast } from "../components/Toast";
import { useSocketClient } from "../realtime/useSocket";
import { useAdapters } from "../runtime/useRuntime";
import { recordReceivedIds, startPolling } from "./backgroundPolling";
import { usePendingNotification } from "./PendingNotificationProvider";
import { usePushPermission } from "./usePushPermission";

/** Registers the session with the PushGateway and for polling. */
export function usePushRegistration(): void {
  const { t } = useTranslation("notifications");
  const adapters = useAdapters();
  const { pushGateway } = adapters;
  const userId = useSession().user.id;
  const socket = useSocketClient();
  const permission = usePushPermission();
  const { showToast } = useToast();
  const { setPendingNotification } = usePendingNotification();

  const handleNotification = useEffectEvent(({ id, title, target, isUrgent }: AppNotification) => {
    void recordReceivedIds(adapters, [id]);
    if (isUrgent && permission !== "granted") {
      const onPress = (): void => setPendingNotification({ userId, notificationId: id, target });
      showToast({ message: title, action: { label: t("inbox.open"), onPress } });
    }
  });

  useEffect(
    () => pushGateway.register(userId, { socket, channelNames: t("channels", { returnObjects: true }) }),
    [pushGateway, userId, socket, t],
  );
  useEffect(() => pushGateway.onReceive((notification) => handleNotification(notification)), [pushGateway]);
  useEffect(() => void startPolling(adapters, userId), [adapters, userId]);
}
