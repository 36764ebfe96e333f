import { once } from "node:events";
import { createServer } from "node:net";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createFacility } from "@nidelle/dev/testing/fixtures";
import { afterAll, expect, it, onTestFinished } from "vitest";
import { buildProductionBundle, startInstanceProcess, SYSTEM_CLOCK } from "../support/instanceProcess";
import { sendRetriedWrites } from "../support/retriedWrites";
import { setUpTestServer } from "../support/server";
import { startSmtpServer } from "../support/smtpServer";

const WRITE_COUNT = 5000;
const WRITES_BETWEEN_KILLS = 1100;
const JOB_RECOVERY_TIMEOUT_MS = 120_000;

buildProductionBundle();
const server = await setUpTestServer({ clock: SYSTEM_CLOCK });
const smtpServer = await startSmtpServer();
afterAll(() => smtpServer.stopServer());

async function startInstance(smtpUrl = smtpServer.url) {
  const instance = await startInstanceProcess({ databaseUrl: server.databaseUrl, smtpUrl });
  onTestFinished(() => instance.stopInstance("SIGKILL"));
  return instance;
}

it("stores each of 5,000 retried writes once while instances are killed and replaced", async () => {
  const instances = await Promise.all([startInstance(), startInstance()]);
  async function replaceOldestInstance() {
    instances.push(await startInstance());
    await instances.shift().stopInstance("SIGKILL");
  }

  const { acknowledgedIds, storedIds, retryCount } = await sendRetriedWrites({
    server,
    instances,
    writeCount: WRITE_COUNT,
    onAcknowledged: (count) => count % WRITES_BETWEEN_KILLS === 0 && replaceOldestInstance(),
  });

  expect(retryCount).toBeGreaterThan(0);
  expect(storedIds).toHaveLength(WRITE_COUNT);
  expect(storedIds).toEqual(acknowledgedIds);
});

it("resumes the job of a killed instance within two minutes", async () => {
  // This server sends no SMTP greeting, so the first instance holds the job until it is killed.
  const unresponsiveServer = createServer().listen(0, "127.0.0.1");
  onTestFinished(() => unresponsiveServer.close());
  await once(unresponsiveServer, "listening");
  const { managerClient } = await createFacility(server);
  const email = generateEmail();
  const smtpConnection = once(unresponsiveServer, "connection");
  await managerClient.post("/users").send({ name: "Alex Morin", email, role: "educator" });
  const firstInstance = await startInstance(`smtp://127.0.0.1:${unresponsiveServer.address().port}`);
  await smtpConnection;

  await firstInstance.stopInstance("SIGKILL");
  await startInstance();

  await expect
    .poll(() => smtpServer.receivedEmails.filter(({ to }) => to.text === email), { timeout: JOB_RECOVERY_TIMEOUT_MS })
    .toHaveLength(1);
});
