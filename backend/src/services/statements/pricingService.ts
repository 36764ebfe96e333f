// Loads the inputs of priceMonth.

import {
  deriveAttendanceDay,
  getCalendarMonth,
  getFullName,
  listDates,
  priceMonth,
  type DatePeriod,
  type IssuedStatement,
  type PricingBasis,
  type PricingFacts,
} from "@nidelle/contracts";
import * as closureRepository from "../../repositories/absences/closureRepository";
import * as childDayRepository from "../../repositories/attendance/childDayRepository";
import * as agreementRepository from "../../repositories/statements/pricedAgreementRepository";
import type { PricedAgreement } from "../../repositories/statements/pricedAgreementRepository";
import * as statementRepository from "../../repositories/statements/statementRepository";
import type { StatementPricing, StoredStatement } from "../../repositories/statements/statementRepository";
import * as settingsRepository from "../../repositories/statements/statementSettingsRepository";
import { groupItems } from "../../utils/arrays";
import type { FacilityContext } from "../serviceContext";
import {
  buildBasis,
  getIssuedAgreement,
  hasSecondPayer,
  listBillingAgreements,
  type PricingSettings,
} from "./agreementOverlaps";

export interface ChildFacts extends Omit<PricingFacts, keyof PricingBasis | "month"> {
  childId: string;
  childName: string;
  isErased: boolean;
}

/** An issued statement, priced again with the current facts. */
export interface Correction extends StatementPricing {
  statement: IssuedStatement;
  agreement: PricedAgreement;
  /** 0 when the changes do not affect the amount. */
  differenceCents: number;
  /** True when another payer books one of the statement's days. */
  hasSecondPayer: boolean;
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

async function listMonthCorrections(
  context: FacilityContext,
  month: string,
  staleStatements: StoredStatement[],
): Promise<Correction[]> {
  const { db, facility } = context;
  const period = getCalendarMonth(month);
  const dates = listDates(period.from, period.to);
  const staleStatementsByChildId = groupItems(staleStatements, ({ statement }) => statement.childId);
  const filter = { facilityId: facility.id, childIds: [...staleStatementsByChildId.keys()] };
  const agreements = await agreementRepository.listAgreements(db, filter, period);
  const statements = await statementRepository.listMonthStatements(db, filter, period.from);
  const agreementsByChildId = groupItems(agreements, ({ childId }) => childId);
  const statementsByChildId = groupItems(statements, ({ statement }) => statement.childId);

  return (await listChildFacts(context, period, filter.childIds)).flatMap((child) => {
    const childAgreements = listBillingAgreements(
      agreementsByChildId.get(child.childId) ?? [],
      statementsByChildId.get(child.childId) ?? [],
    );
    return (staleStatementsByChildId.get(child.childId) ?? []).map((previous) => {
      const agreement = getIssuedAgreement(previous);
      const basis = buildBasis(previous.basis, agreement, childAgreements, dates);
      const billedCare = priceMonth({ ...child, ...basis, month }).billedCare ?? previous.billedCare;
      return {
        statement: previous.statement,
        agreement,
        basis,
        billedCare,
        differenceCents: billedCare.amountCents - previous.billedCare.amountCents,
        hasSecondPayer: hasSecondPayer(agreement, childAgreements, dates),
      };
    });
  });
}

/** Prices again the stale statements before `monthStart`, oldest first. Each of their months costs four queries. */
export async function listCorrections(
  context: FacilityContext,
  monthStart: string,
  childIds?: string[],
): Promise<Correction[]> {
  const filter = { facilityId: context.facility.id, childIds };
  const staleStatements = await statementRepository.listStaleStatements(context.db, filter, monthStart);
  const corrections: Correction[] = [];
  for (const [month, monthStatements] of groupItems(staleStatements, ({ statement }) => statement.month)) {
    corrections.push(...(await listMonthCorrections(context, month, monthStatements)));
  }
  return corrections;
}
