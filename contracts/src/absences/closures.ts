import { z } from "zod";
import { dateSchema, nameSchema, pageQuerySchema, versionSchema } from "../common";
import { datePeriodSchema } from "./datePeriod";

const MAX_BATCH_CLOSURE_COUNT = 50;

export const createClosureSchema = datePeriodSchema.safeExtend({ name: nameSchema });
export type CreateClosureInput = z.infer<typeof createClosureSchema>;

export const createClosureBatchSchema = z.strictObject({
  closures: z.array(createClosureSchema).min(1).max(MAX_BATCH_CLOSURE_COUNT),
});
export type CreateClosureBatchInput = z.infer<typeof createClosureBatchSchema>;

export const updateClosureSchema = z
  .strictObject({ from: dateSchema, to: dateSchema, name: nameSchema, version: versionSchema })
  .partial();
export type UpdateClosureInput = z.infer<typeof updateClosureSchema>;

/** Selects the closures that overlap the period; an omitted date is unbounded. */
export const closureQuerySchema = pageQuerySchema.extend({
  from: dateSchema.optional(),
  to: dateSchema.optional(),
});
export type ClosureQuery = z.infer<typeof closureQuerySchema>;

export const closureSchema = z.object({ ...createClosureSchema.shape, id: z.uuid(), version: versionSchema });
export type Closure = z.infer<typeof closureSchema>;
