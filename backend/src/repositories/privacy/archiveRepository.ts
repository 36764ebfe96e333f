import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import type { StorageKeys } from "../media/mediaRepository";

export interface ArchiveManifest {
  mediaIds: string[];
  conversationIds: string[];
}

interface NewArchive {
  id: string;
  facilityId: string;
  childId: string;
  userId: string;
  guardianId: string | null;
  storageKey: string;
  requestedAt: string;
  expiresAt: string;
}

export interface ArchiveRow extends NewArchive, ArchiveManifest {
  status: "pending" | "ready" | "failed";
  sizeBytes: number;
}

const ARCHIVE_SELECTION = sql`
  SELECT id, facility_id, child_id, user_id, guardian_id, status, storage_key, size_bytes, media_ids,
    conversation_ids, requested_at, expires_at
  FROM child_archives`;

export function findArchive(db: DatabaseClient, archiveId: string): Promise<ArchiveRow | null> {
  return db.queryOptionalRow(sql`${ARCHIVE_SELECTION} WHERE id = ${archiveId}`);
}

export function findOwnArchive(db: DatabaseClient, userId: string, childId: string): Promise<ArchiveRow | null> {
  return db.queryOptionalRow(sql`${ARCHIVE_SELECTION} WHERE user_id = ${userId} AND child_id = ${childId}`);
}

export function findArchiveByToken(
  db: DatabaseClient,
  tokenHash: string,
  currentTime: Date,
): Promise<ArchiveRow | null> {
  return db.queryOptionalRow(sql`
    ${ARCHIVE_SELECTION} WHERE token_hash = ${tokenHash} AND token_expires_at > ${currentTime}`);
}

export async function insertArchive(db: DatabaseClient, archive: NewArchive): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO child_archives (id, facility_id, child_id, user_id, guardian_id, storage_key, requested_at, expires_at)
    VALUES (${archive.id}, ${archive.facilityId}, ${archive.childId}, ${archive.userId}, ${archive.guardianId},
      ${archive.storageKey}, ${archive.requestedAt}, ${archive.expiresAt})`);
}

/** Returns false when the row no longer exists. */
export async function markArchiveReady(
  db: DatabaseClient,
  archiveId: string,
  { mediaIds, conversationIds }: ArchiveManifest,
  sizeBytes: number,
): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    UPDATE child_archives
    SET status = 'ready', size_bytes = ${sizeBytes}, media_ids = ${mediaIds}, conversation_ids = ${conversationIds}
    WHERE id = ${archiveId} RETURNING id`);
  return row !== null;
}

export async function markArchiveFailed(db: DatabaseClient, archiveId: string): Promise<void> {
  await db.executeStatement(sql`UPDATE child_archives SET status = 'failed' WHERE id = ${archiveId}`);
}

export async function replaceToken(
  db: DatabaseClient,
  archiveId: string,
  tokenHash: string,
  expiresAt: string,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE child_archives SET token_hash = ${tokenHash}, token_expires_at = ${expiresAt} WHERE id = ${archiveId}`);
}

export async function expireArchivesWithMedia(db: DatabaseClient, mediaId: string, currentTime: Date): Promise<void> {
  await db.executeStatement(
    sql`UPDATE child_archives SET expires_at = ${currentTime} WHERE ${mediaId} = ANY(media_ids)`,
  );
}

type DeletedArchive = StorageKeys & Pick<NewArchive, "facilityId" | "childId" | "userId">;

function deleteMatchingArchives(db: DatabaseClient, condition: Sql): Promise<DeletedArchive[]> {
  return db.queryRows(sql`
    DELETE FROM child_archives WHERE ${condition}
    RETURNING facility_id, child_id, user_id, storage_key, NULL AS thumbnail_key`);
}

export function deleteOwnArchive(db: DatabaseClient, userId: string, childId: string): Promise<StorageKeys[]> {
  return deleteMatchingArchives(db, sql`user_id = ${userId} AND child_id = ${childId}`);
}

export function deleteUserArchives(db: DatabaseClient, userId: string): Promise<StorageKeys[]> {
  return deleteMatchingArchives(db, sql`user_id = ${userId} OR guardian_id = ${userId}`);
}

/** Deletes the child's archives, and every other child's archive that holds one of `mediaIds`. */
export function deleteChildArchives(db: DatabaseClient, childId: string, mediaIds: string[]): Promise<StorageKeys[]> {
  return deleteMatchingArchives(db, sql`child_id = ${childId} OR media_ids && ${mediaIds}::uuid[]`);
}

export function deleteExpiredArchives(db: DatabaseClient, currentTime: Date): Promise<DeletedArchive[]> {
  return deleteMatchingArchives(db, sql`expires_at <= ${currentTime}`);
}
