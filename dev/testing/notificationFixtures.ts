import type { AppNotification, CreateReminderInput, Home, NotificationHomeSection, Reminder } from "@nidelle/contracts";
import { buildTestInstant, getSuccessBody, listItems, type TestClient } from "./fixtures";
import type { TestServer } from "./testServer";

/** At the test clock's start time, this alerts every enrolled child who has no arrival. */
export function runMissingChildJob(server: TestServer): Promise<void> {
  return server.runScheduledJob("raiseMissingChildAlerts");
}

/** Returns the user's inbox, newest first. */
export function listNotifications(client: TestClient): Promise<AppNotification[]> {
  return listItems(client, "/notifications");
}

export async function getNotificationHomeSection(client: TestClient): Promise<NotificationHomeSection> {
  return (await getSuccessBody<Home>(client.get("/home"))).notifications;
}

/** Creates a reminder for 14:00 today unless `input` specifies another time. */
export function createReminder(client: TestClient, input: Partial<CreateReminderInput> = {}): Promise<Reminder> {
  return getSuccessBody(
    client.post("/reminders").send({ text: "Order sunscreen", dueAt: buildTestInstant("14:00"), ...input }),
  );
}

export async function runMissingChildJobAt(server: TestServer, time: string, date?: string): Promise<void> {
  await server.setCurrentTime(buildTestInstant(time, date));
  await runMissingChildJob(server);
}

export async function listNotificationTitles(client: TestClient): Promise<string[]> {
  return (await listNotifications(client)).map(({ title }) => title);
}
