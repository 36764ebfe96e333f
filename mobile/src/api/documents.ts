import {
  campaignEndpoints,
  documentEndpoints,
  mediaEndpoints,
  type Authorization,
  type Campaign,
  type Document,
} from "@nidelle/contracts";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { hasErrorCode } from "./requestError";
import { useApiClient } from "./useApi";
import { buildQueryOptions, useEndpointQuery } from "./useEndpoint";

const PENDING_PDF_POLL_INTERVAL_MS = 5000;

export function useDocument(documentId: string): UseQueryResult<Document> {
  return useQuery({
    ...buildQueryOptions(useApiClient(), documentEndpoints.getDocument, { params: { id: documentId } }),
    // A source record's own mutation can add a version, and invalidates only its own resource.
    staleTime: 0,
    refetchInterval: ({ state }) => state.data?.isFileReady === false && PENDING_PDF_POLL_INTERVAL_MS,
  });
}

/** The bytes are held in memory only, and only while they are displayed. */
export function usePdfBytes(mediaId: string): UseQueryResult<Uint8Array<ArrayBuffer>> {
  const api = useApiClient();
  return useQuery({
    queryKey: ["media", "pdf", mediaId],
    queryFn: ({ signal }) => api.downloadBytes(mediaEndpoints.streamMedia, { params: { id: mediaId } }, signal),
    staleTime: "static",
    gcTime: 0,
    refetchInterval: ({ state }) => hasErrorCode(state.error, "PDF_NOT_READY") && PENDING_PDF_POLL_INTERVAL_MS,
  });
}

export function useAuthorization(authorizationId: string): UseQueryResult<Authorization> {
  return useEndpointQuery(documentEndpoints.getAuthorization, { params: { id: authorizationId } });
}

export function useCampaign(campaignId: string): UseQueryResult<Campaign> {
  return useEndpointQuery(campaignEndpoints.getCampaign, { params: { id: campaignId } });
}
