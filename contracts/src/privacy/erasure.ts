import { z } from "zod";
import { changePasswordSchema } from "../accounts/auth";
import { dateSchema, instantSchema, versionSchema } from "../common";
import type { DocumentKind } from "../documents/documents";

/** The number of days after a child's last enrolled day on which the guardians still have access. */
export const DEPARTURE_ACCESS_DAYS = 90;
const MIN_RETENTION_YEARS = 1;
const MAX_RETENTION_YEARS = 30;

/** An erasure retains a child's documents of these kinds even when they have no signature. */
export const REGISTER_DOCUMENT_KINDS: readonly DocumentKind[] = ["accident", "attendance_sheet", "dose_register"];

export const retentionPolicySchema = z.strictObject({
  retentionYears: z.int().min(MIN_RETENTION_YEARS).max(MAX_RETENTION_YEARS),
  version: versionSchema,
});
export type RetentionPolicy = z.infer<typeof retentionPolicySchema>;

export const updateRetentionPolicySchema = retentionPolicySchema.partial({ version: true });
export type UpdateRetentionPolicyInput = z.infer<typeof updateRetentionPolicySchema>;

export const deleteAccountSchema = z.strictObject({ password: changePasswordSchema.shape.currentPassword });
export type DeleteAccountInput = z.infer<typeof deleteAccountSchema>;

/** The three dates are inclusive, and null while the enrollment has no end date. */
export const childRetentionSchema = z.object({
  endDate: dateSchema.nullable(),
  guardianAccessEndDate: dateSchema.nullable(),
  retentionEndDate: dateSchema.nullable(),
  /** True from the day after `endDate`. */
  hasLeft: z.boolean(),
  erasedAt: instantSchema.nullable(),
});
export type ChildRetention = z.infer<typeof childRetentionSchema>;
