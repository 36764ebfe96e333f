// Divides a period between one child's agreements. It runs no query.

import { booksDate, isDateInAgreement, type PricingBasis } from "@nidelle/contracts";
import type { AgreementRow, PricedAgreement } from "../../repositories/statements/pricedAgreementRepository";
import type { StatementPricing, StoredStatement } from "../../repositories/statements/statementRepository";

export type PricingSettings = Pick<PricingBasis, "closingTime" | "incrementMinutes">;

/** Returns the terms that the statement was priced with, and the last day and exemptions that they have now. */
export function getIssuedAgreement({
  statement,
  basis,
  signedEndDate,
  exemptPeriods,
}: StoredStatement): PricedAgreement {
  const { agreementId, childId, childName, payerId, payerName } = statement;
  const terms = { ...basis.terms, endDate: signedEndDate ?? basis.terms.endDate };
  return { agreementId, childId, childName, payerId, payerName, terms, exemptPeriods, issuedBasis: basis };
}

export function listUnissuedAgreements(agreements: AgreementRow[], statements: StoredStatement[]): AgreementRow[] {
  const issuedIds = statements.map(({ statement }) => statement.agreementId);
  return agreements.filter(({ isSigned, agreementId }) => isSigned && !issuedIds.includes(agreementId));
}

/** Lists the agreements that bill the month of `statements`. An archived one does so only through its statement. */
export function listBillingAgreements(agreements: AgreementRow[], statements: StoredStatement[]): PricedAgreement[] {
  return [...statements.map(getIssuedAgreement), ...listUnissuedAgreements(agreements, statements)];
}

function listOtherAgreements(agreement: PricedAgreement, childAgreements: PricedAgreement[]): PricedAgreement[] {
  return childAgreements.filter(({ agreementId }) => agreementId !== agreement.agreementId);
}

function isEarlier(first: PricedAgreement, second: PricedAgreement): boolean {
  return `${first.terms.startDate} ${first.agreementId}` < `${second.terms.startDate} ${second.agreementId}`;
}

function hasBilledDate({ issuedBasis }: PricedAgreement, date: string): boolean {
  return issuedBasis !== undefined && booksDate(issuedBasis.terms, date) && !issuedBasis.replacedDates?.includes(date);
}

/** A payer pays a day once: under the agreement that has already billed it, or else under the later one. */
function isReplacedOnDate(agreement: PricedAgreement, other: PricedAgreement, date: string): boolean {
  if (other.payerId !== agreement.payerId || !booksDate(agreement.terms, date) || !booksDate(other.terms, date)) {
    return false;
  }
  const hasOtherBilled = hasBilledDate(other, date);
  return hasOtherBilled === hasBilledDate(agreement, date) ? isEarlier(agreement, other) : hasOtherBilled;
}

/** Returns the inputs with which to price `agreement` on `dates`. */
export function buildBasis(
  settings: PricingSettings,
  agreement: PricedAgreement,
  childAgreements: PricedAgreement[],
  dates: string[],
): StatementPricing["basis"] {
  const otherAgreements = listOtherAgreements(agreement, childAgreements);
  // A statement outlives an erasure, so it copies none of the agreement's free text.
  const terms = { ...agreement.terms, conditions: "", additionalFees: [] };
  return {
    closingTime: settings.closingTime,
    incrementMinutes: terms.incrementMinutes ?? settings.incrementMinutes,
    terms,
    otherAgreements: otherAgreements.map((other) => {
      const { startDate, endDate, schedule } = other.terms;
      return { startDate, endDate, schedule, isEarlier: isEarlier(other, agreement) };
    }),
    replacedDates: dates.filter((date) => otherAgreements.some((other) => isReplacedOnDate(agreement, other, date))),
    exemptPeriods: agreement.exemptPeriods,
  };
}

/** True when the period of another agreement of the same payer shares one of `dates` with that of `agreement`. */
export function hasOwnOverlap(
  agreement: PricedAgreement,
  childAgreements: PricedAgreement[],
  dates: string[],
): boolean {
  const coveredDates = dates.filter((date) => isDateInAgreement(date, agreement.terms));
  return listOtherAgreements(agreement, childAgreements).some(
    ({ payerId, terms }) =>
      payerId === agreement.payerId && coveredDates.some((date) => isDateInAgreement(date, terms)),
  );
}

/** True when another payer books one of the `dates` that `agreement` books. Each then pays that day in full. */
export function hasSecondPayer(
  agreement: PricedAgreement,
  childAgreements: PricedAgreement[],
  dates: string[],
): boolean {
  const bookedDates = dates.filter((date) => booksDate(agreement.terms, date));
  return childAgreements.some(
    ({ payerId, terms }) => payerId !== agreement.payerId && bookedDates.some((date) => booksDate(terms, date)),
  );
}
