import { createWriteStream, type Dirent } from "node:fs";
import { mkdir, open, readdir, rm, stat } from "node:fs/promises";
import path from "node:path";
import { pipeline } from "node:stream/promises";
import { validateStorageKey, type FileStorage } from "./fileStorage";

const DIRECTORY_MODE = 0o700;
const FILE_MODE = 0o600;

/** Only a missing directory is empty. Any other error rejects, because a caller can replace a file that is not listed. */
async function listDirectoryEntries(directory: string): Promise<Dirent[]> {
  try {
    return await readdir(directory, { withFileTypes: true });
  } catch (error) {
    if (error instanceof Error && "code" in error && error.code === "ENOENT") {
      return [];
    }
    throw error;
  }
}

export function createDiskFileStorage(rootDirectory: string): FileStorage {
  function resolvePath(key: string): string {
    return path.resolve(rootDirectory, validateStorageKey(key));
  }

  return {
    async writeFile(key, content) {
      const filePath = resolvePath(key);
      await mkdir(path.dirname(filePath), { recursive: true, mode: DIRECTORY_MODE });
      const fileStream = createWriteStream(filePath, { mode: FILE_MODE, flush: true });
      const fileClosed = new Promise<void>((resolve) => fileStream.on("close", resolve));
      try {
        await pipeline(content, fileStream);
      } catch (error) {
        // When `content` fails early, the file can be created after pipeline rejects.
        await fileClosed;
        await rm(filePath, { force: true });
        throw error;
      }
    },
    async readFile(key, range) {
      const filePath = resolvePath(key);
      // Without `end`, the stream allocates two 64 KiB buffers for the smallest file.
      const { start, end } = range ?? { start: 0, end: (await stat(filePath)).size };
      const fileHandle = await open(filePath);
      return fileHandle.createReadStream({ start, end });
    },
    async deleteFile(key) {
      await rm(resolvePath(key), { force: true });
    },
    async listKeys(prefix) {
      const entries = await listDirectoryEntries(resolvePath(prefix));
      return entries.filter((entry) => entry.isFile()).map((entry) => `${prefix}/${entry.name}`);
    },
  };
}
