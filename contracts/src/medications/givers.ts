import { z } from "zod";
import { signatureFields } from "../documents/signatures";

export const updateDesignationSchema = z.strictObject({ isDesignated: z.boolean() });

/** Without `strokes`, the user's name is their signature. */
export const giverSignatureSchema = z.strictObject({ strokes: signatureFields.strokes });
export type GiverSignature = z.infer<typeof giverSignatureSchema>;

/** A staff member whom a manager has designated to give medication. `id` is the user's. */
export const medicationGiverSchema = z.object({ id: z.uuid(), name: z.string() });
export type MedicationGiver = z.infer<typeof medicationGiverSchema>;

/** While nobody is designated, every staff member can give medication. */
export function canGiveMedication(givers: MedicationGiver[], userId: string): boolean {
  return givers.length === 0 || givers.some(({ id }) => id === userId);
}
