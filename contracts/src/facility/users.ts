import { z } from "zod";
import {
  dateSchema,
  describeDateRangeIssue,
  emailSchema,
  nameSchema,
  pageQuerySchema,
  phoneSchema,
  versionSchema,
} from "../common";
import { LANGUAGES } from "./facility";

export const STAFF_ROLES = ["manager", "educator"] as const;
export const ROLES = [...STAFF_ROLES, "guardian"] as const;
export type Role = (typeof ROLES)[number];

export const createUserSchema = z.strictObject({
  name: nameSchema,
  email: emailSchema,
  role: z.enum(ROLES),
  phone: phoneSchema.nullable().optional(),
  language: z.enum(LANGUAGES).optional(),
  groupIds: z.array(z.uuid()).max(100).optional(),
  canManageMeals: z.boolean().optional(),
});
export type CreateUserInput = z.infer<typeof createUserSchema>;

export const updateUserSchema = createUserSchema.extend({ version: versionSchema }).partial();
export type UpdateUserInput = z.infer<typeof updateUserSchema>;

export const userQuerySchema = pageQuerySchema.extend({ role: z.enum(ROLES).optional() });
export type UserQuery = z.infer<typeof userQuerySchema>;

export const createSubstitutionSchema = z
  .strictObject({ userId: z.uuid(), groupId: z.uuid(), from: dateSchema, to: dateSchema })
  .refine((assignment) => assignment.from <= assignment.to, describeDateRangeIssue("from", "to"));
export type CreateSubstitutionInput = z.infer<typeof createSubstitutionSchema>;

/** A staff assignment that is limited to a date range. */
export const substitutionSchema = z.object({ ...createSubstitutionSchema.shape, id: z.uuid() });
export type Substitution = z.infer<typeof substitutionSchema>;

export const userSchema = z.object({
  id: z.uuid(),
  /** Null until the invitation is accepted. */
  authId: z.uuid().nullable(),
  facilityId: z.uuid(),
  role: z.enum(ROLES),
  name: z.string(),
  email: z.string(),
  phone: z.string().nullable(),
  language: z.enum(LANGUAGES),
  pushEnabled: z.boolean(),
  status: z.enum(["not_invited", "invited", "active", "deactivated"]),
  /** Undated staff assignments. */
  groupIds: z.array(z.uuid()),
  /** The kitchen permission. A manager does not need it: see isMealManager. */
  canManageMeals: z.boolean().default(false),
  /** The user's login has two-step sign-in. */
  isTotpEnabled: z.boolean().default(false),
  version: versionSchema,
});
export type User = z.infer<typeof userSchema>;

const linkedChildSchema = z.object({
  id: z.uuid(),
  firstName: z.string(),
  lastName: z.string(),
  hasLeft: z.boolean(),
});
export type LinkedChild = z.infer<typeof linkedChildSchema>;

export const userRecordSchema = userSchema.extend({
  substitutions: z.array(substitutionSchema),
  /** A guardian's children, including those who have left. */
  children: z.array(linkedChildSchema).default([]),
});
export type UserRecord = z.infer<typeof userRecordSchema>;

export function isStaff(user: { role: Role }): boolean {
  return user.role !== "guardian";
}

/** True for a user who edits the menus and sees the plates of the whole facility. */
export function isMealManager(user: { role: Role; canManageMeals?: boolean }): boolean {
  return user.role === "manager" || Boolean(user.canManageMeals);
}
