import { z } from "zod";
import { dateSchema } from "../common";
import { childSchema } from "./children";

const MAX_REMOVED_PERSON_COUNT = 100;

const idSchema = z.uuid().toLowerCase();

export const mergePreviewQuerySchema = z.object({ duplicateChildId: idSchema });

export const mergeChildrenSchema = z.strictObject({
  duplicateChildId: idSchema,
  /** The `id` of each person of the preview who must not be on the merged record. */
  removedPersonIds: z.array(idSchema).max(MAX_REMOVED_PERSON_COUNT).default([]),
});
export type MergeChildrenInput = z.infer<typeof mergeChildrenSchema>;

const mergedPersonSchema = z.object({
  /** A guardian's user id, or a contact's id. */
  id: z.uuid(),
  kind: z.enum(["guardian", "contact"]),
  name: z.string(),
  relation: z.string(),
  /** A guardian's email address, or a contact's phone number. */
  contactDetail: z.string().nullable(),
  /** True when every record that lists the person allows it, and neither record restricts them. */
  canPickUp: z.boolean(),
  isRestricted: z.boolean(),
  /** True for a guardian whom the other record restricts and gives no access. The merge always removes them. */
  isExcluded: z.boolean(),
});
export type MergedPerson = z.infer<typeof mergedPersonSchema>;

export const mergePreviewSchema = z.object({
  child: childSchema,
  duplicate: childSchema,
  startDate: dateSchema,
  endDate: dateSchema.nullable(),
  people: z.array(mergedPersonSchema),
  allergens: z.array(z.string()),
  medicationNames: z.array(z.string()),
  restrictedNames: z.array(z.string()),
  /** The signed authorizations that end, because the other record holds a refusal. */
  endedAuthorizations: z.array(z.object({ id: z.uuid(), title: z.string() })),
  /** The agreements and unsigned forms that are archived, because the other record has one for the same guardian. */
  archivedForms: z.array(z.object({ id: z.uuid(), title: z.string() })),
});
export type MergePreview = z.infer<typeof mergePreviewSchema>;
