import { createAnnouncement } from "@nidelle/dev/testing/announcementFixtures";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { buildTestInstant, createEnrolledChild, createFacility } from "@nidelle/dev/testing/fixtures";
import { listNotifications, runMissingChildJob } from "@nidelle/dev/testing/notificationFixtures";
import { createAccidentReport } from "@nidelle/dev/testing/paperworkFixtures";
import pg from "pg";
import { beforeEach, describe, expect, it, onTestFinished, vi } from "vitest";
import { CAPACITY_CLASSES } from "../../src/jobs/capacityClasses";
import { startDatabaseProxy } from "../support/databaseProxy";
import { startJobWorker, UNSCHEDULED_JOBS } from "../support/jobWorker";
import { setUpTestServer } from "../support/server";
import { startSmtpServer } from "../support/smtpServer";
import { waitUntil } from "../support/waitUntil";

const EMAIL_CONCURRENCY = CAPACITY_CLASSES.email.concurrency;
const BULK_CONCURRENCY = CAPACITY_CLASSES.bulk.concurrency;
const BACKLOG_SIZE = 30;
const POLL_OPTIONS = { timeout: 45_000 };

const server = await setUpTestServer();
let smtpServer;
beforeEach(async () => {
  smtpServer = await startSmtpServer();
  await server.queryRows("UPDATE facilities SET is_missing_child_alert_enabled = false");
});

function startWorker(options = {}) {
  return startJobWorker({ databaseUrl: server.databaseUrl, smtpServer, ...options });
}

/** Invites educators to a new facility, and returns their addresses. */
async function enqueueInvitations(invitationCount) {
  const { managerClient } = await createFacility(server);
  const addresses = Array.from({ length: invitationCount }, () => generateEmail());
  for (const email of addresses) {
    await managerClient.post("/users").send({ name: "Alex Morin", email, role: "educator" }).expect(201);
  }
  return addresses;
}

/** Leaves the emails to `addresses` unanswered until acceptEmails is called. */
function suspendEmails(addresses) {
  let suspendedCount = 0;
  let acceptEmails;
  const acceptance = new Promise((resolve) => (acceptEmails = resolve));
  smtpServer.state.beforeAccept = async ({ to }) => {
    if (addresses.includes(to.text)) {
      suspendedCount += 1;
      await acceptance;
    }
  };
  return { acceptEmails, waitForFullCapacity: () => waitUntil(() => suspendedCount >= EMAIL_CONCURRENCY) };
}

function listJobs(jobName) {
  return server.queryRows(
    `SELECT id, last_error, locked_at, extract(epoch FROM run_at - now())::integer AS delay_seconds
     FROM graphile_worker.jobs WHERE task_identifier = $1`,
    [jobName],
  );
}

function enqueueJob(jobName) {
  return server.queryRows("SELECT enqueue_jobs($1, NULL, ARRAY['{}'::json])", [jobName]);
}

async function expectEmail(address) {
  await expect.poll(() => smtpServer.listEmails(address), POLL_OPTIONS).not.toEqual([]);
}

describe("a missing-child alert is raised", () => {
  async function expectAlert({ guardianClient }) {
    await enqueueJob("raiseMissingChildAlerts");
    await expect
      .poll(() => listNotifications(guardianClient), POLL_OPTIONS)
      .toContainEqual(expect.objectContaining({ title: "No arrival recorded for Léa" }));
  }

  it("while a silent SMTP server blocks another facility's invitations", async () => {
    smtpServer.state.isSilent = true;
    await enqueueInvitations(BACKLOG_SIZE);
    await startWorker();
    await waitUntil(() => smtpServer.state.connectionCount > EMAIL_CONCURRENCY);

    await expectAlert(await createEnrolledChild(server));
  });

  it("while requests hold every connection of their pool", async () => {
    const { pool } = (await startWorker()).context;
    const connections = await Promise.all(Array.from({ length: pool.options.max }, () => pool.connect()));
    onTestFinished(() => connections.forEach((connection) => connection.release()));

    await expectAlert(await createEnrolledChild(server));
  });

  it.each([0, 1])("while the overdue child of facility %i of two is locked", async (lockedIndex) => {
    const fixtures = [await createEnrolledChild(server), await createEnrolledChild(server)];
    await startWorker();
    const lockClient = new pg.Client({ connectionString: server.databaseUrl });
    await lockClient.connect();
    onTestFinished(() => lockClient.end());
    await lockClient.query("BEGIN");
    await lockClient.query("SELECT FROM children WHERE id = $1 FOR UPDATE", [fixtures[lockedIndex].child.id]);

    await expectAlert(fixtures[1 - lockedIndex]);
  });
});

it("sends a serious accident's email while invitations occupy all of their capacity", async () => {
  const { waitForFullCapacity } = suspendEmails(await enqueueInvitations(BACKLOG_SIZE));
  const fixture = await createEnrolledChild(server);
  await startWorker();
  await waitForFullCapacity();

  await createAccidentReport(fixture, { isSerious: true });

  await expectEmail(fixture.guardian.email);
});

it("emails a scheduled urgent announcement while bulk jobs occupy all of their capacity", async () => {
  const { managerClient, guardian } = await createEnrolledChild(server);
  // The worker's clock is at 10:00.
  await server.setCurrentTime(buildTestInstant("09:00"));
  await createAnnouncement(managerClient, { isUrgent: true, publishAt: buildTestInstant("09:30") });
  let finishBulkJobs;
  const runJob = vi.fn().mockReturnValue(new Promise((resolve) => (finishBulkJobs = resolve)));
  await Promise.all(Array.from({ length: BULK_CONCURRENCY }, () => enqueueJob("longJob")));
  await startWorker({ jobs: [...UNSCHEDULED_JOBS, { name: "longJob", capacityClass: "bulk", runJob }] });
  onTestFinished(finishBulkJobs);
  await waitUntil(() => runJob.mock.calls.length === BULK_CONCURRENCY);

  await enqueueJob("publishDueAnnouncements");

  await expectEmail(guardian.email);
});

it("sends a facility's invitation before most of another facility's backlog", async () => {
  await enqueueInvitations(BACKLOG_SIZE);
  const [address] = await enqueueInvitations(1);

  await startWorker();

  await expectEmail(address);
  expect(smtpServer.receivedEmails.findIndex(({ to }) => to.text === address)).toBeLessThan(BACKLOG_SIZE / 2);
});

describe("retries", () => {
  it("sends an urgent email soon after a long SMTP outage", async () => {
    const { guardian } = await createEnrolledChild(server);
    await runMissingChildJob(server);
    const [{ id }] = await listJobs("sendUrgentEmail");
    // Uncapped, the backoff after this many attempts is 6 hours.
    await server.queryRows("SELECT graphile_worker.reschedule_jobs($1, attempts => 30)", [[id]]);
    smtpServer.state.isAvailable = false;
    await startWorker();
    await waitUntil(async () => (await listJobs("sendUrgentEmail"))[0].last_error);

    smtpServer.state.isAvailable = true;

    await expect.poll(async () => (await listJobs("sendUrgentEmail"))[0].delay_seconds, POLL_OPTIONS).toBeLessThan(15);
    await expectEmail(guardian.email);
  });

  it("does not retry an email to a rejected address", async () => {
    const [address] = await enqueueInvitations(1);
    smtpServer.rejectionCodesByAddress.set(address, 550);

    const { logEntries } = await startWorker();

    await expect.poll(() => listJobs("sendInvitation"), POLL_OPTIONS).toEqual([]);
    expect(logEntries).toContainEqual(expect.objectContaining({ jobName: "sendInvitation", willRetry: false }));
  });

  it("deletes a job after the last attempt of its retry policy", async () => {
    const runJob = vi.fn().mockRejectedValue(new Error("Injected fault"));
    const retryPolicy = { maxAttemptCount: 2, maxDelaySeconds: 0 };
    await enqueueJob("failingJob");

    await startWorker({ jobs: [{ name: "failingJob", capacityClass: "bulk", retryPolicy, runJob }] });

    await expect.poll(() => listJobs("failingJob"), POLL_OPTIONS).toEqual([]);
    expect(runJob.mock.calls.map(([, , attempt]) => attempt.isLastAttempt)).toEqual([false, true]);
  });
});

describe("database faults", () => {
  async function startProxiedWorker() {
    // graphile-worker prints a trace for each query that fails while it stops.
    const printTrace = vi.spyOn(console, "trace").mockReturnValue();
    onTestFinished(() => printTrace.mockRestore());
    const proxy = await startDatabaseProxy(server.databaseUrl);
    onTestFinished(proxy.stopProxy);
    return { proxy, worker: await startWorker({ databaseUrl: proxy.databaseUrl }) };
  }

  /** The mail server accepts three emails while the database is unreachable, so that their results cannot be stored. */
  async function interruptRunningJobs() {
    const addresses = await enqueueInvitations(EMAIL_CONCURRENCY);
    const { acceptEmails, waitForFullCapacity } = suspendEmails(addresses);
    const { proxy, worker } = await startProxiedWorker();
    await waitForFullCapacity();
    proxy.setReachable(false);
    acceptEmails();
    await waitUntil(() => worker.logEntries.some(({ msg }) => msg.startsWith("Failed to complete jobs")));
    proxy.setReachable(true);
    return { addresses, worker };
  }

  it("runs new jobs after an outage", async () => {
    await interruptRunningJobs();

    const [address] = await enqueueInvitations(1);

    await expectEmail(address);
  });

  it("does not repeat the emails that were sent during an outage", async () => {
    const { addresses } = await interruptRunningJobs();

    await expect.poll(() => listJobs("sendInvitation"), POLL_OPTIONS).toEqual([]);

    expect(smtpServer.receivedEmails.map(({ to }) => to.text).sort()).toEqual(addresses.sort());
  });

  it("stops after an outage, and leaves no job locked", async () => {
    const { worker } = await interruptRunningJobs();

    await worker.stop();

    expect(await server.queryRows("SELECT id FROM graphile_worker.jobs WHERE locked_at IS NOT NULL")).toEqual([]);
  });

  it("runs new jobs after the connections became half-open", async () => {
    const { proxy } = await startProxiedWorker();

    proxy.discardTraffic();
    await enqueueJob("raiseMissingChildAlerts");

    await expect.poll(() => listJobs("raiseMissingChildAlerts"), POLL_OPTIONS).toEqual([]);
  });
});
