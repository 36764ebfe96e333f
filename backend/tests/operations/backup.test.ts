import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { pino } from "pino";
import { afterAll, expect, it } from "vitest";
import { createPool } from "../../src/db/pool";
import { runWithStorageLock } from "../../src/services/media/mediaFileService";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const pool = createPool(server.databaseUrl, pino({ level: "silent" }));
afterAll(() => pool.end());

async function deletePhotoDuringBackup() {
  const { educatorClient, child, facility } = await createEnrolledChild(server);
  const { id, storageKey } = await uploadMedia(educatorClient, { childIds: [child.id] });
  await server.setErrorLogEnabled(false);
  await runWithStorageLock(pool, async () => {
    await educatorClient.delete(`/media/${id}`);
    await server.runPendingJobs();
  });
  return { facility, storageKey };
}

it("retains the file of a photo that is deleted during a backup", async () => {
  const { facility, storageKey } = await deletePhotoDuringBackup();

  expect(await server.listStorageKeys(facility.id)).toContain(storageKey);
});

it("deletes that file at the job's first retry after the backup", async () => {
  const { facility } = await deletePhotoDuringBackup();

  await server.queryRows("SELECT graphile_worker.reschedule_jobs(array_agg(id), now()) FROM graphile_worker.jobs");
  await server.runPendingJobs();

  expect(await server.listStorageKeys(facility.id)).toEqual([]);
});
