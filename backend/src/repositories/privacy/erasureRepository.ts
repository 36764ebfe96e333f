import { REGISTER_DOCUMENT_KINDS } from "@nidelle/contracts";
import sql, { join, raw, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildRevisionIncrement } from "../children/childRepository";
import { SIGNED_TERMS } from "../paperwork/agreementRepository";
import { buildExemptPeriods } from "../statements/pricedAgreementRepository";
import { selectChildMediaIds } from "./archiveContentRepository";
import { ERASED_TABLES, PROFILE_TABLES, RETAINED_TABLES } from "./childTables";

/** A portrait has its author's signature, but it is a development record and not a legal one. */
const IS_RETAINED_DOCUMENT = sql`(
  documents.kind = ANY(${REGISTER_DOCUMENT_KINDS})
  OR (documents.kind <> 'portrait' AND EXISTS (
    SELECT FROM document_signers WHERE document_id = documents.id AND signed_at IS NOT NULL)))`;

async function queryIds(db: DatabaseClient, selection: Sql): Promise<string[]> {
  const { ids } = await db.queryRow<{ ids: string[] }>(sql`SELECT array_remove(ARRAY(${selection}), NULL) AS ids`);
  return ids;
}

export async function executeStatements(db: DatabaseClient, statements: Sql[]): Promise<void> {
  for (const statement of statements) {
    await db.executeStatement(statement);
  }
}

function buildDeletions(tables: string[], childId: string): Sql[] {
  return tables.map((table) => sql`DELETE FROM ${raw(table)} WHERE child_id = ${childId}`);
}

/** Unlike lockChildren, this also blocks the insertion of any row that references the child. */
export async function lockChildExclusively(db: DatabaseClient, childId: string): Promise<void> {
  await db.executeStatement(
    buildRevisionIncrement(sql`id = (SELECT id FROM children WHERE id = ${childId} FOR UPDATE)`),
  );
}

/** Which rows are history, for the tables that receive a row as soon as the child has a guardian. */
function buildHistoryConditions(childId: string): Record<string, Sql> {
  const unansweredCampaignDocumentIds = sql`
    SELECT id FROM documents AS requests
    WHERE child_id = ${childId} AND campaign_id IS NOT NULL
      AND NOT EXISTS (
        SELECT FROM document_signers WHERE document_id = requests.id AND coalesce(signed_at, declined_at) IS NOT NULL)
      AND NOT EXISTS (SELECT FROM registrations WHERE document_id = requests.id AND answers <> prefilled_answers)`;
  return {
    authorizations: sql`document_id NOT IN (${unansweredCampaignDocumentIds})`,
    conversations: sql`last_sequence > 0`,
    documents: sql`id NOT IN (${unansweredCampaignDocumentIds})`,
    registrations: sql`document_id NOT IN (${unansweredCampaignDocumentIds})`,
  };
}

export async function hasHistory(db: DatabaseClient, childId: string): Promise<boolean> {
  const conditionByTable = buildHistoryConditions(childId);
  const conditions = [...RETAINED_TABLES, ...ERASED_TABLES]
    .filter((table) => !PROFILE_TABLES.includes(table))
    .map(
      (table) =>
        sql`EXISTS (SELECT FROM ${raw(table)} WHERE child_id = ${childId} AND ${conditionByTable[table] ?? sql`true`})`,
    );
  const row = await db.queryRow<{ hasHistory: boolean }>(sql`SELECT ${join(conditions, " OR ")} AS has_history`);
  return row.hasHistory;
}

export function listConversationIds(db: DatabaseClient, childId: string): Promise<string[]> {
  return queryIds(db, sql`SELECT id FROM conversations WHERE child_id = ${childId}`);
}

export function listDocumentIds(db: DatabaseClient, childId: string): Promise<string[]> {
  return queryIds(db, sql`SELECT id FROM documents WHERE child_id = ${childId}`);
}

export function listUnretainedDocumentIds(db: DatabaseClient, childId: string): Promise<string[]> {
  return queryIds(db, sql`SELECT id FROM documents WHERE child_id = ${childId} AND NOT ${IS_RETAINED_DOCUMENT}`);
}

/**
 * Lists the stored PDFs that can merge the child's data with other children's: the facility-wide dose registers, and
 * the portraits with a photo of the child. Staff can generate each again. The merged PDF of attendance sheets is never
 * stored.
 */
export function listMergedDocumentIds(db: DatabaseClient, childId: string): Promise<string[]> {
  return queryIds(
    db,
    sql`
      SELECT DISTINCT documents.id FROM documents JOIN medication_doses AS doses USING (facility_id)
      WHERE doses.child_id = ${childId} AND doses.recorded_at <= documents.created_at
        AND documents.owner_type = 'facility' AND documents.kind = 'dose_register'
      UNION
      SELECT documents.id FROM media_children AS tags
      JOIN document_versions USING (media_id) JOIN documents ON documents.id = document_id
      WHERE tags.child_id = ${childId} AND documents.kind = 'portrait'`,
  );
}

/** Lists the attachments of the child's erased records, and every other photo or video that shows the child. */
export function listErasedMediaIds(db: DatabaseClient, childId: string): Promise<string[]> {
  const { message, observation, medication } = selectChildMediaIds(childId);
  return queryIds(
    db,
    sql`
      SELECT media_id FROM media_children JOIN media ON media.id = media_id
      WHERE child_id = ${childId}
        AND (is_unattached OR purpose IN ('gallery', 'message', 'observation', 'announcement', 'email'))
      UNION ${message} UNION ${observation} UNION ${medication}`,
  );
}

/** Deletes the documents, and returns the ids of the media items that they referenced. */
export async function deleteDocuments(db: DatabaseClient, documentIds: string[]): Promise<string[]> {
  const mediaIds = await queryIds(
    db,
    sql`
      SELECT unnest(ARRAY[media_id, signed_media_id]) FROM document_versions WHERE document_id = ANY(${documentIds})
      UNION SELECT coalesce(image_media_id, scan_media_id) FROM document_signers WHERE document_id = ANY(${documentIds})`,
  );
  await executeStatements(db, [
    sql`UPDATE portraits SET document_id = NULL WHERE document_id = ANY(${documentIds})`,
    sql`DELETE FROM documents WHERE id = ANY(${documentIds})`,
  ]);
  return mediaIds;
}

/** A photo that shows the child can be attached to a record of another child. That record is retained without it. */
export function detachMedia(db: DatabaseClient, mediaIds: string[], deletedAt: Date): Promise<void> {
  return executeStatements(db, [
    sql`DELETE FROM observation_media WHERE media_id = ANY(${mediaIds})`,
    sql`
      UPDATE messages SET attachment_id = NULL, deleted_at = CASE body WHEN '' THEN ${deletedAt}::timestamptz END
      WHERE attachment_id = ANY(${mediaIds})`,
  ]);
}

/**
 * Reduces the agreements and the manual lines to the inputs of the unissued statements, with no free text. Call it
 * before retainContributionDates.
 */
export function minimizeBillingRows(db: DatabaseClient, childId: string, lineDescription: string): Promise<void> {
  const isChildAgreement = sql`agreements.child_id = ${childId} AND documents.id = agreements.document_id`;
  return executeStatements(db, [
    sql`DELETE FROM agreements USING documents WHERE ${isChildAgreement} AND ${SIGNED_TERMS} IS NULL`,
    sql`
      UPDATE agreements
      SET last_signed_terms = ${SIGNED_TERMS} || '{"conditions": "", "additionalFees": []}',
        retained_exempt_periods = ${buildExemptPeriods(sql`agreements.child_id`, sql`agreements.guardian_id`)}
      FROM documents WHERE ${isChildAgreement}`,
    sql`UPDATE agreements SET terms = last_signed_terms WHERE child_id = ${childId}`,
    sql`UPDATE statement_lines SET description = ${lineDescription} WHERE child_id = ${childId}`,
  ]);
}

/** A receipt sets the reduced contribution apart, so a billed child retains its dates. Call it before deleteErasedRows. */
export async function retainContributionDates(db: DatabaseClient, childId: string): Promise<void> {
  await db.executeStatement(sql`
    UPDATE children SET retained_contribution_dates = (
      SELECT range_agg(eligible_period) FROM contribution_applications WHERE child_id = ${childId})
    WHERE id = ${childId} AND (
      EXISTS (SELECT FROM statements WHERE child_id = ${childId})
      OR EXISTS (SELECT FROM agreements WHERE child_id = ${childId})
      OR EXISTS (SELECT FROM payments WHERE child_id = ${childId}))`);
}

export function deleteErasedRows(db: DatabaseClient, childId: string, conversationIds: string[]): Promise<void> {
  return executeStatements(db, [
    sql`DELETE FROM messages WHERE conversation_id = ANY(${conversationIds})`,
    sql`DELETE FROM conversation_members WHERE conversation_id = ANY(${conversationIds})`,
    ...buildDeletions(ERASED_TABLES, childId),
  ]);
}

/** Removes from the retained tables whatever no retained record needs. */
export function minimizeRetainedRows(db: DatabaseClient, childId: string, erasedAt: Date): Promise<void> {
  return executeStatements(db, [
    // The dates of an approved absence determine the marks of an attendance sheet.
    sql`DELETE FROM absences WHERE child_id = ${childId} AND status <> 'approved'`,
    sql`UPDATE absences SET kind = 'other', note = '' WHERE child_id = ${childId}`,
    sql`DELETE FROM medication_doses WHERE child_id = ${childId} AND kind = 'home'`,
    // A dose of the register needs its medication, and the authorization under which it was given.
    sql`
      DELETE FROM medications
      WHERE child_id = ${childId} AND NOT EXISTS (SELECT FROM medication_doses WHERE medication_id = medications.id)`,
    sql`UPDATE medications SET prescription_media_id = NULL WHERE child_id = ${childId}`,
    sql`
      DELETE FROM authorizations
      WHERE child_id = ${childId} AND NOT EXISTS (SELECT FROM medications WHERE authorization_id = authorizations.id)`,
    sql`UPDATE payments SET note = '' WHERE child_id = ${childId}`,
    // The source of a signed form is the screen of a record that no longer exists.
    sql`UPDATE documents SET source = NULL WHERE child_id = ${childId} AND kind <> ALL(${REGISTER_DOCUMENT_KINDS})`,
    sql`UPDATE children SET erased_at = ${erasedAt} WHERE id = ${childId}`,
  ]);
}

/** Excludes `documents`, which deleteDocuments handles together with their files. */
export function deleteRetainedRows(db: DatabaseClient, childId: string): Promise<void> {
  const tables = RETAINED_TABLES.filter((table) => table !== "documents");
  return executeStatements(db, buildDeletions(tables, childId));
}

export async function deleteChild(db: DatabaseClient, childId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM children WHERE id = ${childId}`);
}
