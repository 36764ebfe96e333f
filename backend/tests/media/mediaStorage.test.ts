import { mkdtemp, rm, symlink } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";
import { Readable } from "node:stream";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { addDays } from "@nidelle/contracts";
import { createAuthorization } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createEnrolledChild, createFacility } from "@nidelle/dev/testing/fixtures";
import { PDF_FILE, uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { pino } from "pino";
import { afterAll, describe, expect, it } from "vitest";
import { createDiskFileStorage } from "../../src/adapters/diskFileStorage";
import { testFileStorageContract } from "../support/fileStorageContract";
import { setUpTestServer } from "../support/server";

const directory = await mkdtemp(path.join(tmpdir(), "nidelle-storage-test-"));
const fileStorage = createDiskFileStorage(directory);
const server = await setUpTestServer({ fileStorage, logger: pino({ level: "silent" }) });
afterAll(() => rm(directory, { recursive: true }));

function listFacilityKeys(facility) {
  return fileStorage.listKeys(`${facility.id}/${TEST_DATE}`);
}

async function runJobAfterDays(jobName, dayCount) {
  await server.setCurrentTime(buildTestInstant("23:00", addDays(TEST_DATE, dayCount)));
  await server.runScheduledJob(jobName);
  await server.runPendingJobs();
}

describe("disk storage", () => testFileStorageContract(fileStorage));

it("rejects a listing of an unreadable directory", async () => {
  await symlink("loop", path.join(directory, "loop"));

  await expect(fileStorage.listKeys("loop")).rejects.toThrow("ELOOP");
});

describe("file removal", () => {
  it("deletes the file and the thumbnail of a deleted item", async () => {
    const { managerClient, facility } = await createFacility(server);
    const media = await uploadMedia(managerClient, { hasNoChildren: true });

    await managerClient.delete(`/media/${media.id}`);
    await server.runPendingJobs();

    expect(await listFacilityKeys(facility)).toEqual([]);
  });

  it.each([
    [59, 1],
    [61, 0],
  ])("after %i days, an unattached upload has %i files", async (dayCount, expectedFileCount) => {
    const { managerClient, facility } = await createFacility(server);
    await uploadMedia(managerClient, { purpose: "message" }, PDF_FILE);

    await runJobAfterDays("deleteUnattachedUploads", dayCount);

    expect(await listFacilityKeys(facility)).toHaveLength(expectedFileCount);
  });

  it("does not treat a gallery item as unattached", async () => {
    const { managerClient, facility } = await createFacility(server);
    const media = await uploadMedia(managerClient, { hasNoChildren: true });

    await runJobAfterDays("deleteUnattachedUploads", 61);

    expect(await listFacilityKeys(facility)).toContain(media.storageKey);
  });

  it("deletes only the files that have no row", async () => {
    const { managerClient, facility } = await createFacility(server);
    await uploadMedia(managerClient, { hasNoChildren: true });
    const referencedKeys = await listFacilityKeys(facility);
    await fileStorage.writeFile(`${facility.id}/${TEST_DATE}/orphan`, Readable.from("content"));

    await runJobAfterDays("deleteOrphanedFiles", 3);

    expect(await listFacilityKeys(facility)).toEqual(referencedKeys);
  });

  it("keeps a file of the current day that has no row yet", async () => {
    const { facility } = await createFacility(server);
    await fileStorage.writeFile(`${facility.id}/${TEST_DATE}/uncommitted`, Readable.from("content"));

    await runJobAfterDays("deleteOrphanedFiles", 0);

    expect(await listFacilityKeys(facility)).toHaveLength(1);
  });
});

describe("rollback", () => {
  /** A file is stored before its `media` row is inserted, so this fails the transaction after the file exists. */
  function rejectMediaInserts({ id }) {
    return server.queryRows(`ALTER TABLE media ADD CHECK (facility_id <> '${id}')`);
  }

  it.each([
    ["a generated PDF", (fixture) => createAuthorization(fixture)],
    ["an upload", ({ managerClient }) => uploadMedia(managerClient, { hasNoChildren: true })],
  ])("deletes %s whose transaction fails", async (_description, storeFile) => {
    const fixture = await createEnrolledChild(server);
    await rejectMediaInserts(fixture.facility);

    await expect(storeFile(fixture)).rejects.toThrow("500");

    expect(await listFacilityKeys(fixture.facility)).toEqual([]);
  });
});
