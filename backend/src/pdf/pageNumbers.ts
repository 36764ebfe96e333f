import { decodePDFRawStream, PDFName, PDFRawStream, type PDFDocument, type PDFPage } from "@cantoo/pdf-lib";
import type { Language } from "@nidelle/contracts";
import { PDF_TEXTS } from "../locales/pdfTexts";
import { PAGE_MARGINS_PT, PdfCanvas, type Rectangle } from "./pdfCanvas";

const PAGE_NUMBER_WIDTH_PT = 80;
const FOOTER_LINE_HEIGHT_PT = 12;
const FOOTER_OFFSET_PT = 18;
const CONTENT_TAG = "PageNumber";
const TAGGED_CONTENT_PATTERN = new RegExp(`^/${CONTENT_TAG} BMC$.*?^EMC$`, "ms");

export function getPageNumberArea({ pdf: { page } }: PdfCanvas): Rectangle {
  return {
    x: page.width - PAGE_MARGINS_PT.right - PAGE_NUMBER_WIDTH_PT,
    y: page.height - PAGE_MARGINS_PT.bottom + FOOTER_OFFSET_PT,
    width: PAGE_NUMBER_WIDTH_PT,
    height: FOOTER_LINE_HEIGHT_PT,
  };
}

/** The number is marked content, so that renumberPages can find it. */
export function drawPageNumber(canvas: PdfCanvas, language: Language, pageNumber: number, pageCount: number): void {
  const text = PDF_TEXTS[language].formatPageNumber(pageNumber, pageCount);
  canvas.pdf.markContent(CONTENT_TAG);
  canvas.writeText(text, "caption", { ...getPageNumberArea(canvas), align: "right" });
  canvas.pdf.endMarkedContent();
}

function deletePageNumber({ node, doc: { context } }: PDFPage): void {
  const stream = node.Contents();
  if (stream instanceof PDFRawStream) {
    const operators = Buffer.from(decodePDFRawStream(stream).decode()).toString("latin1");
    const retainedOperators = Buffer.from(operators.replace(TAGGED_CONTENT_PATTERN, ""), "latin1");
    node.set(PDFName.Contents, context.register(context.flateStream(retainedOperators)));
  }
}

/** Prints the current page count of `pdf` on `pages`, which are its first pages and were drawn by drawPdf. */
export async function renumberPages(pdf: PDFDocument, pages: PDFPage[], language: Language): Promise<void> {
  const canvas = new PdfCanvas({ autoFirstPage: false });
  pages.forEach((page, pageIndex) => {
    canvas.pdf.addPage({ size: [page.getWidth(), page.getHeight()] });
    // The number on a PDF that version 1.0.0 stored is not marked content, so it is covered instead of deleted.
    const { x, y, width, height } = getPageNumberArea(canvas);
    canvas.pdf.rect(x, y, width + 1, height).fill("white");
    drawPageNumber(canvas, language, pageIndex + 1, pdf.getPageCount());
    deletePageNumber(page);
  });
  const overlays = await pdf.embedPdf(await canvas.finishDocument(), [...pages.keys()]);
  overlays.forEach((overlay, pageIndex) => pdf.getPage(pageIndex).drawPage(overlay));
}
