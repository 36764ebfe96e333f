import path from "node:path";
import { Readable } from "node:stream";
import { buffer } from "node:stream/consumers";
import type { FileStorage } from "@nidelle/backend/src/adapters/fileStorage";

export function createMemoryFileStorage(files = new Map<string, Buffer>()): FileStorage {
  return {
    async writeFile(key, content) {
      files.set(key, await buffer(content));
    },
    async readFile(key, range) {
      const content = files.get(key);
      if (!content) {
        throw new Error(`No file has key=${key}`);
      }
      return Readable.from(range ? content.subarray(range.start, range.end + 1) : content);
    },
    async deleteFile(key) {
      files.delete(key);
    },
    async listKeys(prefix) {
      return [...files.keys()].filter((key) => path.posix.dirname(key) === prefix);
    },
  };
}

/** Every operation rejects while `isAvailable` returns false. */
export function createInterruptibleFileStorage(fileStorage: FileStorage, isAvailable: () => boolean): FileStorage {
  function getStorage(): FileStorage {
    if (!isAvailable()) {
      throw new Error("File storage is unavailable");
    }
    return fileStorage;
  }

  return {
    writeFile: async (key, content) => getStorage().writeFile(key, content),
    readFile: async (key, range) => getStorage().readFile(key, range),
    deleteFile: async (key) => getStorage().deleteFile(key),
    listKeys: async (prefix) => getStorage().listKeys(prefix),
  };
}
