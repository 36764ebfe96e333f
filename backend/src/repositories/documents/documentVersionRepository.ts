import type { DocumentVersion, User } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import type { AccessScope } from "../children/accessRepository";
import { buildReadableVersionCondition } from "./documentAccessRepository";

/** A document id and one of its versions. A Document satisfies it. */
export interface VersionKey {
  id: string;
  version: number;
}

export interface NewVersion {
  mediaId: string;
  sha256: string;
  signatureTop: number | null;
  needsCompletion: boolean;
}

export interface VersionRecord extends NewVersion {
  signedMediaId: string | null;
}

export function listReadableVersions(
  db: DatabaseClient,
  scope: AccessScope,
  documentId: string,
): Promise<DocumentVersion[]> {
  return db.queryRows(sql`
    SELECT versions.version, coalesce(signed_media_id, media_id) AS file_media_id, sha256, versions.created_at,
      (SELECT count(signed_at) FROM document_signers WHERE document_id = documents.id AND version = versions.version)
        AS signature_count
    FROM document_versions AS versions JOIN documents ON documents.id = versions.document_id
    WHERE documents.id = ${documentId} AND ${buildReadableVersionCondition(scope)}
    ORDER BY versions.version DESC`);
}

export function getVersion(db: DatabaseClient, { id, version }: VersionKey): Promise<VersionRecord> {
  return db.queryRow(sql`
    SELECT media_id, signed_media_id, sha256, signature_top, needs_completion FROM document_versions
    WHERE document_id = ${id} AND version = ${version}`);
}

export async function insertVersion(
  db: DatabaseClient,
  actor: User,
  input: VersionKey & NewVersion,
  createdAt: Date,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO document_versions (facility_id, document_id, version, media_id, sha256, signature_top,
      needs_completion, created_by, created_at)
    VALUES (${actor.facilityId}, ${input.id}, ${input.version}, ${input.mediaId}, ${input.sha256},
      ${input.signatureTop}, ${input.needsCompletion}, ${actor.id}, ${createdAt})`);
}

export async function setSignedMedia(db: DatabaseClient, { id, version }: VersionKey, mediaId: string): Promise<void> {
  await db.executeStatement(sql`
    UPDATE document_versions SET signed_media_id = ${mediaId} WHERE document_id = ${id} AND version = ${version}`);
}

export function deleteVersion(db: DatabaseClient, { id, version }: VersionKey): Promise<{ mediaId: string }> {
  return db.queryRow(sql`
    DELETE FROM document_versions WHERE document_id = ${id} AND version = ${version} RETURNING media_id`);
}
