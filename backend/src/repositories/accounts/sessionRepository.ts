import type { Facility, Identity, SessionUser, User } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { FACILITY_JSON } from "../facility/facilityRepository";
import { USER_COLUMNS } from "../facility/userRepository";

export interface ActiveSession extends Identity {
  id: string;
  expiresAt: string;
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

export async function insertSession(
  db: DatabaseClient,
  userId: string,
  tokenHash: string,
  expiresAt: Date,
  sharedDeviceId: string | null,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO sessions (user_id, token_hash, expires_at, shared_device_id)
    VALUES (${userId}, ${tokenHash}, ${expiresAt}, ${sharedDeviceId})`);
}

export async function getActiveSessionsByTokenHash(
  db: DatabaseClient,
  tokenHashes: readonly string[],
  currentTime: Date,
): Promise<Map<string, ActiveSession>> {
  // The subquery hides the array's length from the planner, which would otherwise plan each execution again.
  const rows = await db.queryRows<SessionRow>(sql`
    SELECT sessions.token_hash, sessions.id AS session_id, sessions.expires_at, ${USER_COLUMNS},
      (SELECT ${FACILITY_JSON} FROM facilities WHERE facilities.id = users.facility_id) AS facility,
      (SELECT group_id FROM shared_devices WHERE shared_devices.id = sessions.shared_device_id) AS device_group_id
    FROM sessions JOIN users ON users.id = sessions.user_id
    WHERE sessions.token_hash = ANY(ARRAY(SELECT unnest(${tokenHashes}::text[])))
      AND sessions.expires_at > ${currentTime} AND users.status = 'active'`);
  return new Map(
    rows.map(({ tokenHash, sessionId, expiresAt, facility, deviceGroupId, ...user }) => [
      tokenHash,
      { id: sessionId, expiresAt, user: buildSessionUser(user, deviceGroupId), facility },
    ]),
  );
}

export async function filterActiveSessionIds(
  db: DatabaseClient,
  sessionIds: string[],
  currentTime: Date,
): Promise<string[]> {
  const rows = await db.queryRows<{ id: string }>(sql`
    SELECT id FROM sessions WHERE id = ANY(${sessionIds}) AND expires_at > ${currentTime}`);
  return rows.map((row) => row.id);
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
