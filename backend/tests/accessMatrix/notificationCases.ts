import {
  createReminder,
  getNotificationHomeSection,
  listNotifications,
  runMissingChildJob,
} from "@nidelle/dev/testing/notificationFixtures";
import { ANY_SESSION, CHILD_LIST, CHILD_RECORD, PUBLIC, STAFF_CHILD_RECORD } from "./outcomes";

const GUARDIAN_LIST = { ...CHILD_LIST, manager: "filtered", educator: "filtered" };
const GUARDIAN_RECORD = { ...CHILD_RECORD, manager: 404, educator: 404 };

/** The matrix shares one database, so the job is limited to this fixture's facility. */
async function raiseAlert({ facility }, server) {
  await server.queryRows("UPDATE facilities SET is_missing_child_alert_enabled = (id = $1)", [facility.id]);
  await runMissingChildJob(server);
}

async function createNotificationId(fixture, server) {
  await raiseAlert(fixture, server);
  const [notification] = await listNotifications(fixture.guardianClient);
  return notification.id;
}

async function buildReminderRequest({ guardianClient }) {
  return { params: { id: (await createReminder(guardianClient)).id } };
}

async function buildUnsubscribeRequest({ guardian }, server) {
  const [{ token }] = await server.queryRows("SELECT unsubscribe_token AS token FROM users WHERE id = $1", [
    guardian.id,
  ]);
  return { query: { token, list: "unread" } };
}

export const accessCases = [
  {
    route: "GET /notifications",
    expected: GUARDIAN_LIST,
    buildRequest: async (fixture, server) => ({ protectedValue: await createNotificationId(fixture, server) }),
  },
  {
    route: "POST /notifications/:id/read",
    expected: GUARDIAN_RECORD,
    buildRequest: async (fixture, server) => ({ params: { id: await createNotificationId(fixture, server) } }),
  },
  { route: "POST /notifications/read-all", expected: ANY_SESSION },
  { route: "GET /notification-preferences", expected: ANY_SESSION },
  { route: "PATCH /notification-preferences", expected: ANY_SESSION, buildRequest: () => ({ body: { media: false } }) },
  { route: "GET /email-preferences", expected: ANY_SESSION },
  { route: "PATCH /email-preferences", expected: ANY_SESSION, buildRequest: () => ({ body: { messages: false } }) },
  { route: "GET /unsubscribe", expected: PUBLIC, buildRequest: buildUnsubscribeRequest },
  { route: "POST /unsubscribe", expected: PUBLIC, buildRequest: buildUnsubscribeRequest },
  {
    route: "GET /reminders",
    expected: GUARDIAN_LIST,
    buildRequest: async ({ guardianClient }) => ({ protectedValue: (await createReminder(guardianClient)).id }),
  },
  {
    route: "POST /reminders",
    expected: ANY_SESSION,
    buildRequest: () => ({ body: { text: "Order sunscreen", dueAt: "2027-03-11T12:00:00Z" } }),
  },
  { route: "GET /reminders/:id", expected: GUARDIAN_RECORD, buildRequest: buildReminderRequest },
  {
    route: "PATCH /reminders/:id",
    expected: GUARDIAN_RECORD,
    buildRequest: async (fixture) => ({ ...(await buildReminderRequest(fixture)), body: { done: true } }),
  },
  { route: "DELETE /reminders/:id", expected: GUARDIAN_RECORD, buildRequest: buildReminderRequest },
  {
    route: "PATCH /missing-child-alerts/:id",
    expected: STAFF_CHILD_RECORD,
    async buildRequest(fixture, server) {
      await raiseAlert(fixture, server);
      const { missingChildAlerts } = await getNotificationHomeSection(fixture.managerClient);
      return { params: { id: missingChildAlerts[0].id }, body: { isResolved: true } };
    },
  },
];
