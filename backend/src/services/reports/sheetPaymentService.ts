// Derives the weekly lines of a home provider's sheet from the recorded payments.

import { isDeepStrictEqual } from "node:util";
import {
  addDays,
  getCalendarMonth,
  getMonth,
  getWeekStart,
  listDates,
  listWeekStarts,
  priceMonth,
  sumValues,
  usesHomeProviderSheet,
  type Payment,
  type SheetPayments,
} from "@nidelle/contracts";
import * as sheetRepository from "../../repositories/reports/attendanceSheetRepository";
import type { SheetKey, StoredSheet } from "../../repositories/reports/attendanceSheetRepository";
import { needsNonPayerSignature } from "../../repositories/reports/sheetSignerRepository";
import * as paymentRepository from "../../repositories/statements/paymentRepository";
import * as agreementRepository from "../../repositories/statements/pricedAgreementRepository";
import * as statementRepository from "../../repositories/statements/statementRepository";
import { groupItems } from "../../utils/arrays";
import type { FacilityContext } from "../serviceContext";
import { buildBasis } from "../statements/agreementOverlaps";
import { getPricingSettings, listChildFacts } from "../statements/pricingService";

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
  context: FacilityContext,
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
    .map((agreement) => buildBasis(settings, agreement, signedAgreements, listDates(period.from, period.to)));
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

/** Returns the payments until `to` of each guardian who paid in the period. */
async function listPaymentsByPayerId(
  { db }: FacilityContext,
  { childId, from, to }: SheetKey,
): Promise<Map<string, Payment[]>> {
  const paymentsByPayerId = groupItems(
    await paymentRepository.listPaymentsUntil(db, childId, to),
    ({ payerId }) => payerId,
  );
  return new Map([...paymentsByPayerId].filter(([, payments]) => payments.some(({ paidOn }) => paidOn >= from)));
}

function buildWeeks(key: SheetKey, payments: Payment[], amountsDue: number[]): SheetPayments["weeks"] {
  return listWeekStarts(key).map((weekStart, index) => {
    const weekPayments = payments.filter(({ paidOn }) => paidOn >= key.from && getWeekStart(paidOn) === weekStart);
    const dueCents = amountsDue[index];
    return {
      weekStart,
      paidOn: weekPayments.at(-1)?.paidOn ?? null,
      amount: weekPayments.length > 0 ? sumPayments(weekPayments) / 100 : null,
      balance: dueCents === undefined ? null : dueCents / 100,
    };
  });
}

/** Returns the lines of each guardian who paid in the period. */
export async function deriveSheetPayments(context: FacilityContext, key: SheetKey): Promise<SheetPayments[]> {
  if (!usesHomeProviderSheet(context.facility)) {
    return [];
  }
  const weekEnds = listWeekStarts(key).map((weekStart) => getEarlierDate(addDays(weekStart, 6), key.to));
  const payerLines: SheetPayments[] = [];
  for (const [payerId, payments] of await listPaymentsByPayerId(context, key)) {
    const amountsDue = await listAmountsDue(context, { ...key, payerId }, payments, weekEnds);
    payerLines.push({ guardianId: payerId, weeks: buildWeeks(key, payments, amountsDue) });
  }
  return payerLines;
}

async function isNonPayerSheetMissing({ db }: FacilityContext, key: SheetKey, payerIds: string[]): Promise<boolean> {
  return (
    (await needsNonPayerSignature(db, key, payerIds)) &&
    (await sheetRepository.listSheets(db, key)).every(({ payments }) => payments !== null)
  );
}

/** False when a sheet is missing, or when the payments that `sheet` derives have changed. It ignores balances. */
export async function hasCurrentPayments(context: FacilityContext, sheet: StoredSheet): Promise<boolean> {
  if (!usesHomeProviderSheet(context.facility)) {
    return true;
  }
  const paymentsByPayerId = await listPaymentsByPayerId(context, sheet);
  const sheetPayerIds = await sheetRepository.listSheetPayerIds(context.db, sheet);
  if ([...paymentsByPayerId.keys()].some((payerId) => !sheetPayerIds.includes(payerId))) {
    return false;
  }
  if (sheet.payments && (await isNonPayerSheetMissing(context, sheet, sheetPayerIds))) {
    return false;
  }
  if (!sheet.payments || !sheet.hasDerivedPayments) {
    return true;
  }
  const { guardianId, weeks } = sheet.payments;
  return isDeepStrictEqual(
    weeks.map((week) => ({ ...week, balance: null })),
    buildWeeks(sheet, paymentsByPayerId.get(guardianId) ?? [], []),
  );
}
