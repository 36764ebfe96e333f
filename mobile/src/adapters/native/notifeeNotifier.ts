import notifee, {
  AlarmType,
  AndroidImportance,
  AndroidNotificationSetting,
  AuthorizationStatus,
  EventType,
  TriggerType,
  type Event,
  type Notification,
  type NotificationSettings,
} from "@notifee/react-native";
import * as Linking from "expo-linking";
import { Platform } from "react-native";
import { PALETTES_BY_SCHEME } from "../../theme/palettes";
import type { PushMessage, PushPayload, PushPermission, SystemNotifier } from "../notificationAdapters";

function convertToPermission({ authorizationStatus }: NotificationSettings): PushPermission {
  return authorizationStatus >= AuthorizationStatus.AUTHORIZED ? "granted" : "denied";
}

/** Notifee parses the title and the body as HTML on Android only. */
function escapeText(text: string): string {
  return Platform.OS === "android" ? text.replaceAll("&", "&amp;").replaceAll("<", "&lt;") : text;
}

/** Creates or renames the message's Android channel, and returns the message in Notifee's format. */
async function prepareNotification({ id, title, body, channel, payload }: PushMessage): Promise<Notification> {
  const importance = channel.id === "general" ? AndroidImportance.DEFAULT : AndroidImportance.HIGH;
  await notifee.createChannel({ ...channel, importance, sound: "default" });
  return {
    id,
    title: escapeText(title),
    body: escapeText(body),
    data: { payload: JSON.stringify(payload) },
    android: {
      channelId: channel.id,
      smallIcon: "ic_notification",
      color: PALETTES_BY_SCHEME.light.primary,
      pressAction: { id: "default" },
    },
    ios: { sound: "default" },
  };
}

/** An exact alarm needs a permission that Android 14 denies by default. An inexact one needs none. */
async function isExactAlarmAllowed(): Promise<boolean> {
  const settings = await notifee.getNotificationSettings();
  return settings.android.alarm !== AndroidNotificationSetting.DISABLED;
}

async function scheduleMessage(message: PushMessage, dueAt: Date): Promise<void> {
  const isExact = await isExactAlarmAllowed();
  await notifee.createTriggerNotification(await prepareNotification(message), {
    type: TriggerType.TIMESTAMP,
    timestamp: dueAt.getTime(),
    alarmManager: { type: isExact ? AlarmType.SET_EXACT_AND_ALLOW_WHILE_IDLE : AlarmType.SET_AND_ALLOW_WHILE_IDLE },
  });
}

/** On Android, a cancellation without ids resolves before it empties the trigger table, and so deletes later triggers. */
async function cancelAllMessages(): Promise<void> {
  await notifee.cancelTriggerNotifications(await notifee.getTriggerNotificationIds());
  await notifee.cancelDisplayedNotifications();
}

/** Call it once, when the bundle loads: Notifee requires its background handler before any component mounts. */
export function createNotifeeNotifier(): SystemNotifier {
  let pressHandler: ((payload: PushPayload) => void) | null = null;
  let unhandledPayload: PushPayload | null = null;

  function reportPress(notification: Notification | undefined): void {
    const serializedPayload = notification?.data?.payload;
    if (typeof serializedPayload === "string") {
      unhandledPayload = JSON.parse(serializedPayload);
    }
    if (unhandledPayload && pressHandler) {
      pressHandler(unhandledPayload);
      unhandledPayload = null;
    }
  }

  async function handleEvent({ type, detail }: Event): Promise<void> {
    if (type === EventType.PRESS) {
      reportPress(detail.notification);
    }
  }

  notifee.onForegroundEvent(handleEvent);
  notifee.onBackgroundEvent(handleEvent);

  return {
    getPermission: async () => convertToPermission(await notifee.getNotificationSettings()),
    requestPermission: async () => convertToPermission(await notifee.requestPermission()),
    canPromptWithoutGesture: true,
    exactAlarms: Platform.select({
      android: { isAllowed: isExactAlarmAllowed, openSettings: () => notifee.openAlarmPermissionSettings() },
    }),
    openSettings: () => (Platform.OS === "android" ? notifee.openNotificationSettings() : Linking.openSettings()),
    async displayMessage(message) {
      await notifee.displayNotification(await prepareNotification(message));
    },
    scheduleMessage,
    listScheduledIds: () => notifee.getTriggerNotificationIds(),
    cancelScheduledMessages: (ids) => notifee.cancelTriggerNotifications(ids),
    cancelAllMessages,
    onPress(handler) {
      let isSubscribed = true;
      // iOS reports the launching press as an event. Android can report it both as an event and as the initial
      // notification, so the handler is attached after that query and receives the press once.
      const initialQuery = Platform.OS === "android" ? notifee.getInitialNotification() : Promise.resolve(null);
      void initialQuery
        .catch(() => null)
        .then((initialNotification) => {
          pressHandler = isSubscribed ? handler : pressHandler;
          reportPress(initialNotification?.notification);
        });
      return () => {
        isSubscribed = false;
        pressHandler = null;
      };
    },
  };
}
