import type { Page, PageQuery } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";

const STORAGE_LOCK_KEY = sql`hashtextextended('storage', 0)`;

export interface StoredFileRecord {
  id: string;
  storageKey: string;
  thumbnailKey: string | null;
  sizeBytes: number;
  /** The hash that the document version recorded, and the one in each of its signatures. Empty for other files. */
  recordedHashes: string[];
}

/** Lists the files of every facility. */
export function listStoredFiles(db: DatabaseClient, pageQuery: PageQuery): Promise<Page<StoredFileRecord>> {
  const selection = sql`
    SELECT id, storage_key, thumbnail_key, size_bytes,
      ARRAY(
        SELECT sha256 FROM document_versions WHERE media_id = media.id
        UNION ALL
        SELECT signed_sha256 FROM document_versions JOIN document_signers USING (document_id, version)
        WHERE media_id = media.id AND signed_sha256 IS NOT NULL
      ) AS recorded_hashes
    FROM media WHERE NOT EXISTS (SELECT FROM pending_files WHERE media_id = media.id)`;
  return queryPage(db, selection, { column: "storage_key", direction: "ASC" }, pageQuery);
}

/** The lock belongs to the connection of `db`, and ends with it. */
export async function lockStorage(db: DatabaseClient): Promise<void> {
  await db.executeStatement(sql`SELECT pg_advisory_lock(${STORAGE_LOCK_KEY})`);
}

export async function unlockStorage(db: DatabaseClient): Promise<void> {
  await db.executeStatement(sql`SELECT pg_advisory_unlock(${STORAGE_LOCK_KEY})`);
}

export async function isStorageLocked(db: DatabaseClient): Promise<boolean> {
  const { isLocked } = await db.queryRow<{ isLocked: boolean }>(sql`
    SELECT NOT pg_try_advisory_xact_lock_shared(${STORAGE_LOCK_KEY}) AS is_locked`);
  return isLocked;
}
