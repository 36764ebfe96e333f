import type { Page, PageQuery, Profile } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { isUniqueViolation } from "../../db/databaseErrors";
import { queryPage } from "../../db/pagination";

export interface Account {
  id: string;
  passwordHash: string;
}

export type CodePurpose = "invitation" | "reset" | "email_change";

export interface AccountCode {
  codeHash: string;
  userId: string;
  purpose: CodePurpose;
  email: string;
  /** Set only for `purpose=email_change`. */
  newEmail: string | null;
  expiresAt: Date;
  isAdditional?: boolean;
}

export function findAccount(db: DatabaseClient, email: string): Promise<Account | null> {
  return db.queryOptionalRow(sql`SELECT id, password_hash FROM auth_accounts WHERE email = ${email}`);
}

/** When an account with `email` exists, returns it with its password unchanged. */
export function findOrInsertAccount(db: DatabaseClient, email: string, passwordHash: string): Promise<Account> {
  return db.queryRow(sql`
    INSERT INTO auth_accounts (email, password_hash) VALUES (${email}, ${passwordHash})
    ON CONFLICT (email) DO UPDATE SET email = excluded.email
    RETURNING id, password_hash`);
}

export async function updatePasswordHash(
  db: DatabaseClient,
  authId: string | null,
  passwordHash: string,
): Promise<void> {
  await db.executeStatement(sql`UPDATE auth_accounts SET password_hash = ${passwordHash} WHERE id = ${authId}`);
}

/**
 * Sets the address of the account and of all its users. Returns false, with the transaction aborted, when `email`
 * belongs to another account, or to another user with the same facility and role.
 */
export async function updateAccountEmail(db: DatabaseClient, authId: string | null, email: string): Promise<boolean> {
  try {
    await db.executeStatement(sql`UPDATE auth_accounts SET email = ${email} WHERE id = ${authId}`);
    await db.executeStatement(sql`UPDATE users SET email = ${email}, version = version + 1 WHERE auth_id = ${authId}`);
    return true;
  } catch (error) {
    if (isUniqueViolation(error)) {
      return false;
    }
    throw error;
  }
}

export function listProfiles(db: DatabaseClient, authId: string | null, query: PageQuery): Promise<Page<Profile>> {
  const selection = sql`
    SELECT users.id, users.role, facilities.name AS facility_name
    FROM users JOIN facilities ON facilities.id = users.facility_id
    WHERE users.auth_id = ${authId} AND users.status = 'active'`;
  return queryPage(db, selection, { column: "facility_name", direction: "ASC" }, query);
}

export function findProfile(db: DatabaseClient, authId: string | null, userId: string): Promise<{ id: string } | null> {
  return db.queryOptionalRow(sql`
    SELECT id FROM users WHERE id = ${userId} AND auth_id = ${authId} AND status = 'active'`);
}

/** Replaces the user's previous code of the same purpose, unless either one is additional. */
export async function upsertCode(db: DatabaseClient, code: AccountCode): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO account_codes (code_hash, user_id, purpose, email, new_email, expires_at, is_additional)
    VALUES (${code.codeHash}, ${code.userId}, ${code.purpose}, ${code.email}, ${code.newEmail}, ${code.expiresAt},
      ${code.isAdditional ?? false})
    ON CONFLICT (user_id, purpose) WHERE NOT is_additional
    DO UPDATE SET code_hash = excluded.code_hash, email = excluded.email, new_email = excluded.new_email,
      expires_at = excluded.expires_at`);
}

/** Returns false when the email change has been cancelled, replaced or confirmed. */
export async function renewEmailChangeCode(db: DatabaseClient, code: AccountCode): Promise<boolean> {
  const renewedCode = await db.queryOptionalRow(sql`
    UPDATE account_codes SET code_hash = ${code.codeHash}, expires_at = ${code.expiresAt}
    WHERE user_id = ${code.userId} AND new_email = ${code.newEmail} RETURNING user_id`);
  return renewedCode !== null;
}

export async function getRequestedEmail(db: DatabaseClient, userId: string): Promise<string> {
  const { newEmail } = await db.queryRow<{ newEmail: string }>(sql`
    SELECT new_email FROM account_codes WHERE user_id = ${userId} AND purpose = 'email_change'`);
  return newEmail;
}

/** Locks the code and its user, so that only one of two concurrent transactions redeems it. */
export function lockValidCode(
  db: DatabaseClient,
  codeHash: string,
  purpose: CodePurpose,
  currentTime: Date,
): Promise<{ userId: string } | null> {
  return db.queryOptionalRow(sql`
    SELECT codes.user_id FROM account_codes AS codes
    JOIN users ON users.id = codes.user_id AND users.email = codes.email
    WHERE codes.code_hash = ${codeHash} AND codes.purpose = ${purpose} AND codes.expires_at > ${currentTime}
      AND users.status = ANY(${purpose === "invitation" ? ["invited"] : ["invited", "active"]})
    FOR NO KEY UPDATE`);
}

export async function deleteUserCodes(db: DatabaseClient, userIds: string[]): Promise<void> {
  await db.executeStatement(sql`DELETE FROM account_codes WHERE user_id = ANY(${userIds}::uuid[])`);
}

export async function deleteAccountCodes(db: DatabaseClient, authId: string | null): Promise<void> {
  await db.executeStatement(sql`
    DELETE FROM account_codes USING users WHERE users.id = account_codes.user_id AND users.auth_id = ${authId}`);
}

/** Includes the codes of an invited user with that address, who is not linked to the account yet. */
export async function deleteCodesByEmail(db: DatabaseClient, email: string, purposes: CodePurpose[]): Promise<void> {
  await db.executeStatement(sql`DELETE FROM account_codes WHERE email = ${email} AND purpose = ANY(${purposes})`);
}

export async function deleteExpiredCodes(db: DatabaseClient, currentTime: Date): Promise<void> {
  await db.executeStatement(sql`DELETE FROM account_codes WHERE expires_at < ${currentTime}`);
}

export async function deleteAllCodes(db: DatabaseClient): Promise<void> {
  await db.executeStatement(sql`DELETE FROM account_codes`);
}
