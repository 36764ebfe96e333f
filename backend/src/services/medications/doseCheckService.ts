import {
  addDays,
  canGiveMedication,
  exceedsDailyMaximum,
  findDoseWithinInterval,
  getLocalDate,
  getNextAllowedInstant,
  MAX_DOSE_INTERVAL_MINUTES,
  truncateToMinute,
  type DoseWarning,
  type Medication,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import * as doseRepository from "../../repositories/medications/medicationDoseRepository";
import * as giverRepository from "../../repositories/medications/medicationGiverRepository";
import {
  listAuthorizedPeriods,
  type AuthorizedPeriod,
  type DoseTerms,
} from "../../repositories/medications/medicationPeriodRepository";
import type { ServiceContext } from "../serviceContext";

/** The longest interval, and one more day for a change of UTC offset. */
const RELATED_DOSE_RANGE_DAYS = MAX_DOSE_INTERVAL_MINUTES / (24 * 60) + 1;

/** A broken rule. The caller throws `error`, or stores the dose with `warning`. */
interface DoseViolation {
  warning: DoseWarning;
  error: DomainError;
}

interface DoseRequest {
  medicationVersion: number;
  /** Not truncated to the minute. */
  at: string;
}

function isWithinTreatment({ startDate, endDate }: DoseTerms, date: string): boolean {
  return startDate <= date && date <= endDate;
}

/** Returns the terms that a signature covered at `at`. */
function findSignedTerms(medication: Medication, periods: AuthorizedPeriod[], at: string): DoseTerms | undefined {
  const { signedAt } = medication;
  const period = periods.find(({ startAt, endAt }) => truncateToMinute(startAt) <= at && at < endAt);
  return period ?? (signedAt && truncateToMinute(signedAt) <= at ? medication : undefined);
}

function buildTreatmentDateError({ startDate, endDate }: DoseTerms, date: string): DomainError {
  const message = `date=${date} is not between startDate=${startDate} and endDate=${endDate}`;
  return new DomainError("DOSE_OUTSIDE_TREATMENT", message, { startDate, endDate });
}

/** Returns why no signed terms cover `at`. */
function buildUnsignedError(medication: Medication, at: string, date: string): DomainError {
  const { id, stoppedAt, signedAt, authorizationStatus } = medication;
  if (stoppedAt) {
    return new DomainError("MEDICATION_STOPPED", `Medication id=${id} has stoppedAt=${stoppedAt}`);
  }
  if (!isWithinTreatment(medication, date)) {
    return buildTreatmentDateError(medication, date);
  }
  return signedAt
    ? new DomainError("DOSE_BEFORE_SIGNATURE", `at=${at} is before signedAt=${signedAt}`)
    : new DomainError(
        "MEDICATION_NOT_AUTHORIZED",
        `Medication id=${id} has authorizationStatus=${authorizationStatus}`,
      );
}

/** Returns the terms that the giver confirmed, with a violation unless those were the signed terms at `at`. */
export async function checkAuthorization(
  { db, facility, replay }: ServiceContext,
  medication: Medication,
  { medicationVersion, at }: DoseRequest,
): Promise<{ terms: DoseTerms; violation?: DoseViolation }> {
  const { id, version } = medication;
  const date = getLocalDate(at, facility.timezone);
  const periods = await listAuthorizedPeriods(db, id);
  const signedTerms = findSignedTerms(medication, periods, at);
  const isStale = medicationVersion !== version;
  const terms = (isStale && periods.find((period) => period.version >= medicationVersion)) || medication;

  const isChanged = signedTerms && (signedTerms.name !== terms.name || signedTerms.dose !== terms.dose);
  // Online, the giver can still read an edit that retained the amount, such as new instructions.
  const isUnread = !replay && isStale && medicationVersion !== signedTerms?.version;
  if (isChanged || isUnread) {
    const message = `medicationVersion=${medicationVersion} of medication id=${id} was not in effect at=${at}`;
    return { terms, violation: { warning: "terms_changed", error: new DomainError("STALE_VERSION", message) } };
  }
  if (signedTerms && isWithinTreatment(signedTerms, date)) {
    return { terms: signedTerms };
  }
  const error = signedTerms ? buildTreatmentDateError(signedTerms, date) : buildUnsignedError(medication, at, date);
  return { terms, violation: { warning: "not_authorized", error } };
}

/** Checks the minimum interval and the maximum in 24 hours. The child must be locked. */
export async function checkDoseLimits(
  { db, facility }: ServiceContext,
  medicationId: string,
  { maxDailyDoseCount }: DoseTerms,
  at: string,
): Promise<DoseViolation[]> {
  const date = getLocalDate(at, facility.timezone);
  const doses = await doseRepository.listRelatedDoses(
    db,
    medicationId,
    addDays(date, -RELATED_DOSE_RANGE_DAYS),
    addDays(date, RELATED_DOSE_RANGE_DAYS),
  );
  const violations: DoseViolation[] = [];

  const closeDose = findDoseWithinInterval(doses, at);
  if (closeDose) {
    const nextAllowedAt = getNextAllowedInstant(closeDose);
    const registeredDoseCode = closeDose.at <= at ? "DOSE_TOO_SOON" : "DOSE_TOO_CLOSE_TO_NEXT";
    const error = new DomainError(
      closeDose.accidentEndAt ? "DOSE_TOO_CLOSE_TO_ACCIDENT" : registeredDoseCode,
      `at=${at} is within the minimum interval of dose id=${closeDose.id} at=${closeDose.at}`,
      {
        id: closeDose.id,
        at: closeDose.at,
        date: getLocalDate(closeDose.at, facility.timezone),
        byUserName: closeDose.byUserName,
        nextAllowedAt,
        nextAllowedDate: getLocalDate(nextAllowedAt, facility.timezone),
      },
    );
    violations.push({ warning: "too_soon", error });
  }
  if (exceedsDailyMaximum(doses, at, maxDailyDoseCount)) {
    const message = `at=${at} exceeds maxDailyDoseCount=${maxDailyDoseCount} in 24 hours`;
    const error = new DomainError("DOSE_MAXIMUM_REACHED", message, { maxDailyDoseCount });
    violations.push({ warning: "maximum_exceeded", error });
  }
  return violations;
}

export async function checkDesignation({ db, facility, actor }: ServiceContext): Promise<DoseViolation[]> {
  if (canGiveMedication(await giverRepository.listAllGivers(db, facility.id), actor.id)) {
    return [];
  }
  const error = new DomainError("DOSE_GIVER_NOT_DESIGNATED", `User id=${actor.id} is not a designated giver`);
  return [{ warning: "not_designated", error }];
}
