import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

export interface IdempotencyKey {
  userId: string;
  key: string;
  requestHash: string;
}

export interface StoredResponse<Result> {
  requestHash: string;
  response: Result;
}

/** No request has this hash, so each one that uses a revoked key is refused. */
const REVOKED_REQUEST_HASH = "revoked";

/** Returns false when the key exists. Blocks while another transaction holds an uncommitted insert of it. */
export async function claimKey(
  db: DatabaseClient,
  { userId, key, requestHash }: IdempotencyKey,
  createdAt: Date,
): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    INSERT INTO idempotency_keys (user_id, key, request_hash, created_at)
    VALUES (${userId}, ${key}, ${requestHash}, ${createdAt})
    ON CONFLICT DO NOTHING
    RETURNING key`);
  return row !== null;
}

export function selectStoredResponse({ userId, key }: IdempotencyKey): Sql {
  return sql`
    SELECT json_build_object('requestHash', request_hash, 'response', response) AS stored_response
    FROM idempotency_keys WHERE user_id = ${userId} AND key = ${key}`;
}

export async function getStoredResponse<Result>(
  db: DatabaseClient,
  key: IdempotencyKey,
): Promise<StoredResponse<Result>> {
  return (await db.queryRow<{ storedResponse: StoredResponse<Result> }>(selectStoredResponse(key))).storedResponse;
}

/** Returns those of `keys` that any user of the facility stored, since colleagues can share a device. */
export async function listStoredKeys(db: DatabaseClient, facilityId: string, keys: string[]): Promise<string[]> {
  const rows = await db.queryRows<{ key: string }>(sql`
    SELECT key FROM idempotency_keys
    WHERE user_id IN (SELECT id FROM users WHERE facility_id = ${facilityId}) AND key = ANY(${keys})
      AND request_hash <> ${REVOKED_REQUEST_HASH}`);
  return rows.map(({ key }) => key);
}

/** Revokes those of `keys` that are unused. Blocks until a request that is using one of them has ended. */
export async function revokeKeys(
  db: DatabaseClient,
  facilityId: string,
  keys: Pick<IdempotencyKey, "userId" | "key">[],
  createdAt: Date,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO idempotency_keys (user_id, key, request_hash, created_at)
    SELECT users.id, keys.key, ${REVOKED_REQUEST_HASH}, ${createdAt}
    FROM json_to_recordset(${JSON.stringify(keys)}) AS keys ("userId" uuid, key text)
    JOIN users ON users.id = keys."userId" AND users.facility_id = ${facilityId}
    ON CONFLICT DO NOTHING`);
}

/** Stores the key with its response, for a write of one statement. An existing key is a unique violation. */
export function buildResponseInsertion(
  { userId, key, requestHash }: IdempotencyKey,
  response: unknown,
  createdAt: Date,
  condition: Sql,
): Sql {
  return sql`
    INSERT INTO idempotency_keys (user_id, key, request_hash, response, created_at)
    SELECT ${userId}, ${key}, ${requestHash}, ${JSON.stringify(response)}, ${createdAt} WHERE ${condition}`;
}

export async function storeResponse(
  db: DatabaseClient,
  { userId, key }: IdempotencyKey,
  response: unknown,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE idempotency_keys SET response = ${JSON.stringify(response)} WHERE user_id = ${userId} AND key = ${key}`);
}

export async function deleteExpiredKeys(db: DatabaseClient, minCreatedAt: Date): Promise<void> {
  await db.executeStatement(sql`DELETE FROM idempotency_keys WHERE created_at < ${minCreatedAt}`);
}
