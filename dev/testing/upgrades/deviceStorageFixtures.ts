import type { Identity, Role } from "@nidelle/contracts";
import { createClient, type TestClient } from "../fixtures";
import type { TestServer } from "../testServer";

/** The device.json or tablet.json of a migration fixture: what a release of the app stored, by key. */
export interface DeviceStorageFixture {
  storage: Record<string, string> & { "nidelle.auth.v1": string };
  secureStorage: Record<string, string>;
  /** The files of unsent uploads and of drafts, in base64. */
  uploadFiles: Record<string, string>;
}

export interface StorageAdapters {
  storage: { setItem(key: string, value: string): Promise<void> };
  secureStorage: { setItem(key: string, value: string): Promise<void> };
  media: { persistFile(key: string, uri: string): Promise<void> };
}

/** The read cache expires by the real clock, so its stored timestamp would make a test depend on the date of the run. */
function buildCacheTimestampItem({ storage }: DeviceStorageFixture): Record<string, string> {
  const release1Cache = storage["nidelle.queryCache"];
  return release1Cache
    ? { "nidelle.queryCache": JSON.stringify({ ...JSON.parse(release1Cache), timestamp: Date.now() }) }
    : { "nidelle.readCache.openedAtMs": String(Date.now()) };
}

/** `adapters` are those of a Jest device, where the URI of a file contains its bytes. */
export async function restoreDeviceStorage(adapters: StorageAdapters, fixture: DeviceStorageFixture): Promise<void> {
  for (const [key, value] of Object.entries({ ...fixture.storage, ...buildCacheTimestampItem(fixture) })) {
    await adapters.storage.setItem(key, value);
  }
  for (const [key, value] of Object.entries(fixture.secureStorage)) {
    await adapters.secureStorage.setItem(key, value);
  }
  for (const [key, content] of Object.entries(fixture.uploadFiles)) {
    await adapters.media.persistFile(key, `memory:${key},${content}`);
  }
}

/** Returns a client for the only user with `role` in the device's facility. */
export async function createDeviceFacilityClient(
  server: TestServer,
  fixture: DeviceStorageFixture,
  role: Role,
): Promise<TestClient> {
  const { "nidelle.sharedDevice.v1": tabletJson, "nidelle.auth.v1": authJson } = fixture.storage;
  const { facility }: Pick<Identity, "facility"> = tabletJson ? JSON.parse(tabletJson) : JSON.parse(authJson).identity;
  const [user] = await server.queryRows("SELECT id FROM users WHERE facility_id = $1 AND role = $2", [
    facility.id,
    role,
  ]);
  if (!user) {
    throw new Error(`Facility id=${facility.id} has no user with role=${role}`);
  }
  return createClient(server, await server.createSession(String(user.id)));
}
