import sql, { type Sql } from "sql-template-tag";
import { selectAuthorizationsWithStatus } from "../documents/authorizationStatusRepository";

/**
 * True when the child in `childIdColumn` has a signed photo authorization on `date`. A child can have several: the
 * latest response of each current guardian must then be a signature, so that a new request cannot override a refusal.
 */
export function buildPhotoConsentCondition(childIdColumn: Sql, date: string): Sql {
  return sql`(
    EXISTS (
      SELECT FROM (${selectAuthorizationsWithStatus(date)}) AS consents
      WHERE consents.child_id = ${childIdColumn} AND consents.kind = 'photo' AND consents.status = 'signed')
    AND 'signed' = ALL (
      SELECT DISTINCT ON (responses.user_id) responses.decision
      FROM authorizations
      JOIN authorization_responses AS responses ON responses.authorization_id = authorizations.id
      JOIN guardianships
        ON guardianships.child_id = authorizations.child_id AND guardianships.user_id = responses.user_id
      WHERE authorizations.child_id = ${childIdColumn} AND authorizations.kind = 'photo'
      ORDER BY responses.user_id, responses.responded_at DESC, responses.decision = 'signed'))`;
}
