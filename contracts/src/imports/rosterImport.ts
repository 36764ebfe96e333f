import { z } from "zod";
import { scheduleSchema } from "../children/enrollments";
import { dateSchema } from "../common";
import { allergyFieldsSchema } from "../meals/allergies";
import { BYTES_PER_MEGABYTE } from "../media/media";

export const MAX_ROSTER_FILE_BYTES = 2 * BYTES_PER_MEGABYTE;
export const MAX_ROSTER_UNPACKED_BYTES = 20 * BYTES_PER_MEGABYTE;
export const MAX_ROSTER_ROW_COUNT = 500;
export const MAX_ROSTER_COLUMN_COUNT = 200;

export const REQUIRED_ROSTER_FIELDS = ["firstName", "lastName", "birthDate"] as const;

export const DATE_ORDERS = ["dmy", "mdy", "ymd"] as const;
export type DateOrder = (typeof DATE_ORDERS)[number];

export const rosterImportQuerySchema = z.strictObject({
  dryRun: z.stringbool().default(false),
  /** Applies to a date column whose values fit several orders. */
  dateOrder: z.enum(DATE_ORDERS).optional(),
  /** `suggested` stores each `suggestedAllergen`. The default is `typed`. */
  allergenSpelling: z.enum(["typed", "suggested"]).optional(),
  /** Applies to the rows that name no group. */
  defaultGroupId: z.uuid().optional(),
  /** The default is the first worksheet that has a roster header. */
  sheetName: z.string().max(200).optional(),
});
export type RosterImportOptions = Omit<z.infer<typeof rosterImportQuerySchema>, "dryRun">;

/** An error blocks the whole import. */
const rosterErrorCodeSchema = z.enum([
  "COLUMN_MISSING",
  "VALUE_REQUIRED",
  "VALUE_TOO_LONG",
  "FORMULA_ERROR",
  "EXTRA_CELL",
  "DUPLICATE_CHILD",
  "DATE_INVALID",
  "DATE_AMBIGUOUS",
  "DATE_ORDER_CONFLICT",
  "BIRTH_DATE_OUT_OF_RANGE",
  "START_BEFORE_BIRTH",
  "END_BEFORE_START",
  "SCHEDULE_INVALID",
  "GROUP_REQUIRED",
  "ALLERGEN_REQUIRED",
  "SEVERITY_INVALID",
  "EMAIL_INVALID",
  "PHONE_INVALID",
]);
export type RosterErrorCode = z.infer<typeof rosterErrorCodeSchema>;

const rosterWarningCodeSchema = z.enum([
  "ROW_SKIPPED",
  "ERASED_CHILD_SKIPPED",
  "SIMILAR_CHILD_EXISTS",
  "SAME_NAME_EXISTS",
  "GUARDIAN_INCOMPLETE",
  "GUARDIAN_NAME_DIFFERS",
  "GUARDIAN_NOT_LINKED",
]);
export type RosterWarningCode = z.infer<typeof rosterWarningCodeSchema>;

const rosterIssueSchema = z.object({
  /** One-based, as a spreadsheet displays it. */
  rowNumber: z.int(),
  /** The header as written in the file, the letter of an untitled column, or the field name of a missing column. */
  column: z.string(),
  value: z.string(),
});
export type RosterIssue<Code = RosterErrorCode | RosterWarningCode> = z.infer<typeof rosterIssueSchema> & {
  code: Code;
};

const importedAllergySchema = z.object({
  ...allergyFieldsSchema.shape,
  /** The file states no severity for this allergen. */
  isSeverityAssumed: z.boolean(),
  /** The known allergen that the file's text is a near spelling of. */
  suggestedAllergen: z.string().optional(),
});
export type ImportedAllergy = z.infer<typeof importedAllergySchema>;

const importedGuardianSchema = z.object({
  name: z.string(),
  email: z.string(),
  phone: z.string().nullable(),
  relation: z.string(),
});
export type ImportedGuardian = z.infer<typeof importedGuardianSchema>;

/** A parent with no email address of their own, who becomes an authorized pickup and an emergency contact. */
const importedContactSchema = z.object({ name: z.string(), phone: z.string(), relation: z.string() });

const importedChildSchema = z.object({
  rowNumber: z.int(),
  firstName: z.string(),
  lastName: z.string(),
  birthDate: dateSchema,
  groupName: z.string(),
  startDate: dateSchema,
  endDate: dateSchema.nullable(),
  schedule: scheduleSchema,
  allergies: z.array(importedAllergySchema),
  dietRestrictions: z.array(z.string()),
  guardians: z.array(importedGuardianSchema),
  contacts: z.array(importedContactSchema),
});
export type ImportedChild = z.infer<typeof importedChildSchema>;

/** For an existing child, the lists hold only what the import adds. */
const rosterImportRowSchema = importedChildSchema.extend({ existingChildId: z.uuid().nullable() });
export type RosterImportRow = z.infer<typeof rosterImportRowSchema>;

const ignoredColumnSchema = z.object({ column: z.string(), mayHoldHealthData: z.boolean() });
export type IgnoredColumn = z.infer<typeof ignoredColumnSchema>;

/** An ambiguous value of the file, and the date that it stands for in each possible order. */
const dateOrderQuestionSchema = z.object({
  value: z.string(),
  choices: z.array(z.object({ dateOrder: z.enum(DATE_ORDERS), date: dateSchema })),
});
export type DateOrderQuestion = z.infer<typeof dateOrderQuestionSchema>;

export const rosterImportResultSchema = z.object({
  /** The rows that have no error. */
  rows: z.array(rosterImportRowSchema),
  errors: z.array(rosterIssueSchema.extend({ code: rosterErrorCodeSchema })),
  warnings: z.array(rosterIssueSchema.extend({ code: rosterWarningCodeSchema })),
  ignoredColumns: z.array(ignoredColumnSchema),
  /** Also set when the `dateOrder` option answers it. */
  dateOrderQuestion: dateOrderQuestionSchema.nullable(),
  /** The worksheets that have a roster header. Empty for a CSV file. */
  sheetNames: z.array(z.string()),
  newGroupNames: z.array(z.string()),
  newChildCount: z.int(),
  newGuardianCount: z.int(),
});
export type RosterImportResult = z.infer<typeof rosterImportResultSchema>;

export const sentInvitationsSchema = z.object({ invitationCount: z.int() });
export type SentInvitations = z.infer<typeof sentInvitationsSchema>;
