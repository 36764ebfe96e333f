import type { DatePeriod, SheetBatch, SignatureInput, User } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import type { SheetKey } from "./attendanceSheetRepository";

export interface PendingSheet extends SheetKey {
  batchId: string;
  facilityId: string;
  createdBy: string;
  signature: SignatureInput | null;
}

interface NewBatch extends DatePeriod {
  signature: SignatureInput | null;
}

const BATCH_COLUMNS = sql`id, sheet_count, failed_count, cardinality(pending_child_ids) AS pending_count`;

export function findBatch(
  db: DatabaseClient,
  facilityId: string,
  { from, to }: DatePeriod,
): Promise<SheetBatch | null> {
  return db.queryOptionalRow(sql`
    SELECT ${BATCH_COLUMNS} FROM attendance_sheet_batches
    WHERE facility_id = ${facilityId} AND start_date = ${from} AND end_date = ${to}`);
}

/** Replaces the period's previous batch. Returns null when that batch still has pending sheets. */
export function upsertBatch(
  db: DatabaseClient,
  actor: User,
  { from, to, signature }: NewBatch,
  childIds: string[],
): Promise<SheetBatch | null> {
  return db.queryOptionalRow(sql`
    INSERT INTO attendance_sheet_batches AS batches
      (facility_id, start_date, end_date, created_by, sheet_count, pending_child_ids, signature)
    VALUES (${actor.facilityId}, ${from}, ${to}, ${actor.id}, ${childIds.length}, ${childIds}::uuid[],
      ${signature ? JSON.stringify(signature) : null})
    ON CONFLICT (facility_id, start_date, end_date) DO UPDATE
      SET id = excluded.id, created_by = excluded.created_by, sheet_count = excluded.sheet_count, failed_count = 0,
        pending_child_ids = excluded.pending_child_ids, signature = excluded.signature
      WHERE cardinality(batches.pending_child_ids) = 0
    RETURNING ${BATCH_COLUMNS}`);
}

export function findPendingSheet(db: DatabaseClient, batchId: string): Promise<PendingSheet | null> {
  return db.queryOptionalRow(sql`
    SELECT id AS batch_id, facility_id, start_date AS "from", end_date AS "to", created_by, signature,
      pending_child_ids[1] AS child_id
    FROM attendance_sheet_batches WHERE id = ${batchId} AND cardinality(pending_child_ids) > 0`);
}

/** Also deletes the signature when `sheet` is the last pending one. */
export async function removePendingSheet(
  db: DatabaseClient,
  { batchId, childId }: PendingSheet,
  outcome: "generated" | "failed",
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE attendance_sheet_batches
    SET pending_child_ids = pending_child_ids[2:], failed_count = failed_count + ${outcome === "failed" ? 1 : 0},
      signature = CASE WHEN cardinality(pending_child_ids) > 1 THEN signature END
    WHERE id = ${batchId} AND pending_child_ids[1] = ${childId}`);
}
