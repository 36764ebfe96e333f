import { z } from "zod";
import { createTextSchema, dateSchema, versionSchema } from "../common";
import { signedCentsSchema } from "../paperwork/money";
import { billingAccountSchema } from "./statements";

export const paymentValuesSchema = z.strictObject({
  payerId: z.uuid(),
  paidOn: dateSchema,
  /** Negative for a refund. */
  amountCents: signedCentsSchema,
  /** The payer also reads it. */
  note: createTextSchema(200).default(""),
});
export type PaymentValues = z.infer<typeof paymentValuesSchema>;

export const createPaymentSchema = paymentValuesSchema.extend({ childId: z.uuid() });
export type CreatePaymentInput = z.infer<typeof createPaymentSchema>;

export const updatePaymentSchema = paymentValuesSchema.extend({ version: versionSchema.optional() });
export type UpdatePaymentInput = z.infer<typeof updatePaymentSchema>;

export const paymentSchema = z.object({
  ...paymentValuesSchema.shape,
  ...billingAccountSchema.shape,
  id: z.uuid(),
  version: versionSchema,
});
export type Payment = z.infer<typeof paymentSchema>;

export const balanceSchema = billingAccountSchema.extend({
  id: z.string(),
  /** The total of the issued statements. */
  billedCents: z.int(),
  paidCents: z.int(),
  /** Negative when the payer has a credit. */
  balanceCents: z.int(),
});
export type Balance = z.infer<typeof balanceSchema>;
