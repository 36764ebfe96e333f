import { z } from "zod";
import { medicationSchema } from "./medications";

export const medicationHomeSectionSchema = z.object({
  /** Today's medications with dose times, for the present children in scope. Empty for a guardian. */
  scheduledMedications: z.array(medicationSchema),
});
export type MedicationHomeSection = z.infer<typeof medicationHomeSectionSchema>;
