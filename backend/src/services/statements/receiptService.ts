import { isDeepStrictEqual } from "node:util";
import {
  computeReceiptTotals,
  computeUnrecordedCents,
  isReceiptSignable,
  type BillingQuery,
  type IssueReceiptsInput,
  type Page,
  type Receipt,
  type ReceiptExportQuery,
  type ReceiptQuery,
  type ReceiptSummary,
} from "@nidelle/contracts";
import { slicePage } from "../../db/pagination";
import { assertFound } from "../../domainError";
import { buildReceiptIssuedText } from "../../locales/statements/billingNotifications";
import { buildReceiptPdfContent } from "../../pdf/statements/receiptPdf";
import { lockFacility } from "../../repositories/facility/facilityRepository";
import * as receiptRepository from "../../repositories/statements/receiptRepository";
import { renderPdf } from "../../workers/pdfTasks";
import { writeSpreadsheet } from "../../workers/spreadsheetTasks";
import { assertSignatureNotEmpty } from "../documents/signatureService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";
import { recordBillingChanges } from "./billingChangeService";

async function computeSummaries({ db, facility }: ServiceContext, year: number): Promise<ReceiptSummary[]> {
  const accounts = await receiptRepository.listAccountYears(db, facility.id, year);
  return accounts.map(
    ({ payments, typedPayments, statements, contributionPeriods, issuedTotals, hasDuplicateReceipt, ...account }) => {
      const totals = computeReceiptTotals(year, { payments, statements, contributionPeriods });
      const issuedStatus = isDeepStrictEqual(totals, issuedTotals) && !hasDuplicateReceipt ? "issued" : "outdated";
      const unissuedStatus = payments.length > 0 ? "draft" : "empty";
      const unrecordedCents = computeUnrecordedCents(typedPayments, payments);
      return { ...account, totals, unrecordedCents, status: issuedTotals ? issuedStatus : unissuedStatus };
    },
  );
}

export async function listSummaries(context: ServiceContext, query: ReceiptQuery): Promise<Page<ReceiptSummary>> {
  return slicePage(await computeSummaries(context, query.year), query);
}

export function listIssuedReceipts(context: ServiceContext, query: BillingQuery): Promise<Page<Receipt>> {
  return receiptRepository.listReceipts(context.db, context, query);
}

/** Signs the missing and outdated receipts. A payment that commits meanwhile makes its receipt outdated. */
export async function issueReceipts(
  context: ServiceContext,
  { year, summaryIds, ...signature }: IssueReceiptsInput,
): Promise<void> {
  const { db, facility, actor, clock } = context;
  assertSignatureNotEmpty(signature);
  // An erasure and a merge take the same lock.
  await lockFacility(db, facility.id);
  const summariesById = new Map((await computeSummaries(context, year)).map((summary) => [summary.id, summary]));
  const summaries = [...new Set(summaryIds ?? summariesById.keys())].flatMap((summaryId) => {
    const summary = summariesById.get(summaryId) ?? null;
    assertFound(summary, "Receipt summary", summaryId);
    return isReceiptSignable(summary) ? summary : [];
  });

  const receipts = await receiptRepository.upsertReceipts(db, summaries, {
    facilityId: facility.id,
    year,
    signature,
    signerName: actor.name,
    issuedAt: clock.getCurrentTime(),
  });
  await recordBillingChanges(context, "receipt.issued", receipts, (locale) => buildReceiptIssuedText(locale, year));
}

export async function renderReceipt(context: ServiceContext, receiptId: string): Promise<Buffer> {
  const receipt = await receiptRepository.findReceipt(context.db, context, receiptId);
  assertFound(receipt, "Receipt", receiptId);
  return renderPdf(context, buildReceiptPdfContent(context, receipt));
}

export async function exportReceipts(context: ServiceContext, { year, format }: ReceiptExportQuery): Promise<Buffer> {
  const file = await writeSpreadsheet(context, format, {
    template: "receipts",
    data: (await computeSummaries(context, year)).filter(({ status }) => status !== "empty"),
  });
  await recordAuditEvent(context, { action: "receipt.exported", recordId: context.facility.id, details: { year } });
  return file;
}
