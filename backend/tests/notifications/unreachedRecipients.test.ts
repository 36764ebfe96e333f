import { TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { createEnrolledChild, createFacility } from "@nidelle/dev/testing/fixtures";
import { getNotificationHomeSection, runMissingChildJob } from "@nidelle/dev/testing/notificationFixtures";
import { pino } from "pino";
import { afterAll, beforeEach, expect, it } from "vitest";
import { createSmtpMailer } from "../../src/adapters/smtpMailer";
import { setUpTestServer } from "../support/server";
import { startSmtpServer } from "../support/smtpServer";

const smtpServer = await startSmtpServer();
const server = await setUpTestServer({
  mailer: createSmtpMailer(smtpServer.url, "nidelle@example.test"),
  logger: pino({ level: "silent" }),
});
afterAll(() => smtpServer.stopServer());
beforeEach(() => {
  smtpServer.state.isAvailable = true;
});

async function listRecipients(client) {
  return (await getNotificationHomeSection(client)).unreachedRecipients;
}

async function createQueuedEmail() {
  const fixture = await createEnrolledChild(server);
  await runMissingChildJob(server);
  return fixture;
}

async function createFailedEmail() {
  const fixture = await createQueuedEmail();
  smtpServer.state.isAvailable = false;
  await server.runPendingJobs();
  return fixture;
}

function backdateDeadlines(interval) {
  return server.queryRows("UPDATE notifications SET email_overdue_at = email_overdue_at - $1::interval", [interval]);
}

it("lists the recipient of a failed urgent email for the manager", async () => {
  const { managerClient, guardian } = await createFailedEmail();

  expect(await listRecipients(managerClient)).toEqual([
    {
      id: guardian.id,
      name: "Sophie Tremblay",
      phone: guardian.phone,
      childFirstNames: ["Léa"],
      notifiedAt: new Date(TEST_START_INSTANT).toISOString(),
      isAddressRejected: false,
    },
  ]);
});

it("lists nobody for an educator, a guardian or another facility's manager", async () => {
  const { educatorClient, guardianClient } = await createFailedEmail();
  const { managerClient } = await createFacility(server);

  expect(await Promise.all([educatorClient, guardianClient, managerClient].map(listRecipients))).toEqual([[], [], []]);
});

it("reports a rejected address", async () => {
  const { managerClient, guardian } = await createQueuedEmail();
  smtpServer.rejectionCodesByAddress.set(guardian.email, 550);

  await server.runPendingJobs();

  expect(await listRecipients(managerClient)).toMatchObject([{ isAddressRejected: true }]);
});

it.each([
  ["0 seconds", 0],
  ["1 minute", 1],
  ["25 hours", 0],
])("after an email has waited %s with no attempt, lists %i recipients", async (age, expectedCount) => {
  const { managerClient } = await createQueuedEmail();

  await backdateDeadlines(age);

  expect(await listRecipients(managerClient)).toHaveLength(expectedCount);
});

it("removes the recipient when a retry succeeds", async () => {
  const { managerClient } = await createFailedEmail();

  smtpServer.state.isAvailable = true;
  await server.queryRows("SELECT graphile_worker.reschedule_jobs(ARRAY(SELECT id FROM graphile_worker.jobs), now())");
  await server.runPendingJobs();

  expect(await listRecipients(managerClient)).toEqual([]);
});

it("removes a recipient who has read the notice in the app", async () => {
  const { managerClient, guardian } = await createFailedEmail();

  await server.queryRows("UPDATE notifications SET read_at = now() WHERE user_id = $1", [guardian.id]);

  expect(await listRecipients(managerClient)).toEqual([]);
});
