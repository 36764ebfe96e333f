import type { DeviceSession, Facility, Identity, Page, PageQuery, SessionUser, User } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { createSharedQuery } from "../../db/sharedQuery";
import { FACILITY_JSON } from "../facility/facilityRepository";
import { IS_TOTP_ENABLED, USER_COLUMNS } from "../facility/userRepository";

export interface ActiveSession extends Identity {
  id: string;
  expiresAt: string;
}

export interface SessionDevice {
  hash: string | null;
  name: string | null;
}

interface NewSession {
  userId: string;
  tokenHash: string;
  expiresAt: Date;
  device?: SessionDevice;
  sharedDeviceId?: string;
}

interface SessionRow extends User {
  tokenHash: string;
  sessionId: string;
  expiresAt: string;
  facility: Facility;
  deviceGroupId: string | null;
}

/** On a shared device, every user is an educator of the device's group, with no other group or permission. */
export function buildSessionUser(user: User, deviceGroupId: string | null): SessionUser {
  return deviceGroupId
    ? {
        ...user,
        role: "educator",
        groupIds: [deviceGroupId],
        canManageMeals: false,
        sharedDeviceGroupId: deviceGroupId,
      }
    : user;
}

export async function insertSession(db: DatabaseClient, session: NewSession): Promise<void> {
  const { userId, tokenHash, expiresAt, device, sharedDeviceId = null } = session;
  await db.executeStatement(sql`
    INSERT INTO sessions (user_id, token_hash, expires_at, shared_device_id, device_hash, device_name)
    VALUES (${userId}, ${tokenHash}, ${expiresAt}, ${sharedDeviceId}, ${device?.hash ?? null}, ${device?.name ?? null})`);
}

// The subquery hides the array's length from the planner, which would otherwise plan each execution again.
const listSessionRows = createSharedQuery((db, tokenHashes: string[]) =>
  db.queryRows<SessionRow>(sql`
    SELECT sessions.token_hash, sessions.id AS session_id, sessions.expires_at, ${USER_COLUMNS},
      (SELECT ${FACILITY_JSON} FROM facilities WHERE facilities.id = users.facility_id) AS facility,
      (SELECT group_id FROM shared_devices WHERE shared_devices.id = sessions.shared_device_id) AS device_group_id
    FROM sessions JOIN users ON users.id = sessions.user_id
    WHERE sessions.token_hash = ANY(ARRAY(SELECT unnest(${tokenHashes}::text[]))) AND users.status = 'active'`),
);

export async function findActiveSession(
  db: DatabaseClient,
  tokenHash: string,
  currentTime: Date,
): Promise<ActiveSession | null> {
  const row = (await listSessionRows(db, tokenHash)).find((sessionRow) => sessionRow.tokenHash === tokenHash);
  if (!row || new Date(row.expiresAt) <= currentTime) {
    return null;
  }
  const { tokenHash: _tokenHash, sessionId, expiresAt, facility, deviceGroupId, ...user } = row;
  return { id: sessionId, expiresAt, user: buildSessionUser(user, deviceGroupId), facility };
}

/** Also omits the sessions for which needsTotpSetup is true. */
export async function filterActiveSessionIds(
  db: DatabaseClient,
  sessionIds: string[],
  currentTime: Date,
): Promise<string[]> {
  const rows = await db.queryRows<{ id: string }>(sql`
    SELECT sessions.id FROM sessions
    JOIN users ON users.id = sessions.user_id
    JOIN facilities ON facilities.id = users.facility_id
    WHERE sessions.id = ANY(${sessionIds}) AND sessions.expires_at > ${currentTime}
      AND (NOT facilities.is_staff_totp_required OR users.role = 'guardian' OR ${IS_TOTP_ENABLED})`);
  return rows.map((row) => row.id);
}

export function listAccountSessions(
  db: DatabaseClient,
  authId: string | null,
  currentTime: Date,
  query: PageQuery,
): Promise<Page<Pick<DeviceSession, "id" | "deviceName" | "isSharedDevice"> & { expiresAt: string }>> {
  const selection = sql`
    SELECT sessions.id, coalesce(shared_devices.name, sessions.device_name) AS device_name,
      shared_devices.id IS NOT NULL AS is_shared_device, sessions.expires_at
    FROM sessions
    JOIN users ON users.id = sessions.user_id
    LEFT JOIN shared_devices ON shared_devices.id = sessions.shared_device_id
    WHERE users.auth_id = ${authId} AND sessions.expires_at > ${currentTime}`;
  return queryPage(db, selection, { column: "expires_at", direction: "DESC" }, query);
}

export async function updateSessionExpiry(db: DatabaseClient, sessionId: string, expiresAt: Date): Promise<void> {
  await db.executeStatement(sql`UPDATE sessions SET expires_at = ${expiresAt} WHERE id = ${sessionId}`);
}

export async function deleteSession(db: DatabaseClient, sessionId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM sessions WHERE id = ${sessionId}`);
}

export async function deleteUserSessions(db: DatabaseClient, userId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM sessions WHERE user_id = ${userId}`);
}

/** Returns null unless the session belongs to a user of the account. */
export function deleteAccountSession(
  db: DatabaseClient,
  authId: string | null,
  sessionId: string,
): Promise<SessionDevice | null> {
  return db.queryOptionalRow(sql`
    DELETE FROM sessions USING users
    WHERE sessions.id = ${sessionId} AND users.id = sessions.user_id AND users.auth_id = ${authId}
    RETURNING sessions.device_hash AS hash, sessions.device_name AS name`);
}

export async function deleteAccountSessions(
  db: DatabaseClient,
  authId: string | null,
  retainedSessionId: string | null,
): Promise<void> {
  await db.executeStatement(sql`
    DELETE FROM sessions USING users
    WHERE users.id = sessions.user_id AND users.auth_id = ${authId}
      AND sessions.id IS DISTINCT FROM ${retainedSessionId}`);
}

export async function deleteExpiredSessions(db: DatabaseClient, currentTime: Date): Promise<void> {
  await db.executeStatement(sql`DELETE FROM sessions WHERE expires_at < ${currentTime}`);
}

export async function deleteAllSessions(db: DatabaseClient): Promise<void> {
  await db.executeStatement(sql`DELETE FROM sessions`);
}
