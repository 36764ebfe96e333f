import type { Portrait } from "@nidelle/contracts";
import { PORTRAIT_TEXTS } from "../../locales/development/portraitTexts";
import type { PdfBlock } from "../blocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

export function buildPortraitPdfContent(context: PdfContext, portrait: Portrait, birthDate: string): PdfContent {
  const texts = PORTRAIT_TEXTS[context.facility.language];
  const { formatDate } = createPdfFormatters(context);
  const fields = [
    { label: texts.birthDate, value: formatDate(birthDate) },
    {
      label: texts.period,
      value: texts.formatPeriod(formatDate(portrait.periodStart), formatDate(portrait.periodEnd)),
    },
  ];
  const sectionBlocks = [{ domain: texts.overview, text: portrait.text }, ...portrait.sections]
    .filter(({ text }) => text !== "")
    .flatMap(({ domain, text }): PdfBlock[] => [
      { type: "heading", text: domain },
      { type: "paragraph", text },
    ]);

  return {
    title: `${texts.title} – ${formatDate(portrait.periodEnd, "month")}`,
    subtitle: portrait.childName,
    blocks: [{ type: "fields", columnCount: 2, fields }, ...sectionBlocks, { type: "note", text: texts.disclaimer }],
  };
}
