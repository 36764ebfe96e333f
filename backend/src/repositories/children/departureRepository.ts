import { HOUSEHOLD_DOCUMENT_KINDS, type Child, type LastDayPreview } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildDocumentState } from "../documents/documentRepository";

type AffectedRecordCounts = Pick<LastDayPreview, "attendedDayCount" | "absenceRequestCount" | "signatureRequestCount">;

/** Every count is 0 when `endDate` is null. */
export function countAffectedRecords(
  db: DatabaseClient,
  childId: string,
  endDate: string | null,
  today: string,
): Promise<AffectedRecordCounts> {
  return db.queryRow(sql`
    SELECT
      (SELECT count(DISTINCT date) FROM attendance_events
        WHERE child_id = ${childId} AND date > ${endDate} AND superseded_at IS NULL) AS attended_day_count,
      (SELECT count(*) FROM absences
        WHERE child_id = ${childId} AND start_date > ${endDate} AND status = 'requested') AS absence_request_count,
      (SELECT count(*) FROM documents
        WHERE child_id = ${childId} AND ${endDate !== null}
          AND (kind = 'authorization' OR kind = ANY(${HOUSEHOLD_DOCUMENT_KINDS}))
          AND ${buildDocumentState(today)} IN ('awaiting_signature', 'declined')) AS signature_request_count`);
}

function buildAfterDepartureCondition({ isCancelled, endDate }: Child): Sql {
  return sql`(${isCancelled} OR absences.start_date > coalesce(${endDate}::date, 'infinity'))`;
}

export function cancelLaterAbsenceRequests(db: DatabaseClient, child: Child): Promise<{ id: string }[]> {
  return db.queryRows(sql`
    UPDATE absences SET status = 'cancelled', is_cancelled_by_departure = true, version = version + 1
    WHERE child_id = ${child.id} AND status = 'requested' AND ${buildAfterDepartureCondition(child)}
    RETURNING id`);
}

/** A request that overlaps an active absence, or a newer restorable one, stays cancelled. */
export function restoreAbsenceRequests(db: DatabaseClient, child: Child): Promise<{ id: string }[]> {
  return db.queryRows(sql`
    UPDATE absences SET status = 'requested', is_cancelled_by_departure = false, version = version + 1
    WHERE child_id = ${child.id} AND status = 'cancelled' AND is_cancelled_by_departure
      AND NOT ${buildAfterDepartureCondition(child)}
      AND NOT EXISTS (
        SELECT FROM absences AS others
        WHERE others.child_id = absences.child_id AND others.period && absences.period AND (
          others.status IN ('requested', 'approved')
          OR others.is_cancelled_by_departure AND (others.created_at, others.id) > (absences.created_at, absences.id)))
    RETURNING id`);
}

export async function markSignatureRequests(db: DatabaseClient, child: Child): Promise<void> {
  await db.executeStatement(sql`
    UPDATE document_signers SET precedes_departure = ${child.endDate !== null}
    WHERE signed_at IS NULL AND document_id IN (SELECT id FROM documents WHERE child_id = ${child.id})`);
}
