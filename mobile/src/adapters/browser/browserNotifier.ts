import type { PushMessage, PushPayload, PushPermission, SystemNotifier } from "../notificationAdapters";

/** A longer `setTimeout` delay overflows and fires immediately. */
const MAX_TIMEOUT_MS = 2 ** 31 - 1;

async function getPermission(): Promise<PushPermission> {
  if (typeof Notification === "undefined") {
    return "unsupported";
  }
  return Notification.permission === "granted" ? "granted" : "denied";
}

async function requestPermission(): Promise<PushPermission> {
  if ((await getPermission()) === "denied") {
    await Notification.requestPermission();
  }
  return getPermission();
}

/** Uses the Notifications API. A scheduled message is a timer, so it fires only while the page is open. */
export function createBrowserNotifier(): SystemNotifier {
  const pressHandlers = new Set<(payload: PushPayload) => void>();
  const timersById = new Map<string, ReturnType<typeof setTimeout>>();
  const displayedNotifications = new Set<Notification>();

  async function displayMessage({ id, title, body, channel, payload }: PushMessage): Promise<void> {
    if ((await getPermission()) !== "granted") {
      return;
    }
    // The tag merges the copies that several open tabs display.
    const notification = new Notification(title, { body, tag: id, requireInteraction: channel.id !== "general" });
    displayedNotifications.add(notification);
    notification.onclose = () => displayedNotifications.delete(notification);
    notification.onclick = () => {
      window.focus();
      notification.close();
      pressHandlers.forEach((handler) => handler(payload));
    };
  }

  async function scheduleMessage(message: PushMessage, dueAt: Date): Promise<void> {
    const delayMs = dueAt.getTime() - Date.now();
    const timer =
      delayMs > MAX_TIMEOUT_MS
        ? setTimeout(() => scheduleMessage(message, dueAt), MAX_TIMEOUT_MS)
        : setTimeout(() => displayMessage(message), delayMs);
    clearTimeout(timersById.get(message.id));
    timersById.set(message.id, timer);
  }

  async function cancelScheduledMessages(ids: string[]): Promise<void> {
    for (const id of ids) {
      clearTimeout(timersById.get(id));
      timersById.delete(id);
    }
  }

  return {
    getPermission,
    requestPermission,
    canPromptWithoutGesture: false,
    openSettings: null,
    displayMessage,
    scheduleMessage,
    listScheduledIds: async () => [...timersById.keys()],
    cancelScheduledMessages,
    async cancelAllMessages() {
      await cancelScheduledMessages([...timersById.keys()]);
      displayedNotifications.forEach((notification) => notification.close());
    },
    onPress(handler) {
      pressHandlers.add(handler);
      return () => void pressHandlers.delete(handler);
    },
  };
}
