import { Readable } from "node:stream";
import { ARCHIVE_TEXTS } from "../locales/privacy/privacyTexts";
import type { ServiceContext } from "../services/serviceContext";
import { listIssuedReceipts, renderReceipt } from "../services/statements/receiptService";
import { listIssuedStatements, renderStatement } from "../services/statements/statementService";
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
  for (const [index, { id, month, issuedAt }] of (await listIssuedStatements(context, query)).items.entries()) {
    yield buildPdfEntry(`${directories.statement}/${month}_${index + 1}`, await renderStatement(context, id), issuedAt);
  }
  for (const [index, { id, year, issuedAt }] of (await listIssuedReceipts(context, query)).items.entries()) {
    yield buildPdfEntry(`${directories.receipt}/${year}_${index + 1}`, await renderReceipt(context, id), issuedAt);
  }
}
