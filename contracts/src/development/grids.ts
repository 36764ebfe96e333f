import { z } from "zod";
import {
  buildLabelKey,
  createTextSchema,
  hasUniqueValues,
  nameSchema,
  sequenceNumberSchema,
  versionSchema,
} from "../common";

export const MAX_CRITERION_COUNT = 100;
export const MIN_SCALE_LENGTH = 2;
export const MAX_SCALE_LENGTH = 6;

export const domainNameSchema = createTextSchema(80).min(1);

export const criterionSchema = z.strictObject({
  id: z.uuid(),
  domain: domainNameSchema,
  /** The domain that a new name in `domain` renames. The default is the criterion's domain in the previous version. */
  domainId: z.uuid().optional(),
  label: createTextSchema(200).min(1),
  /** Level labels, from the lowest to the highest. */
  scale: z
    .array(createTextSchema(40).min(1))
    .min(MIN_SCALE_LENGTH)
    .max(MAX_SCALE_LENGTH)
    .refine(hasUniqueValues, { message: "scale labels must be unique", params: { code: "SCALE_LABEL_DUPLICATED" } }),
});
export type Criterion = z.infer<typeof criterionSchema>;

/** `domain` is the name that the domain had when the grid version was stored. */
export const storedCriterionSchema = criterionSchema.required();
export type StoredCriterion = z.infer<typeof storedCriterionSchema>;

export const createGridSchema = z.strictObject({
  name: nameSchema,
  criteria: z
    .array(criterionSchema)
    .max(MAX_CRITERION_COUNT)
    .refine((criteria) => criteria.length > 0, {
      message: "criteria must not be empty",
      params: { code: "GRID_EMPTY" },
    })
    .refine((criteria) => hasUniqueValues(criteria.map(({ id }) => id)), "criterion ids must be unique")
    .refine((criteria) => hasUniqueValues(listDomains(criteria).map(buildLabelKey)), {
      message: "each domain must have one spelling",
      params: { code: "DOMAIN_DUPLICATED" },
    }),
});
export type CreateGridInput = z.infer<typeof createGridSchema>;

/** `version` is the version that the client edited. */
export const updateGridSchema = createGridSchema.extend({ version: versionSchema });
export type UpdateGridInput = z.infer<typeof updateGridSchema>;

/** One version of a grid. A version is immutable: an edit stores the next one. */
export const gridSchema = z.object({
  ...updateGridSchema.shape,
  criteria: z.array(storedCriterionSchema),
  id: z.uuid(),
  facilityId: z.uuid(),
  sequenceNumber: sequenceNumberSchema,
});
export type Grid = z.infer<typeof gridSchema>;

/** Returns the distinct domains, in order of first occurrence. */
export function listDomains(items: { domain: string }[]): string[] {
  return [...new Set(items.map(({ domain }) => domain))];
}

export interface DomainGroup<Item> {
  domain: string;
  items: Item[];
}

export function groupByDomain<Item extends { domain: string }>(items: Item[]): DomainGroup<Item>[] {
  return listDomains(items).map((domain) => ({ domain, items: items.filter((item) => item.domain === domain) }));
}
