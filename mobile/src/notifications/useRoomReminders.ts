import { useEffect } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../auth/useSession";
import { useSocketClient } from "../realtime/useSocket";
import { useAdapters } from "../runtime/useRuntime";
import { useReminderScheduling } from "./useReminderScheduling";

/** A locked shared device still reminds the room of its doses and sleep checks, but of nobody's own reminders. */
export function useRoomReminders(): void {
  const { t } = useTranslation("notifications");
  const { pushGateway } = useAdapters();
  const userId = useSession().user.id;
  const socket = useSocketClient();

  // PushGateway.schedule requires a registration. The server sends no notification to this socket.
  useEffect(() => {
    const removeListener = pushGateway.register(userId, {
      socket,
      channelNames: t("channels", { returnObjects: true }),
    });
    return () => {
      removeListener();
      void pushGateway.cancelRemindersExcept([]);
    };
  }, [pushGateway, userId, socket, t]);
  useReminderScheduling({ includesOwnReminders: false });
}
