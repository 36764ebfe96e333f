import { z } from "zod";

const MIN_DATE = "1900-01-01";
const MAX_DATE = "2199-12-31";

/** Trimmed text of at most `maxLength` characters. PostgreSQL cannot store U+0000. */
export function createTextSchema(maxLength: number): z.ZodString {
  return z
    .string()
    .trim()
    .max(maxLength)
    .refine((text) => !text.includes("\0"), "text must not contain U+0000");
}

function isSupportedDate(value: string): boolean {
  return value >= MIN_DATE && value <= MAX_DATE;
}

export const nameSchema = createTextSchema(120).min(1);
export const noteSchema = createTextSchema(2000);
export const reasonSchema = createTextSchema(500).min(1);
export const phoneSchema = createTextSchema(40).min(1).regex(/\d{2}/, "phone must contain digits");
export const emailSchema = z.string().trim().toLowerCase().min(1).max(254).pipe(z.email());
export const dateSchema = z.iso.date().refine(isSupportedDate, `date must be between ${MIN_DATE} and ${MAX_DATE}`);
export const monthSchema = z
  .string()
  .refine((month) => dateSchema.safeParse(`${month}-01`).success, "month must be YYYY-MM");
export const instantSchema = z.iso
  .datetime({ offset: true })
  .refine(isSupportedDate, `instant must be between ${MIN_DATE} and ${MAX_DATE}`);
/** A wall-clock time, `HH:mm`. */
export const timeSchema = z.iso.time({ precision: -1 });

export const idParamsSchema = z.object({ id: z.uuid() });

export function hasUniqueValues(values: string[]): boolean {
  return new Set(values).size === values.length;
}

/** Second argument of `refine` for a date range. The app translates `params.code`. */
export function describeDateRangeIssue(startField: string, endField: string): z.core.$ZodCustomParams {
  return {
    path: [endField],
    message: `${endField} must be on or after ${startField}`,
    params: { code: "DATE_RANGE_INVALID" },
  };
}
