import type { Agreement, AgreementContent, Page, PaperworkQuery } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import type { AccessScope } from "../children/accessRepository";
import * as paperworkRepository from "./paperworkRepository";

/** The last terms that the guardian signed, or null, for the outer query's rows of `agreements` and `documents`. */
export const SIGNED_TERMS = sql`(CASE
  WHEN EXISTS (
    SELECT FROM document_signers AS signers
    WHERE signers.document_id = documents.id AND signers.version = documents.current_version
      AND signers.user_id = agreements.guardian_id AND signers.signed_at IS NOT NULL)
  THEN agreements.terms ELSE agreements.last_signed_terms END)`;

function selectAgreements(scope: AccessScope): Sql {
  return paperworkRepository.selectHouseholdRecords(
    scope,
    sql`agreements`,
    "agreement",
    sql`records.terms, records.is_uploaded`,
  );
}

export async function listAgreements(
  db: DatabaseClient,
  scope: AccessScope,
  query: PaperworkQuery,
): Promise<Page<Agreement>> {
  const condition = await paperworkRepository.buildFilterCondition(db, scope, query, sql`documents.status <> 'signed'`);
  return queryPage(db, sql`${selectAgreements(scope)} AND ${condition}`, paperworkRepository.NEWEST_FIRST, query);
}

export function findAgreement(db: DatabaseClient, scope: AccessScope, agreementId: string): Promise<Agreement | null> {
  return db.queryOptionalRow(sql`${selectAgreements(scope)} AND records.id = ${agreementId}`);
}

export async function insertAgreement(
  db: DatabaseClient,
  ids: paperworkRepository.NewHouseholdRecordIds,
  { terms, isUploaded }: AgreementContent,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO agreements (id, facility_id, child_id, guardian_id, document_id, terms, is_uploaded)
    VALUES (${ids.id}, ${ids.facilityId}, ${ids.childId}, ${ids.guardianId}, ${ids.documentId},
      ${JSON.stringify(terms)}, ${isUploaded})`);
}

/** Must run before the document gets its new version. */
export async function updateAgreement(
  db: DatabaseClient,
  agreementId: string,
  { terms, isUploaded }: AgreementContent,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE agreements
    SET terms = ${JSON.stringify(terms)}, is_uploaded = ${isUploaded}, last_signed_terms = ${SIGNED_TERMS}
    FROM documents WHERE agreements.id = ${agreementId} AND documents.id = agreements.document_id`);
}
