import type { Page, PageQuery, RegisterSharedDeviceInput, SharedDevice } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";

export interface DeviceReference {
  id: string;
  facilityId: string;
  groupId: string;
}

interface NewDevice extends RegisterSharedDeviceInput {
  facilityId: string;
  tokenHash: string;
  createdAt: Date;
}

export function insertDevice(db: DatabaseClient, device: NewDevice): Promise<DeviceReference> {
  return db.queryRow(sql`
    INSERT INTO shared_devices (facility_id, group_id, name, token_hash, created_at)
    VALUES (${device.facilityId}, ${device.groupId}, ${device.name}, ${device.tokenHash}, ${device.createdAt})
    RETURNING id, facility_id, group_id`);
}

export function findDeviceByTokenHash(db: DatabaseClient, tokenHash: string): Promise<DeviceReference | null> {
  return db.queryOptionalRow(sql`SELECT id, facility_id, group_id FROM shared_devices WHERE token_hash = ${tokenHash}`);
}

function selectDevices(facilityId: string, currentTime: Date): Sql {
  return sql`
    SELECT devices.id, devices.name, devices.group_id, groups.name AS group_name, devices.created_at,
      to_json(ARRAY(
        SELECT json_build_object('id', users.id, 'name', users.name) FROM users
        WHERE users.id IN (SELECT user_id FROM sessions WHERE shared_device_id = devices.id AND expires_at > ${currentTime})
        ORDER BY users.name)) AS members
    FROM shared_devices AS devices JOIN groups ON groups.id = devices.group_id
    WHERE devices.facility_id = ${facilityId}`;
}

export function getDevice(db: DatabaseClient, device: DeviceReference, currentTime: Date): Promise<SharedDevice> {
  return db.queryRow(sql`${selectDevices(device.facilityId, currentTime)} AND devices.id = ${device.id}`);
}

export function listDevices(
  db: DatabaseClient,
  facilityId: string,
  currentTime: Date,
  query: PageQuery,
): Promise<Page<SharedDevice>> {
  return queryPage(db, selectDevices(facilityId, currentTime), { column: "name", direction: "ASC" }, query);
}

/** Also deletes the device's sessions. */
export function deleteDevice(
  db: DatabaseClient,
  facilityId: string,
  deviceId: string,
): Promise<{ name: string } | null> {
  return db.queryOptionalRow(
    sql`DELETE FROM shared_devices WHERE facility_id = ${facilityId} AND id = ${deviceId} RETURNING name`,
  );
}

export async function deleteAllDevices(db: DatabaseClient): Promise<void> {
  await db.executeStatement(sql`DELETE FROM shared_devices`);
}
