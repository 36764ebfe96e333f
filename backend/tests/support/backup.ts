import { generateDatabaseName } from "@nidelle/dev/testing/setup/templateDatabase";
import { TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { startTestServer } from "@nidelle/dev/testing/testServer";
import { pino } from "pino";
import { copyOpenDatabase, dropDatabase } from "../../../dev/server/databases";
import { createMemoryFileStorage } from "../../../dev/server/standIns/fileStorage";
import { initializeSystemContext } from "../../src/backend";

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
  return { ...restoredServer, context, stopServer };
}
