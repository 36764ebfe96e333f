import type { Authorization, AuthorizationDecision, AuthorizationQuery, Page, User } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage, queryPageByKeys, type SortOrder } from "../../db/pagination";
import { buildAccessibleRowCondition, type AccessScope } from "../children/accessRepository";
import { selectAuthorizationsWithStatus } from "./authorizationStatusRepository";
import { buildDocumentState } from "./documentRepository";
import { buildPhotoConsentCondition } from "../media/photoConsentRepository";
import { buildUnrestrictedCondition, selectRestrictedGuardianIds } from "../children/restrictedAccessRepository";

type AuthorizationValues = Pick<Authorization, "expiresAt" | "terms">;
type NewAuthorization = AuthorizationValues & Pick<Authorization, "id" | "childId" | "kind" | "documentId">;

const NEWEST_FIRST: SortOrder = { column: "sequence_number", direction: "DESC" };

/** Sending shares the document, so a guardian sees no draft. */
function selectReadableAuthorizations(scope: AccessScope): Sql {
  return sql`
    SELECT requests.id, requests.child_id, children.full_name AS child_name,
      requests.kind, documents.title, requests.status, requests.expires_at, requests.terms, requests.document_id,
      documents.sequence_number, documents.status <> 'draft' AS is_sent, requests.archived_at IS NOT NULL AS is_archived,
      documents.campaign_id, documents.status = 'signed' AS is_signed,
      EXISTS (
        SELECT FROM guardianships JOIN users ON users.id = guardianships.user_id
        WHERE guardianships.child_id = requests.child_id AND users.status <> 'deactivated' AND users.id NOT IN (
          SELECT user_id FROM document_signers WHERE document_id = documents.id AND version = documents.current_version)
          AND (requests.kind <> 'outing' OR users.id NOT IN (${selectRestrictedGuardianIds(sql`requests.child_id`)}))
      ) AS has_guardian_without_request,
      requests.kind = 'photo' AND requests.status = 'signed'
        AND NOT ${buildPhotoConsentCondition(sql`requests.child_id`, scope.today)} AS is_overridden,
      withdrawal.name AS withdrawn_by_name, withdrawal.responded_at AS withdrawn_at, documents.current_version AS version
    FROM (${selectAuthorizationsWithStatus(scope.today)}) AS requests
    JOIN documents ON documents.facility_id = requests.facility_id AND documents.id = requests.document_id
    JOIN children ON children.id = requests.child_id
    LEFT JOIN LATERAL (
      SELECT users.name, responded_at FROM authorization_responses JOIN users ON users.id = user_id
      WHERE authorization_id = requests.id AND decision = 'withdrawn'
      ORDER BY responded_at LIMIT 1) AS withdrawal ON true
    WHERE ${buildAccessibleRowCondition(scope, sql`requests`)} AND documents.kind = 'authorization'
      AND (${buildUnrestrictedCondition(scope, sql`requests.child_id`)} OR requests.kind <> 'outing')
      ${scope.actor.role === "guardian" ? sql`AND documents.is_shared AND requests.archived_at IS NULL` : empty}`;
}

export function listAuthorizations(
  db: DatabaseClient,
  scope: AccessScope,
  query: AuthorizationQuery,
): Promise<Page<Authorization>> {
  const selection = sql`
    ${selectReadableAuthorizations(scope)} AND requests.archived_at IS NULL
      ${query.childId ? sql`AND requests.child_id = ${query.childId}` : empty}
      ${query.kind ? sql`AND requests.kind = ${query.kind}` : empty}
      ${query.status ? sql`AND requests.status = ${query.status}` : empty}`;
  const keys = sql`
    SELECT id, (SELECT sequence_number FROM documents WHERE documents.id = document_id) FROM authorizations
    WHERE ${buildAccessibleRowCondition(scope, sql`authorizations`)}`;
  // A manager's page follows an index of the facility.
  return scope.actor.role === "manager"
    ? queryPage(db, selection, NEWEST_FIRST, query)
    : queryPageByKeys(db, { keys, selection }, NEWEST_FIRST, query);
}

export function findAuthorization(
  db: DatabaseClient,
  scope: AccessScope,
  authorizationId: string,
): Promise<Authorization | null> {
  return db.queryOptionalRow(sql`${selectReadableAuthorizations(scope)} AND requests.id = ${authorizationId}`);
}

export function findAuthorizationOfDocument(
  db: DatabaseClient,
  documentId: string,
): Promise<Pick<Authorization, "id" | "childId" | "kind"> | null> {
  return db.queryOptionalRow(sql`SELECT id, child_id, kind FROM authorizations WHERE document_id = ${documentId}`);
}

/** Lists the documents of the children's authorizations that were sent and can still be signed. */
export function listOpenDocuments(db: DatabaseClient, childIds: string[], date: string): Promise<{ id: string }[]> {
  return db.queryRows(sql`
    SELECT id FROM documents
    WHERE child_id = ANY(${childIds}::uuid[]) AND kind = 'authorization' AND is_shared
      AND ${buildDocumentState(date)} IN ('draft', 'awaiting_signature', 'cancelled', 'signed')
    ORDER BY sequence_number`);
}

export async function insertAuthorization(
  db: DatabaseClient,
  facilityId: string,
  input: NewAuthorization,
  createdAt: Date,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO authorizations (id, facility_id, child_id, kind, expires_at, terms, document_id, created_at)
    VALUES (${input.id}, ${facilityId}, ${input.childId}, ${input.kind}, ${input.expiresAt},
      ${input.terms && JSON.stringify(input.terms)}, ${input.documentId}, ${createdAt})`);
}

export async function updateAuthorization(
  db: DatabaseClient,
  authorizationId: string,
  { expiresAt, terms }: AuthorizationValues,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE authorizations SET expires_at = ${expiresAt}, terms = ${terms && JSON.stringify(terms)}
    WHERE id = ${authorizationId}`);
}

export async function archiveAuthorization(db: DatabaseClient, authorizationId: string, at: Date): Promise<void> {
  await db.executeStatement(sql`UPDATE authorizations SET archived_at = ${at} WHERE id = ${authorizationId}`);
}

export async function upsertResponse(
  db: DatabaseClient,
  authorizationId: string,
  guardian: User,
  decision: AuthorizationDecision,
  at: Date,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO authorization_responses (facility_id, authorization_id, user_id, decision, responded_at)
    VALUES (${guardian.facilityId}, ${authorizationId}, ${guardian.id}, ${decision}, ${at})
    ON CONFLICT (authorization_id, user_id) DO UPDATE
      SET decision = excluded.decision, responded_at = excluded.responded_at`);
}

export async function deleteSignedResponses(db: DatabaseClient, authorizationId: string): Promise<void> {
  await db.executeStatement(sql`
    DELETE FROM authorization_responses WHERE authorization_id = ${authorizationId} AND decision = 'signed'`);
}
