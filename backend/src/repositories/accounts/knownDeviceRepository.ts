import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

/** Returns false when the device is already registered for the account. */
export async function insertDevice(db: DatabaseClient, authId: string | null, deviceHash: string): Promise<boolean> {
  const device = await db.queryOptionalRow(sql`
    INSERT INTO known_devices (auth_id, device_hash) VALUES (${authId}, ${deviceHash})
    ON CONFLICT DO NOTHING RETURNING auth_id`);
  return device !== null;
}

export async function deleteDevice(
  db: DatabaseClient,
  authId: string | null,
  deviceHash: string | null,
): Promise<void> {
  await db.executeStatement(sql`DELETE FROM known_devices WHERE auth_id = ${authId} AND device_hash = ${deviceHash}`);
}

export async function deleteAccountDevices(
  db: DatabaseClient,
  authId: string | null,
  retainedSessionId: string | null,
): Promise<void> {
  await db.executeStatement(sql`
    DELETE FROM known_devices
    WHERE auth_id = ${authId}
      AND device_hash IS DISTINCT FROM (SELECT sessions.device_hash FROM sessions WHERE id = ${retainedSessionId})`);
}
