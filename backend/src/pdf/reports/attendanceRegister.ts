// The France layout: a row for each visit or day, in two columns.

import {
  countVisitMinutes,
  formatHours,
  getLocalTime,
  getWeekday,
  listDates,
  WEEKDAYS,
  type Visit,
} from "@nidelle/contracts";
import { ATTENDANCE_SHEET_TEXTS } from "../../locales/reports/attendanceSheetTexts";
import type { SheetContent } from "./attendanceSheetContent";
import type { PdfBlock } from "../blocks";
import type { CompactGrid, GridCell } from "../compactGrid";
import type { PdfContext } from "../pdfContent";

const ROW_HEIGHT_PT = 14;
const MAX_ROWS_PER_PAGE = 60;

export function formatVisitDuration(visits: Visit[]): string {
  return formatHours(countVisitMinutes(visits));
}

function buildDayRows({ facility }: PdfContext, content: SheetContent, date: string): string[][] {
  const texts = ATTENDANCE_SHEET_TEXTS[facility.language];
  const day = content.days.find((candidate) => candidate.date === date);
  const label = `${texts.weekdays[WEEKDAYS.indexOf(getWeekday(date))]} ${new Date(date).getUTCDate()}`;
  const status = day ? `${texts.marks[day.mark]}${day.isHalfDay ? " ½" : ""}` : "";
  if (!day?.visits.length) {
    return [[label, status]];
  }
  return day.visits.map((visit) => [
    label,
    status,
    getLocalTime(visit.arrivalAt, facility.timezone),
    visit.departureAt ? getLocalTime(visit.departureAt, facility.timezone) : "?",
    visit.departureAt ? formatVisitDuration([visit]) : "",
  ]);
}

function buildPageBlock(columns: CompactGrid["columns"], rows: GridCell[][]): PdfBlock {
  const middleIndex = Math.ceil(rows.length / 2);
  const leftGrid = { columns, rowHeight: ROW_HEIGHT_PT, rows: rows.slice(0, middleIndex) };
  const rightGrid = { ...leftGrid, rows: rows.slice(middleIndex) };
  return { type: "grids", grids: [leftGrid, rightGrid] };
}

export function buildRegisterBlocks(context: PdfContext, content: SheetContent): PdfBlock[] {
  const headers = ATTENDANCE_SHEET_TEXTS[context.facility.language].registerHeaders;
  const columns = [
    { header: headers.day, weight: 1.1 },
    { header: headers.status, weight: 1.5 },
    { header: headers.arrival, weight: 1 },
    { header: headers.departure, weight: 1 },
    { header: headers.duration, weight: 1 },
  ];
  const rows = listDates(content.from, content.to)
    .flatMap((date) => buildDayRows(context, content, date))
    .map((row) => row.map((text) => ({ text })));

  const blocks: PdfBlock[] = [];
  for (let index = 0; index < rows.length; index += MAX_ROWS_PER_PAGE) {
    blocks.push(buildPageBlock(columns, rows.slice(index, index + MAX_ROWS_PER_PAGE)));
  }
  return blocks;
}
