import { z } from "zod";
import { dateSchema, hasUniqueValues } from "../common";

const MAX_GROUP_CHANGE_COUNT = 500;

export const changeGroupsSchema = z.strictObject({
  effectiveDate: dateSchema,
  changes: z
    .array(z.strictObject({ childId: z.uuid(), groupId: z.uuid() }))
    .min(1)
    .max(MAX_GROUP_CHANGE_COUNT)
    .refine(
      (changes) => hasUniqueValues(changes.map(({ childId }) => childId.toLowerCase())),
      "changes must contain each childId once",
    ),
});
export type ChangeGroupsInput = z.infer<typeof changeGroupsSchema>;

/** The first group change of a child after today. */
export const plannedGroupChangeSchema = z.object({
  /** The id of the child. */
  id: z.uuid(),
  effectiveDate: dateSchema,
  previousGroupId: z.uuid(),
  groupId: z.uuid(),
  groupName: z.string(),
});
export type PlannedGroupChange = z.infer<typeof plannedGroupChangeSchema>;
