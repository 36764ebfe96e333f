import type { DocumentSigner, DocumentState, SignerCandidate, User } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import {
  buildEligibleSignerCondition,
  buildVisibleSignerCondition,
  IS_CAMPAIGN_SIGNER,
} from "./documentAccessRepository";
import type { VersionKey } from "./documentVersionRepository";

/** All are null unless the signature is on paper. */
interface PaperFields {
  scanMediaId: string | null;
  paperSignedOn: string | null;
  recordedByName: string | null;
}

export interface SignerRow extends DocumentSigner, Omit<PaperFields, "scanMediaId"> {
  documentId: string;
  imageKey: string | null;
  typedName: string | null;
  sha256: string | null;
}

export interface StoredSignature extends Pick<User, "name" | "role">, Partial<PaperFields> {
  signedAt: string;
  imageMediaId: string | null;
  typedName: string | null;
}

/** A drawing, a typed name or a scan. */
export type SignatureMark = Partial<PaperFields & Pick<StoredSignature, "imageMediaId" | "typedName">>;

interface NewSignature extends SignatureMark {
  signer: User;
  signedAt: Date;
  /** Null while the version's PDF is pending. */
  sha256: string | null;
}

const SIGNATURE_COLUMNS = sql`
  signed_name AS name, signed_role AS role, signed_at, image_media_id, typed_name, scan_media_id, paper_signed_on,
  recorded_by_name`;

/** For the outer query's row of `document_signers`. campaignSignerRepository manages the rows for which it is false. */
const IS_DIRECT_SIGNER = sql`NOT (
  SELECT ${IS_CAMPAIGN_SIGNER} FROM documents, users
  WHERE documents.id = document_signers.document_id AND users.id = document_signers.user_id)`;

function buildVersionCondition({ id, version }: VersionKey): Sql {
  return sql`document_id = ${id} AND version = ${version}`;
}

export function listSigners(db: DatabaseClient, keys: VersionKey[], date: string, reader?: User): Promise<SignerRow[]> {
  return db.queryRows(sql`
    SELECT signers.document_id, signers.user_id, users.name, users.role, requested_at, reminded_at, signed_at,
      declined_at, decline_reason, signed_sha256 AS sha256, media.storage_key AS image_key, typed_name,
      paper_signed_on, recorded_by_name, ${IS_CAMPAIGN_SIGNER} OR ${buildEligibleSignerCondition(date)} AS is_eligible
    FROM unnest(${keys.map((key) => key.id)}::uuid[], ${keys.map((key) => key.version)}::integer[])
      AS keys (document_id, version)
    JOIN document_signers AS signers USING (document_id, version)
    JOIN documents ON documents.id = signers.document_id
    JOIN users ON users.id = signers.user_id
    LEFT JOIN media ON media.id = signers.image_media_id
    WHERE ${buildVisibleSignerCondition(reader)}
    ORDER BY users.name, users.id`);
}

export function listSignerCandidates(db: DatabaseClient, documentId: string, date: string): Promise<SignerCandidate[]> {
  return db.queryRows(sql`
    SELECT users.id AS user_id, users.name, users.role
    FROM documents JOIN users ON ${buildEligibleSignerCondition(date)}
    WHERE documents.id = ${documentId}
    ORDER BY array_position(ARRAY['guardian', 'manager', 'educator'], users.role), users.name`);
}

export function listSignatures(db: DatabaseClient, key: VersionKey): Promise<StoredSignature[]> {
  return db.queryRows(sql`
    SELECT ${SIGNATURE_COLUMNS} FROM document_signers
    WHERE ${buildVersionCondition(key)} AND signed_at IS NOT NULL AND ${IS_DIRECT_SIGNER}
    ORDER BY signed_at, signed_name`);
}

export function findLatestSignature(
  db: DatabaseClient,
  documentId: string,
  userId: string,
): Promise<(StoredSignature & { version: number }) | null> {
  return db.queryOptionalRow(sql`
    SELECT ${SIGNATURE_COLUMNS}, version FROM document_signers
    WHERE document_id = ${documentId} AND user_id = ${userId} AND signed_at IS NOT NULL
    ORDER BY version DESC LIMIT 1`);
}

/** Returns the users who have a new request: those who had none, had declined, or had a cancelled one. */
export async function insertSigners(
  db: DatabaseClient,
  key: VersionKey & { state: DocumentState },
  userIds: string[],
  requestedAt: Date,
): Promise<string[]> {
  const isReopening = key.state === "cancelled";
  const rows = await db.queryRows<{ userId: string }>(sql`
    INSERT INTO document_signers (facility_id, document_id, version, user_id, requested_at)
    SELECT facility_id, ${key.id}, ${key.version}, id, ${requestedAt} FROM users WHERE id = ANY(${userIds}::uuid[])
    ON CONFLICT (document_id, version, user_id) DO UPDATE
      SET requested_at = excluded.requested_at, reminded_at = NULL, declined_at = NULL, decline_reason = NULL,
        precedes_departure = false
      WHERE document_signers.declined_at IS NOT NULL
        OR (${isReopening} AND document_signers.signed_at IS NULL)
    RETURNING user_id`);
  return rows.map((row) => row.userId);
}

/** Deletes the unsigned requests of everyone but `retainedUserIds`, and returns the affected users. */
export async function deleteOtherSigners(
  db: DatabaseClient,
  key: VersionKey,
  retainedUserIds: string[],
): Promise<string[]> {
  const rows = await db.queryRows<{ userId: string }>(sql`
    DELETE FROM document_signers
    WHERE ${buildVersionCondition(key)} AND signed_at IS NULL AND user_id <> ALL(${retainedUserIds}::uuid[])
      AND ${IS_DIRECT_SIGNER}
    RETURNING user_id`);
  return rows.map((row) => row.userId);
}

export async function markReminded(db: DatabaseClient, key: VersionKey, userIds: string[], at: Date): Promise<void> {
  await db.executeStatement(sql`
    UPDATE document_signers SET reminded_at = ${at}
    WHERE ${buildVersionCondition(key)} AND user_id = ANY(${userIds}::uuid[])`);
}

export async function markSigned(db: DatabaseClient, key: VersionKey, signature: NewSignature): Promise<void> {
  const { signer, signedAt, sha256, imageMediaId, typedName, scanMediaId, paperSignedOn, recordedByName } = signature;
  await db.executeStatement(sql`
    UPDATE document_signers
    SET signed_at = ${signedAt}, signed_name = ${signer.name}, signed_role = ${signer.role}, signed_sha256 = ${sha256},
      image_media_id = ${imageMediaId}, typed_name = ${typedName}, scan_media_id = ${scanMediaId},
      paper_signed_on = ${paperSignedOn}, recorded_by_name = ${recordedByName}, declined_at = NULL, decline_reason = NULL
    WHERE ${buildVersionCondition(key)} AND user_id = ${signer.id}`);
}

export async function markDeclined(
  db: DatabaseClient,
  key: VersionKey,
  userId: string,
  reason: string,
  at: Date,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE document_signers SET declined_at = ${at}, decline_reason = ${reason}
    WHERE ${buildVersionCondition(key)} AND user_id = ${userId}`);
}
