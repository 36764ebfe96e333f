import type { Readable } from "node:stream";

const KEY_PATTERN = /^[\w-]+(\/[\w-]+)*$/;

/** Both offsets are inclusive, as in an HTTP `Range` header. */
export interface ByteRange {
  start: number;
  end: number;
}

/** The backend generates every key. A key consists of segments that are separated by `/`. */
export interface FileStorage {
  /** Resolves once the file is durable. A rejection leaves no file under `key`. */
  writeFile(key: string, content: Readable): Promise<void>;
  /** Rejects when `key` does not exist. */
  readFile(key: string, range?: ByteRange): Promise<Readable>;
  /** Resolves when `key` does not exist. */
  deleteFile(key: string): Promise<void>;
  /** Returns the keys of the form `<prefix>/<segment>`. */
  listKeys(prefix: string): Promise<string[]>;
}

/** Copies the content once. `buffer` from node:stream/consumers goes through a Blob, which copies it several times. */
export async function readFileBytes(fileStorage: FileStorage, key: string): Promise<Buffer> {
  const stream = await fileStorage.readFile(key);
  return Buffer.concat(await stream.toArray());
}

/** Returns `key`. Throws when a segment is empty or relative, or has a character that needs escaping. */
export function validateStorageKey(key: string): string {
  if (!KEY_PATTERN.test(key)) {
    throw new Error(`Storage key=${key} does not match ${KEY_PATTERN}`);
  }
  return key;
}
