// The forms that one guardian has on both records of a merge.

import type { AgreementTerms } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { SIGNED_TERMS } from "../paperwork/agreementRepository";
import { executeStatements } from "../privacy/erasureRepository";
import type { MergeIds } from "./mergeRepository";

export interface HouseholdForm {
  id: string;
  childId: string;
  guardianId: string;
  kind: "agreement" | "registration" | "contribution";
  title: string;
  isSigned: boolean;
  /** Null unless `kind` is "agreement". */
  terms: AgreementTerms | null;
}

function selectUndatedForms(table: Sql, childIds: Sql): Sql {
  return sql`
    SELECT id, guardian_id, document_id, NULL, EXISTS (
      SELECT FROM document_signers AS signers
      WHERE signers.document_id = records.document_id AND user_id = guardian_id AND signed_at IS NOT NULL)
    FROM ${table} AS records WHERE child_id IN (${childIds})`;
}

/** In order of precedence: signed before unsigned, then the retained child's. */
export function listCurrentForms(db: DatabaseClient, { childId, duplicateId }: MergeIds): Promise<HouseholdForm[]> {
  const childIds = sql`${childId}, ${duplicateId}`;
  return db.queryRows(sql`
    SELECT forms.id, child_id, guardian_id, kind, title, is_signed, terms
    FROM (
      SELECT agreements.id, guardian_id, document_id, coalesce(${SIGNED_TERMS}, terms) AS terms,
        ${SIGNED_TERMS} IS NOT NULL AS is_signed
      FROM agreements JOIN documents ON documents.id = agreements.document_id
      WHERE agreements.child_id IN (${childIds})
      UNION ALL ${selectUndatedForms(sql`registrations`, childIds)}
      UNION ALL ${selectUndatedForms(sql`contribution_applications`, childIds)}
    ) AS forms JOIN documents ON documents.id = forms.document_id
    WHERE archived_at IS NULL
    ORDER BY is_signed DESC, child_id <> ${childId}, sequence_number`);
}

/**
 * Gives the issued statements of `agreementId` to `replacementId`, with its start date, so that the next statement
 * bills only the days that they omitted. Where both have one, the statement of `agreementId` stops covering its month,
 * so the next statement credits its fees.
 */
export function transferStatements(db: DatabaseClient, agreementId: string, replacementId: string): Promise<void> {
  return executeStatements(db, [
    sql`
      UPDATE statements SET agreement_id = ${replacementId}, basis = jsonb_set(basis, '{terms,startDate}', (
        SELECT coalesce(${SIGNED_TERMS}, terms) -> 'startDate'
        FROM agreements JOIN documents ON documents.id = agreements.document_id WHERE agreements.id = ${replacementId}))
      WHERE agreement_id = ${agreementId}
        AND month_start NOT IN (SELECT month_start FROM statements WHERE agreement_id = ${replacementId})`,
    sql`
      UPDATE statements
      SET basis = jsonb_set(basis, '{terms,startDate}', to_jsonb(upper(get_month_range(month_start)))), is_stale = true
      WHERE agreement_id = ${agreementId}`,
  ]);
}
