import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildUuidArray } from "../../db/unnest";
import { selectRestrictedGuardianIds } from "../children/restrictedAccessRepository";
import type { SheetKey } from "./attendanceSheetRepository";

/** True when no payer has signed a current sheet of the period, and only guardians outside `payerIds` can sign one. */
export async function needsNonPayerSignature(
  db: DatabaseClient,
  { childId, from, to }: SheetKey,
  payerIds: string[],
): Promise<boolean> {
  const row = await db.queryRow<{ isNeeded: boolean }>(sql`
    SELECT coalesce(bool_and(user_id <> ALL(${buildUuidArray(payerIds)})), false) AND NOT EXISTS (
      SELECT FROM attendance_sheets AS sheets JOIN documents ON documents.id = document_id
      WHERE sheets.child_id = ${childId} AND start_date = ${from} AND end_date = ${to} AND payments IS NOT NULL
        AND documents.status = 'signed' AND outdated_at IS NULL AND archived_at IS NULL) AS is_needed
    FROM guardianships JOIN users ON users.id = user_id
    WHERE child_id = ${childId} AND users.status <> 'deactivated'
      AND user_id NOT IN (${selectRestrictedGuardianIds(childId)})`);
  return row.isNeeded;
}

/** Lists the document ids of the payer's unarchived, unsigned sheets. */
export async function listPendingSheetIds(db: DatabaseClient, childId: string, payerId: string): Promise<string[]> {
  const rows = await db.queryRows<{ documentId: string }>(sql`
    SELECT document_id FROM attendance_sheets AS sheets JOIN documents ON documents.id = document_id
    WHERE sheets.child_id = ${childId} AND (payments ->> 'guardianId')::uuid = ${payerId}
      AND status <> 'signed' AND archived_at IS NULL`);
  return rows.map((row) => row.documentId);
}
