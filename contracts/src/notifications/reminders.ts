import { z } from "zod";
import { createTextSchema, instantSchema, pageQuerySchema, versionSchema } from "../common";

export const createReminderSchema = z.strictObject({ text: createTextSchema(300).min(1), dueAt: instantSchema });
export type CreateReminderInput = z.infer<typeof createReminderSchema>;

export const updateReminderSchema = createReminderSchema
  .extend({ done: z.boolean(), version: versionSchema })
  .partial();
export type UpdateReminderInput = z.infer<typeof updateReminderSchema>;

export const reminderQuerySchema = pageQuerySchema.extend({ done: z.stringbool().default(false) });
export type ReminderQuery = z.infer<typeof reminderQuerySchema>;

export const reminderSchema = z.object({
  ...createReminderSchema.shape,
  id: z.uuid(),
  userId: z.uuid(),
  done: z.boolean(),
  version: versionSchema,
});
export type Reminder = z.infer<typeof reminderSchema>;
