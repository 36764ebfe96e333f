import { z } from "zod";
import { instantSchema, pageQuerySchema, reasonSchema } from "../common";
import { attendanceEventSchema } from "./events";

const attendanceConflictKindSchema = z.enum([
  "unmatched_departure",
  "unlisted_pickup",
  "restricted_pickup",
  "signed_period",
  "not_enrolled",
]);
export type AttendanceConflictKind = z.infer<typeof attendanceConflictKindSchema>;

export const conflictListQuerySchema = pageQuerySchema.extend({
  status: z.enum(["open", "resolved"]).default("open"),
});
export type ConflictListQuery = z.infer<typeof conflictListQuerySchema>;

export const resolveConflictSchema = z.strictObject({ resolutionNote: reasonSchema });
export type ResolveConflictInput = z.infer<typeof resolveConflictSchema>;

/** A rule that an event recorded offline breaks. The event is stored, and a manager reviews it. */
export const attendanceConflictSchema = attendanceEventSchema
  .pick({ childId: true, date: true, type: true, at: true, pickupName: true, byUserName: true, supersededAt: true })
  .extend({
    id: z.uuid(),
    eventId: z.uuid(),
    kind: attendanceConflictKindSchema,
    firstName: z.string(),
    lastName: z.string(),
    createdAt: instantSchema,
    resolvedAt: instantSchema.nullable(),
    resolvedByUserName: z.string().nullable(),
    resolutionNote: z.string().nullable(),
  });
export type AttendanceConflict = z.infer<typeof attendanceConflictSchema>;
