import { randomUUID } from "node:crypto";
import { TEST_PASSWORD, TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import {
  createAnonymousClient,
  createAttendanceEvent,
  createEnrolledChild,
  createFacility,
} from "@nidelle/dev/testing/fixtures";
import { pino } from "pino";
import { describe, expect, it, onTestFinished, vi } from "vitest";
import { buildDatabaseUrl, createDatabaseIfMissing, dropDatabase } from "../../../dev/server/databases";
import { buildDevSettings } from "../../../dev/server/devSettings";
import { startBackend } from "../../src/backend";
import { startWorker } from "../../src/jobs/worker";
import { startEventListener } from "../../src/realtime/eventListener";
import { renewLease, unlockAbandonedJobs } from "../../src/repositories/operations/jobLeaseRepository";
import { enqueueJob } from "../../src/repositories/operations/jobRepository";
import { expectError } from "../support/assertions";
import { startDatabaseProxy } from "../support/databaseProxy";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";
import { waitUntil } from "../support/waitUntil";

const POLL_OPTIONS = { timeout: 30_000 };

const server = await setUpTestServer();

/** Starts another backend in this process. These tests need none of its adapters. */
async function startInstance(databaseUrl = server.databaseUrl) {
  const { context, port, stopBackend } = await startBackend({
    settings: buildDevSettings("", { databaseUrl }),
    clock: { getCurrentTime: () => new Date(TEST_START_INSTANT) },
    logger: pino({ level: "silent" }),
  });
  onTestFinished(stopBackend);
  return { context, url: `http://127.0.0.1:${port}`, queryRows: server.queryRows };
}

async function startProxy() {
  const proxy = await startDatabaseProxy(server.databaseUrl);
  onTestFinished(proxy.stopProxy);
  return proxy;
}

it("applies each migration once when instances start together on an empty database", async () => {
  const databaseName = `nidelle_test_${randomUUID().replaceAll("-", "")}`;
  await createDatabaseIfMissing(databaseName);
  onTestFinished(() => dropDatabase(databaseName));

  const [{ context }] = await Promise.all([1, 2, 3].map(() => startInstance(buildDatabaseUrl(databaseName))));

  const { rows } = await context.pool.query("SELECT DISTINCT count(*) FROM schema_migrations GROUP BY name");
  expect(rows).toEqual([{ count: 1 }]);
});

it("counts failed logins across instances", async () => {
  const { manager } = await createFacility(server);
  function sendLogin(instance, password) {
    return createAnonymousClient(instance).post("/auth/login").send({ email: manager.email, password });
  }

  for (const instance of [server, await startInstance()]) {
    await Promise.all(Array.from({ length: 5 }, () => sendLogin(instance, "wrong-password")));
  }

  expectError(await sendLogin(server, TEST_PASSWORD), 429, "LOGIN_THROTTLED");
});

describe("realtime", () => {
  it("delivers an event to a socket on another instance", async () => {
    const { child, educatorClient, guardianClient } = await createEnrolledChild(server);
    const socket = await openSocket(await startInstance(), guardianClient);

    const event = await createAttendanceEvent(educatorClient, { childId: child.id });

    expect(await socket.waitForPayload("attendance.event")).toMatchObject({ id: event.id });
  });

  it("sends resync after a database outage", async () => {
    const { managerClient } = await createFacility(server);
    const proxy = await startProxy();
    const socket = await openSocket(await startInstance(proxy.databaseUrl), managerClient);

    proxy.setReachable(false);
    await waitUntil(() => proxy.getRefusedCount() >= 2);
    proxy.setReachable(true);

    expect(await socket.waitForPayload("resync")).toEqual({});
  });

  it("replaces a half-open LISTEN connection", async () => {
    const proxy = await startProxy();
    const context = { settings: { databaseUrl: proxy.databaseUrl }, logger: pino({ level: "silent" }) };
    const onReconnect = vi.fn();
    const pingIntervalMs = 1000;
    onTestFinished(await startEventListener(context, { onEvent: vi.fn(), onReconnect }, pingIntervalMs));

    proxy.discardTraffic();

    await expect.poll(() => onReconnect, POLL_OPTIONS).toHaveBeenCalled();
  });
});

describe("jobs", () => {
  function buildJob(overrides = {}) {
    return { name: `job-${randomUUID()}`, capacityClass: "bulk", runJob: vi.fn(), ...overrides };
  }

  async function startJobWorker({ context }, job) {
    const worker = await startWorker(context, { jobs: [job], heartbeatIntervalMs: 100 });
    onTestFinished(worker.stop);
    return worker;
  }

  function listQueuedJobs({ name }) {
    return server.queryRows("SELECT locked_by FROM graphile_worker.jobs WHERE task_identifier = $1", [name]);
  }

  /** Queues `job` in the state that a worker pool leaves two minutes after it starts the job. */
  async function enqueueLockedJob({ name }, workerPoolId) {
    const [{ id }] = await server.queryRows("SELECT id FROM graphile_worker.add_job($1)", [name]);
    await server.queryRows(
      "UPDATE graphile_worker._private_jobs SET locked_by = $2, locked_at = now() - interval '2 minutes' WHERE id = $1",
      [id, workerPoolId],
    );
  }

  /** graphile-worker's scheduler reads the system clock. */
  function setSystemTime(instant) {
    vi.useFakeTimers({ toFake: ["Date"], shouldAdvanceTime: true, now: new Date(instant) });
    onTestFinished(() => vi.useRealTimers());
  }

  it("runs a scheduled job once across instances", async () => {
    const job = buildJob({ schedule: "0 3 * * *" });
    const instances = [await startInstance(), await startInstance()];
    setSystemTime("2025-01-06T02:59:58Z");
    const workers = await Promise.all(instances.map((instance) => startJobWorker(instance, job)));

    await waitUntil(() => job.runJob.mock.calls.length > 0 && new Date() > new Date("2025-01-06T03:00:03Z"));
    await Promise.all(workers.map((worker) => worker.stop()));

    expect(job.runJob).toHaveBeenCalledOnce();
    expect(await listQueuedJobs(job)).toEqual([]);
  });

  it("executes a scheduled run that was missed while no instance was running", async () => {
    const job = buildJob({ schedule: "0 3 * * *" });
    const instance = await startInstance();
    setSystemTime("2025-01-06T02:00:00Z");
    await (await startJobWorker(instance, job)).stop();

    vi.setSystemTime("2025-01-06T04:00:00Z");
    await startJobWorker(instance, job);

    await expect.poll(() => job.runJob, POLL_OPTIONS).toHaveBeenCalledOnce();
  });

  it("resumes a job whose worker pool has no lease", async () => {
    const job = buildJob();
    await enqueueLockedJob(job, "crashed-pool");

    await startJobWorker(await startInstance(), job);

    await expect.poll(() => job.runJob, POLL_OPTIONS).toHaveBeenCalledOnce();
  });

  it("leaves a long job locked while its worker pool has a lease", async () => {
    const job = buildJob();
    const { context } = await startInstance();
    await enqueueLockedJob(job, "running-pool");
    await renewLease(context.db, "running-pool");

    await unlockAbandonedJobs(context.db);

    expect(await listQueuedJobs(job)).toEqual([{ locked_by: "running-pool" }]);
  });

  it("holds a lease for the job that it runs", async () => {
    const instance = await startInstance();
    let finishJob;
    const job = buildJob({ runJob: () => new Promise((resolve) => (finishJob = resolve)) });
    await enqueueJob(instance.context.db, job.name, {}, { facilityId: null });

    await startJobWorker(instance, job);
    onTestFinished(() => finishJob());

    const leaseQuery = `SELECT FROM graphile_worker.jobs JOIN job_worker_leases ON worker_pool_id = locked_by
      WHERE task_identifier = $1`;
    await expect.poll(() => server.queryRows(leaseQuery, [job.name]), POLL_OPTIONS).toHaveLength(1);
  });

  it("runs further jobs after the database was unreachable at the end of a job", async () => {
    const proxy = await startProxy();
    const instance = await startInstance(proxy.databaseUrl);
    const logWarning = vi.spyOn(instance.context.logger, "warn");
    const job = buildJob({ runJob: vi.fn().mockImplementationOnce(() => proxy.setReachable(false)) });
    await enqueueJob(instance.context.db, job.name, {}, { facilityId: null });
    await startJobWorker(instance, job);
    await expect
      .poll(() => logWarning, POLL_OPTIONS)
      .toHaveBeenCalledWith({ capacityClass: "bulk" }, "Restarting the job runner");

    proxy.setReachable(true);
    await server.queryRows("SELECT FROM graphile_worker.add_job($1)", [job.name]);

    await expect.poll(() => job.runJob, POLL_OPTIONS).toHaveBeenCalledTimes(2);
  });
});
