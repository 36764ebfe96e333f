import { buildTestInstant, createFacility } from "@nidelle/dev/testing/fixtures";
import { createReminder, getNotificationHomeSection } from "@nidelle/dev/testing/notificationFixtures";
import { expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function listTexts(client, query = {}) {
  return (await client.get("/reminders").query(query)).body.items.map((reminder) => reminder.text);
}

it("lists open reminders in due order", async () => {
  const { managerClient } = await createFacility(server);
  await createReminder(managerClient, { text: "Later", dueAt: buildTestInstant("16:00") });
  await createReminder(managerClient, { text: "Sooner", dueAt: buildTestInstant("11:00") });

  expect(await listTexts(managerClient)).toEqual(["Sooner", "Later"]);
});

it("refuses a new reminder whose id is in use", async () => {
  const { managerClient } = await createFacility(server);
  const { id, dueAt } = await createReminder(managerClient);

  const response = await managerClient.post("/reminders").send({ id, dueAt, text: "Another" });

  expectError(response, 409, "IDEMPOTENCY_KEY_REUSED");
});

it("moves a completed reminder to the done list", async () => {
  const { managerClient } = await createFacility(server);
  const reminder = await createReminder(managerClient);

  await managerClient.patch(`/reminders/${reminder.id}`).send({ done: true });

  expect(await listTexts(managerClient)).toEqual([]);
  expect(await listTexts(managerClient, { done: true })).toEqual([reminder.text]);
});

it("retains the fields that an update omits", async () => {
  const { managerClient } = await createFacility(server);
  const reminder = await createReminder(managerClient);

  const response = await managerClient.patch(`/reminders/${reminder.id}`).send({ text: "Order hats" });

  expect(response.body).toEqual({ ...reminder, text: "Order hats", version: 2 });
});

it("deletes a reminder", async () => {
  const { managerClient } = await createFacility(server);
  const reminder = await createReminder(managerClient);

  await managerClient.delete(`/reminders/${reminder.id}`);

  expect(await listTexts(managerClient)).toEqual([]);
});

it("includes a future reminder in Home when overdue reminders exceed the limit", async () => {
  const { managerClient } = await createFacility(server);
  const overdueInput = { dueAt: buildTestInstant("08:00") };
  await Promise.all(Array.from({ length: 41 }, () => createReminder(managerClient, overdueInput)));
  const futureReminder = await createReminder(managerClient);

  const { reminders } = await getNotificationHomeSection(managerClient);

  expect(reminders.at(-1)).toEqual(futureReminder);
});

it.each([
  ["blank text", { text: " " }],
  ["text over 300 characters", { text: "a".repeat(301) }],
  ["dueAt without an offset", { dueAt: "2027-03-10T14:00:00" }],
])("rejects %s", async (_description, input) => {
  const { managerClient } = await createFacility(server);

  const response = await managerClient
    .post("/reminders")
    .send({ text: "Order hats", dueAt: buildTestInstant("14:00"), ...input });

  expectError(response, 422, "VALIDATION_FAILED");
});
