import { formatHours, getLocalDate, getLocale, type IssuedStatement, type StatementLine } from "@nidelle/contracts";
import { STATEMENT_TEXTS } from "../../locales/statements/statementTexts";
import { buildFieldSection, formatPdfAmount } from "../paperwork/paperworkBlocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

function buildLineRow(context: PdfContext, line: StatementLine): string[] {
  const { language, region } = context.facility;
  const texts = STATEMENT_TEXTS[language];
  const amount = formatPdfAmount(context, line.amountCents);
  if (line.kind === "manual") {
    return [line.description, "", "", amount];
  }
  if (line.kind === "correction") {
    const month = createPdfFormatters(context).formatDate(line.month, "month");
    return [`${texts.lineKinds.correction} · ${month}`, "", "", amount];
  }
  const price = formatPdfAmount(context, line.unitCents);
  const quantity = line.quantity.toLocaleString(getLocale(language, region));
  return [texts.lineKinds[line.kind], quantity, line.unit ? `${price} / ${texts.units[line.unit]}` : price, amount];
}

export function buildStatementPdfContent(context: PdfContext, statement: IssuedStatement): PdfContent {
  const { language, region, timezone } = context.facility;
  const texts = STATEMENT_TEXTS[language];
  const locale = getLocale(language, region);
  const { formatDate } = createPdfFormatters(context);
  const { latePickupCount, lateMinutes, balanceCents } = statement;
  return {
    title: texts.statementTitle,
    subtitle: formatDate(statement.month, "month"),
    blocks: [
      {
        type: "fields",
        columnCount: 3,
        fields: [
          { label: texts.child, value: statement.childName },
          { label: texts.payer, value: statement.payerName },
          { label: texts.issuedOn, value: formatDate(getLocalDate(statement.issuedAt, timezone)) },
          { label: texts.firstDay, value: formatDate(statement.from) },
          { label: texts.lastDay, value: formatDate(statement.to) },
        ],
      },
      ...buildFieldSection(texts.attendance, [
        { label: texts.bookedDays, value: statement.bookedDayCount.toLocaleString(locale) },
        { label: texts.contractedHours, value: formatHours(statement.contractedMinutes) },
        { label: texts.outsideHours, value: formatHours(statement.outsideMinutes) },
        { label: texts.attendedDays, value: statement.attendedDayCount.toLocaleString(locale) },
        { label: texts.actualHours, value: formatHours(statement.actualMinutes) },
        { label: texts.latePickups, value: latePickupCount > 0 ? `${latePickupCount} (${lateMinutes} min)` : "0" },
      ]),
      { type: "heading", text: texts.fees },
      {
        type: "table",
        columns: [
          { header: texts.description, weight: 3 },
          { header: texts.quantity, align: "right" },
          { header: texts.unitPrice, weight: 2, align: "right" },
          { header: texts.amount, weight: 1.4, align: "right" },
        ],
        rows: statement.lines.map((line) => buildLineRow(context, line)),
        totalRow: [texts.total, "", "", formatPdfAmount(context, statement.amountCents)],
      },
      {
        type: "paragraph",
        label: balanceCents < 0 ? texts.credit : texts.balanceDue,
        text: formatPdfAmount(context, Math.abs(balanceCents)),
      },
    ],
  };
}
