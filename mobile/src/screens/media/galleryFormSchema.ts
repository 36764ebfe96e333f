import { galleryItemSchema, hasCompleteTags, INCOMPLETE_TAGS_ISSUE } from "@nidelle/contracts";

export function buildGalleryFormSchema(inaccessibleTagCount = 0): typeof galleryItemSchema {
  return galleryItemSchema.refine((tags) => hasCompleteTags(tags, inaccessibleTagCount), INCOMPLETE_TAGS_ISSUE);
}
