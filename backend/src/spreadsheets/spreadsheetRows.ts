import {
  countVisitMinutes,
  getFullName,
  getLocalTime,
  sumValues,
  type ChildDaySummary,
  type CsvCell,
  type Facility,
  type Language,
  type ReceiptSummary,
  type Statement,
  type Visit,
} from "@nidelle/contracts";
import { ATTENDANCE_SHEET_TEXTS } from "../locales/reports/attendanceSheetTexts";
import { STATEMENT_TEXTS } from "../locales/statements/statementTexts";

const LINE_KINDS = ["care", "closures", "exemption", "outside_time", "late_pickups", "correction", "manual"] as const;

interface AttendanceRow extends Pick<ChildDaySummary, "mark" | "scheduledLength"> {
  firstName: string;
  lastName: string;
  groupName: string;
  date: string;
  visits: Visit[];
}

export type SpreadsheetSource =
  | { template: "statements"; data: Statement[] }
  | { template: "receipts"; data: ReceiptSummary[] }
  | { template: "attendance"; data: AttendanceRow[] };

export type SpreadsheetLocale = Pick<Facility, "region" | "timezone"> & { language: Language };

type Column<Item> = [header: string, getCell: (item: Item) => CsvCell];

function buildTable<Item>(items: Item[], columns: Column<Item>[]): CsvCell[][] {
  return [columns.map(([header]) => header), ...items.map((item) => columns.map(([, getCell]) => getCell(item)))];
}

function convertToHours(minuteCount: number): number {
  return Math.round((minuteCount * 100) / 60) / 100;
}

/** A statement with no signed agreement has empty amounts, never 0. */
function sumLineAmounts({ lines, amountCents }: Statement, kinds: readonly string[]): number | null {
  return amountCents === null
    ? null
    : sumValues(lines, (line) => (kinds.includes(line.kind) ? line.amountCents : 0)) / 100;
}

/** The figure that the CAF compares with the actual hours. Null unless the fee is hourly. */
function sumBilledHours({ lines }: Statement): number | null {
  const hourlyLines = lines.flatMap((line) => ("unit" in line && line.unit === "hour" ? line : []));
  return hourlyLines.length > 0 ? convertToHours(sumValues(hourlyLines, ({ quantity }) => quantity * 60)) : null;
}

function listStatementColumns({ language, region }: SpreadsheetLocale): Column<Statement>[] {
  const texts = STATEMENT_TEXTS[language];
  const lineKinds = LINE_KINDS.filter((kind) => kind !== "exemption" || region === "na");
  return [
    [texts.month, (row) => row.month],
    [texts.child, (row) => row.childName],
    [texts.payer, (row) => row.payerName],
    [texts.status, (row) => texts.statuses[row.issuedAt ? "issued" : "draft"]],
    [texts.bookedDays, (row) => row.bookedDayCount],
    [texts.attendedDays, (row) => row.attendedDayCount],
    [texts.contractedHours, (row) => convertToHours(row.contractedMinutes)],
    [texts.actualHours, (row) => convertToHours(row.actualMinutes)],
    [texts.outsideHours, (row) => convertToHours(row.outsideMinutes)],
    [texts.billedHours, sumBilledHours],
    [texts.latePickups, (row) => row.latePickupCount],
    [texts.lateMinutes, (row) => row.lateMinutes],
    ...lineKinds.map((kind): Column<Statement> => [texts.lineKinds[kind], (row) => sumLineAmounts(row, [kind])]),
    [texts.total, (row) => sumLineAmounts(row, LINE_KINDS)],
    [
      texts.description,
      ({ lines }) => lines.flatMap((line) => (line.kind === "manual" ? line.description : [])).join(" · ") || null,
    ],
    [texts.toReview, ({ flags }) => flags.map((flag) => texts.flags[flag]).join(" · ") || null],
  ];
}

function listReceiptColumns({ language, region }: SpreadsheetLocale): Column<ReceiptSummary>[] {
  const texts = STATEMENT_TEXTS[language];
  const contributionColumns: Column<ReceiptSummary>[] = [
    [texts.contribution, ({ totals }) => totals.contributionCents / 100],
    [texts.otherFees, ({ totals }) => (totals.paidCents - totals.contributionCents) / 100],
  ];
  return [
    [texts.payer, (row) => row.payerName],
    [texts.child, (row) => row.childName],
    [texts.birthDate, (row) => row.birthDate],
    [texts.firstDay, ({ totals }) => totals.from],
    [texts.lastDay, ({ totals }) => totals.to],
    [texts.careDays, ({ totals }) => totals.careDayCount],
    [texts.totalPaid, ({ totals }) => totals.paidCents / 100],
    ...(region === "na" ? contributionColumns : []),
  ];
}

function listAttendanceColumns({ language, timezone }: SpreadsheetLocale): Column<AttendanceRow>[] {
  const { child, group, exportTexts: texts } = ATTENDANCE_SHEET_TEXTS[language];

  function formatTime(instant: string | null | undefined): string | null {
    return instant ? getLocalTime(instant, timezone) : null;
  }

  return [
    [child, getFullName],
    [group, (row) => row.groupName],
    [texts.date, (row) => row.date],
    [texts.booking, ({ scheduledLength }) => scheduledLength && texts.dayLengths[scheduledLength]],
    // A row with no mark is a visit before attendanceStartDate.
    [texts.status, ({ mark }) => texts.marks[mark ?? "present"]],
    [texts.arrival, ({ visits }) => formatTime(visits[0]?.arrivalAt)],
    [texts.departure, ({ visits }) => formatTime(visits.at(-1)?.departureAt)],
    [texts.visitCount, ({ visits }) => visits.length],
    [texts.hours, ({ visits }) => convertToHours(countVisitMinutes(visits))],
  ];
}

/** Returns a header row, then a row for each item of `source.data`. */
export function buildSpreadsheetRows(locale: SpreadsheetLocale, source: SpreadsheetSource): CsvCell[][] {
  switch (source.template) {
    case "statements":
      return buildTable(source.data, listStatementColumns(locale));
    case "receipts":
      return buildTable(source.data, listReceiptColumns(locale));
    case "attendance":
      return buildTable(source.data, listAttendanceColumns(locale));
  }
}
