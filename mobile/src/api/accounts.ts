import {
  accountEndpoints,
  type ChangePasswordInput,
  type ConfirmedEmail,
  type ConfirmEmailInput,
  type InvitationPreview,
  type Language,
  type LoginInput,
  type RedeemCodeInput,
  type Region,
  type RequestResetInput,
  type Session,
  type SignInFields,
} from "@nidelle/contracts";
import { useMutation, useQuery, type UseQueryResult } from "@tanstack/react-query";
import { loadSignInDevice } from "../auth/loadSignInDevice";
import type { Runtime } from "../runtime/runtime";
import { useRuntime } from "../runtime/useRuntime";
import { createApiClient, type ApiClient } from "./apiClient";
import { useApiClient, type ApiMutation } from "./useApi";

export function createRegionClient({ apiUrls, adapters }: Runtime, region: Region, token?: string): ApiClient {
  return createApiClient({ baseUrl: apiUrls[region], token, generateUuid: adapters.generateUuid });
}

/** Best effort: signing out must work offline, and an unused token expires on the server. */
export function revokeToken(runtime: Runtime, region: Region, token: string): void {
  createRegionClient(runtime, region, token)
    .callEndpoint(accountEndpoints.revokeSession, {})
    .catch(() => undefined);
}

function revokeCurrentToken(runtime: Runtime): void {
  const { session } = runtime.authStore.getState();
  if (session) {
    revokeToken(runtime, session.facility.region, session.token);
  }
}

/** A request with no token that returns a session. The session replaces the current one, if any. */
function useSignInMutation<Input extends SignInFields>(
  region: Region,
  requestSession: (api: ApiClient, input: Input) => Promise<Session>,
): ApiMutation<Input> {
  const runtime = useRuntime();
  return useMutation({
    async mutationFn(input: Input) {
      const device = await loadSignInDevice(runtime.adapters);
      const session = await requestSession(createRegionClient(runtime, region), { ...input, device });
      revokeCurrentToken(runtime);
      await runtime.authStore.getState().startSession(session);
    },
  });
}

export function useLogin(region: Region): ApiMutation<LoginInput> {
  return useSignInMutation(region, (api, body) => api.callEndpoint(accountEndpoints.logInUser, { body }));
}

export function useAcceptInvitation(region: Region, language: Language): ApiMutation<RedeemCodeInput> {
  return useSignInMutation(region, (api, input) =>
    api.callEndpoint(accountEndpoints.acceptInvitation, { body: { ...input, language } }),
  );
}

export function useConfirmPasswordReset(region: Region): ApiMutation<RedeemCodeInput> {
  return useSignInMutation(region, (api, body) => api.callEndpoint(accountEndpoints.confirmPasswordReset, { body }));
}

export function useRequestPasswordReset(region: Region): ApiMutation<RequestResetInput, unknown> {
  const runtime = useRuntime();
  return useMutation({
    mutationFn: (body) =>
      createRegionClient(runtime, region).callEndpoint(accountEndpoints.requestPasswordReset, { body }),
  });
}

export function useConfirmEmailChange(region: Region): ApiMutation<ConfirmEmailInput, ConfirmedEmail> {
  const runtime = useRuntime();
  return useMutation({
    mutationFn: (body) =>
      createRegionClient(runtime, region).callEndpoint(accountEndpoints.confirmEmailChange, { body }),
  });
}

export function useInvitationPreview(region: Region, code: string): UseQueryResult<InvitationPreview> {
  const runtime = useRuntime();
  return useQuery({
    queryKey: ["users", "invitation", region, code],
    queryFn: () =>
      createRegionClient(runtime, region).callEndpoint(accountEndpoints.previewInvitation, { body: { code } }),
    gcTime: 0,
  });
}

export function useSignOut(): () => Promise<void> {
  const runtime = useRuntime();
  return () => {
    revokeCurrentToken(runtime);
    const { session, endSession } = runtime.authStore.getState();
    return session?.user.sharedDeviceGroupId
      ? runtime.sharedDeviceStore.getState().removeMember(session.token)
      : endSession();
  };
}

/** Switching the region also signs out. */
export function useSwitchRegion(): (region: Region) => Promise<void> {
  const runtime = useRuntime();
  return (region) => {
    revokeCurrentToken(runtime);
    return runtime.authStore.getState().setRegion(region);
  };
}

export function useSwitchProfile(): ApiMutation<string> {
  const api = useApiClient();
  const { authStore } = useRuntime();
  return useMutation({
    async mutationFn(userId) {
      const session = await api.callEndpoint(accountEndpoints.switchProfile, { body: { userId } });
      await authStore.getState().startSession(session);
    },
  });
}

/** Invalidates nothing: no cached response depends on the password. */
export function useChangePassword(): ApiMutation<ChangePasswordInput> {
  const api = useApiClient();
  return useMutation({ mutationFn: (body) => api.callEndpoint(accountEndpoints.changePassword, { body }) });
}
