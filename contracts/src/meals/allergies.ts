import { z } from "zod";
import { careInstructionsSchema } from "../children/children";
import { createTextSchema, nameSchema, normalizeText, noteSchema, versionSchema } from "../common";

/** In increasing order. */
export const ALLERGY_SEVERITIES = ["mild", "severe", "anaphylactic"] as const;
export type AllergySeverity = (typeof ALLERGY_SEVERITIES)[number];

export function getSeverityRank(severity: AllergySeverity): number {
  return ALLERGY_SEVERITIES.indexOf(severity);
}

export const allergyFieldsSchema = z.strictObject({
  /** Stored as typed. */
  allergen: nameSchema,
  severity: z.enum(ALLERGY_SEVERITIES),
  /** What to do after an exposure. It can be empty, so that a missing plan never delays recording an allergy. */
  action: noteSchema,
});
export type AllergyFieldValues = z.infer<typeof allergyFieldsSchema>;

export const createAllergySchema = allergyFieldsSchema.extend({ childId: z.uuid() });
export type CreateAllergyInput = z.infer<typeof createAllergySchema>;

export const updateAllergySchema = allergyFieldsSchema.extend({ version: versionSchema }).partial();
export type UpdateAllergyInput = z.infer<typeof updateAllergySchema>;

export const dietRestrictionFieldsSchema = z.strictObject({ description: createTextSchema(300).min(1) });
export type DietRestrictionFieldValues = z.infer<typeof dietRestrictionFieldsSchema>;

export const createDietRestrictionSchema = dietRestrictionFieldsSchema.extend({ childId: z.uuid() });
export type CreateDietRestrictionInput = z.infer<typeof createDietRestrictionSchema>;

export const updateDietRestrictionSchema = dietRestrictionFieldsSchema.extend({ version: versionSchema.optional() });
export type UpdateDietRestrictionInput = z.infer<typeof updateDietRestrictionSchema>;

/** The key under which two spellings of one diet are equal. normalizeText drops an emoji. */
export function getDietKey(description: string): string {
  return normalizeText(description) || description;
}

const dietaryRecordSchema = z.object({
  id: z.uuid(),
  version: versionSchema,
  /** A guardian asked for the removal. The record applies in full until a manager confirms it. */
  isRemovalRequested: z.boolean(),
});

export const allergySchema = z.object({
  ...createAllergySchema.shape,
  ...dietaryRecordSchema.shape,
  /** The plans of merged records can exceed the input limit. */
  action: z.string(),
});
export type Allergy = z.infer<typeof allergySchema>;

export const dietRestrictionSchema = z.object({ ...createDietRestrictionSchema.shape, ...dietaryRecordSchema.shape });
export type DietRestriction = z.infer<typeof dietRestrictionSchema>;

const safetyContactSchema = z.object({
  /** The user id of a guardian, or the id of an emergency contact. */
  id: z.uuid(),
  name: z.string(),
  relation: z.string(),
  phone: z.string().nullable(),
});

/** The content of a child's safety card. */
export const safetyProfileSchema = z.object({
  /** The child's id. */
  id: z.uuid(),
  firstName: z.string(),
  lastName: z.string(),
  /** Incremented by each change to the child's allergies or diet restrictions. */
  dietaryVersion: z.number(),
  /** Most severe first. One record for each allergen, and any replacement that awaits a manager. */
  allergies: z.array(allergySchema),
  dietRestrictions: z.array(dietRestrictionSchema),
  /** What the child was last served instead of a meal, under the current `dietaryVersion`. Empty for a guardian. */
  recentSubstitutions: z.array(z.string()),
  /** A guardian receives only their own entry. */
  guardians: z.array(safetyContactSchema),
  /** A guardian receives no phone numbers. */
  emergencyContacts: z.array(safetyContactSchema),
  /** Newest first. A guardian receives only their own. */
  careInstructions: z.array(careInstructionsSchema),
});
export type SafetyProfile = z.infer<typeof safetyProfileSchema>;

export function hasDietaryNeeds({ allergies, dietRestrictions }: SafetyProfile): boolean {
  return allergies.length > 0 || dietRestrictions.length > 0;
}
