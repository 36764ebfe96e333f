import { z } from "zod";
import { createTextSchema, dateSchema, getWeekStart, nameSchema, timeSchema, versionSchema } from "../common";
import { domainNameSchema } from "./grids";

export const MAX_DAILY_PLAN_ITEM_COUNT = 20;

/** Any date of a week, converted to its Monday. */
const weekStartSchema = dateSchema.transform(getWeekStart);

export const planItemFieldsSchema = z.strictObject({
  date: dateSchema,
  time: timeSchema.nullable(),
  title: nameSchema,
  objective: createTextSchema(500),
  /** A domain of one of the facility's active grids. */
  domainId: z.uuid(),
});
export type PlanItemFields = z.infer<typeof planItemFieldsSchema>;

/** `domain` selects a domain by its current name, when `domainId` is absent. */
const planItemRequestSchema = planItemFieldsSchema.extend({ domain: domainNameSchema });

export const createPlanItemSchema = planItemRequestSchema
  .extend({ id: z.uuid(), groupId: z.uuid() })
  .partial({ id: true, time: true, domainId: true, domain: true })
  .refine(({ domainId, domain }) => domainId ?? domain, {
    path: ["domainId"],
    message: "domainId or domain is required",
  });
export type CreatePlanItemInput = z.infer<typeof createPlanItemSchema>;

export const updatePlanItemSchema = planItemRequestSchema.extend({ version: versionSchema }).partial();
export type UpdatePlanItemInput = z.infer<typeof updatePlanItemSchema>;

export const weekPlanQuerySchema = z.object({ groupId: z.uuid(), weekStart: weekStartSchema });
export type WeekPlanQuery = z.infer<typeof weekPlanQuerySchema>;

export const copyWeekPlanSchema = z.strictObject({ source: weekPlanQuerySchema, target: weekPlanQuerySchema });
export type CopyWeekPlanInput = z.infer<typeof copyWeekPlanSchema>;

export const planItemSchema = z.object({
  ...planItemRequestSchema.shape,
  id: z.uuid(),
  groupId: z.uuid(),
  version: versionSchema,
});
export type PlanItem = z.infer<typeof planItemSchema>;

/** `closureName` is null on a weekday when the facility never opens. */
const closedDaySchema = z.object({ date: dateSchema, closureName: z.string().nullable() });
export type ClosedDay = z.infer<typeof closedDaySchema>;

export const weekPlanSchema = z.object({
  /** A guardian does not receive the items of a closed day. */
  items: z.array(planItemSchema),
  closedDays: z.array(closedDaySchema),
  /** Every domain of the facility's active grids, then any other domain of `items`. */
  coverage: z.array(z.object({ domainId: z.uuid(), domain: z.string(), itemCount: z.int() })),
});
export type WeekPlan = z.infer<typeof weekPlanSchema>;

export const weekPlanCopyResultSchema = z.object({
  copiedCount: z.int(),
  /** The items that were not copied because their target day is closed. */
  skippedCount: z.int(),
});
export type WeekPlanCopyResult = z.infer<typeof weekPlanCopyResultSchema>;

export function listOpenDayItems({ items, closedDays }: Omit<WeekPlan, "coverage">): PlanItem[] {
  return items.filter((item) => !closedDays.some(({ date }) => date === item.date));
}

export function countDomainItems(plan: Omit<WeekPlan, "coverage">, domainId: string): number {
  return listOpenDayItems(plan).filter((item) => item.domainId === domainId).length;
}
