import { z } from "zod";
import type { Region } from "../facility/facility";

const CURRENCIES: Record<Region, string> = { na: "CAD", eu: "EUR" };
const MAX_AMOUNT_CENTS = 10_000_000;

/** A refinement instead of `max`, because a form would display the limit in cents. */
export const amountCentsSchema = z
  .int()
  .min(0)
  .refine((amountCents) => amountCents <= MAX_AMOUNT_CENTS, `amount must be at most ${MAX_AMOUNT_CENTS} cents`);

/** A charge or a payment, or when negative, a credit or a refund. */
export const signedCentsSchema = z
  .int()
  .refine(
    (amountCents) => amountCents !== 0 && Math.abs(amountCents) <= MAX_AMOUNT_CENTS,
    `amount must be between -${MAX_AMOUNT_CENTS} and ${MAX_AMOUNT_CENTS} cents, and not 0`,
  );

/** Divides two integers, and rounds half up to the cent. */
export function divideCents(amountCents: number, divisor: number): number {
  return Math.floor((2 * amountCents + divisor) / (2 * divisor));
}

export function formatAmount(amountCents: number, locale: string, region: Region): string {
  return new Intl.NumberFormat(locale, { style: "currency", currency: CURRENCIES[region] }).format(amountCents / 100);
}
