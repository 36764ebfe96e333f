import { z } from "zod";
import { createTextSchema, dateSchema, getWeekStart, nameSchema, timeSchema, versionSchema } from "../common";
import { domainNameSchema } from "./grids";

export const MAX_DAILY_PLAN_ITEM_COUNT = 20;

/** Any date of a week, converted to its Monday. */
const weekStartSchema = dateSchema.transform(getWeekStart);

export const createPlanItemSchema = z.strictObject({
  groupId: z.uuid(),
  date: dateSchema,
  time: timeSchema.nullable().optional(),
  title: nameSchema,
  objective: createTextSchema(500),
  /** A domain of one of the facility's grids. */
  domain: domainNameSchema,
});
export type CreatePlanItemInput = z.infer<typeof createPlanItemSchema>;

export const updatePlanItemSchema = createPlanItemSchema
  .omit({ groupId: true })
  .extend({ version: versionSchema })
  .partial();
export type UpdatePlanItemInput = z.infer<typeof updatePlanItemSchema>;

export const weekPlanQuerySchema = z.object({ groupId: z.uuid(), weekStart: weekStartSchema });
export type WeekPlanQuery = z.infer<typeof weekPlanQuerySchema>;

export const copyWeekPlanSchema = z.strictObject({ source: weekPlanQuerySchema, target: weekPlanQuerySchema });
export type CopyWeekPlanInput = z.infer<typeof copyWeekPlanSchema>;

export const planItemSchema = z.object({
  ...createPlanItemSchema.required().shape,
  id: z.uuid(),
  version: versionSchema,
});
export type PlanItem = z.infer<typeof planItemSchema>;

export const weekPlanSchema = z.object({
  items: z.array(planItemSchema),
  /** Every domain of the facility's grids, then any other domain of `items`. */
  coverage: z.array(z.object({ domain: z.string(), itemCount: z.int() })),
});
export type WeekPlan = z.infer<typeof weekPlanSchema>;

export const weekPlanCopyResultSchema = z.object({ copiedCount: z.int() });
export type WeekPlanCopyResult = z.infer<typeof weekPlanCopyResultSchema>;
