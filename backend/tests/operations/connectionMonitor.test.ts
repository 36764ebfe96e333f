import pg from "pg";
import { pino } from "pino";
import sql from "sql-template-tag";
import { beforeEach, describe, expect, it, onTestFinished, vi } from "vitest";
import { createConnectionMonitor } from "../../src/db/connectionMonitor";
import { runTransaction } from "../../src/db/databaseClient";
import { createPool } from "../../src/db/pool";
import { startDatabaseProxy } from "../support/databaseProxy";
import { setUpTestServer } from "../support/server";
import { waitUntil } from "../support/waitUntil";

const LOCK_KEY = 1;
const HALF_OPEN_ERROR = { message: expect.stringContaining("is half-open") };

const logger = pino({ level: "silent" });
const server = await setUpTestServer();
let proxy;
beforeEach(async () => {
  proxy = await startDatabaseProxy(server.databaseUrl);
  onTestFinished(proxy.stopProxy);
});

/**
 * Returns a pool of one connection, which is checked only when the test calls its monitor. The diagnostic connection
 * bypasses the proxy, because discardTraffic would also interrupt a check that is in progress.
 */
async function createMonitoredPool(diagnosticUrl = server.databaseUrl) {
  const pool = new pg.Pool({ connectionString: proxy.databaseUrl, max: 1, idleTimeoutMillis: 0 });
  pool.on("error", () => {}).on("connect", (client) => client.on("error", () => {}));
  onTestFinished(() => pool.end());
  const monitor = createConnectionMonitor(pool, diagnosticUrl, logger);
  return { pool, monitor, pid: await getSessionPid(pool) };
}

async function getSessionPid(connection) {
  return (await connection.query("SELECT pg_backend_pid() AS pid")).rows[0].pid;
}

/** Checks the connections until `operation` rejects, and returns its error. */
function checkUntilRejected(monitor, operation) {
  let rejection;
  operation.catch((error) => (rejection = error));
  return waitUntil(async () => {
    await monitor.checkConnections();
    return rejection;
  });
}

/** Returns once the monitor has had the opportunity to close the connection of session `pid`. */
async function checkStalledSession(monitor, pid, state) {
  const sessionQuery = `
    SELECT FROM pg_stat_activity WHERE pid = $1 AND state = $2 AND state_change < now() - interval '1 second'`;
  await waitUntil(async () => (await server.queryRows(sessionQuery, [pid, state])).length > 0);
  await monitor.checkConnections();
  await monitor.checkConnections();
}

/** Starts a statement that runs until finishStatement is called. */
async function startLongStatement(pool) {
  const lockClient = new pg.Client(server.databaseUrl);
  await lockClient.connect();
  onTestFinished(() => lockClient.end());
  await lockClient.query("SELECT pg_advisory_lock($1)", [LOCK_KEY]);
  return {
    statement: pool.query("SELECT pg_advisory_xact_lock($1)", [LOCK_KEY]),
    finishStatement: () => lockClient.query("SELECT pg_advisory_unlock($1)", [LOCK_KEY]),
  };
}

it("restores a pool whose connections are all half-open", async () => {
  const pool = createPool(proxy.databaseUrl, logger, { max: 2, idleTimeoutMillis: 0 });
  onTestFinished(() => pool.end());
  await Promise.all([pool.query("SELECT"), pool.query("SELECT")]);

  proxy.discardTraffic();
  const results = await Promise.allSettled([pool.query("SELECT"), pool.query("SELECT")]);

  expect(results).toMatchObject([{ reason: HALF_OPEN_ERROR }, { reason: HALF_OPEN_ERROR }]);
  await expect(pool.query("SELECT")).resolves.toMatchObject({ rowCount: 1 });
});

describe("a statement is rejected", () => {
  it("when its session no longer exists, as after a failover", async () => {
    const { pool, monitor, pid } = await createMonitoredPool();
    proxy.discardTraffic();
    await server.queryRows("SELECT pg_terminate_backend($1)", [pid]);

    expect(await checkUntilRejected(monitor, pool.query("SELECT"))).toMatchObject(HALF_OPEN_ERROR);
  });

  it("when its reply is lost", async () => {
    const { pool, monitor, pid } = await createMonitoredPool();
    const { statement, finishStatement } = await startLongStatement(pool);
    await checkStalledSession(monitor, pid, "active");

    proxy.discardTraffic();
    await finishStatement();

    expect(await checkUntilRejected(monitor, statement)).toMatchObject(HALF_OPEN_ERROR);
  });

  it("when new connections fail too", async () => {
    const unreachableProxy = await startDatabaseProxy(server.databaseUrl);
    onTestFinished(unreachableProxy.stopProxy);
    unreachableProxy.setReachable(false);
    const { pool, monitor } = await createMonitoredPool(unreachableProxy.databaseUrl);

    proxy.discardTraffic();

    expect(await checkUntilRejected(monitor, pool.query("SELECT"))).toMatchObject(HALF_OPEN_ERROR);
  });

  it("when a newer session with the same pid is executing a statement", async () => {
    // Makes the connection an hour older than its session.
    const getTime = vi.spyOn(performance, "now").mockReturnValue(performance.now() - 3_600_000);
    const { pool, monitor } = await createMonitoredPool().finally(() => getTime.mockRestore());

    const { statement } = await startLongStatement(pool);

    expect(await checkUntilRejected(monitor, statement)).toMatchObject(HALF_OPEN_ERROR);
  });
});

describe("a transaction on a half-open connection", () => {
  async function interruptTransaction() {
    const { pool, monitor, pid } = await createMonitoredPool();
    const transaction = runTransaction(pool, async (db) => {
      await db.executeStatement(sql`SELECT pg_advisory_xact_lock(${LOCK_KEY})`);
      proxy.discardTraffic();
      await db.executeStatement(sql`SELECT`);
    });
    await checkUntilRejected(monitor, transaction);
    return { pool, pid };
  }

  it("does not return its connection to the pool", async () => {
    const { pool, pid } = await interruptTransaction();

    expect(await getSessionPid(pool)).not.toBe(pid);
  });

  it("releases its locks", async () => {
    const { pid } = await interruptTransaction();

    await waitUntil(async () => (await server.queryRows("SELECT FROM pg_locks WHERE pid = $1", [pid])).length === 0);
  });
});

describe("a connection stays open", () => {
  it("while the server executes its statement", async () => {
    const { pool, monitor, pid } = await createMonitoredPool();
    const { statement, finishStatement } = await startLongStatement(pool);

    await checkStalledSession(monitor, pid, "active");

    await expect(Promise.all([statement, finishStatement()])).resolves.toBeDefined();
  });

  it("when the server refuses the diagnostic connection with an error", async () => {
    const diagnosticUrl = new URL(proxy.databaseUrl);
    diagnosticUrl.pathname = "nidelle_missing_database";
    const { pool, monitor, pid } = await createMonitoredPool(diagnosticUrl.href);
    const { statement, finishStatement } = await startLongStatement(pool);

    await checkStalledSession(monitor, pid, "active");

    await expect(Promise.all([statement, finishStatement()])).resolves.toBeDefined();
  });

  it.each(["EMFILE", "EAI_AGAIN"])("when the diagnostic connection fails locally with %s", async (code) => {
    const { pool, monitor, pid } = await createMonitoredPool();
    const { statement, finishStatement } = await startLongStatement(pool);
    await checkStalledSession(monitor, pid, "active");

    const connect = vi.spyOn(pg.Client.prototype, "connect").mockRejectedValue(Object.assign(new Error(), { code }));
    await monitor.checkConnections().finally(() => connect.mockRestore());

    await expect(Promise.all([statement, finishStatement()])).resolves.toBeDefined();
  });

  it("between the statements of a transaction", async () => {
    const { pool, monitor, pid } = await createMonitoredPool();

    const transaction = runTransaction(pool, () => checkStalledSession(monitor, pid, "idle in transaction"));

    await expect(transaction).resolves.toBeUndefined();
  });
});
