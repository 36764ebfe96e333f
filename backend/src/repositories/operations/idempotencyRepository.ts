import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

export interface IdempotencyKey {
  userId: string;
  key: string;
  requestHash: string;
}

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

export function getStoredResponse<Result>(
  db: DatabaseClient,
  { userId, key }: IdempotencyKey,
): Promise<{ requestHash: string; response: Result }> {
  return db.queryRow(sql`
    SELECT request_hash, response FROM idempotency_keys WHERE user_id = ${userId} AND key = ${key}`);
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
