import { generateDatabaseName } from "@nidelle/dev/testing/setup/templateDatabase";
import { TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { createClient, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { startTestServer } from "@nidelle/dev/testing/testServer";
import { pino } from "pino";
import { afterAll } from "vitest";
import { copyOpenDatabase, dropDatabase } from "../../../dev/server/databases";
import { createMemoryFileStorage } from "../../../dev/server/standIns/fileStorage";
import { initializeSystemContext } from "../../src/backend";
import { completeRestore } from "../../src/services/restore/restoreService";

/** Returns a second server, on a copy of the current database of `server`, and the context of a command on that copy. */
export async function startRestoredServer(server, storedFiles) {
  const templateName = generateDatabaseName();
  await copyOpenDatabase(templateName, new URL(server.databaseUrl).pathname.slice(1));
  const fileStorage = createMemoryFileStorage(storedFiles);
  const restoredServer = await startTestServer({ templateName, fileStorage });
  await dropDatabase(templateName);
  const context = await initializeSystemContext({
    settings: { databaseUrl: restoredServer.databaseUrl },
    clock: { getCurrentTime: () => new Date(TEST_START_INSTANT) },
    logger: pino({ level: "silent" }),
    fileStorage,
  });

  async function stopServer() {
    await context.pool.end();
    await restoredServer.stopServer();
  }

  /** A restore ends every session. */
  async function createUserClient(user) {
    return createClient(restoredServer, await restoredServer.createSession(user.id));
  }

  async function getBody(user, path) {
    return (await (await createUserClient(user)).get(path)).body;
  }
  return { ...restoredServer, context, stopServer, createUserClient, getBody };
}

/**
 * Runs each case's `createRecord`, takes a backup, runs each `applyChange`, and completes the restore of that backup.
 * Each case has its own facility.
 */
export async function setUpRestoredCases(server, storedFiles, cases) {
  const preparedCases = [];
  for (const testCase of cases) {
    const fixture = await createEnrolledChild(server);
    preparedCases.push({ ...testCase, fixture, record: await testCase.createRecord?.(fixture) });
  }
  await server.runPendingJobs();

  const restoredServer = await startRestoredServer(server, storedFiles);
  afterAll(restoredServer.stopServer);
  for (const { applyChange, fixture, record } of preparedCases) {
    await applyChange(fixture, record);
  }
  await server.runPendingJobs();
  return { restoredServer, preparedCases, report: await completeRestore(restoredServer.context) };
}
