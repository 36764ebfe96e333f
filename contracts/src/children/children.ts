import { z } from "zod";
import {
  createTextSchema,
  dateSchema,
  instantSchema,
  nameSchema,
  pageQuerySchema,
  timeSchema,
  versionSchema,
} from "../common";
import { childContactSchema } from "./contacts";
import { enrollmentSchema, scheduleSchema } from "./enrollments";
import { guardianshipSchema } from "./guardianships";
import { pickupRestrictionSchema } from "./pickupRestrictions";

/** Derived from the enrollment dates: `registered` until a confirmed first day, and `left` after the last day. */
export const CHILD_STATUSES = ["registered", "active", "left"] as const;
export type ChildStatus = (typeof CHILD_STATUSES)[number];

export const createChildSchema = z.strictObject({
  groupId: z.uuid(),
  firstName: nameSchema,
  /** Empty or omitted for a child with one name. */
  lastName: createTextSchema(120).optional(),
  birthDate: dateSchema,
  /** A shorthand: `registered` unconfirms the first day, `active` confirms it or starts a return, `left` sets a last day. */
  status: z.enum(CHILD_STATUSES).optional(),
  startDate: dateSchema.optional(),
  /** While false, the child is expected on no day. The default is true, unless `status` is `registered`. */
  isStartConfirmed: z.boolean().optional(),
  endDate: dateSchema.nullable().optional(),
  schedule: scheduleSchema.optional(),
  expectedArrivalTime: timeSchema.nullable().optional(),
});
export type CreateChildInput = z.infer<typeof createChildSchema>;

/** A new `groupId`, `schedule` or `expectedArrivalTime` applies from `effectiveDate` (default: today). */
export const updateChildSchema = createChildSchema
  .extend({ effectiveDate: dateSchema, version: versionSchema })
  .partial();
export type UpdateChildInput = z.infer<typeof updateChildSchema>;

export const childQuerySchema = pageQuerySchema.extend({
  groupId: z.uuid().optional(),
  status: z.enum(CHILD_STATUSES).optional(),
});
export type ChildQuery = z.infer<typeof childQuerySchema>;

/** `startDate` and `endDate` span all enrollments; the other enrollment fields come from the current one. */
export const childSchema = enrollmentSchema.extend({
  id: z.uuid(),
  facilityId: z.uuid(),
  firstName: z.string(),
  lastName: z.string(),
  birthDate: dateSchema,
  reducedContribution: z.boolean(),
  status: z.enum(CHILD_STATUSES),
  isStartConfirmed: z.boolean(),
  /** True for a child who was withdrawn before the first day. */
  isCancelled: z.boolean(),
  version: versionSchema,
  groupName: z.string(),
  isPresent: z.boolean(),
  /** True for a caller from whom `isPresent`, `schedule`, `expectedArrivalTime` and all attendance are withheld. */
  isAttendanceHidden: z.boolean().optional(),
  /** True when only the child's retained records remain. */
  isErased: z.boolean(),
});
export type Child = z.infer<typeof childSchema>;

/** The health answers of one guardian's last accepted registration form. */
export const careInstructionsSchema = z.object({
  guardianId: z.uuid(),
  guardianName: z.string(),
  acceptedAt: instantSchema,
  healthNeeds: z.string(),
  emergencyInstructions: z.string(),
  outingConditions: z.string(),
  physician: z.object({ name: z.string(), address: z.string(), phone: z.string().nullable() }),
});
export type CareInstructions = z.infer<typeof careInstructionsSchema>;

export const childRecordSchema = childSchema.extend({
  enrollments: z.array(enrollmentSchema),
  guardianships: z.array(guardianshipSchema),
  contacts: z.array(childContactSchema),
  /** Empty for a guardian. */
  pickupRestrictions: z.array(pickupRestrictionSchema),
  /** Newest first. A guardian receives only their own. */
  careInstructions: z.array(careInstructionsSchema),
  /** True for a manager, when the child has no history. */
  isDeletable: z.boolean(),
});
export type ChildRecord = z.infer<typeof childRecordSchema>;
