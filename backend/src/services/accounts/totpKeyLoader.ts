import { randomBytes } from "node:crypto";
import { Readable } from "node:stream";
import { readFileBytes } from "../../adapters/fileStorage";
import { runTransaction } from "../../db/databaseClient";
import type { Dependencies } from "../../dependencies";
import * as totpRepository from "../../repositories/accounts/totpRepository";
import { ENCRYPTION_KEY_BYTE_COUNT } from "../../utils/crypto";

/** Backups exclude this prefix, so that no backup holds both the secrets and their key. */
const STORAGE_PREFIX = "security";
const STORAGE_KEY = `${STORAGE_PREFIX}/totp-key`;

/** Returns the key that encrypts the region's TOTP secrets. Call it outside any transaction. */
export type TotpKeyLoader = () => Promise<Buffer>;

type KeyDependencies = Pick<Dependencies, "pool" | "fileStorage">;

function readOrCreateKey({ pool, fileStorage }: KeyDependencies): Promise<Buffer> {
  return runTransaction(pool, async (db) => {
    await totpRepository.lockEncryptionKey(db);
    if (!(await fileStorage.listKeys(STORAGE_PREFIX)).includes(STORAGE_KEY)) {
      await fileStorage.writeFile(STORAGE_KEY, Readable.from(randomBytes(ENCRYPTION_KEY_BYTE_COUNT)));
    }
    const key = await readFileBytes(fileStorage, STORAGE_KEY);
    if (key.length !== ENCRYPTION_KEY_BYTE_COUNT) {
      throw new Error(`File key=${STORAGE_KEY} has ${key.length} bytes; expected ${ENCRYPTION_KEY_BYTE_COUNT}`);
    }
    return key;
  });
}

/**
 * The key stays in memory, so that a later storage outage does not prevent sign-in. Concurrent callers share one attempt,
 * so an unresponsive storage holds one database connection at most.
 */
export function createTotpKeyLoader(dependencies: KeyDependencies): TotpKeyLoader {
  let attempt: Promise<Buffer> | undefined;
  return () => {
    attempt ??= readOrCreateKey(dependencies).catch((error: unknown) => {
      attempt = undefined;
      throw error;
    });
    return attempt;
  };
}
