import notifee, { AlarmType, AndroidNotificationSetting, AuthorizationStatus, EventType } from "@notifee/react-native";
import { waitFor } from "@testing-library/react-native";
import { Platform } from "react-native";
import { createPushGateway } from "../../../notifications/createPushGateway";
import { createNotifeeNotifier } from "../notifeeNotifier";

jest.mock("@notifee/react-native", () => {
  const { NativeModules } = require("react-native");
  NativeModules.NotifeeApiModule = { addListener: jest.fn(), removeListeners: jest.fn() };
  const actualModule = jest.requireActual("@notifee/react-native");
  const methodMocks = Object.keys(actualModule.default).map((methodName) => [methodName, jest.fn()]);
  return { ...actualModule, __esModule: true, default: Object.fromEntries(methodMocks) };
});

const PAYLOAD = { token: "user-id", notificationId: "notification-id", target: { screen: "Inbox" } };
const MESSAGE = { id: "id", title: "Title", body: "Body", channel: { id: "urgent", name: "Urgent" }, payload: PAYLOAD };
const DUE_AT = new Date("2027-03-10T19:00:00Z");

async function displayMessage(notifier, message = MESSAGE) {
  await notifier.displayMessage(message);
  return notifee.displayNotification.mock.lastCall[0];
}

beforeEach(() => {
  jest.clearAllMocks();
  notifee.getInitialNotification.mockResolvedValue(null);
  notifee.getNotificationSettings.mockResolvedValue({ android: { alarm: AndroidNotificationSetting.ENABLED } });
});

it.each([
  [AuthorizationStatus.NOT_DETERMINED, "denied"],
  [AuthorizationStatus.DENIED, "denied"],
  [AuthorizationStatus.AUTHORIZED, "granted"],
  [AuthorizationStatus.PROVISIONAL, "granted"],
])("converts authorizationStatus=%d to %s", async (authorizationStatus, expectedPermission) => {
  notifee.getNotificationSettings.mockResolvedValue({ authorizationStatus });

  expect(await createNotifeeNotifier().getPermission()).toBe(expectedPermission);
});

it("displays a message in a channel that it creates", async () => {
  const notification = await displayMessage(createNotifeeNotifier());

  expect(notifee.createChannel).toHaveBeenCalledWith(expect.objectContaining(MESSAGE.channel));
  expect(notification.android.channelId).toBe("urgent");
});

it("escapes markup on Android only", async () => {
  const notification = await displayMessage(createNotifeeNotifier(), { ...MESSAGE, body: "<b>A & B" });

  expect(notification.body).toBe(Platform.select({ android: "&lt;b>A &amp; B", ios: "<b>A & B" }));
});

it.each([
  [AndroidNotificationSetting.ENABLED, AlarmType.SET_EXACT_AND_ALLOW_WHILE_IDLE],
  [AndroidNotificationSetting.DISABLED, AlarmType.SET_AND_ALLOW_WHILE_IDLE],
])("schedules with exact alarm setting=%d as alarm type=%d", async (alarm, expectedType) => {
  notifee.getNotificationSettings.mockResolvedValue({ android: { alarm } });

  await createNotifeeNotifier().scheduleMessage(MESSAGE, DUE_AT);

  expect(notifee.createTriggerNotification.mock.lastCall[1]).toMatchObject({
    timestamp: DUE_AT.getTime(),
    alarmManager: { type: expectedType },
  });
});

it("reports the launching press once when it arrives both as an event and as the initial notification", async () => {
  const notifier = createNotifeeNotifier();
  const notification = await displayMessage(notifier);
  const [handleBackgroundEvent] = notifee.onBackgroundEvent.mock.lastCall;
  await handleBackgroundEvent({ type: EventType.PRESS, detail: { notification } });
  notifee.getInitialNotification.mockResolvedValue({ notification });
  const handlePress = jest.fn();

  notifier.onPress(handlePress);

  await waitFor(() => expect(handlePress.mock.calls).toEqual([[PAYLOAD]]));
});

it("clears the device after a schedule call that is still in flight", async () => {
  const gateway = createPushGateway(createNotifeeNotifier());
  gateway.register("user-id", { socket: { addFrameListener: jest.fn() }, channelNames: { reminders: "Reminders" } });

  await Promise.all([gateway.schedule({ ...MESSAGE, dueAt: DUE_AT.toISOString() }), gateway.clearDevice()]);

  const [scheduleOrder] = notifee.createTriggerNotification.mock.invocationCallOrder;
  const [cancelOrder] = notifee.cancelTriggerNotifications.mock.invocationCallOrder;
  expect(cancelOrder).toBeGreaterThan(scheduleOrder);
});

it("removes the displayed notifications when it cancels all messages", async () => {
  await createNotifeeNotifier().cancelAllMessages();

  expect(notifee.cancelDisplayedNotifications).toHaveBeenCalledWith();
});

describe("a cancellation that resolves before its deletion ends", () => {
  const REMINDER = { ...MESSAGE, dueAt: DUE_AT.toISOString() };
  const CONNECTION = { socket: { addFrameListener: jest.fn() }, channelNames: { reminders: "Reminders" } };

  async function scheduleTwoReminders() {
    const titlesById = new Map();
    let deleteTriggers;
    notifee.getTriggerNotificationIds.mockImplementation(async () => [...titlesById.keys()]);
    notifee.createTriggerNotification.mockImplementation(async ({ id, title }) => titlesById.set(id, title));
    notifee.cancelTriggerNotifications.mockImplementation(async (ids) => {
      deleteTriggers = () => (ids ? ids.forEach((id) => titlesById.delete(id)) : titlesById.clear());
    });
    notifee.cancelAllNotifications.mockImplementation(() => notifee.cancelTriggerNotifications());
    const gateway = createPushGateway(createNotifeeNotifier());
    gateway.register("user-id", CONNECTION);
    await gateway.schedule(REMINDER);
    await gateway.schedule({ ...REMINDER, id: "obsolete-id", title: "Obsolete" });
    return { gateway, titlesById, finishDeletion: () => deleteTriggers() };
  }

  it("deletes only the obsolete reminder", async () => {
    const { gateway, titlesById, finishDeletion } = await scheduleTwoReminders();

    await gateway.cancelRemindersExcept([REMINDER.id]);
    await gateway.schedule(REMINDER);
    finishDeletion();

    expect([...titlesById.values()]).toEqual([REMINDER.title]);
  });

  it.each([
    ["cancelRemindersExcept", (gateway) => gateway.cancelRemindersExcept([])],
    ["clearDevice", (gateway) => gateway.clearDevice()],
  ])("does not delete the same reminder of the next registration after %s", async (_methodName, cancelReminders) => {
    const { gateway, titlesById, finishDeletion } = await scheduleTwoReminders();

    await cancelReminders(gateway);
    gateway.register("user-id", CONNECTION);
    await gateway.schedule(REMINDER);
    finishDeletion();

    expect([...titlesById.values()]).toEqual([REMINDER.title]);
  });
});

it("reports the exact alarm permission on Android only", async () => {
  notifee.getNotificationSettings.mockResolvedValue({ android: { alarm: AndroidNotificationSetting.DISABLED } });

  expect(await createNotifeeNotifier().exactAlarms?.isAllowed()).toBe(Platform.select({ android: false }));
});
