import type { Balance, BillingQuery, CreatePaymentInput, Page, Payment, UpdatePaymentInput } from "@nidelle/contracts";
import { computePage } from "../../db/pagination";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import { lockChildForWrite, lockRecordForWrite } from "../../policies/childPolicy";
import * as paymentRepository from "../../repositories/statements/paymentRepository";
import { groupItems } from "../../utils/arrays";
import { publishUserResourceChange } from "../operations/realtimeService";
import { refreshSheetPayments } from "../reports/attendanceSheetService";
import type { ServiceContext } from "../serviceContext";
import { recordBillingChanges } from "./billingChangeService";

/** A balance can be settled after the child's record is erased. */
const WRITE_OPTIONS = { allowErased: true };

export function listPayments(context: ServiceContext, query: BillingQuery): Promise<Page<Payment>> {
  return paymentRepository.listPayments(context.db, context, query);
}

async function getBalancesByChildId(context: ServiceContext, childIds: string[]): Promise<Map<string, Balance[]>> {
  return groupItems(await paymentRepository.listBalances(context.db, context, childIds), ({ childId }) => childId);
}

export async function listBalances(context: ServiceContext, query: BillingQuery): Promise<Page<Balance>> {
  const childIds = await paymentRepository.listBalanceChildIds(context.db, context, query.childId);
  return computePage(childIds, (pageChildIds) => getBalancesByChildId(context, pageChildIds), query);
}

async function getPayment(context: ServiceContext, paymentId: string): Promise<Payment> {
  const payment = await paymentRepository.findPayment(context.db, context, paymentId);
  assertFound(payment, "Payment", paymentId);
  return payment;
}

async function assertValidPayment({ db, today }: ServiceContext, input: CreatePaymentInput): Promise<void> {
  if (input.paidOn > today) {
    throw new DomainError("PAYMENT_IN_FUTURE", `paidOn=${input.paidOn} is after today=${today}`);
  }
  if (!(await paymentRepository.isPayer(db, input))) {
    throw new DomainError("GUARDIAN_NOT_LINKED", `payerId=${input.payerId} is not a payer of childId=${input.childId}`);
  }
}

export async function createPayment(context: ServiceContext, input: CreatePaymentInput): Promise<Payment> {
  await lockChildForWrite(context, input.childId, WRITE_OPTIONS);
  await assertValidPayment(context, input);
  const payment = await paymentRepository.insertPayment(context.db, context.facility.id, input);
  await refreshSheetPayments(context, payment.childId, [payment.paidOn]);
  await recordBillingChanges(context, "payment.created", [payment]);
  return payment;
}

export async function updatePayment(
  context: ServiceContext,
  paymentId: string,
  input: UpdatePaymentInput,
): Promise<Payment> {
  const storedPayment = await lockRecordForWrite(context, paymentId, getPayment, WRITE_OPTIONS);
  assertCurrentVersion(storedPayment, input.version);
  await assertValidPayment(context, { ...input, childId: storedPayment.childId });
  const payment = await paymentRepository.updatePayment(context.db, paymentId, input);
  await refreshSheetPayments(context, payment.childId, [storedPayment.paidOn, payment.paidOn]);
  await recordBillingChanges(context, "payment.updated", [payment]);
  if (payment.payerId !== storedPayment.payerId) {
    await publishUserResourceChange(context, storedPayment.payerId, "statements");
  }
  return payment;
}

export async function deletePayment(context: ServiceContext, paymentId: string): Promise<void> {
  const payment = await lockRecordForWrite(context, paymentId, getPayment, WRITE_OPTIONS);
  await paymentRepository.deletePayment(context.db, paymentId);
  await refreshSheetPayments(context, payment.childId, [payment.paidOn]);
  await recordBillingChanges(context, "payment.deleted", [payment]);
}
