import {
  accountEndpoints,
  MINUTE_MS,
  sharedDeviceEndpoints,
  type LoginInput,
  type RegisterSharedDeviceInput,
  type RoomAlert,
} from "@nidelle/contracts";
import { useMutation, useQuery } from "@tanstack/react-query";
import { useEffect } from "react";
import { loadSignInDevice } from "../auth/loadSignInDevice";
import { hashPin } from "../auth/pinHash";
import type { LocalSharedDevice } from "../auth/sharedDeviceStorage";
import { useToday } from "../auth/useSession";
import { useSharedDeviceState } from "../auth/useSharedDeviceState";
import type { Runtime } from "../runtime/runtime";
import { useRuntime } from "../runtime/useRuntime";
import { createRegionClient, revokeToken } from "./accounts";
import { hasErrorCode } from "./requestError";
import { useApiClient, type ApiMutation } from "./useApi";
import { buildQueryOptions } from "./useEndpoint";

const VERIFICATION_INTERVAL_MS = MINUTE_MS;
const OPEN_ALERT_POLL_INTERVAL_MS = MINUTE_MS;

/** Replaces the manager's session with a session on the new shared device. */
export function useRegisterSharedDevice(): ApiMutation<RegisterSharedDeviceInput & { pin: string }> {
  const api = useApiClient();
  const { adapters, sharedDeviceStore } = useRuntime();
  return useMutation({
    async mutationFn({ pin, ...body }) {
      const pinHash = await hashPin(pin, adapters.generateUuid());
      const registration = await api.callEndpoint(sharedDeviceEndpoints.registerSharedDevice, { body });
      await sharedDeviceStore.getState().registerDevice(registration, pinHash);
    },
  });
}

export function useSharedDeviceLogin({
  deviceToken,
  facility,
  members,
}: LocalSharedDevice): ApiMutation<LoginInput & { pin: string }> {
  const runtime = useRuntime();
  return useMutation({
    async mutationFn({ pin, ...credentials }) {
      const api = createRegionClient(runtime, facility.region);
      const device = await loadSignInDevice(runtime.adapters);
      const session = await api.callEndpoint(accountEndpoints.logInUser, {
        body: { ...credentials, device, deviceToken },
      });
      await runtime.sharedDeviceStore
        .getState()
        .enrollMember(session, await hashPin(pin, runtime.adapters.generateUuid()));

      const previousToken = members.find(({ user }) => user.id === session.user.id)?.token;
      if (previousToken) {
        revokeToken(runtime, facility.region, previousToken);
      }
    },
  });
}

/** Removes the members whose session has ended, so that their PIN stops working offline too. */
async function verifyDevice(runtime: Runtime): Promise<void> {
  const { device, removeMember, updateGroupName, resetDevice } = runtime.sharedDeviceStore.getState();
  if (!device) {
    return;
  }
  try {
    const api = createRegionClient(runtime, device.facility.region);
    const { members, groupName } = await api.callEndpoint(sharedDeviceEndpoints.verifySharedDevice, {
      body: { deviceToken: device.deviceToken },
    });
    for (const { token } of device.members.filter(({ user }) => !members.some(({ id }) => id === user.id))) {
      await removeMember(token);
    }
    if (groupName !== device.groupName) {
      await updateGroupName(groupName);
    }
  } catch (error) {
    // After any other failure, such as no network, the device keeps working until the next verification.
    if (hasErrorCode(error, "SHARED_DEVICE_REVOKED")) {
      await resetDevice();
    }
  }
}

/** Verifies a shared device periodically, and when it loses a member: a 401 can mean that the device is revoked. */
export function useSharedDeviceVerification(): void {
  const runtime = useRuntime();
  const memberCount = useSharedDeviceState(({ device }) => device?.members.length);

  useEffect(() => {
    if (memberCount === undefined) {
      return undefined;
    }
    void verifyDevice(runtime);
    const timer = setInterval(() => void verifyDevice(runtime), VERIFICATION_INTERVAL_MS);
    return () => clearInterval(timer);
  }, [runtime, memberCount]);
}

/** Today's open alerts for the room of this shared device, newest first. */
export function useRoomAlerts(): RoomAlert[] {
  const today = useToday();
  const { data } = useQuery({
    ...buildQueryOptions(useApiClient(), sharedDeviceEndpoints.listRoomAlerts, {}),
    // When the cause of an alert ends, the server sends a frame only to the users whom it had notified.
    refetchInterval: ({ state }) => (state.data?.items.length ? OPEN_ALERT_POLL_INTERVAL_MS : false),
  });
  return data?.items.filter(({ date }) => date === today) ?? [];
}
