import { getLocalDate, getLocale, type Facility } from "@nidelle/contracts";
import { STATEMENT_TEXTS } from "../../locales/statements/statementTexts";
import type { SignedReceipt } from "../../repositories/statements/receiptRepository";
import type { PdfBlock } from "../blocks";
import { formatPdfAmount } from "../paperwork/paperworkBlocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

const BLANK_NUMBER = "\n__________  __________  __________";

function buildAmountBlock(context: PdfContext, { totals }: SignedReceipt): PdfBlock {
  const texts = STATEMENT_TEXTS[context.facility.language];
  const { paidCents, contributionCents } = totals;
  const fields = [{ label: texts.totalPaid, value: formatPdfAmount(context, paidCents) }];
  if (contributionCents !== 0) {
    fields.push(
      { label: texts.contribution, value: formatPdfAmount(context, contributionCents) },
      { label: texts.otherFees, value: formatPdfAmount(context, paidCents - contributionCents) },
    );
  }
  return { type: "fields", columnCount: 3, fields };
}

export function buildReceiptPdfContent(
  context: PdfContext & { facility: Pick<Facility, "type"> },
  receipt: SignedReceipt,
): PdfContent {
  const { name, address, language, region, timezone, type } = context.facility;
  const texts = STATEMENT_TEXTS[language];
  const { formatDate } = createPdfFormatters(context);
  const { totals, signerName } = receipt;
  const { strokes, typedName = "" } = receipt.signature;
  const insuranceNumberBlocks: PdfBlock[] =
    region === "na" && type === "home"
      ? [{ type: "paragraph", label: texts.socialInsuranceNumber, text: BLANK_NUMBER }]
      : [];
  return {
    title: texts.receiptTitles[region],
    subtitle: String(receipt.year),
    blocks: [
      {
        type: "fields",
        fields: [
          { label: texts.payer, value: receipt.payerName },
          { label: texts.child, value: receipt.childName },
          { label: texts.providerLabels[region], value: name },
          { label: texts.address, value: address },
        ],
      },
      { type: "heading", text: texts.fees },
      {
        type: "fields",
        columnCount: 3,
        fields: [
          { label: texts.firstDay, value: formatDate(totals.from) },
          { label: texts.lastDay, value: formatDate(totals.to) },
          { label: texts.careDays, value: totals.careDayCount.toLocaleString(getLocale(language, region)) },
        ],
      },
      buildAmountBlock(context, receipt),
      ...insuranceNumberBlocks,
      {
        type: "table",
        columns: [{ header: texts.signer }, { header: texts.issuedOn }, { header: texts.signature }],
        rows: [[signerName, formatDate(getLocalDate(receipt.issuedAt, timezone)), strokes ? { strokes } : typedName]],
      },
      { type: "note", text: texts.receiptNotes[region] },
    ],
  };
}
