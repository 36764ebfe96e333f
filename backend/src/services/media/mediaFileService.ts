import { randomUUID } from "node:crypto";
import { addDays, listDates, MAX_OFFLINE_EVENT_AGE_MS } from "@nidelle/contracts";
import { DateTime } from "luxon";
import type { Pool } from "pg";
import { z } from "zod";
import { readFileBytes } from "../../adapters/fileStorage";
import { createDatabaseClient } from "../../db/databaseClient";
import { assertFound } from "../../domainError";
import * as jobRepository from "../../repositories/operations/jobRepository";
import * as storedFileRepository from "../../repositories/operations/storedFileRepository";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import type { StorageKeys } from "../../repositories/media/mediaRepository";
import { runInTransaction, type FacilityContext, type SystemContext } from "../serviceContext";

export const DELETE_FILES_JOB = "deleteStoredFiles";

/** The record that references an upload can wait in a device's outbox long after the upload. */
const UNATTACHED_UPLOAD_RETENTION = { milliseconds: MAX_OFFLINE_EVENT_AGE_MS };
/** Just after midnight, a file of the previous day can still belong to an open transaction. */
const MIN_ORPHAN_AGE_DAYS = 2;
const MAX_ORPHAN_AGE_DAYS = 14;

const deleteFilesPayloadSchema = z.object({ keys: z.array(z.string()) });

function buildKeyPrefix(facilityId: string, date: string): string {
  return `${facilityId}/${date}`;
}

export function generateStorageKey({ facility, today }: FacilityContext): string {
  return `${buildKeyPrefix(facility.id, today)}/${randomUUID()}`;
}

/** The file must not be pending. The caller has checked access to the record that owns the item. */
export async function readMediaBytes(context: FacilityContext, mediaId: string): Promise<Buffer> {
  const record = await mediaRepository.findMediaRecord(context.db, context.facility.id, mediaId);
  assertFound(record, "Media", mediaId);
  return readFileBytes(context.fileStorage, record.storageKey);
}

function listFileKeys({ storageKey, thumbnailKey }: StorageKeys): string[] {
  return thumbnailKey ? [storageKey, thumbnailKey] : [storageKey];
}

async function deleteKeys(context: SystemContext, keys: string[]): Promise<void> {
  for (const key of keys) {
    await context.fileStorage.deleteFile(key);
  }
}

/** While `operation` runs, no instance deletes a file that a row references or has referenced. */
export async function runWithStorageLock(pool: Pool, operation: () => Promise<void>): Promise<void> {
  const connection = await pool.connect();
  const db = createDatabaseClient(connection);
  try {
    await storedFileRepository.lockStorage(db);
    await operation();
    // Rejects if the connection, and therefore the lock, ended during `operation`.
    await storedFileRepository.unlockStorage(db);
  } finally {
    connection.release(true);
  }
}

/**
 * The deletion of the rows has committed, so only the dump of a backup that is already running can reference `keys`.
 * The job is retried until that backup ends.
 */
async function deleteUnreferencedKeys(context: SystemContext, keys: string[]): Promise<void> {
  if (keys.length > 0 && (await storedFileRepository.isStorageLocked(context.db))) {
    throw new Error(`storage:lock defers the deletion of keyCount=${keys.length} files`);
  }
  await deleteKeys(context, keys);
}

/** For files that no committed row has ever referenced. */
export function deleteFiles(context: SystemContext, storageKeys: StorageKeys): Promise<void> {
  return deleteKeys(context, listFileKeys(storageKeys));
}

/** The files are deleted after the caller's transaction commits, so a rollback keeps them. */
export async function enqueueFileDeletion(context: SystemContext, deletedRows: StorageKeys[]): Promise<void> {
  if (deletedRows.length > 0) {
    await jobRepository.enqueueJob(
      context.db,
      DELETE_FILES_JOB,
      { keys: deletedRows.flatMap(listFileKeys) },
      { facilityId: null },
    );
  }
}

export function runFileDeletion(context: SystemContext, payload: unknown): Promise<void> {
  return deleteUnreferencedKeys(context, deleteFilesPayloadSchema.parse(payload).keys);
}

export async function deleteUnattachedUploads(context: SystemContext): Promise<void> {
  const minCreatedAt = DateTime.fromJSDate(context.clock.getCurrentTime()).minus(UNATTACHED_UPLOAD_RETENTION);
  await runInTransaction(context, async (transactionContext) => {
    const deletedRows = await mediaRepository.deleteUnattachedMedia(transactionContext.db, minCreatedAt.toJSDate());
    await enqueueFileDeletion(transactionContext, deletedRows);
  });
}

/** Deletes recent files that have no row, which a failed commit or a crash leaves behind. */
export async function deleteOrphanedFiles(context: FacilityContext): Promise<void> {
  const { db, fileStorage, facility, today } = context;
  for (const date of listDates(addDays(today, -MAX_ORPHAN_AGE_DAYS), addDays(today, -MIN_ORPHAN_AGE_DAYS))) {
    const keys = await fileStorage.listKeys(buildKeyPrefix(facility.id, date));
    await deleteUnreferencedKeys(context, await mediaRepository.listUnreferencedKeys(db, keys));
  }
}
