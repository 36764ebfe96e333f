import { z } from "zod";
import { illnessReportSchema } from "./illnessReports";
import { medicationSchema } from "./medications";

export const medicationHomeSectionSchema = z.object({
  /** Today's medications with dose times, for the present children in scope. Empty for a guardian. */
  scheduledMedications: z.array(medicationSchema),
  /** The medications that need a renewal, a weight confirmation or the release of a hold. */
  flaggedMedications: z.array(medicationSchema),
  /** Today's latest report of each child in scope. */
  illnessReports: z.array(illnessReportSchema),
});
export type MedicationHomeSection = z.infer<typeof medicationHomeSectionSchema>;
