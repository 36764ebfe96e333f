import { Readable } from "node:stream";
import { createMemoryFileStorage } from "@nidelle/dev/server/standIns/fileStorage";
import { expect, it } from "vitest";
import { writeZipFile } from "../../src/archives/zipFile";

const ENTRY_BYTE_COUNT = 4 * 1024 * 1024;

function buildEntry(name, content = Readable.from(Buffer.alloc(ENTRY_BYTE_COUNT))) {
  return { name, content, modifiedAt: new Date("2027-03-10"), shouldCompress: false };
}

async function* iterateEntries(...entries) {
  yield* entries;
}

it("returns the size of the stored file", async () => {
  const files = new Map();

  const sizeBytes = await writeZipFile(createMemoryFileStorage(files), "key", iterateEntries(buildEntry("a")));

  expect(sizeBytes).toBe(files.get("key").length);
});

it("opens a source only after the previous one is closed", async () => {
  const closedStates = [];
  async function* generateEntries() {
    for (const name of ["a", "b", "c"]) {
      const entry = buildEntry(name);
      yield entry;
      closedStates.push(entry.content.destroyed);
    }
  }

  await writeZipFile(createMemoryFileStorage(), "key", generateEntries());

  expect(closedStates).toEqual([true, true, true]);
});

it("rejects when a source stream fails", async () => {
  const content = new Readable({ read: () => content.destroy(new Error("read failed")) });

  const write = writeZipFile(createMemoryFileStorage(), "key", iterateEntries(buildEntry("a", content)));

  await expect(write).rejects.toThrow("read failed");
});

it("rejects when the storage fails", async () => {
  const storage = { writeFile: () => Promise.reject(new Error("disk full")) };

  await expect(writeZipFile(storage, "key", iterateEntries(buildEntry("a")))).rejects.toThrow("disk full");
});
