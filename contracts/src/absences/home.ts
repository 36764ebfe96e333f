import { z } from "zod";

export const absenceHomeSectionSchema = z.object({
  /** The requests that wait for a decision. Zero unless the caller is a manager. */
  requestedCount: z.int(),
});
export type AbsenceHomeSection = z.infer<typeof absenceHomeSectionSchema>;
