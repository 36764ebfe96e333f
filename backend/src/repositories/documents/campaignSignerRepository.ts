// The guardians of a document campaign. They all sign the facility's one document, so each function is one statement.

import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildChildStatus } from "../children/childStatusRepository";
import { IS_STALE, MEMBER_TABLES } from "./campaignChildRepository";
import type { VersionKey } from "./documentVersionRepository";

const IS_ADDRESSED = sql`(campaigns.cancelled_at IS NULL AND NOT members.is_withdrawn)`;

async function queryUserIds(db: DatabaseClient, statement: Sql): Promise<string[]> {
  return (await db.queryRows<{ userId: string }>(statement)).map(({ userId }) => userId);
}

/** Selects the current guardians of the enrolled children for whom `condition` holds. */
function selectGuardianIds(date: string, condition: Sql): Sql {
  return sql`
    SELECT DISTINCT users.id AS user_id FROM ${MEMBER_TABLES}
    JOIN guardianships ON guardianships.child_id = members.child_id
    JOIN users ON users.id = guardianships.user_id
    WHERE ${condition} AND users.status <> 'deactivated' AND ${buildChildStatus(date)} <> 'left'`;
}

/** A document can have several campaigns, and a guardian signs it once. */
function selectExpectedSignerIds(documentId: string, date: string): Sql {
  return selectGuardianIds(date, sql`campaigns.document_id = ${documentId} AND needs_signature AND ${IS_ADDRESSED}`);
}

/** Returns the guardians who have a new request. */
export function insertMissingSigners(db: DatabaseClient, key: VersionKey, date: string, at: Date): Promise<string[]> {
  return queryUserIds(
    db,
    sql`
      INSERT INTO document_signers (facility_id, document_id, version, user_id, requested_at)
      SELECT facility_id, ${key.id}, ${key.version}, id, ${at} FROM users
      WHERE id IN (${selectExpectedSignerIds(key.id, date)})
      ON CONFLICT DO NOTHING RETURNING user_id`,
  );
}

/** Deletes the unsigned requests of the guardians whom no campaign addresses, and returns those guardians. */
export function deleteUnexpectedSigners(db: DatabaseClient, key: VersionKey, date: string): Promise<string[]> {
  return queryUserIds(
    db,
    sql`
      DELETE FROM document_signers AS signers USING users
      WHERE signers.document_id = ${key.id} AND signers.version = ${key.version} AND signed_at IS NULL
        AND users.id = signers.user_id AND users.role = 'guardian'
        AND users.id NOT IN (${selectExpectedSignerIds(key.id, date)})
      RETURNING signers.user_id`,
  );
}

/** Lists the guardians of the addressed children who have not received the campaign's current version. */
export function listUnnotifiedGuardianIds(db: DatabaseClient, campaignId: string, date: string): Promise<string[]> {
  return queryUserIds(
    db,
    selectGuardianIds(date, sql`campaigns.id = ${campaignId} AND ${IS_ADDRESSED} AND ${IS_STALE}`),
  );
}

/** Lists the guardians whom the campaign's last change leaves with no campaign of `documentId`. */
export function listRemovedGuardianIds(
  db: DatabaseClient,
  campaignId: string,
  documentId: string,
  date: string,
): Promise<string[]> {
  return queryUserIds(
    db,
    sql`
      ${selectGuardianIds(date, sql`campaigns.id = ${campaignId} AND NOT ${IS_ADDRESSED} AND ${IS_STALE}`)}
      EXCEPT ${selectGuardianIds(date, sql`campaigns.document_id = ${documentId} AND ${IS_ADDRESSED}`)}`,
  );
}

/** Lists the guardians, of one campaign or one child, who have not answered the document's request. */
export function listWaitingGuardianIds(
  db: DatabaseClient,
  key: VersionKey,
  { campaignId, childId }: { campaignId?: string; childId?: string },
  date: string,
): Promise<string[]> {
  const condition = sql`
    campaigns.document_id = ${key.id}
    ${campaignId ? sql`AND campaigns.id = ${campaignId}` : empty}
    ${childId ? sql`AND members.child_id = ${childId}` : empty}`;
  return queryUserIds(
    db,
    sql`
      SELECT user_id FROM document_signers
      WHERE document_id = ${key.id} AND version = ${key.version} AND signed_at IS NULL AND declined_at IS NULL
        AND user_id IN (${selectGuardianIds(date, condition)})`,
  );
}
