import { DEPARTURE_ACCESS_DAYS, HOUSEHOLD_DOCUMENT_KINDS } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import { buildChildStatus } from "../children/childStatusRepository";

/**
 * True when the request in the outer query's rows of `requests` and `signer` can no longer apply to the child of
 * `documents`. A household form that is sent after the departure prepares a return, so it still applies.
 */
function buildChildRequestEndedCondition(date: string): Sql {
  return sql`(
    SELECT children.erased_at IS NOT NULL
      OR signer.role = 'guardian' AND (
        last_date < ${date}::date - ${DEPARTURE_ACCESS_DAYS}::integer
        OR NOT EXISTS (SELECT FROM guardianships WHERE child_id = children.id AND user_id = signer.id))
      OR ${buildChildStatus(date)} = 'left' AND (
        documents.kind = 'authorization'
        OR documents.kind = ANY(${HOUSEHOLD_DOCUMENT_KINDS})
          AND (requests.precedes_departure OR requests.requested_at < last_date + 1))
    FROM children
    CROSS JOIN LATERAL (
      SELECT max(coalesce(end_date, 'infinity')) AS last_date FROM enrollments WHERE child_id = children.id) AS span
    WHERE children.id = documents.child_id)`;
}

/**
 * True when the outer query's row of `documents` has unsigned requests, and none of them can apply on `date`. It is
 * derived, so a corrected last day or a restored account reopens the requests.
 */
export function buildRequestsEndedCondition(date: string): Sql {
  return sql`(
    SELECT bool_and(signer.status = 'deactivated' OR ${buildChildRequestEndedCondition(date)} IS TRUE)
    FROM document_signers AS requests JOIN users AS signer ON signer.id = requests.user_id
    WHERE requests.document_id = documents.id AND requests.version = documents.current_version
      AND requests.signed_at IS NULL)`;
}
