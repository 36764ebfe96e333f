import { z } from "zod";
import { addDays, dateSchema, describeDateRangeIssue } from "../common";

const MAX_PERIOD_DAY_COUNT = 366;

/** Both dates are inclusive. */
export const periodFieldsSchema = z.object({ from: dateSchema, to: dateSchema });
export type DatePeriod = z.infer<typeof periodFieldsSchema>;

export function isDateInPeriod(date: string, { from, to }: DatePeriod): boolean {
  return from <= date && date <= to;
}

function hasSupportedLength({ from, to }: DatePeriod): boolean {
  // Zod also runs this check after `from` failed its format check.
  return !dateSchema.safeParse(from).success || to < addDays(from, MAX_PERIOD_DAY_COUNT);
}

export const datePeriodSchema = z
  .strictObject(periodFieldsSchema.shape)
  .refine(({ from, to }) => from <= to, describeDateRangeIssue("from", "to"))
  .refine(hasSupportedLength, {
    path: ["to"],
    message: `from and to must span at most ${MAX_PERIOD_DAY_COUNT} days`,
    params: { code: "DATE_PERIOD_TOO_LONG" },
  });
