import { Readable } from "node:stream";
import { ARCHIVE_TEXTS } from "../locales/privacy/privacyTexts";
import { buildReceiptPdfContent } from "../pdf/statements/receiptPdf";
import { buildStatementPdfContent } from "../pdf/statements/statementPdf";
import { listSignedReceipts } from "../repositories/statements/receiptRepository";
import type { ServiceContext } from "../services/serviceContext";
import { listIssuedStatements } from "../services/statements/statementService";
import { renderPdf } from "../workers/pdfTasks";
import { ARCHIVE_PAGE_SIZE } from "./archiveRecords";
import type { ZipEntry } from "./zipFile";

function buildPdfEntry(baseName: string, bytes: Buffer, issuedAt: string): ZipEntry {
  return {
    name: `${baseName}.pdf`,
    content: Readable.from(bytes),
    modifiedAt: new Date(issuedAt),
    shouldCompress: false,
  };
}

/** Yields the PDF of each statement and receipt of the child that the actor can read. */
export async function* generateBillingEntries(context: ServiceContext, childId: string): AsyncGenerator<ZipEntry> {
  const { directories } = ARCHIVE_TEXTS[context.actor.language];
  const query = { childId, limit: ARCHIVE_PAGE_SIZE };
  for (const [index, statement] of (await listIssuedStatements(context, query)).items.entries()) {
    const bytes = await renderPdf(context, buildStatementPdfContent(context, statement));
    yield buildPdfEntry(`${directories.statement}/${statement.month}_${index + 1}`, bytes, statement.issuedAt);
  }
  for (const [index, receipt] of (await listSignedReceipts(context.db, context, childId)).entries()) {
    const bytes = await renderPdf(context, buildReceiptPdfContent(context, receipt));
    yield buildPdfEntry(`${directories.receipt}/${receipt.year}_${index + 1}`, bytes, receipt.issuedAt);
  }
}
