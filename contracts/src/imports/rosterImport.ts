import { z } from "zod";
import { CHILD_STATUSES } from "../children/children";
import { scheduleSchema } from "../children/enrollments";
import { dateSchema } from "../common";
import { allergyFieldsSchema } from "../meals/allergies";
import { BYTES_PER_MEGABYTE } from "../media/media";
import { rosterFieldSchema } from "./rosterFields";
import { DATE_ORDERS } from "./rosterOptions";

export const MAX_ROSTER_FILE_BYTES = 2 * BYTES_PER_MEGABYTE;
export const MAX_ROSTER_UNPACKED_BYTES = 20 * BYTES_PER_MEGABYTE;
export const MAX_ROSTER_ROW_COUNT = 500;
export const MAX_ROSTER_COLUMN_COUNT = 200;

/** An error blocks the whole import. */
const rosterErrorCodeSchema = z.enum([
  "COLUMN_MISSING",
  "COLUMN_DUPLICATED",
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
  "STATUS_INVALID",
  "SCHEDULE_INVALID",
  "GROUP_REQUIRED",
  "ALLERGEN_REQUIRED",
  "SEVERITY_INVALID",
  "EMAIL_INVALID",
  "PHONE_INVALID",
  "PICKUP_INVALID",
]);
export type RosterErrorCode = z.infer<typeof rosterErrorCodeSchema>;

const rosterWarningCodeSchema = z.enum([
  "ROW_SKIPPED",
  "ERASED_CHILD_SKIPPED",
  "SIMILAR_CHILD_EXISTS",
  "SAME_NAME_EXISTS",
  "STATUS_DATE_CONFLICT",
  "ENROLLMENT_DIFFERS",
  "GUARDIAN_INCOMPLETE",
  "GUARDIAN_NAME_DIFFERS",
  "GUARDIAN_NOT_LINKED",
  "GUARDIAN_DEACTIVATED",
  "PICKUP_DIFFERS",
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
  canPickUp: z.boolean(),
});
export type ImportedGuardian = z.infer<typeof importedGuardianSchema>;

/** A parent with no email address of their own, who becomes an emergency contact. */
const importedContactSchema = z.object({
  name: z.string(),
  phone: z.string(),
  relation: z.string(),
  canPickUp: z.boolean(),
});

const childIdentitySchema = z.object({ firstName: z.string(), lastName: z.string(), birthDate: dateSchema });

const importedChildSchema = childIdentitySchema.extend({
  rowNumber: z.int(),
  groupName: z.string(),
  status: z.enum(CHILD_STATUSES),
  startDate: dateSchema,
  isStartConfirmed: z.boolean(),
  endDate: dateSchema.nullable(),
  schedule: scheduleSchema,
  allergies: z.array(importedAllergySchema),
  dietRestrictions: z.array(z.string()),
  guardians: z.array(importedGuardianSchema),
  contacts: z.array(importedContactSchema),
});
export type ImportedChild = z.infer<typeof importedChildSchema>;

export const ROSTER_CHANGE_KINDS = ["group", "schedule", "endDate"] as const;

/** How a row differs from an existing child's record. A change applies only if the option `<kind>ChangeRows` has the row. */
const rosterChangesSchema = z.object({
  group: z.object({ from: z.string(), to: z.string() }).optional(),
  schedule: z.object({ from: scheduleSchema, to: scheduleSchema }).optional(),
  endDate: z.object({ from: dateSchema.nullable(), to: dateSchema }).optional(),
});
export type RosterChanges = z.infer<typeof rosterChangesSchema>;

/** For an existing child, the lists hold only what the import adds. */
const rosterImportRowSchema = importedChildSchema.extend({
  existingChildId: z.uuid().nullable(),
  changes: rosterChangesSchema,
});
export type RosterImportRow = z.infer<typeof rosterImportRowSchema>;

/** `similarChild` is a record, or an earlier row of the file. */
const similarChildQuestionSchema = z.object({
  rowNumber: z.int(),
  child: childIdentitySchema,
  similarChild: childIdentitySchema,
});
export type SimilarChildQuestion = z.infer<typeof similarChildQuestionSchema>;

const rosterColumnSchema = z.object({
  index: z.int(),
  /** The header, or the letter of an untitled column. */
  label: z.string(),
  field: rosterFieldSchema.nullable(),
  sampleValue: z.string(),
});
export type RosterColumn = z.infer<typeof rosterColumnSchema>;

const ignoredColumnSchema = z.object({ column: z.string(), mayHoldHealthData: z.boolean() });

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
  /** Every column that has a header or a value. */
  columns: z.array(rosterColumnSchema),
  ignoredColumns: z.array(ignoredColumnSchema),
  /** Includes the questions that an option answers. */
  similarChildren: z.array(similarChildQuestionSchema),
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
