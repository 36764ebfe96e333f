import { z } from "zod";
import { instantSchema } from "../common";
import { attendanceEventSchema } from "./events";

export const ATTENDANCE_CONFLICT_KINDS = [
  "unmatched_departure",
  "unlisted_pickup",
  "restricted_pickup",
  "signed_period",
  "not_enrolled",
  "unconfirmed_presence",
] as const;
export type AttendanceConflictKind = (typeof ATTENDANCE_CONFLICT_KINDS)[number];

/** A rule that an event recorded offline breaks. The event is stored, and a manager reviews it. */
export const attendanceConflictSchema = attendanceEventSchema
  .pick({ childId: true, date: true, type: true, at: true, pickupName: true, byUserName: true, supersededAt: true })
  .extend({
    id: z.uuid(),
    eventId: z.uuid(),
    kind: z.enum(ATTENDANCE_CONFLICT_KINDS),
    firstName: z.string(),
    lastName: z.string(),
    createdAt: instantSchema,
    resolvedAt: instantSchema.nullable(),
    resolvedByUserName: z.string().nullable(),
    resolutionNote: z.string().nullable(),
  });
export type AttendanceConflict = z.infer<typeof attendanceConflictSchema>;
