import { MEDIA_PURPOSES, type DocumentKind, type MediaPurpose } from "@nidelle/contracts";
import sql, { join, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import type { ArchiveManifest } from "./archiveRepository";
import { IS_READABLE, selectOwnMemberships } from "../messages/conversationAccessRepository";
import { buildConsentCondition, buildReadableMediaCondition } from "../media/mediaAccessRepository";

export interface ArchiveFile {
  id: string;
  purpose: MediaPurpose;
  documentKind: DocumentKind | null;
  title: string;
  storageKey: string;
  contentType: string;
  createdAt: string;
}

/** An item of an archive is readable by the owner, and by the guardian when there is one. */
export interface ArchiveScopes {
  owner: AccessScope;
  guardian: AccessScope | null;
}

function buildArchiveMediaCondition({ owner, guardian }: ArchiveScopes, purpose: MediaPurpose): Sql {
  if (!guardian) {
    return buildReadableMediaCondition(owner, purpose);
  }
  // guardian.today can be a past date, after which a photo consent may have expired.
  return sql`
    ${buildReadableMediaCondition(owner, purpose)} AND ${buildReadableMediaCondition(guardian, purpose)}
    AND ${buildConsentCondition(selectAccessibleChildIds(guardian), owner.today)}`;
}

/** Omits a conversation in which the guardian can read a message that the owner cannot. */
function selectArchiveMemberships({ owner, guardian }: ArchiveScopes): Sql {
  if (!guardian) {
    return selectOwnMemberships(owner);
  }
  return sql`
    SELECT guardian.* FROM (${selectOwnMemberships(guardian)}) AS guardian
    JOIN (${selectOwnMemberships(owner)}) AS membership USING (conversation_id)
    WHERE NOT EXISTS (
      SELECT FROM messages
      WHERE messages.conversation_id = guardian.conversation_id AND sequence <@ guardian.readable_sequences
        AND deleted_at IS NULL AND NOT (${IS_READABLE}))`;
}

/** Selects, for each purpose, the ids of the media items that belong to the child. It applies no access rule. */
export function selectChildMediaIds(childId: string): Record<MediaPurpose, Sql> {
  const taggedMediaIds = sql`SELECT media_id FROM media_children WHERE child_id = ${childId}`;
  return {
    gallery: taggedMediaIds,
    announcement: taggedMediaIds,
    email: taggedMediaIds,
    message: sql`
      SELECT attachment_id FROM messages JOIN conversations ON conversations.id = messages.conversation_id
      WHERE conversations.child_id = ${childId}`,
    observation: sql`
      SELECT media_id FROM observation_media JOIN observations ON observations.id = observation_id
      WHERE observations.child_id = ${childId}`,
    medication: sql`SELECT prescription_media_id FROM medications WHERE child_id = ${childId}`,
    document: sql`
      SELECT coalesce(signed_media_id, media_id) FROM document_versions JOIN documents ON documents.id = document_id
      WHERE documents.child_id = ${childId} AND (version = current_version OR signed_media_id IS NOT NULL)`,
  };
}

export function listReadableFiles(db: DatabaseClient, scopes: ArchiveScopes, childId: string): Promise<ArchiveFile[]> {
  const childMediaIds = selectChildMediaIds(childId);
  const selections = MEDIA_PURPOSES.map(
    (purpose) => sql`
      SELECT media.* FROM media
      WHERE media.id IN (${childMediaIds[purpose]}) AND ${buildArchiveMediaCondition(scopes, purpose)}`,
  );
  return db.queryRows(sql`
    SELECT files.id, files.purpose, files.storage_key, files.content_type, files.created_at,
      documents.kind AS document_kind,
      coalesce(documents.title, CASE files.kind WHEN 'document' THEN files.file_name ELSE files.caption END) AS title
    FROM (${join(selections, " UNION ALL ")}) AS files
    LEFT JOIN documents ON documents.id = (
      SELECT document_id FROM document_versions WHERE media_id = files.id OR signed_media_id = files.id)
    ORDER BY files.sequence_number`);
}

export async function listReadableConversationIds(
  db: DatabaseClient,
  scopes: ArchiveScopes,
  childId: string,
): Promise<string[]> {
  const rows = await db.queryRows<{ id: string }>(sql`
    SELECT id FROM conversations JOIN (${selectArchiveMemberships(scopes)}) AS membership ON conversation_id = id
    WHERE conversations.child_id = ${childId} AND (conversations.last_sequence > 0 OR guardian_id IS NULL)
    ORDER BY last_activity_at, id`);
  return rows.map((row) => row.id);
}

/** True when every item of the manifest still exists and is readable in `scopes`. */
export async function isManifestReadable(
  db: DatabaseClient,
  scopes: ArchiveScopes,
  { mediaIds, conversationIds }: ArchiveManifest,
): Promise<boolean> {
  const mediaConditions = MEDIA_PURPOSES.map((purpose) => sql`(${buildArchiveMediaCondition(scopes, purpose)})`);
  const { mediaCount, conversationCount } = await db.queryRow<{ mediaCount: number; conversationCount: number }>(sql`
    SELECT
      (SELECT count(*) FROM media
        WHERE media.id = ANY(${mediaIds}::uuid[]) AND (${join(mediaConditions, " OR ")})) AS media_count,
      (SELECT count(*) FROM (${selectArchiveMemberships(scopes)}) AS membership
        WHERE conversation_id = ANY(${conversationIds}::uuid[])) AS conversation_count`);
  return mediaCount === mediaIds.length && conversationCount === conversationIds.length;
}
