import type { AppNotification, NotificationTarget, NotificationText, Reminder, RoomAlert } from "@nidelle/contracts";
import type { SocketClient } from "../realtime/socketClient";

type Unsubscribe = () => void;

/** "denied" includes "not requested yet", which Android does not report separately. */
export type PushPermission = "granted" | "denied" | "unsupported";

export type PushChannelId = "general" | "urgent" | "reminders";

/** The data that a system notification returns when the user presses it. */
export interface PushPayload {
  /** The token that was registered when the notification was created. */
  token: string;
  /** Null for a reminder or a room alert, which have no inbox item. */
  notificationId: string | null;
  target: NotificationTarget;
}

export interface PushMessage extends NotificationText {
  id: string;
  channel: { id: PushChannelId; name: string };
  payload: PushPayload;
}

interface ExactAlarms {
  isAllowed(): Promise<boolean>;
  openSettings(): Promise<void>;
}

interface PushControls {
  getPermission(): Promise<PushPermission>;
  requestPermission(): Promise<PushPermission>;
  /** False in a browser, which ignores a request that no click started. */
  canPromptWithoutGesture: boolean;
  /** Defined only on Android, which can delay a scheduled message by an hour without this permission. */
  exactAlarms?: ExactAlarms;
  /** Null in a browser, where a page cannot open the settings. */
  openSettings: (() => Promise<void>) | null;
  /** Also reports the press that launched the app. */
  onPress(handler: (payload: PushPayload) => void): Unsubscribe;
}

/** The platform's notification centre. */
export interface SystemNotifier extends PushControls {
  displayMessage(message: PushMessage): Promise<void>;
  /** Replaces the scheduled message that has the same id. */
  scheduleMessage(message: PushMessage, dueAt: Date): Promise<void>;
  listScheduledIds(): Promise<string[]>;
  /** Can resolve before the deletion ends, which then also deletes a message that was scheduled with one of `ids`. */
  cancelScheduledMessages(ids: string[]): Promise<void>;
  cancelAllMessages(): Promise<void>;
}

export interface PushConnection {
  socket: Pick<SocketClient, "addFrameListener">;
  /** Android shows these names in the system settings. */
  channelNames: Record<PushChannelId, string>;
}

export interface ScheduledReminder extends Pick<Reminder, "id" | "dueAt">, NotificationText {
  /** The default is the list of personal reminders. */
  target?: NotificationTarget;
}

export interface PushGateway extends PushControls {
  /** Starts delivery to this device. With no vendor to issue one, `token` is the id of the signed-in user. */
  register(token: string, connection: PushConnection): Unsubscribe;
  /** Displays the results of a background poll. It needs no registration. */
  displayNotifications(notifications: AppNotification[], channelNames: PushConnection["channelNames"]): Promise<void>;
  displayRoomAlert(alert: Pick<RoomAlert, "id" | "title" | "body" | "target">): Promise<void>;
  /** Replaces the reminder that has the same id. */
  schedule(reminder: ScheduledReminder): Promise<void>;
  /** Reports every notification, including those whose alert the user turned off. */
  onReceive(handler: (notification: AppNotification) => void): Unsubscribe;
  cancelRemindersExcept(retainedIds: string[]): Promise<void>;
  /** Cancels the scheduled reminders and removes the displayed notifications. */
  clearDevice(): Promise<void>;
}

/** A task that the system runs periodically while the app is in the background. */
export interface BackgroundTask {
  /** Call it when the bundle loads: the system can run the task without mounting any component. */
  defineTask(runTask: () => Promise<void>): void;
  registerTask(): Promise<void>;
  unregisterTask(): Promise<void>;
}

export interface NotificationAdapters {
  pushGateway: PushGateway;
  /** Defined only on a phone. */
  backgroundTask?: BackgroundTask;
}
