import type { TotpStatus } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

export function getStatus(db: DatabaseClient, authId: string | null): Promise<TotpStatus> {
  return db.queryRow(sql`
    SELECT totp_secret IS NOT NULL AS is_enabled, cardinality(recovery_code_hashes) AS recovery_code_count
    FROM auth_accounts WHERE id = ${authId}`);
}

export interface TotpCredential {
  authId: string;
  encryptedSecret: string;
}

/** By address, because an invited user is not linked to the account yet. */
export function findCredential(db: DatabaseClient, email: string): Promise<TotpCredential | null> {
  return db.queryOptionalRow(sql`
    SELECT id AS auth_id, totp_secret AS encrypted_secret FROM auth_accounts
    WHERE email = ${email} AND totp_secret IS NOT NULL`);
}

/** Returns false unless `counter` is after the last accepted one. Only one of two concurrent calls returns true. */
export async function consumeCounter(db: DatabaseClient, authId: string, counter: number): Promise<boolean> {
  const account = await db.queryOptionalRow(sql`
    UPDATE auth_accounts SET last_totp_counter = ${counter}
    WHERE id = ${authId} AND last_totp_counter < ${counter} RETURNING id`);
  return account !== null;
}

/** Returns false for an unknown or used code. Only one of two concurrent calls returns true. */
export async function consumeRecoveryCode(db: DatabaseClient, authId: string, codeHash: string): Promise<boolean> {
  const account = await db.queryOptionalRow(sql`
    UPDATE auth_accounts SET recovery_code_hashes = array_remove(recovery_code_hashes, ${codeHash})
    WHERE id = ${authId} AND ${codeHash} = ANY(recovery_code_hashes) RETURNING id`);
  return account !== null;
}

/** Stores `encryptedSecret` unless the session has one. Returns the stored one, or null for a revoked session. */
export function findOrInsertPendingSecret(
  db: DatabaseClient,
  sessionId: string,
  encryptedSecret: string,
): Promise<{ encryptedSecret: string } | null> {
  return db.queryOptionalRow(sql`
    UPDATE sessions SET pending_totp_secret = coalesce(pending_totp_secret, ${encryptedSecret})
    WHERE id = ${sessionId} RETURNING pending_totp_secret AS encrypted_secret`);
}

export function findPendingSecret(db: DatabaseClient, sessionId: string): Promise<{ encryptedSecret: string } | null> {
  return db.queryOptionalRow(sql`
    SELECT pending_totp_secret AS encrypted_secret FROM sessions
    WHERE id = ${sessionId} AND pending_totp_secret IS NOT NULL`);
}

export async function deletePendingSecret(db: DatabaseClient, sessionId: string): Promise<void> {
  await db.executeStatement(sql`UPDATE sessions SET pending_totp_secret = NULL WHERE id = ${sessionId}`);
}

/** Serializes the instances that read or create the key. */
export async function lockEncryptionKey(db: DatabaseClient): Promise<void> {
  await db.executeStatement(sql`SELECT pg_advisory_xact_lock(hashtextextended('totp-key', 0))`);
}

export async function lockAccount(db: DatabaseClient, authId: string | null): Promise<void> {
  await db.executeStatement(sql`SELECT FROM auth_accounts WHERE id = ${authId} FOR NO KEY UPDATE`);
}

export async function updateSecret(
  db: DatabaseClient,
  authId: string | null,
  encryptedSecret: string,
  lastCounter: number,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE auth_accounts SET totp_secret = ${encryptedSecret}, last_totp_counter = ${lastCounter}
    WHERE id = ${authId}`);
}

export async function updateRecoveryCodes(
  db: DatabaseClient,
  authId: string | null,
  codeHashes: string[],
): Promise<void> {
  await db.executeStatement(sql`UPDATE auth_accounts SET recovery_code_hashes = ${codeHashes} WHERE id = ${authId}`);
}

export async function deleteCredential(db: DatabaseClient, authId: string | null): Promise<void> {
  await db.executeStatement(sql`
    UPDATE auth_accounts SET totp_secret = NULL, last_totp_counter = NULL, recovery_code_hashes = '{}'
    WHERE id = ${authId}`);
}

/** Returns a facility that requires two-step sign-in of one of the account's active users. */
export function findRequiringFacility(
  db: DatabaseClient,
  authId: string | null,
): Promise<{ id: string; name: string } | null> {
  return db.queryOptionalRow(sql`
    SELECT facilities.id, facilities.name FROM users JOIN facilities ON facilities.id = users.facility_id
    WHERE users.auth_id = ${authId} AND users.status = 'active' AND users.role <> 'guardian'
      AND facilities.is_staff_totp_required
    LIMIT 1`);
}
