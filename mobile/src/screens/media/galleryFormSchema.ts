import { galleryItemSchema, hasCompleteTags, INCOMPLETE_TAGS_ISSUE } from "@nidelle/contracts";
import { z } from "zod";
import type { PersistedMedia } from "../../media/persistedMedia";

const galleryFormSchema = galleryItemSchema.extend({
  /** In an upload, the picked files that are not in the outbox yet. */
  files: z.array(z.custom<PersistedMedia>()).optional(),
});
export type GalleryFormValues = z.infer<typeof galleryFormSchema>;

export function buildGalleryFormSchema(inaccessibleTagCount = 0): typeof galleryFormSchema {
  return galleryFormSchema.refine((tags) => hasCompleteTags(tags, inaccessibleTagCount), INCOMPLETE_TAGS_ISSUE);
}
