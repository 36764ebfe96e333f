import type { CreateUserInput, Language, Page, PageQuery, UpdateUserInput, User, UserQuery } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import { buildAssignments } from "../../db/assignments";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildUnnest } from "../../db/unnest";
import { buildUnfinishedEnrollmentCondition } from "../children/accessRepository";

type UserChanges = UpdateUserInput & Partial<Pick<User, "authId" | "status" | "pushEnabled">> & { lastLoginAt?: Date };

export const IS_TOTP_ENABLED = sql`
  coalesce((SELECT totp_secret IS NOT NULL FROM auth_accounts WHERE auth_accounts.id = users.auth_id), false)`;

export const USER_COLUMNS = sql`
  users.id, users.auth_id, users.facility_id, users.role, users.name, users.email, users.phone, users.language,
  users.push_enabled, users.status, users.can_manage_meals, users.version, ${IS_TOTP_ENABLED} AS is_totp_enabled,
  ARRAY(SELECT group_id FROM staff_assignments WHERE user_id = users.id AND start_date IS NULL) AS group_ids`;

export function insertUsers(
  db: DatabaseClient,
  facilityId: string,
  inputs: (CreateUserInput & { language: Language })[],
): Promise<User[]> {
  return db.queryRows(sql`
    INSERT INTO users (facility_id, role, name, email, phone, language)
    SELECT ${facilityId}, *
    FROM ${buildUnnest(inputs, { role: "text", name: "text", email: "text", phone: "text", language: "text" })}
    RETURNING ${USER_COLUMNS}`);
}

/** For an id that comes from a stored row. Use findFacilityUser for an id that comes from a request. */
export function getUser(db: DatabaseClient, userId: string): Promise<User> {
  return db.queryRow(sql`SELECT ${USER_COLUMNS} FROM users WHERE id = ${userId}`);
}

function selectFacilityUsers(facilityId: string): Sql {
  return sql`SELECT ${USER_COLUMNS} FROM users WHERE facility_id = ${facilityId} AND account_deleted_at IS NULL`;
}

export function findFacilityUser(db: DatabaseClient, facilityId: string, userId: string): Promise<User | null> {
  return db.queryOptionalRow(sql`${selectFacilityUsers(facilityId)} AND id = ${userId}`);
}

export function listUsersById(db: DatabaseClient, facilityId: string, userIds: string[]): Promise<User[]> {
  return db.queryRows(sql`${selectFacilityUsers(facilityId)} AND id = ANY(${userIds}::uuid[])`);
}

/** Returns a user who has the email address and the role of one of `keys`. */
export function findUserByEmail(
  db: DatabaseClient,
  facilityId: string,
  keys: Pick<User, "email" | "role">[],
): Promise<User | null> {
  return db.queryOptionalRow(sql`
    ${selectFacilityUsers(facilityId)}
      AND (email, role) IN (SELECT * FROM ${buildUnnest(keys, { email: "text", role: "text" })})
    LIMIT 1`);
}

/** Ordered by facility, which is the lock order. */
export function listAccountUsers(db: DatabaseClient, authId: string | null): Promise<User[]> {
  return db.queryRows(sql`SELECT ${USER_COLUMNS} FROM users WHERE auth_id = ${authId} ORDER BY facility_id, id`);
}

/** Returns the active user that the account with `email` opened most recently. */
export function findLastUsedUser(db: DatabaseClient, email: string): Promise<User | null> {
  return db.queryOptionalRow(sql`
    SELECT ${USER_COLUMNS} FROM users JOIN auth_accounts ON auth_accounts.id = users.auth_id
    WHERE auth_accounts.email = ${email} AND users.status = 'active'
    ORDER BY users.last_login_at DESC NULLS LAST
    LIMIT 1`);
}

/** Returns the user of the latest unexpired invitation to `email`, if that address already has an account. */
export function findInvitedAccountUser(db: DatabaseClient, email: string, currentTime: Date): Promise<User | null> {
  return db.queryOptionalRow(sql`
    SELECT ${USER_COLUMNS} FROM auth_accounts
    JOIN account_codes AS codes ON codes.email = auth_accounts.email AND codes.purpose = 'invitation'
    JOIN users ON users.id = codes.user_id AND users.email = codes.email
    WHERE auth_accounts.email = ${email} AND users.status = 'invited' AND codes.expires_at > ${currentTime}
    ORDER BY codes.expires_at DESC
    LIMIT 1`);
}

export function listUsers(db: DatabaseClient, facilityId: string, query: UserQuery): Promise<Page<User>> {
  const selection = sql`
    SELECT ${USER_COLUMNS} FROM users
    WHERE facility_id = ${facilityId} AND account_deleted_at IS NULL
      ${query.role ? sql`AND role = ${query.role}` : empty}`;
  return queryPage(db, selection, { column: "name", direction: "ASC" }, query);
}

export function listAllGuardians(db: DatabaseClient, facilityId: string): Promise<User[]> {
  return db.queryRows(sql`SELECT ${USER_COLUMNS} FROM users WHERE facility_id = ${facilityId} AND role = 'guardian'`);
}

/** Selects the guardians who were never invited and who have a child enrolled on or after `today`. */
function selectUninvitedGuardians(facilityId: string, today: string): Sql {
  return sql`
    SELECT ${USER_COLUMNS} FROM users
    WHERE facility_id = ${facilityId} AND status = 'not_invited' AND EXISTS (
      SELECT FROM guardianships JOIN enrollments USING (child_id)
      WHERE guardianships.user_id = users.id AND ${buildUnfinishedEnrollmentCondition(today)})`;
}

export function listUninvitedGuardians(
  db: DatabaseClient,
  facilityId: string,
  today: string,
  query: PageQuery,
): Promise<Page<User>> {
  return queryPage(db, selectUninvitedGuardians(facilityId, today), { column: "name", direction: "ASC" }, query);
}

export function listAllUninvitedGuardians(db: DatabaseClient, facilityId: string, today: string): Promise<User[]> {
  return db.queryRows(selectUninvitedGuardians(facilityId, today));
}

export async function markUsersInvited(db: DatabaseClient, userIds: string[]): Promise<void> {
  await db.executeStatement(sql`
    UPDATE users SET status = 'invited' WHERE id = ANY(${userIds}::uuid[]) AND status = 'not_invited'`);
}

export function listStaffNames(db: DatabaseClient, facilityId: string): Promise<Pick<User, "id" | "name">[]> {
  return db.queryRows(sql`
    SELECT id, name FROM users
    WHERE facility_id = ${facilityId} AND role <> 'guardian' AND status <> 'deactivated'
    ORDER BY name`);
}

/** Returns `userId` if that user is an active manager, and otherwise another of the facility's managers. */
export function getPreferredManager(db: DatabaseClient, facilityId: string, userId: string): Promise<{ id: string }> {
  return db.queryRow(sql`
    SELECT id FROM users WHERE facility_id = ${facilityId} AND role = 'manager' AND status = 'active'
    ORDER BY id = ${userId} DESC, id LIMIT 1`);
}

export async function countOtherActiveManagers(db: DatabaseClient, user: User): Promise<number> {
  const { managerCount } = await db.queryRow<{ managerCount: number }>(sql`
    SELECT count(*) AS manager_count FROM users
    WHERE facility_id = ${user.facilityId} AND role = 'manager' AND status = 'active' AND id <> ${user.id}`);
  return managerCount;
}

export function updateUser(db: DatabaseClient, userId: string, changes: UserChanges): Promise<User> {
  const assignments = buildAssignments({
    auth_id: changes.authId,
    role: changes.role,
    name: changes.name,
    email: changes.email,
    phone: changes.phone,
    language: changes.language,
    push_enabled: changes.pushEnabled,
    can_manage_meals: changes.canManageMeals,
    status: changes.status,
    last_login_at: changes.lastLoginAt,
  });
  // A login is not an edit.
  const versionIncrement = changes.lastLoginAt ? 0 : 1;
  return db.queryRow(sql`
    UPDATE users SET ${assignments}, version = version + ${versionIncrement}
    WHERE id = ${userId} RETURNING ${USER_COLUMNS}`);
}
