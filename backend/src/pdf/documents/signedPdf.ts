import type { PDFDocument, PDFPage } from "@cantoo/pdf-lib";
import {
  buildSignaturePath,
  getSignatureMethod,
  SIGNATURE_CANVAS,
  type Role,
  type SignatureStrokes,
} from "@nidelle/contracts";
import sharp from "sharp";
import { PDF_TEXTS } from "../../locales/pdfTexts";
import { BLOCK_GAP_PT, drawBlock } from "../blocks";
import { finishPdf, startPdf } from "../drawPdf";
import { renumberPages } from "../pageNumbers";
import { PDF_COLORS, PdfCanvas, type Rectangle } from "../pdfCanvas";
import { appendPages, updatePdf } from "../pdfFiles";
import { createPdfFormatters, type PdfContext, type RenderedPdf } from "../pdfContent";
import {
  getSignatureArea,
  SIGNATURE_COLUMN_COUNT,
  SIGNATURE_DRAWING_HEIGHT_PT,
  SIGNATURE_LABEL_HEIGHT_PT,
  SIGNATURE_LINE_ROLES,
  SIGNATURE_ROW_HEIGHT_PT,
  SIGNATURE_TEXT_OFFSET_PT,
} from "../signatureLines";

/** A drawing is opaque, so it must end above a printed line. */
const LINE_CLEARANCE_PT = 2;
const MAX_NAME_HEIGHT_PT = 32;
const MAX_CAPTION_HEIGHT_PT = 26;

export interface PdfSignature {
  name: string;
  role: Role;
  signedAt: string;
  /** The result of drawSignatureImage. A signature has exactly one of `image`, `typedName` and `scan`. */
  image: Uint8Array | null;
  typedName: string | null;
  /** The PDF of a signature on paper. */
  scan?: Uint8Array | null;
  paperSignedOn?: string | null;
  recordedByName?: string | null;
}

export interface SignatureRecord {
  title: string;
  version: number;
  /** The hash of the unsigned PDF. */
  sha256: string;
  signatures: PdfSignature[];
  /** True when the unsigned PDF was rendered with `hasSignatureLines`. */
  hasSignatureLines?: boolean;
}

/** Returns the drawing as a PNG image. */
export function drawSignatureImage(strokes: SignatureStrokes): Promise<Uint8Array> {
  const { width, height, strokeWidth } = SIGNATURE_CANVAS;
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="${width}" height="${height}">
    <path d="${buildSignaturePath(strokes)}" fill="none" stroke="${PDF_COLORS.text}" stroke-width="${strokeWidth}"
      stroke-linecap="round" stroke-linejoin="round" />
  </svg>`;
  return sharp(Buffer.from(svg)).flatten({ background: "white" }).png().toBuffer();
}

function formatTimeAndMethod(context: PdfContext, signature: PdfSignature): string {
  const texts = PDF_TEXTS[context.facility.language];
  const { formatDate, formatDateTime } = createPdfFormatters(context);
  if (signature.paperSignedOn) {
    return texts.formatPaperDate(formatDate(signature.paperSignedOn));
  }
  const dateTime = formatDateTime(signature.signedAt);
  return `${texts.formatSignatureTime(dateTime)} (${texts.signatureMethods[getSignatureMethod(signature)]})`;
}

/** Draws the image in `area`, writes the typed name at its bottom edge, or refers to the scan. */
function drawSignatureMark(canvas: PdfCanvas, context: PdfContext, signature: PdfSignature, area: Rectangle): void {
  const { x, y, width, height } = area;
  const { image, typedName, recordedByName } = signature;
  if (recordedByName) {
    const recordedAt = createPdfFormatters(context).formatDateTime(signature.signedAt);
    const note = PDF_TEXTS[context.facility.language].formatScanNote(recordedByName, recordedAt);
    canvas.writeText(note, "caption", area);
  } else if (image) {
    canvas.pdf.image(Buffer.from(image), x, y, { height });
  } else if (typedName) {
    const style = canvas.measureTextHeight(typedName, "title", width) <= height ? "title" : "cell";
    const textHeight = Math.min(canvas.measureTextHeight(typedName, style, width), height);
    canvas.writeText(typedName, style, { x, y: y + height - textHeight, width, height });
  }
}

function drawSignature(canvas: PdfCanvas, context: PdfContext, signature: PdfSignature, area: Rectangle): void {
  const { x, y, width } = area;
  const caption = `${PDF_TEXTS[context.facility.language].roles[signature.role]}\n${formatTimeAndMethod(context, signature)}`;
  drawSignatureMark(canvas, context, signature, { x, y, width, height: SIGNATURE_DRAWING_HEIGHT_PT });
  canvas.drawRule(y + SIGNATURE_DRAWING_HEIGHT_PT, x, width);
  canvas.writeText(signature.name, "strong", { x, y: y + SIGNATURE_TEXT_OFFSET_PT, width, height: MAX_NAME_HEIGHT_PT });
  canvas.writeText(caption, "caption", { x, width, height: MAX_CAPTION_HEIGHT_PT });
}

/** The unsigned PDF already has the line of the signature's role, and its label. */
function fillSignatureLine(canvas: PdfCanvas, context: PdfContext, signature: PdfSignature, row: Rectangle): void {
  const { x, y, width } = getSignatureArea(row, SIGNATURE_LINE_ROLES.indexOf(signature.role));
  const nameTop = y + SIGNATURE_TEXT_OFFSET_PT + SIGNATURE_LABEL_HEIGHT_PT;
  drawSignatureMark(canvas, context, signature, {
    x,
    y,
    width,
    height: SIGNATURE_DRAWING_HEIGHT_PT - LINE_CLEARANCE_PT,
  });
  canvas.writeText(signature.name, "strong", { x, y: nameTop, width, height: MAX_NAME_HEIGHT_PT });
  canvas.writeText(formatTimeAndMethod(context, signature), "caption", { x, width, height: MAX_CAPTION_HEIGHT_PT });
}

function drawHashNote(canvas: PdfCanvas, { facility }: PdfContext, record: SignatureRecord): void {
  const texts = PDF_TEXTS[facility.language];
  const fingerprint = texts.formatFingerprint(record.version, record.sha256);
  const isElectronic = record.signatures.every(({ scan }) => !scan);
  drawBlock(canvas, { type: "note", text: isElectronic ? `${texts.electronicNote} ${fingerprint}` : fingerprint });
}

function drawSignatureRows(canvas: PdfCanvas, context: PdfContext, { signatures }: SignatureRecord): void {
  for (let firstIndex = 0; firstIndex < signatures.length; firstIndex += SIGNATURE_COLUMN_COUNT) {
    canvas.drawFigure(SIGNATURE_ROW_HEIGHT_PT, (row) => {
      signatures.slice(firstIndex, firstIndex + SIGNATURE_COLUMN_COUNT).forEach((signature, columnIndex) => {
        drawSignature(canvas, context, signature, getSignatureArea(row, columnIndex));
      });
    });
    canvas.pdf.y += BLOCK_GAP_PT;
  }
}

function hasLineForEachSignature({ signatures }: SignatureRecord): boolean {
  const signedRoles = SIGNATURE_LINE_ROLES.filter((role) => signatures.some((signature) => signature.role === role));
  return signedRoles.length === signatures.length;
}

/** Returns a transparent page with the signatures from `top`, or null when they do not fit on `page`. */
async function drawOverlay(
  context: PdfContext,
  page: PDFPage,
  top: number,
  record: SignatureRecord,
): Promise<Buffer | null> {
  if (record.hasSignatureLines && !hasLineForEachSignature(record)) {
    return null;
  }
  const texts = PDF_TEXTS[context.facility.language];
  const canvas = new PdfCanvas({ size: [page.getWidth(), page.getHeight()] });
  canvas.pdf.y = top;
  if (record.hasSignatureLines) {
    canvas.drawFigure(SIGNATURE_ROW_HEIGHT_PT + BLOCK_GAP_PT, (row) => {
      record.signatures.forEach((signature) => fillSignatureLine(canvas, context, signature, row));
    });
  } else {
    drawBlock(canvas, { type: "heading", text: texts.signatures });
    drawSignatureRows(canvas, context, record);
  }
  drawHashNote(canvas, context, record);
  if (canvas.hasMissingGlyphs) {
    drawBlock(canvas, { type: "note", text: texts.missingGlyphNote });
  }
  return canvas.pdf.bufferedPageRange().count === 1 ? canvas.finishDocument() : null;
}

async function appendSignaturePages(
  context: PdfContext,
  pdf: PDFDocument,
  record: SignatureRecord,
): Promise<PDFPage[]> {
  const heading = { title: PDF_TEXTS[context.facility.language].signatures, subtitle: record.title };
  const canvas = startPdf(context, heading);
  drawSignatureRows(canvas, context, record);
  drawHashNote(canvas, context, record);
  return appendPages(pdf, await finishPdf(canvas, context, heading, pdf.getPageCount()));
}

/** Adds the signatures below the content, or else on appended pages. Returns the pages that changed. */
async function addSignatures(
  context: PdfContext,
  pdf: PDFDocument,
  signatureTop: number | null,
  record: SignatureRecord,
): Promise<PDFPage[]> {
  if (signatureTop === null) {
    return appendSignaturePages(context, pdf, record);
  }
  const lastPage = pdf.getPage(pdf.getPageCount() - 1);
  const overlay = await drawOverlay(context, lastPage, signatureTop, record);
  if (overlay) {
    (await pdf.embedPdf(overlay)).forEach((overlayPage) => lastPage.drawPage(overlayPage));
    return [lastPage];
  }
  const contentPages = [...pdf.getPages()];
  await appendSignaturePages(context, pdf, record);
  await renumberPages(pdf, contentPages, context.facility.language);
  return [...pdf.getPages()];
}

/** Returns a copy of the unsigned PDF with its signatures, followed by the scan of each one that is on paper. */
export function drawSignedPdf(
  context: PdfContext,
  { bytes, signatureTop }: RenderedPdf,
  record: SignatureRecord,
): Promise<Uint8Array> {
  return updatePdf(bytes, async (pdf) => {
    const changedPages = await addSignatures(context, pdf, signatureTop, record);
    for (const { scan } of record.signatures) {
      if (scan) {
        changedPages.push(...(await appendPages(pdf, scan)));
      }
    }
    return changedPages;
  });
}
