import type { Facility, SessionUser, SharedDevice } from "@nidelle/contracts";
import type { DeviceAdapters } from "../adapters/deviceAdapters";
import type { PinHash } from "./pinHash";

const DEVICE_KEY = "nidelle.sharedDevice.v1";
const DEVICE_TOKEN_KEY = "nidelle.sharedDevice.token";

export type DeviceStorage = Pick<DeviceAdapters, "storage" | "secureStorage">;

/** Written only to secure storage. */
export interface MemberSecrets {
  token: string;
  pinHash: PinHash;
  failedAttemptCount: number;
}

export interface DeviceMember extends MemberSecrets {
  user: SessionUser;
}

export interface LocalSharedDevice extends Pick<SharedDevice, "id" | "groupId" | "groupName"> {
  deviceToken: string;
  facility: Facility;
  /** In the order of their first sign-in. */
  members: DeviceMember[];
}

type StoredDevice = Omit<LocalSharedDevice, "deviceToken" | "members"> & { users: SessionUser[] };

function getMemberKey(userId: string): string {
  return `nidelle.sharedDevice.member.${userId}`;
}

/** Android can invalidate the keystore key. An unreadable secret is equivalent to none. */
function readSecret({ secureStorage }: DeviceStorage, key: string): Promise<string | null> {
  return secureStorage.getItem(key).catch(() => null);
}

export async function readMemberSecrets(deviceStorage: DeviceStorage, userId: string): Promise<MemberSecrets | null> {
  return JSON.parse((await readSecret(deviceStorage, getMemberKey(userId))) ?? "null");
}

export function writeMemberSecrets(
  { secureStorage }: DeviceStorage,
  { user, ...secrets }: DeviceMember,
): Promise<void> {
  return secureStorage.setItem(getMemberKey(user.id), JSON.stringify(secrets));
}

export function deleteMemberSecrets({ secureStorage }: DeviceStorage, { user }: DeviceMember): Promise<void> {
  return secureStorage.removeItem(getMemberKey(user.id));
}

export async function readDevice(deviceStorage: DeviceStorage): Promise<LocalSharedDevice | null> {
  const json = await deviceStorage.storage.getItem(DEVICE_KEY);
  const deviceToken = json && (await readSecret(deviceStorage, DEVICE_TOKEN_KEY));
  if (!json || !deviceToken) {
    return null;
  }
  const { users, ...device }: StoredDevice = JSON.parse(json);
  const members: DeviceMember[] = [];
  for (const user of users) {
    const secrets = await readMemberSecrets(deviceStorage, user.id);
    if (secrets) {
      members.push({ ...secrets, user });
    }
  }
  return { ...device, deviceToken, members };
}

/** Does not write the members' secrets. */
export async function writeDevice(
  { storage, secureStorage }: DeviceStorage,
  { deviceToken, members, ...device }: LocalSharedDevice,
): Promise<void> {
  const storedDevice: StoredDevice = { ...device, users: members.map(({ user }) => user) };
  await Promise.all([
    secureStorage.setItem(DEVICE_TOKEN_KEY, deviceToken),
    storage.setItem(DEVICE_KEY, JSON.stringify(storedDevice)),
  ]);
}

export async function deleteDevice(deviceStorage: DeviceStorage, { members }: LocalSharedDevice): Promise<void> {
  await Promise.all(members.map((member) => deleteMemberSecrets(deviceStorage, member)));
  await deviceStorage.secureStorage.removeItem(DEVICE_TOKEN_KEY);
  await deviceStorage.storage.removeItem(DEVICE_KEY);
}
