import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

const LAST_DATE = sql`(agreements.terms ->> 'endDate')::date`;

/**
 * Selects the signed agreements that have started and have no successor, for a current guardian and a child who stays
 * after them. A renewal lasts until `endDate`, or else a year, and must not end before `today`.
 */
export function selectRenewableAgreements(facilityId: string, today: string, endDate: string | null): Sql {
  return sql`
    SELECT agreements.id, agreements.child_id
    FROM agreements
    JOIN documents ON documents.id = agreements.document_id
    JOIN guardianships ON guardianships.child_id = agreements.child_id AND guardianships.user_id = guardian_id
    JOIN users ON users.id = guardian_id
    WHERE agreements.facility_id = ${facilityId} AND documents.status = 'signed' AND documents.archived_at IS NULL
      AND users.status <> 'deactivated' AND (agreements.terms ->> 'startDate')::date <= ${today}
      AND coalesce(${endDate}::date, ${LAST_DATE} + interval '1 year') >= greatest(${today}::date, ${LAST_DATE} + 1)
      AND EXISTS (
        SELECT FROM enrollments WHERE child_id = agreements.child_id AND coalesce(end_date, 'infinity') > ${LAST_DATE})
      AND NOT EXISTS (
        SELECT FROM agreements AS successors JOIN documents AS files ON files.id = successors.document_id
        WHERE successors.child_id = agreements.child_id AND files.archived_at IS NULL
          AND (successors.terms ->> 'endDate')::date > ${LAST_DATE}
          AND (successors.guardian_id = agreements.guardian_id OR ${LAST_DATE} < ${today}))`;
}

export function listRenewableAgreements(
  db: DatabaseClient,
  child: { id: string; facilityId: string },
  today: string,
  endDate: string | null,
): Promise<{ id: string }[]> {
  return db.queryRows(sql`
    ${selectRenewableAgreements(child.facilityId, today, endDate)} AND agreements.child_id = ${child.id}`);
}
