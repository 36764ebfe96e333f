import type { Session } from "@nidelle/contracts";
import { createApiClient, type ApiClient } from "../api/apiClient";
import type { Runtime } from "../runtime/runtime";

/** A 401 ends the session. On a shared device it also removes the member, whether or not they are active. */
export function createSessionClient(runtime: Runtime, { token, user, facility }: Session): ApiClient {
  const { apiUrls, adapters, authStore, sharedDeviceStore } = runtime;
  const endSession = user.sharedDeviceGroupId
    ? sharedDeviceStore.getState().removeMember
    : authStore.getState().expireSession;
  return createApiClient({
    baseUrl: apiUrls[facility.region],
    token,
    generateUuid: adapters.generateUuid,
    onUnauthenticated: () => void endSession(token),
  });
}
