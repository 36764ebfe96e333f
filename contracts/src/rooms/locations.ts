import { z } from "zod";
import { instantSchema } from "../common";

/** A group starts each day in its room. */
export const GROUP_LOCATIONS = ["room", "yard", "outing"] as const;
export type GroupLocation = (typeof GROUP_LOCATIONS)[number];

export const locationChangeSchema = z.strictObject({
  groupId: z.uuid(),
  location: z.enum(GROUP_LOCATIONS),
  at: instantSchema,
});
export type LocationChange = z.infer<typeof locationChangeSchema>;
