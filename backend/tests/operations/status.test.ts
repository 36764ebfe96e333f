import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createAnonymousClient, createFacility } from "@nidelle/dev/testing/fixtures";
import { beforeEach, expect, it, vi } from "vitest";
import { createMemoryFileStorage } from "../../../dev/server/standIns/fileStorage";
import { jobDefinitions, MONITORED_JOB_NAMES } from "../../src/jobs/jobDefinitions";
import { startJobWorker } from "../support/jobWorker";
import { setUpTestServer } from "../support/server";
import { startSmtpServer } from "../support/smtpServer";
import { storePassingChecks } from "../support/statusChecks";

const PASSING_CHECKS = { database: true, safetyJobs: true, storage: true, smtp: true };

const server = await setUpTestServer();
const client = createAnonymousClient(server);
beforeEach(() => storePassingChecks(server));

async function startWorker({ smtpState, ...options } = {}) {
  const smtpServer = await startSmtpServer();
  Object.assign(smtpServer.state, smtpState);
  return { smtpServer, ...(await startJobWorker({ databaseUrl: server.databaseUrl, smtpServer, ...options })) };
}

async function expectStatus(status, failingChecks = {}) {
  async function getStatus() {
    const response = await client.get("/status");
    return { status: response.status, checks: response.body.checks };
  }
  const checks = { ...PASSING_CHECKS, ...failingChecks };
  await expect.poll(getStatus, { timeout: 30_000 }).toEqual({ status, checks });
}

function setCheckAge(name, age) {
  return server.queryRows("UPDATE status_checks SET checked_at = now() - $2::interval WHERE name = $1", [name, age]);
}

it("passes once a worker has run the safety jobs and the probes", async () => {
  await server.queryRows("DELETE FROM status_checks");
  await expectStatus(503, { safetyJobs: false, storage: false, smtp: false });

  await server.queryRows("SELECT enqueue_jobs(unnest($1::text[]), NULL, ARRAY['{}'::json])", [MONITORED_JOB_NAMES]);
  await startWorker({ jobs: jobDefinitions });

  await expectStatus(200);
});

it.each([
  ["2 minutes", 200],
  ["181 seconds", 503],
])("after %s without a missing-child run, returns %i", async (age, expectedStatus) => {
  await setCheckAge("raiseMissingChildAlerts", age);

  await expectStatus(expectedStatus, { safetyJobs: expectedStatus === 200 });
});

it("leaves /health at 200 while a check fails", async () => {
  await setCheckAge("raiseMissingChildAlerts", "1 hour");

  expect((await client.get("/health")).status).toBe(200);
});

it("fails while the file storage refuses writes", async () => {
  const fileStorage = createMemoryFileStorage();
  const writeFile = vi.spyOn(fileStorage, "writeFile").mockRejectedValue(new Error("Injected fault"));
  await startWorker({ fileStorage, probeIntervalMs: 100 });
  await expectStatus(503, { storage: false });

  writeFile.mockRestore();

  await expectStatus(200);
});

it("fails, and logs the reason, when the SMTP server refuses connections at start-up", async () => {
  const { logEntries } = await startWorker({ smtpState: { isAvailable: false } });

  await expectStatus(503, { smtp: false });
  expect(logEntries).toContainEqual(expect.objectContaining({ reason: expect.stringContaining("421") }));
});

it("fails while the SMTP server refuses to relay", async () => {
  const { managerClient } = await createFacility(server);
  await managerClient.post("/users").send({ name: "Alex Morin", email: generateEmail(), role: "educator" });
  const recipientReply = { responseCode: 554, text: "5.7.1 Relay access denied" };
  const { smtpServer } = await startWorker({ smtpState: { recipientReply } });
  await expectStatus(503, { smtp: false });

  smtpServer.state.recipientReply = null;

  await expectStatus(200);
});
