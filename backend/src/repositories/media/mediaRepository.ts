import type { Media, MediaKind, MediaPurpose } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

export interface StorageKeys {
  storageKey: string;
  thumbnailKey: string | null;
}

export interface StoredFile extends StorageKeys {
  kind: MediaKind;
  contentType: string;
  fileName: string;
  sizeBytes: number;
  durationSeconds: number | null;
}

export interface NewMedia extends StoredFile {
  id: string;
  facilityId: string;
  purpose: MediaPurpose;
  groupId: string | null;
  caption: string;
  uploadSha256: string | null;
  createdBy: string | null;
  createdAt: Date;
  date: string;
  isUnattached: boolean;
  isUntagged: boolean;
  hasOtherChild?: boolean;
  isUnreadable?: boolean;
}

export interface MediaRecord extends Media, StorageKeys {
  isUnattached: boolean;
  /** True for a photo or video that was uploaded with neither `childIds` nor `hasNoChildren`. */
  isUntagged: boolean;
  hasOtherChild: boolean;
  /** True for a PDF with the purpose `document` that is corrupt or needs a password. */
  isUnreadable: boolean;
  /** True for a generated file that is not stored yet. */
  isPending: boolean;
  uploadSha256: string | null;
}

export const MEDIA_COLUMNS = sql`
  media.id, media.purpose, media.kind, media.storage_key, media.content_type, media.file_name, media.size_bytes,
  media.duration_seconds, media.thumbnail_key IS NOT NULL AS has_thumbnail, media.created_by, media.created_at`;
const RECORD_COLUMNS = sql`${MEDIA_COLUMNS}, media.thumbnail_key, media.is_unattached, media.is_untagged,
  media.has_other_child, media.is_unreadable, media.upload_sha256,
  EXISTS (SELECT FROM pending_files WHERE media_id = media.id) AS is_pending`;

/** Returns null when `media.id` is already in use. */
export function insertMedia(db: DatabaseClient, media: NewMedia): Promise<Media | null> {
  return db.queryOptionalRow(sql`
    INSERT INTO media (id, facility_id, purpose, kind, group_id, caption, storage_key, thumbnail_key, content_type,
      file_name, size_bytes, duration_seconds, upload_sha256, created_by, created_at, date, is_unattached, is_untagged,
      has_other_child, is_unreadable)
    VALUES (${media.id}, ${media.facilityId}, ${media.purpose}, ${media.kind}, ${media.groupId}, ${media.caption},
      ${media.storageKey}, ${media.thumbnailKey}, ${media.contentType}, ${media.fileName}, ${media.sizeBytes},
      ${media.durationSeconds}, ${media.uploadSha256}, ${media.createdBy}, ${media.createdAt}, ${media.date},
      ${media.isUnattached}, ${media.isUntagged}, ${media.hasOtherChild ?? false}, ${media.isUnreadable ?? false})
    ON CONFLICT DO NOTHING
    RETURNING ${MEDIA_COLUMNS}`);
}

export function findIdenticalUpload(db: DatabaseClient, media: NewMedia): Promise<Media | null> {
  return db.queryOptionalRow(sql`
    SELECT ${MEDIA_COLUMNS} FROM media
    WHERE id = ${media.id} AND created_by = ${media.createdBy} AND purpose = ${media.purpose}
      AND upload_sha256 = ${media.uploadSha256}`);
}

/** Serializes the changes to the items, their tags and the references to them. */
export async function lockMedia(db: DatabaseClient, facilityId: string, mediaIds: string[]): Promise<void> {
  await db.executeStatement(sql`
    SELECT FROM media WHERE facility_id = ${facilityId} AND id = ANY(${mediaIds}::uuid[])
    ORDER BY id FOR NO KEY UPDATE`);
}

export async function insertTags(db: DatabaseClient, mediaId: string, childIds: string[]): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO media_children (facility_id, media_id, child_id)
    SELECT facility_id, id, unnest(${childIds}::uuid[]) FROM media WHERE id = ${mediaId}
    ON CONFLICT DO NOTHING`);
}

/** Applies no access rule beyond the facility. */
export function findMediaRecord(db: DatabaseClient, facilityId: string, mediaId: string): Promise<MediaRecord | null> {
  return db.queryOptionalRow(sql`
    SELECT ${RECORD_COLUMNS} FROM media WHERE facility_id = ${facilityId} AND id = ${mediaId}`);
}

/** Returns null unless `mediaId` is an unattached upload of `userId` with `purpose`. */
export function markMediaAttached(
  db: DatabaseClient,
  userId: string,
  purpose: MediaPurpose,
  mediaId: string,
): Promise<Media | null> {
  return db.queryOptionalRow(sql`
    UPDATE media SET is_unattached = false
    WHERE id = ${mediaId} AND created_by = ${userId} AND purpose = ${purpose} AND is_unattached
    RETURNING ${MEDIA_COLUMNS}`);
}

/** Returns false when no item has `previousKey` any longer. */
export async function replaceVideoFile(
  db: DatabaseClient,
  previousKey: string,
  file: Pick<StoredFile, "storageKey" | "sizeBytes" | "durationSeconds">,
): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    UPDATE media
    SET storage_key = ${file.storageKey}, size_bytes = ${file.sizeBytes}, duration_seconds = ${file.durationSeconds}
    WHERE storage_key = ${previousKey}
    RETURNING id`);
  return row !== null;
}

export async function markHiddenFrames(db: DatabaseClient, mediaId: string): Promise<void> {
  await db.executeStatement(sql`UPDATE media SET has_hidden_frames = true WHERE id = ${mediaId}`);
}

export function deleteMedia(
  db: DatabaseClient,
  facilityId: string,
  mediaIds: string[],
): Promise<(StorageKeys & Pick<MediaRecord, "id" | "hasOtherChild">)[]> {
  return db.queryRows(sql`
    DELETE FROM media WHERE facility_id = ${facilityId} AND id = ANY(${mediaIds}::uuid[])
    RETURNING id, has_other_child, storage_key, thumbnail_key`);
}

export function deleteUnattachedMedia(db: DatabaseClient, minCreatedAt: Date): Promise<StorageKeys[]> {
  return db.queryRows(sql`
    DELETE FROM media WHERE is_unattached AND created_at < ${minCreatedAt} RETURNING storage_key, thumbnail_key`);
}

export async function listUnreferencedKeys(db: DatabaseClient, keys: string[]): Promise<string[]> {
  const rows = await db.queryRows<{ key: string }>(sql`
    SELECT key FROM unnest(${keys}::text[]) AS key
    WHERE NOT EXISTS (SELECT FROM media WHERE storage_key = key)
      AND NOT EXISTS (SELECT FROM media WHERE thumbnail_key = key)`);
  return rows.map((row) => row.key);
}
