import { getLocale, joinDetails } from "@nidelle/contracts";
import { PDF_TEXTS } from "../locales/pdfTexts";
import { drawBlock } from "./blocks";
import { drawPageNumber, getPageNumberArea } from "./pageNumbers";
import { PDF_COLORS, PdfCanvas } from "./pdfCanvas";
import type { PdfContent, PdfContext, RenderedPdf } from "./pdfContent";
import { drawSignatureLines } from "./signatureLines";

export const PAPER_SIZES = { na: "LETTER", eu: "A4" };

type PdfHeading = Pick<PdfContent, "title" | "subtitle" | "isLandscape">;

function drawHeader(canvas: PdfCanvas, { facility }: PdfContext, { title, subtitle }: PdfHeading): void {
  const { pdf } = canvas;
  canvas.writeText(facility.name, "heading");
  canvas.writeText(joinDetails([facility.address, facility.phone]), "caption");
  pdf.rect(canvas.left, pdf.y + 6, canvas.contentWidth, 1.5).fill(PDF_COLORS.primary);
  pdf.y += 22;
  canvas.writeText(title, "title");
  if (subtitle) {
    canvas.writeText(subtitle, "subtitle");
  }
  pdf.y += 14;
}

/** Draws the footers, and returns the file. Its page numbers follow `precedingPageCount`. */
export function finishPdf(
  canvas: PdfCanvas,
  { facility }: PdfContext,
  { title, subtitle }: PdfHeading,
  precedingPageCount = 0,
): Promise<Buffer> {
  const texts = PDF_TEXTS[facility.language];
  const pageCount = canvas.pdf.bufferedPageRange().count;
  const summary = joinDetails([title, subtitle, facility.name]);

  for (let pageIndex = 0; pageIndex < pageCount; pageIndex += 1) {
    canvas.pdf.switchToPage(pageIndex);
    const { y, width, height } = getPageNumberArea(canvas);
    canvas.drawRule(y - 6);
    canvas.writeText(summary, "caption", { y, height, width: canvas.contentWidth - width });
    drawPageNumber(canvas, facility.language, precedingPageCount + pageIndex + 1, precedingPageCount + pageCount);
    if (canvas.hasMissingGlyphs) {
      canvas.writeText(texts.missingGlyphNote, "caption", { y: y + height, height });
    }
  }
  return canvas.finishDocument();
}

/** Returns a canvas with the facility's language and paper size. */
export function createCanvas({ facility, clock }: PdfContext, heading: PdfHeading): PdfCanvas {
  return new PdfCanvas({
    size: PAPER_SIZES[facility.region],
    layout: heading.isLandscape ? "landscape" : "portrait",
    lang: getLocale(facility.language, facility.region),
    info: { Title: heading.title, Author: facility.name, Creator: "Nidelle", CreationDate: clock.getCurrentTime() },
  });
}

/** Returns a canvas with the facility's letterhead. */
export function startPdf(context: PdfContext, heading: PdfHeading): PdfCanvas {
  const canvas = createCanvas(context, heading);
  drawHeader(canvas, context, heading);
  return canvas;
}

export async function drawPdf(context: PdfContext, content: PdfContent): Promise<RenderedPdf> {
  const canvas = startPdf(context, content);
  content.blocks.forEach((block) => drawBlock(canvas, block));
  const signatureTop = content.hasSignatureLines
    ? drawSignatureLines(canvas, context.facility.language)
    : Math.ceil(canvas.pdf.y);
  return { bytes: await finishPdf(canvas, context, content), signatureTop };
}
