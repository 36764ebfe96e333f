import { z } from "zod";
import { dateSchema, pageQuerySchema, versionSchema } from "../common";
import { captionSchema, mediaSchema, taggedChildIdsSchema } from "./media";

export const mediaDetailsSchema = mediaSchema.extend({
  sequenceNumber: z.int(),
  /** The upload date in the facility's time zone. */
  date: dateSchema,
  caption: z.string(),
  groupId: z.uuid().nullable(),
  /** Only the tagged children to whom the reader has access. */
  childIds: z.array(z.uuid()),
  /** The number of tagged children to whom a staff reader has no access. 0 for a guardian. */
  inaccessibleTagCount: z.int(),
  hasOtherChild: z.boolean(),
  /** True for a video stored by 1.0 whose cut frames cannot be removed. It is not shared between staff and families. */
  hasHiddenFrames: z.boolean(),
  /** For staff: the guardians in the item's audience from whom it is withheld. Null when there are none. */
  hiddenFrom: z
    .object({
      totalCount: z.int(),
      /** Only the guardians of children to whom the reader has access. */
      guardians: z.array(z.object({ id: z.uuid(), name: z.string() })),
    })
    .nullable(),
  canEdit: z.boolean(),
  version: versionSchema,
});
export type MediaDetails = z.infer<typeof mediaDetailsSchema>;

const taggableChildSchema = z.object({
  id: z.uuid(),
  firstName: z.string(),
  lastName: z.string(),
  groupId: z.uuid(),
  groupName: z.string(),
  hasPhotoConsent: z.boolean(),
});
export type TaggableChild = z.infer<typeof taggableChildSchema>;

export const taggingOptionsSchema = z.object({
  /** The children in the user's scope who are enrolled today. */
  children: z.array(taggableChildSchema),
  /** The groups with which the user can share an item. Empty for a guardian. */
  groups: z.array(z.object({ id: z.uuid(), name: z.string() })),
});
export type TaggingOptions = z.infer<typeof taggingOptionsSchema>;

export const galleryQuerySchema = pageQuerySchema.extend({
  childId: z.uuid().optional(),
  groupId: z.uuid().optional(),
});
export type GalleryQuery = z.infer<typeof galleryQuerySchema>;
export type GalleryFilter = Pick<GalleryQuery, "childId" | "groupId">;

/** The editable fields of a gallery item. hasCompleteTags also depends on the item's stored tags. */
export const galleryItemSchema = z.strictObject({
  childIds: taggedChildIdsSchema,
  hasNoChildren: z.boolean(),
  /** Defaults to the stored value. */
  hasOtherChild: z.boolean().optional(),
  groupId: z.uuid().nullable(),
  caption: captionSchema,
});
export type GalleryItemInput = z.infer<typeof galleryItemSchema>;

export const updateGalleryItemSchema = galleryItemSchema.extend({ version: versionSchema.optional() });
export type UpdateGalleryItemInput = z.infer<typeof updateGalleryItemSchema>;

/** Marks `mediaId` and every earlier item as seen, for one child or for all of the guardian's children. */
export const markGalleryReadSchema = z.strictObject({ mediaId: z.uuid(), childId: z.uuid().optional() });
export type MarkGalleryReadInput = z.infer<typeof markGalleryReadSchema>;
