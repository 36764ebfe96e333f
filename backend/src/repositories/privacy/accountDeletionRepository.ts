import sql, { raw } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

const USER_OWNED_TABLES = [
  "account_codes",
  "announcement_recipients",
  "email_preferences",
  "email_schedules",
  "face_photos",
  "gallery_read_markers",
  "idempotency_keys",
  "notification_preferences",
  "notifications",
  "reminders",
  "sessions",
  "staff_assignments",
];

export function listGuardianships(db: DatabaseClient, userId: string): Promise<{ childId: string }[]> {
  return db.queryRows(sql`SELECT child_id FROM guardianships WHERE user_id = ${userId}`);
}

export function deleteGuardianships(db: DatabaseClient, userId: string): Promise<{ id: string; childId: string }[]> {
  return db.queryRows(sql`DELETE FROM guardianships WHERE user_id = ${userId} RETURNING id, child_id`);
}

/** Retains the row and its name, which signatures and records reference. The email address becomes available again. */
export async function eraseUser(db: DatabaseClient, userId: string, deletedAt: Date): Promise<void> {
  for (const table of USER_OWNED_TABLES) {
    await db.executeStatement(sql`DELETE FROM ${raw(table)} WHERE user_id = ${userId}`);
  }
  await db.executeStatement(sql`
    UPDATE users
    SET status = 'deactivated', account_deleted_at = ${deletedAt}, auth_id = NULL, email = id || '@deleted.invalid',
      phone = NULL, last_login_at = NULL
    WHERE id = ${userId}`);
}

/** Does nothing while the account has a user. */
export async function deleteUnusedAccount(db: DatabaseClient, authId: string | null): Promise<void> {
  await db.executeStatement(sql`
    DELETE FROM auth_accounts WHERE id = ${authId} AND NOT EXISTS (SELECT FROM users WHERE auth_id = ${authId})`);
}
