import { isDateInPeriod, type DatePeriod } from "../absences/datePeriod";
import type { Visit } from "../attendance/attendanceDay";
import { coversDate, type Enrollment, type Schedule } from "../children/enrollments";
import { buildInstant, countMinutes, getWeekday, listDates, sumValues, WEEKDAYS } from "../common";
import type { Facility } from "../facility/facility";
import { getValueOnDate } from "../facility/settingHistory";
import type { AgreementTerms } from "../paperwork/agreements";
import { divideCents } from "../paperwork/money";
import { getCalendarMonth } from "../reports/periods";
import type { FeeLine, StatementFigures } from "./statements";

const NOON_MINUTE = 12 * 60;
const HALF_DAY_COUNTS = { full: 2, half: 1 };

type AgreementPeriod = Pick<AgreementTerms, "startDate" | "endDate">;

/** The inputs that an issued statement retains, so that a new fee or closing time does not change the past. */
export interface PricingBasis {
  /** Null with no signed agreement. The days then follow the enrollment's schedule, and have no price. */
  terms: AgreementTerms | null;
  /** The child's other agreements. A visit that none of them books belongs to the earliest one. */
  otherAgreements: (AgreementPeriod & { schedule: Schedule; isEarlier: boolean })[];
  /** The booked days that another agreement of the same payer bills. */
  replacedDates?: string[];
  /** The periods in which the payer is exempt from Québec's reduced contribution. */
  exemptPeriods?: DatePeriod[];
  closingTime: string;
  incrementMinutes: number;
}

export interface PricingFacts extends PricingBasis {
  month: string;
  facility: Pick<Facility, "timezone" | "openWeekdays" | "pastOpenWeekdays">;
  closures: DatePeriod[];
  enrollments: Enrollment[];
  visitsByDate: Record<string, Visit[]>;
}

export interface BilledCare {
  /** The total of the fee lines. */
  amountCents: number;
  /** The part of `amountCents` that is neither a late fee nor time outside the contract. */
  baseFeeCents: number;
  /** 1 or 0.5 for each day that was charged or attended. */
  careDaysByDate: Record<string, number>;
}

export interface PricedMonth {
  figures: StatementFigures;
  lines: FeeLine[];
  /** Null with no signed agreement. */
  billedCare: BilledCare | null;
  coveredDayCount: number;
  /** A visit with no departure adds no time. */
  openVisitDates: string[];
  hasUnbookedVisit: boolean;
}

/** Minutes since local midnight. */
interface MinuteRange {
  start: number;
  end: number;
}

/** Days are counted in halves, so that every quantity is an integer. */
interface MeasuredDay {
  date: string;
  state: "booked" | "charged_closure" | "unbooked";
  scheduledHalfCount: number;
  attendedHalfCount: number;
  contractedMinutes: number;
  actualMinutes: number;
  outsideMinutes: number;
  lateMinutes: number;
  hasOpenVisit: boolean;
}

type Fraction = [numerator: number, denominator: number];

export function isDateInAgreement(date: string, { startDate, endDate }: AgreementPeriod): boolean {
  return startDate <= date && date <= endDate;
}

export function isFlatFee(feeUnit: AgreementTerms["feeUnit"]): boolean {
  return feeUnit === "week" || feeUnit === "month";
}

/** A flat fee with an empty schedule books every day of its period. */
export function booksDate(terms: AgreementTerms, date: string): boolean {
  const booksEveryDay = isFlatFee(terms.feeUnit) && Object.keys(terms.schedule).length === 0;
  return isDateInAgreement(date, terms) && (booksEveryDay || getWeekday(date) in terms.schedule);
}

function parseMinute(time: string): number {
  return Number(time.slice(0, 2)) * 60 + Number(time.slice(3));
}

function countHalves(dayLength: Schedule[keyof Schedule]): number {
  return dayLength ? HALF_DAY_COUNTS[dayLength] : 0;
}

function countMinutesWithin(ranges: MinuteRange[], { start, end }: MinuteRange): number {
  return sumValues(ranges, (range) => Math.max(0, Math.min(range.end, end) - Math.max(range.start, start)));
}

function convertToRanges(visits: Visit[], date: string, timezone: string): MinuteRange[] {
  return visits.flatMap(({ arrivalAt, departureAt }) => {
    // Noon is after a daylight saving change, and midnight is before it.
    const start = NOON_MINUTE + countMinutes(buildInstant(date, "12:00", timezone), arrivalAt);
    return departureAt ? { start, end: start + countMinutes(arrivalAt, departureAt) } : [];
  });
}

function getDayState({ facility, closures, terms }: PricingFacts, date: string): MeasuredDay["state"] {
  if (!getValueOnDate(facility.openWeekdays, facility.pastOpenWeekdays, date).includes(getWeekday(date))) {
    return "unbooked";
  }
  if (closures.some((closure) => isDateInPeriod(date, closure))) {
    return terms?.chargesClosures ? "charged_closure" : "unbooked";
  }
  return "booked";
}

function belongsToOtherAgreement({ otherAgreements }: PricingFacts, date: string): boolean {
  return otherAgreements.some(
    (other) => isDateInAgreement(date, other) && (other.isEarlier || other.schedule[getWeekday(date)]),
  );
}

function isBilledUnderTerms({ replacedDates = [] }: PricingFacts, terms: AgreementTerms, date: string): boolean {
  return isDateInAgreement(date, terms) && !replacedDates.includes(date);
}

function measureDay(facts: PricingFacts, date: string, schedule: Schedule): MeasuredDay {
  const { terms } = facts;
  const scheduledHalfCount = countHalves(schedule[getWeekday(date)]);
  const isScheduled = scheduledHalfCount > 0;
  const state = isScheduled ? getDayState(facts, date) : "unbooked";
  const visits = isScheduled || !belongsToOtherAgreement(facts, date) ? (facts.visitsByDate[date] ?? []) : [];
  const ranges = convertToRanges(visits, date, facts.facility.timezone);
  const actualMinutes = sumValues(ranges, ({ start, end }) => end - start);
  const day = {
    date,
    state,
    scheduledHalfCount,
    attendedHalfCount: visits.length > 0 ? scheduledHalfCount || HALF_DAY_COUNTS.full : 0,
    actualMinutes,
    lateMinutes: countMinutesWithin(ranges, { start: parseMinute(facts.closingTime), end: Infinity }),
    hasOpenVisit: ranges.length < visits.length,
  };
  if (!terms || state === "unbooked") {
    return { ...day, contractedMinutes: 0, outsideMinutes: terms ? actualMinutes : 0 };
  }

  // The usual hours describe the longest day of the schedule.
  const contractedRange = { start: parseMinute(terms.arrivalTime), end: parseMinute(terms.departureTime) };
  const longestHalfCount = Math.max(...Object.values(schedule).map(countHalves));
  const contractedMinutes = Math.round(
    ((contractedRange.end - contractedRange.start) * scheduledHalfCount) / longestHalfCount,
  );
  const insideMinutes = Math.min(contractedMinutes, countMinutesWithin(ranges, contractedRange));
  return { ...day, contractedMinutes, outsideMinutes: actualMinutes - insideMinutes };
}

/** The share of a week or a month that `days` represent. With an empty schedule, every calendar day counts. */
function prorateFlatFee({ schedule, feeUnit }: AgreementTerms, days: MeasuredDay[], monthDates: string[]): Fraction {
  const periodWeekdays = feeUnit === "week" ? [...WEEKDAYS] : monthDates.map(getWeekday);
  const periodHalfCount = sumValues(periodWeekdays, (weekday) => countHalves(schedule[weekday]));
  return periodHalfCount === 0
    ? [days.length, periodWeekdays.length]
    : [sumValues(days, (day) => day.scheduledHalfCount), periodHalfCount];
}

function countFeeUnits({ feeUnit }: AgreementTerms, days: MeasuredDay[], state: MeasuredDay["state"]): Fraction {
  const matchingDays = days.filter((day) => day.state === state);
  if (feeUnit === "hour") {
    return [sumValues(matchingDays, (day) => day.contractedMinutes), 60];
  }
  return [sumValues(matchingDays, (day) => day.scheduledHalfCount), feeUnit === "day" ? HALF_DAY_COUNTS.full : 1];
}

function countLateFees({ lateFeeMinutes }: AgreementTerms, days: MeasuredDay[]): number {
  const lateDays = days.filter((day) => day.lateMinutes > 0);
  return sumValues(lateDays, (day) => (lateFeeMinutes ? Math.ceil(day.lateMinutes / lateFeeMinutes) : 1));
}

function buildLine(kind: FeeLine["kind"], price: Pick<FeeLine, "unit" | "unitCents">, quantity: Fraction): FeeLine {
  const [numerator, denominator] = quantity;
  const amountCents = divideCents(price.unitCents * numerator, denominator);
  return { kind, ...price, quantity: numerator / denominator, amountCents };
}

function buildBaseLines(terms: AgreementTerms, days: MeasuredDay[], monthDates: string[]): FeeLine[] {
  const fee = { unit: terms.feeUnit, unitCents: terms.feeCents };
  return isFlatFee(terms.feeUnit)
    ? [buildLine("care", fee, prorateFlatFee(terms, days, monthDates))]
    : [
        buildLine("care", fee, countFeeUnits(terms, days, "booked")),
        buildLine("closures", fee, countFeeUnits(terms, days, "charged_closure")),
      ];
}

/** Cancels the base fee of `exemptDays`. Late fees and time outside the contract remain payable. */
function buildExemptionLine(terms: AgreementTerms, exemptDays: MeasuredDay[], monthDates: string[]): FeeLine {
  const baseLines = buildBaseLines(terms, exemptDays, monthDates);
  return {
    kind: "exemption",
    unit: terms.feeUnit,
    unitCents: -terms.feeCents,
    quantity: sumValues(baseLines, (line) => line.quantity),
    amountCents: sumValues(baseLines, (line) => -line.amountCents),
  };
}

function buildLines(facts: PricingFacts, terms: AgreementTerms, days: MeasuredDay[], monthDates: string[]): FeeLine[] {
  const { exemptPeriods = [], incrementMinutes: increment } = facts;
  const fee = { unit: terms.feeUnit, unitCents: terms.feeCents };
  const lines = buildBaseLines(terms, days, monthDates);
  if (terms.feeCents > 0) {
    const exemptDays = days.filter(({ date }) => exemptPeriods.some((period) => isDateInPeriod(date, period)));
    lines.push(buildExemptionLine(terms, exemptDays, monthDates));
  }
  if (terms.feeUnit === "hour") {
    const roundedMinutes = sumValues(days, (day) => Math.ceil(day.outsideMinutes / increment) * increment);
    lines.push(buildLine("outside_time", fee, [roundedMinutes, 60]));
  }
  if (terms.lateFeeCents) {
    const lateFee = { unit: null, unitCents: terms.lateFeeCents };
    lines.push(buildLine("late_pickups", lateFee, [countLateFees(terms, days), 1]));
  }
  return lines.filter((line) => line.quantity > 0);
}

function sumFigures(days: MeasuredDay[], month: DatePeriod): StatementFigures {
  const bookedDays = days.filter((day) => day.state === "booked");
  return {
    from: days[0]?.date ?? month.from,
    to: days.at(-1)?.date ?? month.to,
    bookedDayCount: sumValues(bookedDays, (day) => day.scheduledHalfCount) / 2,
    attendedDayCount: sumValues(days, (day) => day.attendedHalfCount) / 2,
    contractedMinutes: sumValues(bookedDays, (day) => day.contractedMinutes),
    actualMinutes: sumValues(days, (day) => day.actualMinutes),
    outsideMinutes: sumValues(days, (day) => day.outsideMinutes),
    lateMinutes: sumValues(days, (day) => day.lateMinutes),
    latePickupCount: days.filter((day) => day.lateMinutes > 0).length,
  };
}

function sumBilledCare(lines: FeeLine[], days: MeasuredDay[]): BilledCare {
  const baseLines = lines.filter(({ kind }) => kind !== "late_pickups" && kind !== "outside_time");
  const careDays = days.filter((day) => day.state !== "unbooked" || day.attendedHalfCount > 0);
  return {
    amountCents: sumValues(lines, (line) => line.amountCents),
    baseFeeCents: sumValues(baseLines, (line) => line.amountCents),
    careDaysByDate: Object.fromEntries(
      careDays.map((day) => [day.date, (day.scheduledHalfCount || day.attendedHalfCount) / 2]),
    ),
  };
}

/** The single definition of a statement's days, hours and fees. docs/using/en/office-rules.md states the rules. */
export function priceMonth(facts: PricingFacts): PricedMonth {
  const { terms } = facts;
  const month = getCalendarMonth(facts.month);
  const monthDates = listDates(month.from, month.to);
  const days = monthDates.flatMap((date) => {
    const enrollment = facts.enrollments.find((candidate) => coversDate(candidate, date));
    const isCovered = enrollment && (!terms || isBilledUnderTerms(facts, terms, date));
    return isCovered ? measureDay(facts, date, (terms ?? enrollment).schedule) : [];
  });
  const lines = terms ? buildLines(facts, terms, days, monthDates) : [];
  return {
    figures: sumFigures(days, month),
    lines,
    billedCare: terms && sumBilledCare(lines, days),
    coveredDayCount: days.length,
    openVisitDates: days.filter((day) => day.hasOpenVisit).map((day) => day.date),
    hasUnbookedVisit: days.some((day) => day.state === "unbooked" && day.attendedHalfCount > 0),
  };
}
