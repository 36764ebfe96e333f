// Loads the inputs of priceMonth.

import {
  deriveAttendanceDay,
  getCalendarMonth,
  getFullName,
  priceMonth,
  type DatePeriod,
  type IssuedStatement,
  type PricingBasis,
  type PricingFacts,
} from "@nidelle/contracts";
import * as closureRepository from "../../repositories/absences/closureRepository";
import * as childDayRepository from "../../repositories/attendance/childDayRepository";
import type { PricedAgreement } from "../../repositories/statements/pricedAgreementRepository";
import * as statementRepository from "../../repositories/statements/statementRepository";
import type { StatementPricing } from "../../repositories/statements/statementRepository";
import * as settingsRepository from "../../repositories/statements/statementSettingsRepository";
import { groupItems } from "../../utils/arrays";
import type { FacilityContext } from "../serviceContext";

export type PricingSettings = Pick<PricingBasis, "closingTime" | "incrementMinutes">;

export interface ChildFacts extends Omit<PricingFacts, keyof PricingBasis | "month"> {
  childId: string;
  childName: string;
  isErased: boolean;
}

/** An issued statement, priced again with the current facts. */
export interface Correction extends StatementPricing {
  statement: IssuedStatement;
  /** 0 when the changes do not affect the amount. */
  differenceCents: number;
}

export async function getPricingSettings({ db, facility }: FacilityContext): Promise<PricingSettings> {
  const { incrementMinutes } = await settingsRepository.getSettings(db, facility.id);
  return { closingTime: facility.closingTime, incrementMinutes };
}

/** Two queries for any number of children, who are ordered by name. */
export async function listChildFacts(
  { db, facility }: FacilityContext,
  period: DatePeriod,
  childIds?: string[],
): Promise<ChildFacts[]> {
  const closures = await closureRepository.listClosuresInPeriod(db, facility.id, period);
  const children = await childDayRepository.listChildPeriodRecords(db, facility.id, { ...period, childIds });
  return children.map((child) => ({
    childId: child.childId,
    childName: getFullName(child),
    isErased: child.isErased,
    facility,
    closures,
    enrollments: child.enrollments,
    visitsByDate: Object.fromEntries(
      Object.entries(child.eventsByDate).map(([date, events]) => [date, deriveAttendanceDay(events).visits]),
    ),
  }));
}

function getPrecedenceKey({ terms, agreementId }: PricedAgreement): string {
  return `${terms.startDate} ${agreementId}`;
}

/** A payer pays a day once: under the agreement that has already billed it, or else under the later one. */
function isReplacedBy(agreement: PricedAgreement, other: PricedAgreement): boolean {
  if (other.agreementId === agreement.agreementId || other.payerId !== agreement.payerId) {
    return false;
  }
  return other.issuedBasis
    ? !other.issuedBasis.replacements?.some(({ agreementId }) => agreementId === agreement.agreementId)
    : getPrecedenceKey(other) > getPrecedenceKey(agreement);
}

export function buildBasis(
  settings: PricingSettings,
  agreement: PricedAgreement,
  childAgreements: PricedAgreement[],
): StatementPricing["basis"] {
  const otherAgreements = childAgreements
    .filter(({ agreementId }) => agreementId !== agreement.agreementId)
    .map((other) => {
      const { startDate, endDate, schedule } = other.terms;
      return { startDate, endDate, schedule, isEarlier: getPrecedenceKey(other) < getPrecedenceKey(agreement) };
    });
  const replacements = childAgreements
    .filter((other) => isReplacedBy(agreement, other))
    .map(({ agreementId, terms: { startDate, endDate, schedule } }) => ({ agreementId, startDate, endDate, schedule }));
  // A statement outlives an erasure, so it copies none of the agreement's free text.
  const terms = { ...agreement.terms, conditions: "", additionalFees: [] };
  const { incrementMinutes = settings.incrementMinutes } = terms;
  return {
    ...settings,
    incrementMinutes,
    terms,
    otherAgreements,
    replacements,
    exemptPeriods: agreement.exemptPeriods,
  };
}

/** Prices again the stale statements before `monthStart`, oldest first. Each of their months costs two queries. */
export async function listCorrections(
  context: FacilityContext,
  monthStart: string,
  childIds?: string[],
): Promise<Correction[]> {
  const filter = { facilityId: context.facility.id, childIds };
  const staleStatements = await statementRepository.listStaleStatements(context.db, filter, monthStart);
  const corrections: Correction[] = [];
  for (const [month, monthStatements] of groupItems(staleStatements, ({ statement }) => statement.month)) {
    const statementsByChildId = groupItems(monthStatements, ({ statement }) => statement.childId);
    for (const child of await listChildFacts(context, getCalendarMonth(month), [...statementsByChildId.keys()])) {
      for (const { statement, signedEndDate, exemptPeriods, ...previous } of statementsByChildId.get(child.childId) ??
        []) {
        const { terms } = previous.basis;
        const basis = {
          ...previous.basis,
          exemptPeriods,
          terms: { ...terms, endDate: signedEndDate ?? terms.endDate },
        };
        const billedCare = priceMonth({ ...child, ...basis, month }).billedCare ?? previous.billedCare;
        const differenceCents = billedCare.amountCents - previous.billedCare.amountCents;
        corrections.push({ statement, basis, billedCare, differenceCents });
      }
    }
  }
  return corrections;
}
