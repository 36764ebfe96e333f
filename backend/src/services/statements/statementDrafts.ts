// Builds one child's drafts for one month. It runs no query.

import {
  coversDate,
  getCalendarMonth,
  getWeekday,
  isDateInAgreement,
  listDates,
  priceMonth,
  STATEMENT_FLAGS,
  sumValues,
  type ContributionRate,
  type Statement,
  type StatementFigures,
  type StatementFlag,
  type StatementLine,
} from "@nidelle/contracts";
import type { BillableLine } from "../../repositories/statements/manualLineRepository";
import type { AgreementRow, PricedAgreement } from "../../repositories/statements/pricedAgreementRepository";
import type { StatementPricing, StoredStatement } from "../../repositories/statements/statementRepository";
import {
  buildBasis,
  hasOwnOverlap,
  hasSecondPayer,
  listBillingAgreements,
  listUnissuedAgreements,
  type PricingSettings,
} from "./agreementOverlaps";
import { differsFromRate } from "./contributionRateCheck";
import type { ChildFacts, Correction } from "./pricingService";

export interface ChildMonth {
  month: string;
  today: string;
  settings: PricingSettings;
  /** Empty outside Québec. */
  contributionRates: ContributionRate[];
  child: ChildFacts;
  isExempt: boolean;
  agreements: AgreementRow[];
  issuedStatements: StoredStatement[];
  manualLines: BillableLine[];
  corrections: Correction[];
}

export interface Draft extends StatementPricing {
  agreement: PricedAgreement;
  figures: StatementFigures;
  lines: StatementLine[];
  flags: StatementFlag[];
  /** The corrections that issuing the draft settles. */
  corrections: Correction[];
}

const UNISSUED_FIELDS = { issuedAt: null, balanceCents: null };

function listMonthDates({ month }: ChildMonth): string[] {
  const { from, to } = getCalendarMonth(month);
  return listDates(from, to);
}

/** True when the enrollment books the day, or the child attended it. */
function isCareDate({ enrollments, visitsByDate }: ChildFacts, date: string): boolean {
  return enrollments.some(
    (enrollment) =>
      coversDate(enrollment, date) && (enrollment.schedule[getWeekday(date)] || visitsByDate[date]?.length),
  );
}

function buildFeeDrafts(childMonth: ChildMonth): Draft[] {
  const { month, today, settings, contributionRates, child, isExempt, issuedStatements } = childMonth;
  const dates = listMonthDates(childMonth);
  const agreements = listBillingAgreements(childMonth.agreements, issuedStatements);
  const uncoveredDates = dates.filter((date) => !agreements.some(({ terms }) => isDateInAgreement(date, terms)));

  return listUnissuedAgreements(childMonth.agreements, issuedStatements).flatMap((agreement) => {
    const basis = buildBasis(settings, agreement, agreements, dates);
    const pricedMonth = priceMonth({ ...child, ...basis, month });
    const { figures, lines, billedCare, coveredDayCount, openVisitDates, hasUnbookedVisit } = pricedMonth;
    const conditions: Partial<Record<StatementFlag, boolean>> = {
      overlapping_agreements: hasOwnOverlap(agreement, agreements, dates),
      two_payers: hasSecondPayer(agreement, agreements, dates),
      contribution_rate: differsFromRate(agreement, contributionRates, Object.keys(billedCare?.careDaysByDate ?? {})),
      exemption: isExempt && !agreement.exemptPeriods?.length,
      uncovered_days: uncoveredDates.some((date) => isCareDate(child, date)),
      // An hourly fee charges such a visit as time outside the contract.
      unbooked_days: hasUnbookedVisit && agreement.terms.feeUnit !== "hour",
      unsigned_revision: agreement.hasUnsignedRevision,
      payer_without_access: !agreement.isPayerGuardian,
      missing_departure: openVisitDates.some((date) => date < today),
    };
    const flags = STATEMENT_FLAGS.filter((flag) => conditions[flag]);
    return billedCare && coveredDayCount > 0
      ? { agreement, basis, billedCare, figures, lines, flags, corrections: [] }
      : [];
  });
}

/** Builds a draft that covers no day, for the corrections and earlier lines of a payer who has no other. */
function buildEmptyDraft(
  { month, child }: ChildMonth,
  agreement: PricedAgreement,
  agreementBasis: Draft["basis"],
): Draft {
  // An agreement that has days in the month and no draft is archived. A later startDate keeps those days uncharged.
  const isArchived = priceMonth({ ...child, ...agreementBasis, month }).coveredDayCount > 0;
  const { terms } = agreementBasis;
  const startDate = isArchived ? getCalendarMonth(month, 1).from : terms.startDate;
  const basis = { ...agreementBasis, terms: { ...terms, startDate } };
  return {
    agreement,
    basis,
    billedCare: { amountCents: 0, baseFeeCents: 0, careDaysByDate: {} },
    figures: priceMonth({ ...child, ...basis, month }).figures,
    lines: [],
    flags: [],
    corrections: [],
  };
}

function findPayerDraft(drafts: Draft[], payerId: string): Draft | undefined {
  return drafts.find(({ agreement }) => agreement.payerId === payerId);
}

function hasPayerStatement({ issuedStatements }: ChildMonth, drafts: Draft[], payerId: string): boolean {
  const isIssued = issuedStatements.some(({ statement }) => statement.payerId === payerId);
  return isIssued || findPayerDraft(drafts, payerId) !== undefined;
}

function addCorrection(draft: Draft, correction: Correction): void {
  const { statement, differenceCents } = correction;
  draft.corrections.push(correction);
  if (differenceCents !== 0) {
    draft.lines.push({ kind: "correction", month: statement.month, amountCents: differenceCents });
  }
  if (differenceCents > 0 && correction.hasSecondPayer && !draft.flags.includes("two_payers")) {
    draft.flags.push("two_payers");
  }
}

/** Returns a draft for each signed agreement that has no issued statement in the month. */
export function buildDrafts(childMonth: ChildMonth): Draft[] {
  const drafts = buildFeeDrafts(childMonth);

  for (const correction of childMonth.corrections) {
    const { statement, differenceCents } = correction;
    if (differenceCents !== 0 && !hasPayerStatement(childMonth, drafts, statement.payerId)) {
      drafts.push(buildEmptyDraft(childMonth, correction.agreement, correction.basis));
    }
    const draft = findPayerDraft(drafts, statement.payerId);
    if (draft) {
      addCorrection(draft, correction);
    }
  }

  for (const { month, line, ...agreement } of childMonth.manualLines) {
    if (month < childMonth.month && !hasPayerStatement(childMonth, drafts, agreement.payerId)) {
      drafts.push(buildEmptyDraft(childMonth, agreement, buildBasis(childMonth.settings, agreement, [], [])));
    }
    // The lines of an agreement that was replaced move to the same payer's new one.
    const ownDraft = drafts.find((draft) => draft.agreement.agreementId === agreement.agreementId);
    (ownDraft ?? findPayerDraft(drafts, agreement.payerId))?.lines.push(line);
  }
  return drafts;
}

/** Lists the manual lines that no draft of the month has. */
export function listOmittedLines(childMonth: ChildMonth): BillableLine[] {
  const draftLines = buildDrafts(childMonth).flatMap(({ lines }) => lines);
  return childMonth.manualLines.filter(({ line }) => !draftLines.includes(line));
}

export function sumLines({ lines }: Draft): number {
  return sumValues(lines, (line) => line.amountCents);
}

function buildDraftStatement(month: string, draft: Draft): Statement {
  const { agreementId, childId, childName, payerId, payerName } = draft.agreement;
  const { figures, lines, flags } = draft;
  const account = { childId, childName, payerId, payerName };
  const amountCents = sumLines(draft);
  return { id: agreementId, month, ...account, agreementId, ...figures, lines, amountCents, flags, ...UNISSUED_FIELDS };
}

function buildUnpricedStatement({ month, settings, child, agreements, isExempt }: ChildMonth): Statement {
  const { childId, childName } = child;
  const { payerId = null, payerName = null } = agreements[0] ?? {};
  return {
    ...priceMonth({ ...child, ...settings, month, terms: null, otherAgreements: [] }).figures,
    ...UNISSUED_FIELDS,
    id: childId,
    month,
    childId,
    childName,
    payerId,
    payerName,
    agreementId: null,
    lines: [],
    amountCents: null,
    flags: isExempt ? ["no_signed_agreement", "exemption"] : ["no_signed_agreement"],
  };
}

/**
 * Returns the issued statements and the drafts. When they cover no day of a child in care, it adds one with no amount,
 * unless the child is erased and can no longer get an agreement.
 */
export function buildChildStatements(childMonth: ChildMonth): Statement[] {
  const { month, child, issuedStatements } = childMonth;
  const drafts = buildDrafts(childMonth);
  const careDates = listMonthDates(childMonth).filter((date) => isCareDate(child, date));
  const isCovered = [...issuedStatements, ...drafts].some(({ basis }) =>
    careDates.some((date) => isDateInAgreement(date, basis.terms)),
  );
  return [
    ...issuedStatements.map(({ statement }) => ({ ...statement, flags: [] })),
    ...drafts.map((draft) => buildDraftStatement(month, draft)),
    ...(careDates.length > 0 && !isCovered && !child.isErased ? [buildUnpricedStatement(childMonth)] : []),
  ];
}
