import type { AppNotification } from "@nidelle/contracts";
import type { PushConnection, PushGateway, SystemNotifier } from "../adapters/notificationAdapters";
import { createSerialExecutor } from "../utils/createSerialExecutor";

interface Registration extends Pick<PushConnection, "channelNames"> {
  token: string;
}

/** A PushGateway that receives `notification.new` frames from the socket and displays them with `notifier`. */
export function createPushGateway(notifier: SystemNotifier): PushGateway {
  const receiveHandlers = new Set<(notification: AppNotification) => void>();
  const runSerially = createSerialExecutor();
  let registration: Registration | null = null;
  let registrationCount = 0;

  /** Each registration has its own ids, so a pending deletion of the previous one's reminders excludes them. */
  function buildMessageId(reminderId: string): string {
    return `${registrationCount}:${reminderId}`;
  }

  /** Operations run in call order, so that one in flight cannot complete after a later cancellation. */
  function enqueueOperation(operation: () => Promise<void>): Promise<void> {
    return runSerially(operation).catch((error: unknown) => console.warn("SystemNotifier operation failed", error));
  }

  async function displayNotifications(
    notifications: AppNotification[],
    channelNames: Registration["channelNames"],
  ): Promise<void> {
    await enqueueOperation(async () => {
      for (const { id, userId, pushText, target, isUrgent } of notifications) {
        const channelId = isUrgent ? "urgent" : "general";
        if (pushText) {
          await notifier.displayMessage({
            ...pushText,
            id,
            channel: { id: channelId, name: channelNames[channelId] },
            payload: { token: userId, notificationId: id, target },
          });
        }
      }
    });
  }

  return {
    getPermission: notifier.getPermission,
    requestPermission: notifier.requestPermission,
    canPromptWithoutGesture: notifier.canPromptWithoutGesture,
    exactAlarms: notifier.exactAlarms,
    openSettings: notifier.openSettings,
    onPress: notifier.onPress,
    displayNotifications,

    register(token, { socket, channelNames }) {
      registration = { token, channelNames };
      registrationCount += 1;
      return socket.addFrameListener((frame) => {
        if (frame.type === "notification.new" && registration?.token === token) {
          receiveHandlers.forEach((handler) => handler(frame.payload));
          void displayNotifications([frame.payload], registration.channelNames);
        }
      });
    },
    async displayRoomAlert({ target, ...content }) {
      if (!registration) {
        return;
      }
      const channel = { id: "urgent", name: registration.channelNames.urgent } as const;
      const payload = { token: registration.token, notificationId: null, target };
      await enqueueOperation(() => notifier.displayMessage({ ...content, channel, payload }));
    },
    async schedule({ id, dueAt, title, body, target = { screen: "ReminderList" } }) {
      if (!registration) {
        return;
      }
      const { token, channelNames } = registration;
      const channel = { id: "reminders", name: channelNames.reminders } as const;
      const payload = { token, notificationId: null, target };
      const message = { id: buildMessageId(id), title, body, channel, payload };
      await enqueueOperation(() => notifier.scheduleMessage(message, new Date(dueAt)));
    },
    onReceive(handler) {
      receiveHandlers.add(handler);
      return () => void receiveHandlers.delete(handler);
    },
    cancelRemindersExcept(reminderIds) {
      const retainedIds = reminderIds.map(buildMessageId);
      return enqueueOperation(async () => {
        const obsoleteIds = (await notifier.listScheduledIds()).filter((id) => !retainedIds.includes(id));
        if (obsoleteIds.length > 0) {
          await notifier.cancelScheduledMessages(obsoleteIds);
        }
      });
    },
    clearDevice() {
      registration = null;
      return enqueueOperation(notifier.cancelAllMessages);
    },
  };
}
