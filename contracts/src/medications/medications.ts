import { Duration } from "luxon";
import { z } from "zod";
import {
  createTextSchema,
  dateSchema,
  describeDateRangeIssue,
  instantSchema,
  nameSchema,
  pageQuerySchema,
  reasonSchema,
  timeSchema,
  versionSchema,
} from "../common";
import { AUTHORIZATION_STATUSES } from "../documents/authorizations";
import { medicationDoseSchema } from "./doses";

export const MAX_DOSE_TIME_COUNT = 8;
export const MAX_DOSE_INTERVAL_MINUTES = 7 * 24 * 60;
/** The days before the end of an as-needed rescue medication at which its renewal is requested, earliest first. */
export const RENEWAL_REMINDER_DAYS = [30, 7] as const;
export const WEIGHT_VALIDITY_MONTHS = 3;

const weightSchema = z.number().min(1).max(100);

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
  /** In any period of 24 hours. */
  maxDailyDoseCount: z.int().min(1).max(48).nullable(),
  /** The interval, the maximum and the designation only warn. Always true for epinephrine and salbutamol. */
  isRescue: z.boolean(),
  /** Only displayed: no dose is calculated from it. */
  weightKg: weightSchema.nullable(),
  startDate: dateSchema,
  endDate: dateSchema,
});
/** The values that a guardian's signature covers. */
export type MedicationTerms = z.infer<typeof medicationTermsSchema>;
export const MEDICATION_TERM_NAMES = medicationTermsSchema.keyof().options;

function hasValidTimeSpacing({
  doseTimes,
  minIntervalMinutes,
}: Pick<MedicationTerms, "doseTimes" | "minIntervalMinutes">): boolean {
  const offsetsMinutes = doseTimes.map((time) => Duration.fromISOTime(time).as("minutes"));
  return !offsetsMinutes.some(
    (offset, index) => offset - (offsetsMinutes[index - 1] ?? -Infinity) < minIntervalMinutes,
  );
}

/** An update retains the optional fields that it omits. */
const medicationFieldsSchema = medicationTermsSchema
  .partial({ maxDailyDoseCount: true, isRescue: true, weightKg: true })
  .extend({
    /** As typed, with "+" or "," between several. It adds to the ingredients that are recognized in `name`. */
    activeIngredient: createTextSchema(120).optional(),
    prescriptionMediaId: z.uuid().nullable().default(null),
  })
  .refine(({ startDate, endDate }) => startDate <= endDate, describeDateRangeIssue("startDate", "endDate"))
  .refine(hasValidTimeSpacing, {
    path: ["doseTimes"],
    message: "doseTimes must be at least minIntervalMinutes apart",
    params: { code: "DOSE_TIMES_TOO_CLOSE" },
  });
export type MedicationFields = z.infer<typeof medicationFieldsSchema>;

export const createMedicationSchema = medicationFieldsSchema.safeExtend({ childId: z.uuid() });
export type CreateMedicationInput = z.infer<typeof createMedicationSchema>;

export const updateMedicationSchema = medicationFieldsSchema.safeExtend({ version: versionSchema.optional() });
export type UpdateMedicationInput = z.infer<typeof updateMedicationSchema>;

export const confirmWeightSchema = z.strictObject({ weightKg: weightSchema });

export const releaseHoldsSchema = z.strictObject({ reason: reasonSchema });

export const medicationQuerySchema = pageQuerySchema.extend({
  childId: z.uuid().optional(),
  /** A medication is `past` once stopped, or after its end date unless it has `needsRenewal`. The default is both. */
  filter: z.enum(["current", "past"]).optional(),
});
export type MedicationQuery = z.infer<typeof medicationQuerySchema>;

/** A guardian's refusal or withdrawal. While it is not released, no other guardian's signature authorizes a dose. */
const medicationHoldSchema = z.object({
  id: z.uuid(),
  guardianId: z.uuid(),
  guardianName: z.string(),
  decision: z.enum(["refused", "withdrawn"]),
  at: instantSchema,
  releasedAt: instantSchema.nullable(),
  releasedByUserName: z.string().nullable(),
  /** The manager's reason. Null when the guardian released the hold by signing. */
  releaseReason: z.string().nullable(),
});
export type MedicationHold = z.infer<typeof medicationHoldSchema>;

/** The time during which earlier terms were signed. A stop, a withdrawal or an edit ended it. */
const authorizedPeriodSchema = z
  .object(medicationTermsSchema.shape)
  .pick({ name: true, dose: true, endDate: true })
  .extend({
    version: versionSchema,
    startAt: instantSchema,
    endAt: instantSchema,
  });

/** An uncancelled dose of a medication that has an ingredient in common. */
const relatedDoseSchema = medicationDoseSchema.pick({ id: true, kind: true, at: true, byUserName: true }).extend({
  /** The longer of the interval at the time of the dose and the current one, so that an edit never shortens one. */
  minIntervalMinutes: z.int(),
  /** True for a dose of this medication, or of a stopped scheduled one, which this one replaces. */
  isSameTreatment: z.boolean(),
  /**
   * Set for a dose that only an accident report names. `id` is then the report's and `at` the accident's, and this is
   * the latest instant of the dose.
   */
  accidentEndAt: instantSchema.nullish(),
});
export type RelatedDose = z.infer<typeof relatedDoseSchema>;

/** The dose fields cover every medication of the child with an ingredient in common, and omit cancelled doses. */
export const medicationSchema = z.object({
  ...createMedicationSchema.shape,
  ...medicationTermsSchema.shape,
  id: z.uuid(),
  activeIngredient: z.string(),
  /** See buildIngredientKeys. */
  ingredientKeys: z.array(z.string()),
  childName: z.string(),
  /** Incremented by each edit. */
  version: z.int(),
  stoppedAt: instantSchema.nullable(),
  authorizationId: z.uuid(),
  authorizationStatus: z.enum(AUTHORIZATION_STATUSES),
  /** The authorization's document. */
  documentId: z.uuid(),
  /** Since when the current terms are authorized. Null unless they are signed, or were until `endDate`. */
  signedAt: instantSchema.nullable(),
  signedByUserName: z.string().nullable(),
  /** Oldest first, released ones included. */
  holds: z.array(medicationHoldSchema),
  /** Those to which a dose can still be backdated, oldest first. */
  pastPeriods: z.array(authorizedPeriodSchema),
  /** True for an as-needed rescue medication from the first renewal reminder, until it is replaced or stopped. */
  needsRenewal: z.boolean(),
  weightConfirmedOn: dateSchema.nullable(),
  /** The date from which a guardian is asked to confirm the weight. */
  weightDueOn: dateSchema.nullable(),
  /** The child's latest arrival, or null when the child is not present. */
  arrivalAt: instantSchema.nullable(),
  lastDoseAt: instantSchema.nullable(),
  lastDoseByUserName: z.string().nullable(),
  /** True when only an accident report names the last dose, which therefore may not have been given. */
  isLastDoseUnconfirmed: z.boolean(),
  /** The end of the minimum interval after the last dose. */
  nextAllowedAt: instantSchema.nullable(),
  /** Those of the last two days and today, oldest first. */
  recentDoses: z.array(relatedDoseSchema),
});
export type Medication = z.infer<typeof medicationSchema>;

/** Returns text such as "4 h" or "1 h 30 min". The unit symbols are the same in French and English. */
export function formatDoseInterval(intervalMinutes: number): string {
  const hourCount = Math.floor(intervalMinutes / 60);
  const minuteCount = intervalMinutes % 60;
  return [hourCount > 0 && `${hourCount} h`, minuteCount > 0 && `${minuteCount} min`].filter(Boolean).join(" ");
}

export function formatWeight(weightKg: number, locale: string): string {
  return `${weightKg.toLocaleString(locale)}\u00a0kg`;
}
