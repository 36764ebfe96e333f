import {
  countVisitMinutes,
  isSignedByRole,
  matchesSheetFilter,
  MAX_HALF_DAY_MINUTES,
  type AttendanceExportQuery,
  type ChildSheet,
  type DatePeriod,
  type Document,
  type LongHalfDay,
  type SheetOverview,
  type SheetSelection,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { buildAttendanceSheetPdfContent } from "../../pdf/reports/attendanceSheetPdf";
import * as sheetRepository from "../../repositories/reports/attendanceSheetRepository";
import type { SheetHeader } from "../../repositories/reports/attendanceSheetRepository";
import { listGroupCapacities } from "../../repositories/reports/dashboardRepository";
import * as batchRepository from "../../repositories/reports/sheetBatchRepository";
import { groupItems } from "../../utils/arrays";
import { mergePdfFiles, renderPdf } from "../../workers/pdfTasks";
import { writeSpreadsheet } from "../../workers/spreadsheetTasks";
import { listChildDays } from "../attendance/childDayService";
import { recordAuditEvent } from "../privacy/auditService";
import { listDocumentsById } from "../documents/documentReadService";
import { createFileReader, waitForPendingFile } from "../documents/pendingFileService";
import type { ServiceContext } from "../serviceContext";
import { buildSheetAttendance, isSameHeader } from "./sheetAttendanceService";

interface SheetWithHeader {
  sheet: ChildSheet;
  currentHeader: SheetHeader;
}

async function listChildSheets(context: ServiceContext, period: DatePeriod): Promise<SheetWithHeader[]> {
  const rows = await sheetRepository.listChildSheets(context.db, context.facility, period, context.today);
  const documentIds = rows.flatMap((row) => row.documentId ?? []);
  const documents = await listDocumentsById(context, documentIds);
  const sheets = rows.map(({ documentId, storedHeader, currentHeader, ...row }) => {
    const document = documents.find(({ id }) => id === documentId) ?? null;
    const isUnsigned = document !== null && !isSignedByRole(document, "guardian");
    const hasStaleHeader = isUnsigned && storedHeader !== null && !isSameHeader(storedHeader, currentHeader);
    return { sheet: { ...row, document, hasStaleHeader }, currentHeader };
  });
  // The sheet of a payer whose payments were all deleted is archived, and nothing replaces it.
  const activeSheets = sheets.filter(({ sheet }) => sheet.document?.state !== "archived");
  const activeChildIds = new Set(activeSheets.map(({ sheet }) => sheet.id));
  return sheets.filter(({ sheet }) => sheet.document?.state !== "archived" || !activeChildIds.has(sheet.id));
}

async function listLongHalfDays(context: ServiceContext, period: DatePeriod): Promise<LongHalfDay[]> {
  const childIds = await sheetRepository.listHalfDayChildIds(context.db, context.facility.id, period);
  return (await listChildDays(context, { ...period, childIds }))
    .filter(({ scheduledLength }) => scheduledLength === "half")
    .map(({ childId, date, visits }) => ({ childId, date, minuteCount: countVisitMinutes(visits) }))
    .filter(({ minuteCount }) => minuteCount > MAX_HALF_DAY_MINUTES);
}

export async function getOverview(context: ServiceContext, period: DatePeriod): Promise<SheetOverview> {
  const { db, facility, today } = context;
  return {
    batch: await batchRepository.findBatch(db, facility.id, period),
    sheets: (await listChildSheets(context, period)).map(({ sheet }) => sheet),
    issues: await sheetRepository.listIssues(db, facility.id, period, today),
    longHalfDays: await listLongHalfDays(context, period),
  };
}

async function waitForStoredPdf(context: ServiceContext, { id, fileMediaId, isFileReady }: Document): Promise<void> {
  if (!isFileReady && !(await waitForPendingFile(context, fileMediaId))) {
    throw new DomainError("PDF_NOT_READY", `The file of document id=${id} is not stored yet`);
  }
}

/**
 * Returns the selected sheets as one PDF, with their signatures. A sheet with a stale header is rendered again, with
 * the current one and blank signature lines. The result is not stored.
 */
export async function mergeSheets(context: ServiceContext, { from, to, ...filter }: SheetSelection): Promise<Buffer> {
  const period = { from, to };
  const sheets = (await listChildSheets(context, period)).flatMap(({ sheet, currentHeader }) => {
    const { document } = sheet;
    const isSelected = document && document.state !== "archived" && matchesSheetFilter(sheet, filter);
    return isSelected ? { ...sheet, document, header: currentHeader } : [];
  });
  if (sheets.length === 0) {
    throw new DomainError("SHEET_PERIOD_EMPTY", `No selected sheet has from=${from} and to=${to}`);
  }
  // A page does not show that it is outdated, so it would be mistaken for a valid one.
  const outdatedSheet = sheets.find(({ document }) => document.state === "outdated");
  if (outdatedSheet) {
    throw new DomainError("SHEET_OUTDATED", `Document id=${outdatedSheet.document.id} is outdated`);
  }

  const childIds = sheets.filter(({ hasStaleHeader }) => hasStaleHeader).map(({ id }) => id);
  const daysByChildId = groupItems(await listChildDays(context, { ...period, childIds }), ({ childId }) => childId);
  const mediaIds = sheets.map(({ document }) => document.fileMediaId);
  const readFile = await createFileReader(context, mediaIds);
  const mergedPdf = await mergePdfFiles(context, sheets, async (sheet) => {
    const { id: childId, document, header, payments } = sheet;
    if (sheet.hasStaleHeader) {
      const attendance = buildSheetAttendance(context, period, daysByChildId.get(childId) ?? []);
      const content = { childId, ...period, ...attendance, header, payments };
      return renderPdf(context, buildAttendanceSheetPdfContent(context, content));
    }
    await waitForStoredPdf(context, document);
    return readFile(document.fileMediaId);
  });
  await recordAuditEvent(context, {
    action: "attendance_sheets.downloaded",
    recordId: context.facility.id,
    details: period,
  });
  return mergedPdf;
}

/** Returns a row for each day that a child was booked or attended, up to today. */
export async function exportAttendance(
  context: ServiceContext,
  { from, to, groupId, format }: AttendanceExportQuery,
): Promise<Buffer> {
  const groups = await listGroupCapacities(context.db, context.facility, groupId);
  const namesByGroupId = new Map(groups.map((group) => [group.groupId, group.name]));
  const data = (await listChildDays(context, { from, to })).flatMap((day) => {
    const groupName = namesByGroupId.get(day.groupId);
    return groupName && (day.mark !== null || day.visits.length > 0) ? { ...day, groupName } : [];
  });
  const file = await writeSpreadsheet(context, format, { template: "attendance", data });
  await recordAuditEvent(context, {
    action: "attendance_sheets.exported",
    recordId: context.facility.id,
    details: { from, to },
  });
  return file;
}
