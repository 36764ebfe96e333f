import { createSentDocument, signDocument } from "@nidelle/dev/testing/documentFixtures";
import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { pino } from "pino";
import { afterAll, expect, it } from "vitest";
import { createMemoryFileStorage } from "../../../dev/server/standIns/fileStorage";
import { createDatabaseClient } from "../../src/db/databaseClient";
import { createPool } from "../../src/db/pool";
import { verifyStoredFiles } from "../../src/services/operations/storageVerificationService";
import { setUpTestServer } from "../support/server";

const storedFiles = new Map();
const server = await setUpTestServer({ fileStorage: createMemoryFileStorage(storedFiles) });
const pool = createPool(server.databaseUrl, pino({ level: "silent" }));
afterAll(() => pool.end());

const fixture = await createEnrolledChild(server);
await signDocument(fixture.guardianClient, (await createSentDocument(fixture, [fixture.guardianClient])).id);
const [{ storage_key: storageKey }] = await server.queryRows(
  "SELECT storage_key FROM media JOIN document_versions ON media_id = media.id",
);

function verifyFiles(files) {
  return verifyStoredFiles({ db: createDatabaseClient(pool), fileStorage: createMemoryFileStorage(files) });
}

it("accepts the intact files of a signed document", async () => {
  expect(await verifyFiles(storedFiles)).toEqual({ fileCount: 3, hashCount: 2, failures: [] });
});

it.each([
  ["unreadable", undefined],
  ["size mismatch", storedFiles.get(storageKey).subarray(1)],
  ["hash mismatch", Buffer.from(storedFiles.get(storageKey)).reverse()],
])("reports a file with reason=%s", async (reason, content) => {
  const { failures } = await verifyFiles(new Map(storedFiles).set(storageKey, content));

  expect(failures).toEqual([{ storageKey, reason }]);
});
