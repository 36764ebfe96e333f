import { readdir } from "node:fs/promises";
import { request as createHttpRequest } from "node:http";
import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createClient, createFacility, createGroup } from "@nidelle/dev/testing/fixtures";
import pg from "pg";
import { afterAll, describe, expect, it, onTestFinished } from "vitest";
import { startDatabaseProxy } from "../support/databaseProxy";
import { startFailingS3Server } from "../support/failingS3Server";
import { buildProductionBundle, startInstanceProcess, SYSTEM_CLOCK } from "../support/instanceProcess";
import { sendRetriedWrites } from "../support/retriedWrites";
import { setUpTestServer } from "../support/server";
import { startSmtpServer } from "../support/smtpServer";
import { waitUntil } from "../support/waitUntil";

const WRITE_COUNT = 100;
const INSTANCE_APPLICATION_NAME = "nidelle-fault-test";

buildProductionBundle();
const server = await setUpTestServer({ clock: SYSTEM_CLOCK });
const smtpServer = await startSmtpServer();
const databaseProxy = await startDatabaseProxy(server.databaseUrl);
const instanceDatabaseUrl = new URL(databaseProxy.databaseUrl);
instanceDatabaseUrl.searchParams.set("application_name", INSTANCE_APPLICATION_NAME);
const instance = await startInstanceProcess({ databaseUrl: instanceDatabaseUrl.href, smtpUrl: smtpServer.url });

afterAll(async () => {
  await instance.stopInstance("SIGKILL");
  await Promise.all([databaseProxy.stopProxy(), smtpServer.stopServer()]);
});

async function startSecondInstance(variables = {}) {
  const secondInstance = await startInstanceProcess({
    databaseUrl: server.databaseUrl,
    smtpUrl: smtpServer.url,
    variables,
  });
  onTestFinished(() => secondInstance.stopInstance("SIGKILL"));
  return secondInstance;
}

async function createManagerClient(targetInstance = instance) {
  return createClient(targetInstance, (await createFacility(server)).managerClient.session);
}

async function isConnectionRefused({ url }) {
  const result = await fetch(`${url}/health`).catch((error) => error);
  return result.cause?.code === "ECONNREFUSED";
}

describe("each acknowledged write is stored once", () => {
  async function expectDurableWrites(instances, injectFault) {
    const { acknowledgedIds, storedIds, retryCount } = await sendRetriedWrites({
      server,
      instances,
      writeCount: WRITE_COUNT,
      onAcknowledged: (count) => count === WRITE_COUNT / 2 && injectFault(),
    });
    expect(retryCount).toBeGreaterThan(0);
    expect(storedIds).toEqual(acknowledgedIds);
  }

  it("when an instance receives SIGKILL", async () => {
    const secondInstance = await startSecondInstance();

    await expectDurableWrites([instance, secondInstance], () => secondInstance.stopInstance("SIGKILL"));
  });

  it("when PostgreSQL terminates the instance's connections", async () => {
    async function terminateOpenTransactions() {
      const rows = await server.queryRows(
        `SELECT xact_start, pg_terminate_backend(pid) FROM pg_stat_activity
         WHERE datname = current_database() AND application_name = $1`,
        [INSTANCE_APPLICATION_NAME],
      );
      return rows.some((row) => row.xact_start);
    }

    await expectDurableWrites([instance], () => waitUntil(terminateOpenTransactions));
  });

  it("when the database is temporarily unreachable", async () => {
    await expectDurableWrites([instance], async () => {
      databaseProxy.setReachable(false);
      await waitUntil(async () => (await fetch(`${instance.url}/health`)).status === 503);
      databaseProxy.setReachable(true);
    });
  });
});

it("answers the request in flight, then exits with code 0, on SIGTERM", async () => {
  const secondInstance = await startSecondInstance();
  const managerClient = await createManagerClient(secondInstance);
  const lockClient = new pg.Client({ connectionString: server.databaseUrl });
  await lockClient.connect();
  onTestFinished(() => lockClient.end());
  await lockClient.query("BEGIN; LOCK TABLE groups IN EXCLUSIVE MODE");
  const pendingGroup = createGroup(managerClient, { name: "Hiboux" });
  const blockedLockQuery = `
    SELECT FROM pg_locks JOIN pg_database ON pg_database.oid = pg_locks.database
    WHERE datname = current_database() AND relation = 'groups'::regclass AND NOT granted`;
  await waitUntil(async () => (await server.queryRows(blockedLockQuery)).length > 0);

  const pendingExitCode = secondInstance.stopInstance("SIGTERM");
  await waitUntil(() => isConnectionRefused(secondInstance));
  await lockClient.query("COMMIT");

  expect(await pendingGroup).toMatchObject({ name: "Hiboux" });
  expect(await pendingExitCode).toBe(0);
});

it("delivers an invitation once when the SMTP server returns", async () => {
  const managerClient = await createManagerClient();
  const email = generateEmail();
  smtpServer.state.isAvailable = false;
  const { body: user } = await managerClient.post("/users").send({ name: "Alex Morin", email, role: "educator" });
  await instance.waitForLogEntry('"responseCode":421');

  smtpServer.state.isAvailable = true;

  const pendingJobQuery = "SELECT FROM graphile_worker.jobs WHERE last_error LIKE '%421%'";
  await waitUntil(() => smtpServer.receivedEmails.some(({ to }) => to.text === user.email));
  await waitUntil(async () => (await server.queryRows(pendingJobQuery)).length === 0);
  expect(smtpServer.receivedEmails.filter(({ to }) => to.text === user.email)).toHaveLength(1);
});

it("starts its job worker during a storage outage", async () => {
  const secondInstance = await startSecondInstance({ MEDIA_DIRECTORY: "", ...(await startFailingS3Server(503)) });

  expect(await secondInstance.waitForLogEntry("Status probe failed")).toMatchObject({ checkName: "storage" });
});

it("does not start when the S3 server refuses its key", async () => {
  const variables = { MEDIA_DIRECTORY: "", ...(await startFailingS3Server(403)) };

  await expect(startSecondInstance(variables)).rejects.toThrow("S3_SECRET_ACCESS_KEY");
});

it("keeps no file of an aborted upload", async () => {
  const { session } = await createManagerClient();
  async function listUploadPaths() {
    const paths = await readdir(instance.temporaryDirectory, { recursive: true }).catch(() => null);
    return paths?.filter((filePath) => filePath.startsWith("nidelle-upload-"));
  }
  const upload = createHttpRequest(`${instance.url}/media`, {
    method: "POST",
    headers: { Authorization: `Bearer ${session.token}`, "Content-Type": "multipart/form-data; boundary=boundary" },
  });
  const uploadError = new Promise((resolve) => upload.on("error", resolve));
  upload.write('--boundary\r\nContent-Disposition: form-data; name="file"; filename="video.mp4"\r\n\r\n');
  upload.write(Buffer.alloc(1_000_000));
  // The upload's directory and its partial file.
  await waitUntil(async () => (await listUploadPaths())?.length === 2);

  upload.destroy();
  await uploadError;

  await expect.poll(listUploadPaths, { timeout: 15_000 }).toEqual([]);
  // Polls, because the storage probe stores a file for a moment.
  await expect.poll(() => readdir(instance.mediaDirectory)).toEqual(["security"]);
});

describe("the log", () => {
  it("has an entry with the id of the X-Request-Id header", async () => {
    const response = await (await createManagerClient()).get("/groups");
    const id = response.headers["x-request-id"];

    expect(await instance.waitForLogEntry(id)).toMatchObject({
      req: { id, method: "GET", path: "/groups" },
      res: { statusCode: 200 },
    });
  });

  it("omits credentials, bodies and queries", async () => {
    const managerClient = await createManagerClient();
    const { token, user } = managerClient.session;

    await managerClient.post("/auth/login").send({ email: user.email, password: TEST_PASSWORD });
    const response = await managerClient.get("/app/accept-invite").query({ code: "invitation-secret" });
    await instance.waitForLogEntry(response.headers["x-request-id"]);

    for (const secret of [token, user.email, user.name, TEST_PASSWORD, "invitation-secret"]) {
      expect(instance.logLines.filter((line) => line.includes(secret))).toEqual([]);
    }
  });

  it("omits the address that an SMTP error quotes", async () => {
    const managerClient = await createManagerClient();
    const email = generateEmail();
    smtpServer.rejectionCodesByAddress.set(email, 452);

    await managerClient.post("/users").send({ name: "Alex Morin", email, role: "educator" });
    const failedJobQuery = "SELECT FROM graphile_worker.jobs WHERE strpos(last_error, $1) > 0";
    await waitUntil(async () => (await server.queryRows(failedJobQuery, [email])).length > 0);

    expect(await instance.waitForLogEntry('"responseCode":452')).toMatchObject({ jobName: "sendInvitation" });
    expect(instance.logLines.filter((line) => line.includes(email))).toEqual([]);
  });

  it("omits the row that a PostgreSQL error quotes", async () => {
    const managerClient = await createManagerClient();
    await server.queryRows("ALTER TABLE users ADD CONSTRAINT injected_fault CHECK (name <> 'Chloé Lebœuf')");

    await managerClient.post("/users").send({ name: "Chloé Lebœuf", email: generateEmail(), role: "educator" });

    expect(await instance.waitForLogEntry("injected_fault")).toMatchObject({ err: { code: "23514" } });
    expect(instance.logLines.filter((line) => line.includes("Lebœuf"))).toEqual([]);
  });
});

it("renders a PDF in a worker thread of the production bundle", async () => {
  const managerClient = await createManagerClient();

  const response = await managerClient.post("/dashboard/exports").send({ from: "2026-02-01", to: "2026-02-28" });

  expect(response.body).toMatchObject({ isFileReady: true });
});
