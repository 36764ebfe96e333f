import { privacyEndpoints, type ChildArchive, type ChildRetention, type DeleteAccountInput } from "@nidelle/contracts";
import { useMutation, useQuery, useQueryClient, type UseQueryResult } from "@tanstack/react-query";
import { useAdapters, useRuntime } from "../runtime/useRuntime";
import { invalidateAllResources, invalidateResource } from "./invalidation";
import { useApiClient, useApiUrl, type ApiMutation } from "./useApi";
import { buildQueryOptions } from "./useEndpoint";

/** A fallback for the socket event, which a disconnected client misses. */
const PENDING_ARCHIVE_POLL_INTERVAL_MS = 5000;

export function useArchive(childId: string): UseQueryResult<ChildArchive> {
  return useQuery({
    ...buildQueryOptions(useApiClient(), privacyEndpoints.getArchive, { params: { id: childId } }),
    refetchInterval: ({ state }) => state.data?.status === "pending" && PENDING_ARCHIVE_POLL_INTERVAL_MS,
  });
}

export function useSaveArchive(): ApiMutation<string> {
  const api = useApiClient();
  const apiUrl = useApiUrl();
  const queryClient = useQueryClient();
  const { archives } = useAdapters();
  return useMutation({
    async mutationFn(childId) {
      const link = await api.callEndpoint(privacyEndpoints.createDownloadLink, { params: { id: childId } });
      await archives.saveArchive(apiUrl + link.path, link.fileName);
    },
    onSuccess: () => invalidateResource(queryClient, "archives"),
  });
}

export function useEraseChild(): ApiMutation<string, ChildRetention> {
  const api = useApiClient();
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: (childId) => api.callEndpoint(privacyEndpoints.eraseChild, { params: { id: childId } }),
    onSuccess: () => invalidateAllResources(queryClient),
  });
}

export function useDeleteAccount(): ApiMutation<DeleteAccountInput> {
  const api = useApiClient();
  const { authStore } = useRuntime();
  return useMutation({
    async mutationFn(body) {
      await api.callEndpoint(privacyEndpoints.deleteOwnAccount, { body });
      await authStore.getState().endSession();
    },
  });
}
