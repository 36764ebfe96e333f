import { IANAZone } from "luxon";
import { z } from "zod";
import { createTextSchema, dateSchema, nameSchema, phoneSchema, timeSchema, versionSchema, WEEKDAYS } from "../common";
import { hasZoneRules } from "../common/timezones";

export const REGIONS = ["na", "eu"] as const;
export type Region = (typeof REGIONS)[number];

export const LANGUAGES = ["fr", "en"] as const;
export type Language = (typeof LANGUAGES)[number];

export const FACILITY_TYPES = ["centre", "private", "home"] as const;

const LOCALES = { na: { fr: "fr-CA", en: "en-CA" }, eu: { fr: "fr-FR", en: "en-GB" } } as const;

export function getLocale(language: Language, region: Region): string {
  return LOCALES[region][language];
}

/** Rejects an abbreviation such as `EST`, which is a valid zone that has no daylight saving time. */
function isSupportedTimezone(timezone: string): boolean {
  return IANAZone.isValidZone(timezone) && hasZoneRules(timezone) && (timezone.includes("/") || timezone === "UTC");
}

export const facilitySettingsSchema = z.strictObject({
  name: nameSchema,
  type: z.enum(FACILITY_TYPES),
  timezone: z.string().max(64).refine(isSupportedTimezone, "timezone must be an IANA name, such as America/Toronto"),
  language: z.enum(LANGUAGES),
  address: createTextSchema(300),
  phone: phoneSchema.nullable(),
  openWeekdays: z.array(z.enum(WEEKDAYS)).min(1).max(WEEKDAYS.length),
  openingTime: timeSchema,
  closingTime: timeSchema,
  expectedArrivalTime: timeSchema,
  isMissingChildAlertEnabled: z.boolean(),
  missingChildDelayMinutes: z.int().min(0).max(240),
  isSickAbsenceAutoApproved: z.boolean(),
  attendanceStartDate: dateSchema,
});

export const updateFacilitySchema = facilitySettingsSchema.partial().extend({
  /** The first day of `openWeekdays`: today by default, or earlier. */
  effectiveDate: dateSchema.optional(),
  isStaffTotpRequired: z.boolean().optional(),
  version: versionSchema.optional(),
});
export type UpdateFacilityInput = z.infer<typeof updateFacilitySchema>;

export const facilitySchema = z.object({
  ...facilitySettingsSchema.shape,
  id: z.uuid(),
  region: z.enum(REGIONS),
  pastOpenWeekdays: z.array(z.object({ value: z.array(z.enum(WEEKDAYS)), endDate: dateSchema })),
  isStaffTotpRequired: z.boolean().default(false),
  version: versionSchema,
});
export type Facility = z.infer<typeof facilitySchema>;
