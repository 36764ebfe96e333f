// Derives the weekly lines of a home provider's sheet from the recorded payments.

import {
  addDays,
  getCalendarMonth,
  getMonth,
  getWeekStart,
  listWeekStarts,
  priceMonth,
  sumValues,
  usesHomeProviderSheet,
  type Payment,
  type SheetPayments,
} from "@nidelle/contracts";
import type { SheetKey } from "../../repositories/reports/attendanceSheetRepository";
import * as paymentRepository from "../../repositories/statements/paymentRepository";
import * as agreementRepository from "../../repositories/statements/pricedAgreementRepository";
import * as statementRepository from "../../repositories/statements/statementRepository";
import type { ServiceContext } from "../serviceContext";
import { buildBasis, getPricingSettings, listChildFacts } from "../statements/pricingService";

function getEarlierDate(first: string, second: string): string {
  return first < second ? first : second;
}

function sumPayments(payments: Payment[]): number {
  return sumValues(payments, (payment) => payment.amountCents);
}

/**
 * Returns the cents that the payer owes on each of `dates`: the statements of earlier months, plus the fees so far,
 * less `payments`. It is empty when that is unknown, with no signed agreement or with an earlier month not issued.
 */
async function listAmountsDue(
  context: ServiceContext,
  { childId, payerId, from, to }: SheetKey & { payerId: string },
  payments: Payment[],
  dates: string[],
): Promise<number[]> {
  const { db, facility } = context;
  const period = { from: getCalendarMonth(from).from, to };
  const agreements = await agreementRepository.listAgreements(
    db,
    { facilityId: facility.id, childIds: [childId] },
    period,
  );
  const signedAgreements = agreements.filter(({ isSigned }) => isSigned);
  const settings = await getPricingSettings(context);
  const bases = signedAgreements
    .filter((agreement) => agreement.payerId === payerId)
    .map((agreement) => buildBasis(settings, agreement, signedAgreements));
  const [child] = await listChildFacts(context, period, [childId]);
  const earlier = await statementRepository.sumEarlierStatements(db, { childId, payerId }, period.from);
  const hasHistory = earlier.lastMonth !== null || payments.some(({ paidOn }) => paidOn < period.from);
  if (!child || bases.length === 0 || (hasHistory && earlier.lastMonth !== getMonth(addDays(period.from, -1)))) {
    return [];
  }

  const months = [...new Set([from, ...dates].map(getMonth))];
  return dates.map((date) => {
    const pricedMonths = bases.flatMap((basis) => {
      const terms = { ...basis.terms, endDate: getEarlierDate(basis.terms.endDate, date) };
      return months.map((month) => priceMonth({ ...child, ...basis, terms, month }));
    });
    const feeCents = sumValues(pricedMonths, ({ billedCare }) => billedCare?.amountCents ?? 0);
    const paidCents = sumPayments(payments.filter(({ paidOn }) => paidOn <= date));
    return Math.max(0, earlier.amountCents + feeCents - paidCents);
  });
}

/** A sheet goes to one household, so it has the lines of the first payer of its period. Null when nobody paid. */
export async function deriveSheetPayments(context: ServiceContext, key: SheetKey): Promise<SheetPayments | null> {
  if (!usesHomeProviderSheet(context.facility)) {
    return null;
  }
  const childPayments = await paymentRepository.listPaymentsUntil(context.db, context, key.childId, key.to);
  const payerId = childPayments.find(({ paidOn }) => paidOn >= key.from)?.payerId;
  if (!payerId) {
    return null;
  }

  const payments = childPayments.filter((payment) => payment.payerId === payerId);
  const weekStarts = listWeekStarts(key);
  const weekEnds = weekStarts.map((weekStart) => getEarlierDate(addDays(weekStart, 6), key.to));
  const amountsDue = await listAmountsDue(context, { ...key, payerId }, payments, weekEnds);
  const weeks = weekStarts.map((weekStart, index) => {
    const weekPayments = payments.filter(({ paidOn }) => paidOn >= key.from && getWeekStart(paidOn) === weekStart);
    const dueCents = amountsDue[index];
    return {
      weekStart,
      paidOn: weekPayments.at(-1)?.paidOn ?? null,
      amount: weekPayments.length > 0 ? sumPayments(weekPayments) / 100 : null,
      balance: dueCents === undefined ? null : dueCents / 100,
    };
  });
  return { guardianId: payerId, weeks };
}
