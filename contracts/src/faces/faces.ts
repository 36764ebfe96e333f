import { z } from "zod";

export const MAX_FACE_IMAGE_BATCH_SIZE = 50;

/** `personId` is the id of a child, a contact or a user. */
export const uploadFacePhotoSchema = z.strictObject({ personId: z.uuid() });

export const facePhotoSchema = z.object({
  /** The image of an id never changes. */
  id: z.uuid(),
  personId: z.uuid(),
  isRemovable: z.boolean(),
  /** Null once staff have approved the photo. Until then it identifies nobody. */
  pendingReview: z
    .object({
      personName: z.string(),
      uploaderName: z.string(),
      /** For the photo of a contact. */
      childName: z.string().nullable(),
    })
    .nullable(),
});
export type FacePhoto = z.infer<typeof facePhotoSchema>;

export const faceIndexSchema = z.object({
  photos: z.array(facePhotoSchema),
  initialsByChildId: z.record(z.uuid(), z.string()),
});
export type FaceIndex = z.infer<typeof faceIndexSchema>;

export const faceImageQuerySchema = z.strictObject({
  /** Comma-separated photo ids. */
  ids: z
    .string()
    .transform((ids) => ids.split(","))
    .pipe(z.array(z.uuid()).max(MAX_FACE_IMAGE_BATCH_SIZE)),
});

export const faceImagesSchema = z.object({ dataUrisByPhotoId: z.record(z.uuid(), z.string()) });
export type FaceImages = z.infer<typeof faceImagesSchema>;
