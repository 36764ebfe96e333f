import {
  createReportFormatters,
  formatReportPeriod,
  getLocale,
  sumValues,
  usesHomeProviderSheet,
  type ChildDayMark,
  type Facility,
} from "@nidelle/contracts";
import { ATTENDANCE_SHEET_TEXTS } from "../../locales/reports/attendanceSheetTexts";
import { buildCalendarBlock } from "./attendanceCalendar";
import { buildRegisterBlocks, formatVisitDuration } from "./attendanceRegister";
import type { SheetContent } from "./attendanceSheetContent";
import type { PdfBlock, PdfField } from "../blocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

type SheetPdfContext = PdfContext & { facility: Pick<Facility, "type"> };

function buildHeaderBlock(context: SheetPdfContext, { header }: SheetContent): PdfBlock {
  const texts = ATTENDANCE_SHEET_TEXTS[context.facility.language];
  const { formatDate } = createPdfFormatters(context);
  const nameFields = [
    { label: texts.child, value: header.childName },
    { label: texts.guardian, value: header.guardianNames.join(", ") },
  ];
  const careFields = [
    { label: texts.group, value: header.groupNames.join(", ") },
    { label: texts.careEndDate, value: header.careEndDate && formatDate(header.careEndDate) },
  ];
  if (usesHomeProviderSheet(context.facility)) {
    const officeField = { label: texts.coordinatingOffice, value: header.coordinatingOffice };
    return { type: "fields", columnCount: 3, fields: [...nameFields, officeField, ...careFields] };
  }
  return { type: "fields", fields: [...nameFields, ...careFields] };
}

function buildTotalsBlock({ facility }: SheetPdfContext, { days }: SheetContent): PdfBlock {
  const texts = ATTENDANCE_SHEET_TEXTS[facility.language];
  const { formatNumber } = createReportFormatters(getLocale(facility.language, facility.region));

  function formatDayCount(...marks: ChildDayMark[]): string {
    const matchingDays = days.filter((day) => marks.includes(day.mark));
    return formatNumber(sumValues(matchingDays, (day) => (day.isHalfDay ? 0.5 : 1)));
  }

  const fields: PdfField[] = [
    { label: texts.presentDays, value: formatDayCount("present") },
    { label: texts.absentDays, value: formatDayCount("absent", "absent_approved") },
    { label: texts.approvedDays, value: formatDayCount("absent_approved") },
  ];
  if (facility.region === "eu") {
    fields.push({ label: texts.totalDuration, value: formatVisitDuration(days.flatMap((day) => day.visits)) });
  }
  return { type: "fields", columnCount: fields.length, fields };
}

export function buildAttendanceSheetPdfContent(context: SheetPdfContext, content: SheetContent): PdfContent {
  const { facility } = context;
  const texts = ATTENDANCE_SHEET_TEXTS[facility.language];
  const dayBlocks: PdfBlock[] =
    facility.region === "eu"
      ? [...buildRegisterBlocks(context, content), { type: "note", text: texts.registerLegend }]
      : [buildCalendarBlock(context, content, usesHomeProviderSheet(facility)), { type: "note", text: texts.legend }];
  return {
    title: texts.titles[facility.region],
    subtitle: formatReportPeriod(content, createPdfFormatters(context)),
    hasSignatureLines: !content.isProvisional,
    blocks: [
      buildHeaderBlock(context, content),
      ...dayBlocks,
      buildTotalsBlock(context, content),
      { type: "paragraph", text: content.isProvisional ? texts.provisionalNotice : texts.attestation },
    ],
  };
}
