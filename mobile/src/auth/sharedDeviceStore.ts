import type { Session, SharedDeviceRegistration } from "@nidelle/contracts";
import { createStore, type StoreApi } from "zustand";
import { deleteReadCache } from "../offline/readCache/cacheDeletion";
import type { AuthStore } from "./authStore";
import { verifyPin, type PinHash } from "./pinHash";
import {
  deleteDevice,
  deleteMemberSecrets,
  readDevice,
  readMemberSecrets,
  writeDevice,
  writeMemberSecrets,
  type DeviceMember,
  type DeviceStorage,
  type LocalSharedDevice,
  type MemberSecrets,
} from "./sharedDeviceStorage";

const MAX_PIN_ATTEMPT_COUNT = 5;

/** A shared device is locked while the AuthStore has no session. */
export interface SharedDeviceState {
  /** Null on a personal device. */
  device: LocalSharedDevice | null;
  /** True when this launch learned of the device's revocation. */
  wasRevoked: boolean;
  /** The room alerts whose system notification this launch has displayed, so that a PIN switch repeats none. */
  notifiedAlertIds: string[];
  registerDevice(registration: SharedDeviceRegistration, pinHash: PinHash): Promise<void>;
  /** Replaces the user's previous token and PIN, if any, and unlocks the device. */
  enrollMember(session: Session, pinHash: PinHash): Promise<void>;
  /** Resolves with false when `pin` is incorrect, or when the member has no attempt left. */
  unlockDevice(userId: string, pin: string): Promise<boolean>;
  /** Deletes the PIN and the private cache of the member who has `token`. Their unsent entries remain. */
  removeMember(token: string): Promise<void>;
  updateGroupName(groupName: string): Promise<void>;
  /** Makes a revoked device a signed-out personal one. The outbox and the drafts remain. */
  resetDevice(): Promise<void>;
}
export type SharedDeviceStore = StoreApi<SharedDeviceState>;

export function countRemainingAttempts({ failedAttemptCount }: MemberSecrets): number {
  return Math.max(0, MAX_PIN_ATTEMPT_COUNT - failedAttemptCount);
}

export function buildMemberSession({ facility }: LocalSharedDevice, { user, token }: DeviceMember): Session {
  return { user, facility, token };
}

export async function loadSharedDeviceStore(
  deviceStorage: DeviceStorage,
  authStore: AuthStore,
): Promise<SharedDeviceStore> {
  const storedDevice = await readDevice(deviceStorage);

  return createStore<SharedDeviceState>((setState, getState) => {
    function listMembers(): DeviceMember[] {
      return getState().device?.members ?? [];
    }

    async function updateDevice(changes: Partial<LocalSharedDevice>): Promise<void> {
      const { device } = getState();
      if (device) {
        setState({ device: { ...device, ...changes } });
        await writeDevice(deviceStorage, { ...device, ...changes });
      }
    }

    async function saveMember(member: DeviceMember): Promise<void> {
      await writeMemberSecrets(deviceStorage, member);
      const membersByUserId = new Map([...listMembers(), member].map((item) => [item.user.id, item]));
      await updateDevice({ members: [...membersByUserId.values()] });
    }

    // The next unlock can be offline, so each change to the active identity is stored.
    authStore.subscribe(({ session }) => {
      if (session?.user.sharedDeviceGroupId) {
        const { token, user, facility } = session;
        void updateDevice({
          facility,
          members: listMembers().map((member) => (member.token === token ? { ...member, user } : member)),
        });
      }
    });

    return {
      device: storedDevice,
      wasRevoked: false,
      notifiedAlertIds: [],
      async registerDevice({ device: { id, groupId, groupName }, deviceToken, session }, pinHash) {
        setState({
          device: { id, groupId, groupName, deviceToken, facility: session.facility, members: [] },
          wasRevoked: false,
        });
        await getState().enrollMember(session, pinHash);
      },
      async enrollMember(session, pinHash) {
        await saveMember({ user: session.user, token: session.token, pinHash, failedAttemptCount: 0 });
        await authStore.getState().startSession(session);
      },
      async unlockDevice(userId, pin) {
        // Storage has the attempts of every browser tab.
        const secrets = await readMemberSecrets(deviceStorage, userId);
        const user = listMembers().find((member) => member.user.id === userId)?.user;
        if (!user || !secrets) {
          return false;
        }
        // The attempt is counted first, so that closing the app during the check does not erase it.
        const member = { ...secrets, user, failedAttemptCount: secrets.failedAttemptCount + 1 };
        await saveMember(member);
        const isAccepted = countRemainingAttempts(secrets) > 0 && (await verifyPin(pin, secrets.pinHash));

        // The member or the device can have been revoked during the check.
        const { device } = getState();
        if (!isAccepted || !device?.members.includes(member)) {
          return false;
        }
        await getState().enrollMember(buildMemberSession(device, member), member.pinHash);
        return true;
      },
      async removeMember(token) {
        const member = listMembers().find((candidate) => candidate.token === token);
        if (!member) {
          return;
        }
        await updateDevice({ members: listMembers().filter((other) => other !== member) });
        if (authStore.getState().session?.token === token) {
          await authStore.getState().endSession();
        }
        await deleteMemberSecrets(deviceStorage, member);
        await deleteReadCache(deviceStorage.storage, listMembers().length > 0 ? member.user : undefined);
      },
      updateGroupName: (groupName) => updateDevice({ groupName }),
      async resetDevice() {
        const { device } = getState();
        if (device) {
          setState({ device: null, wasRevoked: true });
          await authStore.getState().endSession();
          await deleteReadCache(deviceStorage.storage);
          await deleteDevice(deviceStorage, device);
        }
      },
    };
  });
}
