import { Duration } from "luxon";
import { z } from "zod";
import {
  createTextSchema,
  dateSchema,
  describeDateRangeIssue,
  instantSchema,
  nameSchema,
  pageQuerySchema,
  timeSchema,
} from "../common";
import { AUTHORIZATION_STATUSES } from "../documents/authorizations";

export const MAX_DOSE_TIME_COUNT = 8;
export const MAX_DOSE_INTERVAL_MINUTES = 7 * 24 * 60;

const medicationTermsSchema = z.strictObject({
  name: nameSchema,
  /** Free text, copied from the prescription. It is never parsed or calculated. */
  dose: createTextSchema(200).min(1),
  /** Free text: when and how to give the dose. */
  schedule: createTextSchema(1000).min(1),
  /** The daily times, sorted by parsing. Empty for an as-needed medication. */
  doseTimes: z
    .array(timeSchema)
    .max(MAX_DOSE_TIME_COUNT)
    .overwrite((times) => [...times].sort()),
  minIntervalMinutes: z.int().min(1).max(MAX_DOSE_INTERVAL_MINUTES),
  startDate: dateSchema,
  endDate: dateSchema,
});
/** The values that a guardian's signature covers. */
export type MedicationTerms = z.infer<typeof medicationTermsSchema>;
export const MEDICATION_TERM_NAMES = medicationTermsSchema.keyof().options;

function hasValidTimeSpacing({ doseTimes, minIntervalMinutes }: MedicationTerms): boolean {
  const offsetsMinutes = doseTimes.map((time) => Duration.fromISOTime(time).as("minutes"));
  return !offsetsMinutes.some(
    (offset, index) => offset - (offsetsMinutes[index - 1] ?? -Infinity) < minIntervalMinutes,
  );
}

const medicationFieldsSchema = medicationTermsSchema
  .extend({ prescriptionMediaId: z.uuid().nullable().default(null) })
  .refine(({ startDate, endDate }) => startDate <= endDate, describeDateRangeIssue("startDate", "endDate"))
  .refine(hasValidTimeSpacing, {
    path: ["doseTimes"],
    message: "doseTimes must be at least minIntervalMinutes apart",
    params: { code: "DOSE_TIMES_TOO_CLOSE" },
  });
export type MedicationFields = z.infer<typeof medicationFieldsSchema>;

export const createMedicationSchema = medicationFieldsSchema.safeExtend({ childId: z.uuid() });
export type CreateMedicationInput = z.infer<typeof createMedicationSchema>;

export const medicationVersionSchema = z.int32().min(1);

export const updateMedicationSchema = medicationFieldsSchema.safeExtend({ version: medicationVersionSchema });
export type UpdateMedicationInput = z.infer<typeof updateMedicationSchema>;

export const medicationQuerySchema = pageQuerySchema.extend({
  childId: z.uuid().optional(),
  /** A medication is `past` once stopped, or after its end date. The default is both. */
  filter: z.enum(["current", "past"]).optional(),
});
export type MedicationQuery = z.infer<typeof medicationQuerySchema>;

/** The dose fields cover every medication of the child with the same name, and omit cancelled doses. */
export const medicationSchema = z.object({
  ...createMedicationSchema.shape,
  id: z.uuid(),
  childName: z.string(),
  /** Incremented by each edit. */
  version: z.int(),
  stoppedAt: instantSchema.nullable(),
  authorizationId: z.uuid(),
  authorizationStatus: z.enum(AUTHORIZATION_STATUSES),
  /** The authorization's document. */
  documentId: z.uuid(),
  /** The instant of the first signature of the current terms. */
  signedAt: instantSchema.nullable(),
  /** The child's latest arrival, or null when the child is not present. */
  arrivalAt: instantSchema.nullable(),
  lastDoseAt: instantSchema.nullable(),
  lastDoseByUserName: z.string().nullable(),
  /** The end of the minimum interval after the last dose. */
  nextAllowedAt: instantSchema.nullable(),
  /** The number of doses on the date of `lastDoseAt`. */
  lastDateDoseCount: z.int(),
});
export type Medication = z.infer<typeof medicationSchema>;

/** Returns text such as "4 h" or "1 h 30 min". The unit symbols are the same in French and English. */
export function formatDoseInterval(intervalMinutes: number): string {
  const hourCount = Math.floor(intervalMinutes / 60);
  const minuteCount = intervalMinutes % 60;
  return [hourCount > 0 && `${hourCount} h`, minuteCount > 0 && `${minuteCount} min`].filter(Boolean).join(" ");
}
