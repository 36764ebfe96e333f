import sql, { type Sql } from "sql-template-tag";
import { buildChildStatus } from "../children/childStatusRepository";

/**
 * Selects every column of `authorizations`, and its `status` on `date`. This is the only definition of that status:
 *
 * - `refused` when any response is a refusal or a withdrawal;
 * - otherwise `expired` after `expires_at`, once archived, or when the child has left and nobody has signed;
 * - otherwise `pending` while its medication has a hold;
 * - otherwise `signed` when a current guardian has signed. In France, a photo authorization needs every one of them;
 * - otherwise `pending`.
 */
export function selectAuthorizationsWithStatus(date: string): Sql {
  return sql`
    SELECT authorizations.*,
      CASE
        WHEN EXISTS (
          SELECT FROM authorization_responses
          WHERE authorization_id = authorizations.id AND decision <> 'signed') THEN 'refused'
        WHEN authorizations.expires_at < ${date}::date OR authorizations.archived_at IS NOT NULL THEN 'expired'
        WHEN signers.signed_count = 0
          AND (SELECT ${buildChildStatus(date)} FROM children WHERE id = authorizations.child_id) = 'left' THEN 'expired'
        WHEN signers.signed_count = 0 THEN 'pending'
        WHEN authorizations.kind = 'medication' AND EXISTS (
          SELECT FROM medications JOIN medication_holds ON medication_id = medications.id
          WHERE medications.authorization_id = authorizations.id AND released_at IS NULL) THEN 'pending'
        WHEN facilities.region = 'eu' AND authorizations.kind = 'photo'
          AND signers.signed_count < signers.guardian_count THEN 'pending'
        ELSE 'signed'
      END AS status
    FROM authorizations
    JOIN facilities ON facilities.id = authorizations.facility_id
    CROSS JOIN LATERAL (
      SELECT count(*) AS guardian_count, count(*) FILTER (WHERE responses.decision = 'signed') AS signed_count
      FROM guardianships
      LEFT JOIN authorization_responses AS responses
        ON responses.authorization_id = authorizations.id AND responses.user_id = guardianships.user_id
      WHERE guardianships.child_id = authorizations.child_id) AS signers`;
}
