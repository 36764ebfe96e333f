import { z } from "zod";
import type { Region } from "../facility/facility";

const CURRENCIES: Record<Region, string> = { na: "CAD", eu: "EUR" };
const MAX_AMOUNT_CENTS = 10_000_000;

/** A refinement instead of `max`, because a form would display the limit in cents. */
export const amountCentsSchema = z
  .int()
  .min(0)
  .refine((amountCents) => amountCents <= MAX_AMOUNT_CENTS, `amount must be at most ${MAX_AMOUNT_CENTS} cents`);

export function formatAmount(amountCents: number, locale: string, region: Region): string {
  return new Intl.NumberFormat(locale, { style: "currency", currency: CURRENCIES[region] }).format(amountCents / 100);
}
