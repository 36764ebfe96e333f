import { faceEndpoints, MAX_FACE_IMAGE_BATCH_SIZE, type FaceIndex, type FacePhoto } from "@nidelle/contracts";
import {
  useMutation,
  useQuery,
  useQueryClient,
  type UseMutationResult,
  type UseQueryResult,
} from "@tanstack/react-query";
import type { CropArea, LocalFile } from "../adapters/mediaAdapters";
import { useAdapters } from "../runtime/useRuntime";
import type { ApiClient } from "./apiClient";
import { invalidateResource } from "./invalidation";
import { useApiClient } from "./useApi";

export interface LoadedFacePhoto extends FacePhoto {
  dataUri: string;
}

export interface Faces extends FaceIndex {
  photos: LoadedFacePhoto[];
}

const FACES_QUERY_KEY = ["faces"] as const;

/** Downloads only the images that `cachedPhotos` lacks. An image that the user can no longer see is dropped. */
async function fetchFaces(api: ApiClient, cachedPhotos: LoadedFacePhoto[] = []): Promise<Faces> {
  const index = await api.callEndpoint(faceEndpoints.getFaceIndex, {});
  const dataUris = Object.fromEntries(cachedPhotos.map(({ id, dataUri }) => [id, dataUri]));
  const missingIds = index.photos.map(({ id }) => id).filter((id) => !dataUris[id]);
  for (let offset = 0; offset < missingIds.length; offset += MAX_FACE_IMAGE_BATCH_SIZE) {
    const ids = missingIds.slice(offset, offset + MAX_FACE_IMAGE_BATCH_SIZE).join();
    const { dataUrisByPhotoId } = await api.callEndpoint(faceEndpoints.getFaceImages, { query: { ids } });
    Object.assign(dataUris, dataUrisByPhotoId);
  }
  const photos = index.photos.flatMap((photo) => {
    const dataUri = dataUris[photo.id];
    return dataUri ? { ...photo, dataUri } : [];
  });
  return { ...index, photos };
}

/** Every face that the user can see, with its image, in one persisted query. */
export function useFacesQuery(isEnabled = true): UseQueryResult<Faces> {
  const api = useApiClient();
  return useQuery({
    queryKey: FACES_QUERY_KEY,
    queryFn: ({ client }) => fetchFaces(api, client.getQueryData<Faces>(FACES_QUERY_KEY)?.photos),
    meta: { isPersisted: true, dependsOn: faceEndpoints.getFaceIndex.dependsOn },
    enabled: isEnabled,
  });
}

export function useFacePhotoUpload(
  personId: string,
): UseMutationResult<FacePhoto, Error, { file: LocalFile; cropArea?: CropArea }> {
  const api = useApiClient();
  const queryClient = useQueryClient();
  const { media } = useAdapters();
  return useMutation({
    async mutationFn({ file, cropArea }) {
      const uri = cropArea && media.cropping ? await media.cropping.cropImage(file.uri, cropArea) : file.uri;
      const body = new FormData();
      body.append("personId", personId);
      await media.appendFormFile(body, "file", { ...file, uri });
      return api.uploadForm(faceEndpoints.uploadFacePhoto, { body }, {});
    },
    onSuccess: () => invalidateResource(queryClient, "faces"),
  });
}
