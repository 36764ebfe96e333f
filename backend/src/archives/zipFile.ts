import { once } from "node:events";
import type { Readable } from "node:stream";
import { ZipArchive } from "archiver";
import type { FileStorage } from "../adapters/fileStorage";

export interface ZipEntry {
  name: string;
  content: Readable;
  modifiedAt: Date;
  /** False for a format that is already compressed. */
  shouldCompress: boolean;
}

/**
 * Streams `entries` as a ZIP file and returns its size in bytes. An entry is requested only after the previous one is
 * written, so that one source is open at a time and the consumer applies backpressure.
 */
export async function streamZipFile(
  entries: AsyncIterable<ZipEntry>,
  consumeStream: (content: Readable) => Promise<void>,
): Promise<number> {
  const zip = new ZipArchive();
  const abortController = new AbortController();
  const { signal } = abortController;

  function abortWrite(error: Error): void {
    abortController.abort(error);
    zip.destroy(error);
  }

  async function appendEntries(): Promise<void> {
    for await (const { name, content, modifiedAt, shouldCompress } of entries) {
      // archiver does not forward the errors of a source stream.
      content.on("error", abortWrite);
      zip.append(content, { name, date: modifiedAt, store: !shouldCompress });
      await once(zip, "entry", { signal }).finally(() => content.destroy());
    }
    await zip.finalize();
  }

  zip.on("error", abortWrite);
  appendEntries().catch(abortWrite);
  await consumeStream(zip).catch(abortWrite);
  signal.throwIfAborted();
  return zip.pointer();
}

export function writeZipFile(storage: FileStorage, key: string, entries: AsyncIterable<ZipEntry>): Promise<number> {
  return streamZipFile(entries, (content) => storage.writeFile(key, content));
}
