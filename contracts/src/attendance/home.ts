import { z } from "zod";

export const conflictHomeSectionSchema = z.object({
  /** The unresolved attendance conflicts. Zero unless the caller is a manager. */
  conflictCount: z.int(),
  hasRestrictedPickup: z.boolean(),
});
export type ConflictHomeSection = z.infer<typeof conflictHomeSectionSchema>;
