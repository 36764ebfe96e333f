// The Québec layout: a row for each week, and a code for each day.

import { addDays, getLocale, isDateInPeriod, listDates, listWeekStarts } from "@nidelle/contracts";
import { ATTENDANCE_SHEET_TEXTS } from "../../locales/reports/attendanceSheetTexts";
import type { SheetContent, SheetDay } from "./attendanceSheetContent";
import type { PdfBlock } from "../blocks";
import type { CompactGrid, GridCell } from "../compactGrid";
import { createPdfFormatters, type PdfContext } from "../pdfContent";

const WEEK_HEIGHT_PT = 26;

function formatDayCode({ mark, isHalfDay }: SheetDay): string {
  return `${mark === "present" ? "P" : "A"}${isHalfDay ? "½" : ""}${mark === "absent_approved" ? "*" : ""}`;
}

function buildDayCell(content: SheetContent, date: string): GridCell {
  if (!isDateInPeriod(date, content)) {
    return { text: "" };
  }
  const day = content.days.find((candidate) => candidate.date === date);
  return { cornerText: String(new Date(date).getUTCDate()), text: day ? formatDayCode(day) : "" };
}

function buildPaymentCells(context: PdfContext, { payments }: SheetContent, weekStart: string): GridCell[] {
  const payment = payments?.weeks.find((week) => week.weekStart === weekStart);
  if (!payment) {
    return [];
  }
  const currencyFormat = new Intl.NumberFormat(getLocale(context.facility.language, "na"), {
    style: "currency",
    currency: "CAD",
  });
  return [
    { text: payment.paidOn ? createPdfFormatters(context).formatDate(payment.paidOn, "short") : "" },
    ...[payment.amount, payment.balance].map((value) => ({ text: value === null ? "" : currencyFormat.format(value) })),
  ];
}

export function buildCalendarBlock(context: PdfContext, content: SheetContent, hasPaymentColumns: boolean): PdfBlock {
  const texts = ATTENDANCE_SHEET_TEXTS[context.facility.language];
  const { formatDate } = createPdfFormatters(context);
  const grid: CompactGrid = {
    rowHeight: WEEK_HEIGHT_PT,
    columns: [
      { header: texts.week, weight: 1.6 },
      ...texts.weekdays.map((header) => ({ header, weight: 1 })),
      ...(hasPaymentColumns ? texts.paymentHeaders.map((header) => ({ header, weight: 1.5 })) : []),
    ],
    rows: listWeekStarts(content).map((weekStart) => [
      { text: formatDate(weekStart, "short") },
      ...listDates(weekStart, addDays(weekStart, 6)).map((date) => buildDayCell(content, date)),
      ...buildPaymentCells(context, content, weekStart),
    ]),
  };
  return { type: "grids", grids: [grid] };
}
