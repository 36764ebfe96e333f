import type { DocumentVersion, User } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import type { AccessScope } from "../children/accessRepository";
import {
  buildReadableFileId,
  buildReadableVersionCondition,
  buildVisibleSignerCondition,
} from "./documentAccessRepository";

/** A document id and one of its versions. A Document satisfies it. */
export interface VersionKey {
  id: string;
  version: number;
}

/** The PDF without signatures. `sha256` and `signatureTop` are null while it is pending. */
export interface VersionFile {
  mediaId: string;
  sha256: string | null;
  signatureTop: number | null;
}

export interface NewVersion extends VersionFile {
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
    SELECT versions.version, ${buildReadableFileId(scope)} AS file_media_id, sha256, versions.created_at,
      NOT EXISTS (SELECT FROM pending_files WHERE media_id = ${buildReadableFileId(scope)}) AS is_file_ready,
      (SELECT count(signed_at) FROM document_signers AS signers JOIN users ON users.id = signers.user_id
        WHERE signers.document_id = documents.id AND signers.version = versions.version
          AND ${buildVisibleSignerCondition(scope.actor)}) AS signature_count
    FROM document_versions AS versions JOIN documents ON documents.id = versions.document_id
    WHERE documents.id = ${documentId} AND ${buildReadableVersionCondition(scope)}
    ORDER BY versions.version DESC`);
}

export function getVersion(db: DatabaseClient, { id, version }: VersionKey): Promise<VersionRecord> {
  return db.queryRow(sql`
    SELECT media_id, signed_media_id, sha256, signature_top, needs_completion FROM document_versions
    WHERE document_id = ${id} AND version = ${version}`);
}

export function findVersionByMedia(db: DatabaseClient, mediaId: string): Promise<VersionFile | null> {
  return db.queryOptionalRow(sql`
    SELECT media_id, sha256, signature_top FROM document_versions WHERE media_id = ${mediaId}`);
}

/** Completes the version whose unsigned PDF is `mediaId`, if any, and the signatures that it received while pending. */
export async function recordUnsignedFile(
  db: DatabaseClient,
  mediaId: string,
  { sha256, signatureTop }: Omit<VersionFile, "mediaId">,
): Promise<void> {
  await db.executeStatement(sql`
    WITH versions AS (
      UPDATE document_versions SET sha256 = ${sha256}, signature_top = ${signatureTop} WHERE media_id = ${mediaId}
      RETURNING document_id, version)
    UPDATE document_signers SET signed_sha256 = ${sha256}
    WHERE (document_id, version) IN (SELECT document_id, version FROM versions) AND signed_at IS NOT NULL`);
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

export function deleteVersion(db: DatabaseClient, { id, version }: VersionKey): Promise<VersionFile> {
  return db.queryRow(sql`
    DELETE FROM document_versions WHERE document_id = ${id} AND version = ${version}
    RETURNING media_id, sha256, signature_top`);
}
