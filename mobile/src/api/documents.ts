import { documentEndpoints, mediaEndpoints, type Authorization, type Document } from "@nidelle/contracts";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { useApiClient } from "./useApi";
import { buildQueryOptions, useEndpointQuery } from "./useEndpoint";

export function useDocument(documentId: string): UseQueryResult<Document> {
  return useQuery({
    ...buildQueryOptions(useApiClient(), documentEndpoints.getDocument, { params: { id: documentId } }),
    // A source record's own mutation can add a version, and invalidates only its own resource.
    staleTime: 0,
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
  });
}

export function useAuthorization(authorizationId: string): UseQueryResult<Authorization> {
  return useEndpointQuery(documentEndpoints.getAuthorization, { params: { id: authorizationId } });
}
