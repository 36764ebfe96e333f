import {
  buildEndpointPath,
  mediaEndpoints,
  type Media,
  type MediaDetails,
  type TaggingOptions,
} from "@nidelle/contracts";
import { skipToken, useQuery, type UseQueryResult } from "@tanstack/react-query";
import { fromByteArray as encodeBase64 } from "base64-js";
import type { RemoteFile } from "../adapters/mediaAdapters";
import { useSession } from "../auth/useSession";
import { useApiClient, useApiUrl } from "./useApi";
import { buildQueryOptions, useEndpointQuery } from "./useEndpoint";

/** Covers a screen transition or a short scroll back. */
const UNUSED_IMAGE_LIFETIME_MS = 5000;

/** Never cached, so that the server checks access each time an item is opened. */
export function useMediaDetails(mediaId: string): UseQueryResult<MediaDetails> {
  return useQuery({
    ...buildQueryOptions(useApiClient(), mediaEndpoints.getMediaDetails, { params: { id: mediaId } }),
    gcTime: 0,
  });
}

export function useTaggingOptions(): UseQueryResult<TaggingOptions> {
  return useEndpointQuery(mediaEndpoints.getTaggingOptions, {});
}

/**
 * Loads an image as a data URI. The bytes stay in the session's query cache, in memory, and only while the image is
 * displayed: no disk or image-library cache can retain them after sign-out or a withdrawal of consent.
 */
export function useImageUri(
  { id, hasThumbnail }: Pick<Media, "id" | "hasThumbnail">,
  size: "thumbnail" | "full",
): UseQueryResult<string> {
  const api = useApiClient();
  const endpoint = size === "thumbnail" ? mediaEndpoints.getThumbnail : mediaEndpoints.streamMedia;

  async function fetchDataUri({ signal }: { signal: AbortSignal }): Promise<string> {
    return `data:image/jpeg;base64,${encodeBase64(await api.downloadBytes(endpoint, { params: { id } }, signal))}`;
  }

  return useQuery({
    queryKey: ["media", "image", id, size],
    queryFn: size === "full" || hasThumbnail ? fetchDataUri : skipToken,
    // The bytes of an item never change, so only a failed request is repeated.
    staleTime: (query) => (query.state.data ? "static" : 0),
    gcTime: UNUSED_IMAGE_LIFETIME_MS,
  });
}

export function useRemoteFile({ id, fileName, contentType }: Media): RemoteFile {
  const api = useApiClient();
  const apiUrl = useApiUrl();
  const { token } = useSession();
  return {
    url: apiUrl + buildEndpointPath(mediaEndpoints.streamMedia, { id }),
    headers: { Authorization: `Bearer ${token}` },
    fileName,
    contentType,
    fetchBytes: () => api.downloadBytes(mediaEndpoints.streamMedia, { params: { id } }),
  };
}
