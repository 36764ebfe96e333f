import { z } from "zod";
import { dateSchema, nameSchema, versionSchema } from "../common";

export const createGroupSchema = z.strictObject({
  name: nameSchema,
  room: nameSchema,
  capacity: z.int().min(1).max(500),
});
export type CreateGroupInput = z.infer<typeof createGroupSchema>;

export const updateGroupSchema = createGroupSchema.partial().extend({
  /** The first day of `capacity`: today by default, or earlier. */
  effectiveDate: dateSchema.optional(),
  version: versionSchema.optional(),
});
export type UpdateGroupInput = z.infer<typeof updateGroupSchema>;

export const groupSchema = z.object({
  ...createGroupSchema.shape,
  id: z.uuid(),
  facilityId: z.uuid(),
  version: versionSchema,
});
export type Group = z.infer<typeof groupSchema>;
