import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import type { AccessScope } from "../children/accessRepository";
import { selectPresencePeerIds } from "./conversationAccessRepository";

export interface PresenceLease {
  connectionId: string;
  userId: string;
}

/** The user of a lease, with the time zone of their facility. */
export type LeaseHolder = AccessScope["actor"] & { timezone: string };

/** Selects the holders of the rows in the `changed` common table expression. */
const SELECT_CHANGED_HOLDERS = sql`
  SELECT users.id, users.facility_id, users.role, facilities.timezone
  FROM users JOIN facilities ON facilities.id = users.facility_id
  WHERE users.id IN (SELECT user_id FROM changed)`;

/** Extends the existing leases and inserts the others. Returns the holders of the inserted leases. */
export function upsertLeases(db: DatabaseClient, leases: PresenceLease[], expiresAt: Date): Promise<LeaseHolder[]> {
  const connectionIds = leases.map((lease) => lease.connectionId);
  const userIds = leases.map((lease) => lease.userId);
  return db.queryRows(sql`
    WITH extended AS (
      UPDATE presence_leases SET expires_at = ${expiresAt} WHERE connection_id = ANY(${connectionIds})
    ), changed AS (
      INSERT INTO presence_leases (connection_id, facility_id, user_id, expires_at)
      SELECT leases.connection_id, users.facility_id, users.id, ${expiresAt}
      FROM unnest(${connectionIds}::uuid[], ${userIds}::uuid[]) AS leases (connection_id, user_id)
      JOIN users ON users.id = leases.user_id
      ON CONFLICT DO NOTHING
      RETURNING user_id
    )
    ${SELECT_CHANGED_HOLDERS}`);
}

export function deleteLease(db: DatabaseClient, connectionId: string): Promise<LeaseHolder[]> {
  return db.queryRows(sql`
    WITH changed AS (DELETE FROM presence_leases WHERE connection_id = ${connectionId} RETURNING user_id)
    ${SELECT_CHANGED_HOLDERS}`);
}

export function deleteExpiredLeases(db: DatabaseClient, currentTime: Date): Promise<LeaseHolder[]> {
  return db.queryRows(sql`
    WITH changed AS (DELETE FROM presence_leases WHERE expires_at <= ${currentTime} RETURNING user_id)
    ${SELECT_CHANGED_HOLDERS}`);
}

/** Selects one Presence row. */
export function selectPresence(userId: string, currentTime: Date): Sql {
  return sql`
    SELECT ${userId}::uuid AS user_id,
      EXISTS (SELECT FROM presence_leases WHERE user_id = ${userId} AND expires_at > ${currentTime}) AS is_online`;
}

export async function listOnlinePeerIds(db: DatabaseClient, scope: AccessScope, currentTime: Date): Promise<string[]> {
  const rows = await db.queryRows<{ userId: string }>(sql`
    SELECT DISTINCT user_id FROM presence_leases
    WHERE expires_at > ${currentTime} AND user_id IN (${selectPresencePeerIds(scope)})`);
  return rows.map((row) => row.userId);
}
