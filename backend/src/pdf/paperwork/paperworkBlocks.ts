import { formatAmount, getFullName, getLocale, WEEKDAYS, type Child, type Schedule } from "@nidelle/contracts";
import { PAPERWORK_TEXTS } from "../../locales/paperwork/paperworkTexts";
import type { PdfBlock, PdfField } from "../blocks";
import { createPdfFormatters, type PdfContext } from "../pdfContent";

export function buildChildBlocks(
  context: PdfContext,
  child: Pick<Child, "firstName" | "lastName" | "birthDate">,
  additionalFields: PdfField[] = [],
): PdfBlock[] {
  const labels = PAPERWORK_TEXTS[context.facility.language];
  const fields = [
    { label: labels.name, value: getFullName(child) },
    { label: labels.birthDate, value: createPdfFormatters(context).formatDate(child.birthDate) },
    ...additionalFields,
  ];
  return buildFieldSection(labels.child, fields);
}

/** A heading above a grid of three columns. */
export function buildFieldSection(heading: string, fields: PdfField[]): PdfBlock[] {
  return [
    { type: "heading", text: heading },
    { type: "fields", columnCount: 3, fields },
  ];
}

export function buildOptionalParagraph(label: string, text: string): PdfBlock[] {
  return text ? [{ type: "paragraph", label, text }] : [];
}

export function buildScheduleTable({ facility }: PdfContext, schedule: Schedule): PdfBlock {
  const labels = PAPERWORK_TEXTS[facility.language];
  const dayLengths = WEEKDAYS.map((weekday) => schedule[weekday]);
  return {
    type: "table",
    columns: WEEKDAYS.map((weekday) => ({ header: labels.weekdays[weekday], weight: schedule[weekday] ? 1.2 : 1 })),
    rows: [dayLengths.map((dayLength) => (dayLength ? labels.dayLengths[dayLength] : "—"))],
  };
}

export function formatPdfAmount({ facility }: PdfContext, amountCents: number): string {
  return formatAmount(amountCents, getLocale(facility.language, facility.region), facility.region);
}
