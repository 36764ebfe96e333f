import {
  GUARDIAN_SIGNED_DOCUMENT_KINDS,
  type Document,
  type DocumentPermissions,
  type DocumentQuery,
  type DocumentSource,
  type DocumentState,
  type Page,
  type User,
} from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import { buildAssignments } from "../../db/assignments";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildSearchCondition, buildSearchKeys } from "../../db/textSearch";
import type { AccessScope } from "../children/accessRepository";
import { selectUserName } from "../facility/userNameRepository";
import {
  buildListedCondition,
  buildReadableFileId,
  buildReadableOwnerCondition,
  buildReadableVersionCondition,
  IS_CAMPAIGN_SIGNER,
} from "./documentAccessRepository";
import { buildRequestsEndedCondition } from "./signatureRequestRepository";

export interface NewDocument extends Pick<Document, "ownerType" | "ownerId" | "kind" | "title"> {
  isShared?: boolean;
  source?: DocumentSource;
  /** When false, the first signature makes the document signed. The default is true. */
  requiresAllSigners?: boolean;
  /** The last date on which the document is valid and can be signed. */
  expiresAt?: string | null;
}

export interface DocumentChanges extends Partial<Pick<NewDocument, "kind" | "title" | "isShared" | "expiresAt">> {
  currentVersion?: number;
  outdatedAt?: Date | null;
  revokedAt?: Date;
  archivedAt?: Date | null;
}

export type DocumentRow = Omit<Document, keyof DocumentPermissions | "signers" | "signatures">;

/** The current version of a document, whoever the actor is. */
export interface LockedDocument extends Pick<Document, "id" | "kind" | "title" | "ownerName" | "status" | "state"> {
  childId: string | null;
  version: number;
}

export const OWNER_ID = sql`coalesce(documents.child_id, documents.staff_user_id, documents.facility_id)`;
export const OWNER_NAME = sql`CASE documents.owner_type
  WHEN 'child' THEN (SELECT full_name FROM children WHERE children.id = documents.child_id)
  WHEN 'staff' THEN ${selectUserName(sql`documents.staff_user_id`)}
  ELSE (SELECT name FROM facilities WHERE facilities.id = documents.facility_id)
END`;

/** The DocumentState of the outer query's row of `documents` on `date`. */
export function buildDocumentState(date: string): Sql {
  return sql`CASE
    WHEN documents.archived_at IS NOT NULL THEN 'archived'
    WHEN documents.revoked_at IS NOT NULL THEN 'revoked'
    WHEN documents.outdated_at IS NOT NULL THEN 'outdated'
    WHEN documents.expires_at < ${date}::date THEN 'expired'
    WHEN documents.status <> 'awaiting_signature' THEN documents.status
    WHEN ${buildRequestsEndedCondition(date)} THEN 'cancelled'
    WHEN documents.is_declined THEN 'declined'
    ELSE documents.status
  END`;
}

/** The state that the actor sees. For a guardian, the state of a facility's document is that of their own request. */
function buildReaderState({ actor, today }: AccessScope): Sql {
  if (actor.role !== "guardian") {
    return buildDocumentState(today);
  }
  return sql`CASE
    WHEN documents.owner_type <> 'facility' OR documents.archived_at IS NOT NULL THEN ${buildDocumentState(today)}
    ELSE coalesce((
      SELECT CASE
        WHEN signed_at IS NOT NULL THEN 'signed' WHEN declined_at IS NOT NULL THEN 'declined' ELSE 'awaiting_signature'
      END
      FROM document_signers
      WHERE document_id = documents.id AND version = documents.current_version AND user_id = ${actor.id}), 'draft')
  END`;
}

/** Selects each document with the latest version that the actor can read. */
function selectReadableDocuments(scope: AccessScope): Sql {
  return sql`
    SELECT documents.id, documents.sequence_number, documents.facility_id, documents.owner_type,
      ${OWNER_ID} AS owner_id, ${OWNER_NAME} AS owner_name, documents.kind, documents.title, documents.status,
      CASE WHEN latest.version < documents.current_version THEN 'outdated' ELSE ${buildReaderState(scope)} END
        AS state, documents.details_version,
      documents.is_shared, documents.source, documents.created_by, documents.created_at, latest.version, latest.sha256,
      latest.needs_completion, latest.file_media_id,
      NOT EXISTS (SELECT FROM pending_files WHERE media_id = latest.file_media_id) AS is_file_ready
    FROM documents
    CROSS JOIN LATERAL (
      SELECT *, ${buildReadableFileId(scope)} AS file_media_id FROM document_versions AS versions
      WHERE versions.document_id = documents.id AND ${buildReadableVersionCondition(scope)}
      ORDER BY versions.version DESC LIMIT 1) AS latest
    WHERE ${buildReadableOwnerCondition(scope)}`;
}

export function buildStateCondition(scope: AccessScope, state?: DocumentState): Sql {
  if (state === "awaiting_signature") {
    return sql`
      documents.status = 'awaiting_signature' AND ${buildReaderState(scope)} IN ('awaiting_signature', 'declined')`;
  }
  return state ? sql`${buildReaderState(scope)} = ${state}` : buildListedCondition(scope);
}

export async function listDocuments(
  db: DatabaseClient,
  scope: AccessScope,
  query: DocumentQuery,
): Promise<Page<DocumentRow>> {
  const { facilityId } = scope.actor;
  const searchCondition = await buildSearchCondition(db, query.search, {
    title: { text: sql`documents.title`, keys: sql`documents.title_keys` },
    ownerId: OWNER_ID,
    owners: sql`
      SELECT id, full_name AS name FROM children WHERE facility_id = ${facilityId}
      UNION ALL SELECT id, name FROM users WHERE facility_id = ${facilityId} AND role <> 'guardian'
      UNION ALL SELECT id, name FROM facilities WHERE id = ${facilityId}`,
  });
  const selection = sql`
    ${selectReadableDocuments(scope)} AND ${buildStateCondition(scope, query.status)}
      ${query.kind ? sql`AND documents.kind = ${query.kind}` : empty}
      ${query.ownerType ? sql`AND documents.owner_type = ${query.ownerType}` : empty}
      ${query.ownerId ? sql`AND ${OWNER_ID} = ${query.ownerId}` : empty}
      AND ${searchCondition}`;
  return queryPage(db, selection, { column: "sequence_number", direction: "DESC" }, query);
}

export function listDocumentsById(
  db: DatabaseClient,
  scope: AccessScope,
  documentIds: string[],
): Promise<DocumentRow[]> {
  return db.queryRows(sql`${selectReadableDocuments(scope)} AND documents.id = ANY(${documentIds}::uuid[])`);
}

export async function lockDocument(
  db: DatabaseClient,
  facilityId: string,
  documentId: string,
  date: string,
): Promise<LockedDocument | null> {
  return db.queryOptionalRow(sql`
    SELECT id, child_id, kind, title, ${OWNER_NAME} AS owner_name, status, ${buildDocumentState(date)} AS state,
      current_version AS version
    FROM documents WHERE facility_id = ${facilityId} AND id = ${documentId}
    FOR NO KEY UPDATE`);
}

export async function insertDocument(
  db: DatabaseClient,
  actor: User,
  input: NewDocument,
  createdAt: Date,
): Promise<string> {
  const { id } = await db.queryRow<{ id: string }>(sql`
    INSERT INTO documents (facility_id, owner_type, child_id, staff_user_id, kind, title, title_keys, is_shared,
      source, requires_all_signers, expires_at, created_by, created_at)
    VALUES (${actor.facilityId}, ${input.ownerType}, ${input.ownerType === "child" ? input.ownerId : null},
      ${input.ownerType === "staff" ? input.ownerId : null}, ${input.kind}, ${input.title},
      ${buildSearchKeys(input.title)}, ${input.isShared ?? false}, ${JSON.stringify(input.source)},
      ${input.requiresAllSigners ?? true}, ${input.expiresAt}, ${actor.id}, ${createdAt})
    RETURNING id`);
  return id;
}

export async function updateDocument(db: DatabaseClient, documentId: string, changes: DocumentChanges): Promise<void> {
  const assignments = buildAssignments({
    kind: changes.kind,
    title: changes.title,
    title_keys: changes.title && buildSearchKeys(changes.title),
    is_shared: changes.isShared,
    expires_at: changes.expiresAt,
    current_version: changes.currentVersion,
    outdated_at: changes.outdatedAt,
    revoked_at: changes.revokedAt,
    archived_at: changes.archivedAt,
  });
  await db.executeStatement(sql`
    UPDATE documents SET ${assignments}, details_version = details_version + 1 WHERE id = ${documentId}`);
}

/** A former guardian's signature no longer grants an authorization. It remains valid on any other document. */
const IS_VALID_SIGNATURE = sql`signed_at IS NOT NULL AND (documents.kind <> 'authorization' OR EXISTS (
  SELECT FROM guardianships
  WHERE guardianships.child_id = documents.child_id AND guardianships.user_id = signers.user_id))`;

/** `= ALL` is true for any guardian when the document belongs to no household's record. */
const IS_GUARDIAN_SIGNATURE = sql`signed_role = 'guardian' AND signers.user_id = ALL(
  SELECT guardian_id FROM agreements WHERE document_id = documents.id
  UNION ALL SELECT guardian_id FROM registrations WHERE document_id = documents.id
  UNION ALL SELECT guardian_id FROM contribution_applications WHERE document_id = documents.id)`;

/** Must run after every change to the document's signers or current version. */
export async function refreshDocumentStatus(db: DatabaseClient, documentId: string): Promise<void> {
  await db.executeStatement(sql`
    UPDATE documents SET (status, is_declined) = (
      SELECT
        CASE
          WHEN count(*) = 0 THEN 'draft'
          WHEN documents.owner_type = 'child' AND documents.kind = ANY(${GUARDIAN_SIGNED_DOCUMENT_KINDS})
            AND count(*) FILTER (WHERE ${IS_GUARDIAN_SIGNATURE}) = 0 THEN 'awaiting_signature'
          WHEN count(signed_at) = count(*) OR (NOT requires_all_signers AND bool_or(${IS_VALID_SIGNATURE})) THEN 'signed'
          ELSE 'awaiting_signature'
        END,
        count(declined_at) FILTER (WHERE NOT ${IS_CAMPAIGN_SIGNER}) > 0
      FROM document_signers AS signers JOIN users ON users.id = signers.user_id
      WHERE signers.document_id = documents.id AND signers.version = documents.current_version)
    WHERE id = ${documentId}`);
}
