import type { Portrait } from "@nidelle/contracts";
import { PORTRAIT_TEXTS } from "../../locales/development/portraitTexts";
import { createPdfFormatters, type PdfContext } from "../pdfContent";

/** Plain JSON, because it is stored until the PDF is rendered. */
export interface PortraitPdfContent extends Pick<Portrait, "childName" | "text" | "sections" | "photoIds"> {
  title: string;
  caption: string;
  faceJpegBase64: string | null;
}

export function buildPortraitPdfContent(
  context: PdfContext,
  { childName, text, sections, photoIds, periodStart, periodEnd }: Portrait,
  child: { birthDate: string; faceJpeg?: Buffer },
): PortraitPdfContent {
  const texts = PORTRAIT_TEXTS[context.facility.language];
  const { formatDate } = createPdfFormatters(context);
  const period = texts.formatPeriod(formatDate(periodStart), formatDate(periodEnd));
  return {
    title: `${texts.title} – ${formatDate(periodEnd, "month")}`,
    caption: `${period} · ${texts.formatBirthDate(formatDate(child.birthDate))}`,
    faceJpegBase64: child.faceJpeg?.toString("base64") ?? null,
    childName,
    text,
    sections,
    photoIds,
  };
}
