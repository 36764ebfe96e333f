import type { ChildSheet, DatePeriod, SheetOverview } from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import * as sheetRepository from "../../repositories/reports/attendanceSheetRepository";
import * as batchRepository from "../../repositories/reports/sheetBatchRepository";
import { mergePdfFiles } from "../../workers/pdfTasks";
import { recordAuditEvent } from "../privacy/auditService";
import { listDocumentsById } from "../documents/documentReadService";
import { waitForPendingFile } from "../documents/pendingFileService";
import { readMediaBytes } from "../media/mediaFileService";
import type { ServiceContext } from "../serviceContext";

async function listChildSheets(context: ServiceContext, period: DatePeriod): Promise<ChildSheet[]> {
  const rows = await sheetRepository.listChildSheets(context.db, context.facility, period, context.today);
  const documentIds = rows.flatMap((row) => row.documentId ?? []);
  const documents = await listDocumentsById(context, documentIds);
  return rows.map(({ documentId, ...row }) => ({
    ...row,
    document: documents.find(({ id }) => id === documentId) ?? null,
  }));
}

export async function getOverview(context: ServiceContext, period: DatePeriod): Promise<SheetOverview> {
  const { db, facility, today } = context;
  return {
    batch: await batchRepository.findBatch(db, facility.id, period),
    sheets: await listChildSheets(context, period),
    issues: await sheetRepository.listIssues(db, facility.id, period, today),
  };
}

/** Returns the period's sheets as one PDF, with their signatures. The result is not stored. */
export async function mergeSheets(context: ServiceContext, period: DatePeriod): Promise<Buffer> {
  const documents = (await listChildSheets(context, period))
    .flatMap((sheet) => sheet.document ?? [])
    .filter(({ state }) => state !== "archived");
  if (documents.length === 0) {
    throw new DomainError("SHEET_PERIOD_EMPTY", `No sheet has from=${period.from} and to=${period.to}`);
  }
  // A page does not show that it is outdated, so it would be mistaken for a valid one.
  const outdatedDocument = documents.find(({ state }) => state === "outdated");
  if (outdatedDocument) {
    throw new DomainError("SHEET_OUTDATED", `Document id=${outdatedDocument.id} is outdated`);
  }

  const files: Buffer[] = [];
  for (const { id, fileMediaId, isFileReady } of documents) {
    if (!isFileReady && !(await waitForPendingFile(context, fileMediaId))) {
      throw new DomainError("PDF_NOT_READY", `The file of document id=${id} is not stored yet`);
    }
    files.push(await readMediaBytes(context, fileMediaId));
  }
  const mergedPdf = await mergePdfFiles(context, files);
  await recordAuditEvent(context, {
    action: "attendance_sheets.downloaded",
    recordId: context.facility.id,
    details: { ...period },
  });
  return mergedPdf;
}
