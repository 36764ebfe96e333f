import {
  buildSignaturePath,
  getSignatureMethod,
  SIGNATURE_CANVAS,
  type Role,
  type SignatureStrokes,
} from "@nidelle/contracts";
import sharp from "sharp";
import { PDF_TEXTS } from "../../locales/pdfTexts";
import { drawBlock, type PdfBlock } from "../blocks";
import { PDF_COLORS, PdfCanvas, type Rectangle } from "../pdfCanvas";
import { appendPages, openPdf, savePdf } from "../pdfFiles";
import { createPdfFormatters, renderPdf, type PdfContext, type RenderedPdf } from "../renderPdf";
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
  /** The result of renderSignatureImage. Exactly one of `image` and `typedName` is null. */
  image: Buffer | null;
  typedName: string | null;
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
export function renderSignatureImage(strokes: SignatureStrokes): Promise<Buffer> {
  const { width, height, strokeWidth } = SIGNATURE_CANVAS;
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="${width}" height="${height}">
    <path d="${buildSignaturePath(strokes)}" fill="none" stroke="${PDF_COLORS.text}" stroke-width="${strokeWidth}"
      stroke-linecap="round" stroke-linejoin="round" />
  </svg>`;
  return sharp(Buffer.from(svg)).flatten({ background: "white" }).png().toBuffer();
}

function formatTimeAndMethod(context: PdfContext, signature: PdfSignature): string {
  const texts = PDF_TEXTS[context.facility.language];
  const dateTime = createPdfFormatters(context).formatDateTime(signature.signedAt);
  return `${texts.formatSignatureTime(dateTime)} (${texts.signatureMethods[getSignatureMethod(signature)]})`;
}

/** Draws the image in `area`, or writes the typed name at its bottom edge. */
function drawSignatureMark(canvas: PdfCanvas, { image, typedName }: PdfSignature, area: Rectangle): void {
  const { x, y, width, height } = area;
  if (image) {
    canvas.pdf.image(image, x, y, { height });
  } else if (typedName) {
    const style = canvas.measureTextHeight(typedName, "title", width) <= height ? "title" : "cell";
    const textHeight = Math.min(canvas.measureTextHeight(typedName, style, width), height);
    canvas.writeText(typedName, style, { x, y: y + height - textHeight, width, height });
  }
}

function drawSignature(canvas: PdfCanvas, context: PdfContext, signature: PdfSignature, area: Rectangle): void {
  const { x, y, width } = area;
  const caption = `${PDF_TEXTS[context.facility.language].roles[signature.role]}\n${formatTimeAndMethod(context, signature)}`;
  drawSignatureMark(canvas, signature, { x, y, width, height: SIGNATURE_DRAWING_HEIGHT_PT });
  canvas.drawRule(y + SIGNATURE_DRAWING_HEIGHT_PT, x, width);
  canvas.writeText(signature.name, "strong", { x, y: y + SIGNATURE_TEXT_OFFSET_PT, width, height: MAX_NAME_HEIGHT_PT });
  canvas.writeText(caption, "caption", { x, width, height: MAX_CAPTION_HEIGHT_PT });
}

/** The unsigned PDF already has the line of the signature's role, and its label. */
function fillSignatureLine(canvas: PdfCanvas, context: PdfContext, signature: PdfSignature, row: Rectangle): void {
  const { x, y, width } = getSignatureArea(row, SIGNATURE_LINE_ROLES.indexOf(signature.role));
  const nameTop = y + SIGNATURE_TEXT_OFFSET_PT + SIGNATURE_LABEL_HEIGHT_PT;
  drawSignatureMark(canvas, signature, { x, y, width, height: SIGNATURE_DRAWING_HEIGHT_PT - LINE_CLEARANCE_PT });
  canvas.writeText(signature.name, "strong", { x, y: nameTop, width, height: MAX_NAME_HEIGHT_PT });
  canvas.writeText(formatTimeAndMethod(context, signature), "caption", { x, width, height: MAX_CAPTION_HEIGHT_PT });
}

function buildHashNote({ facility }: PdfContext, { version, sha256 }: SignatureRecord): PdfBlock {
  return { type: "note", text: PDF_TEXTS[facility.language].formatFingerprint(version, sha256) };
}

function buildSignatureBlocks(context: PdfContext, record: SignatureRecord): PdfBlock[] {
  const blocks: PdfBlock[] = [];
  for (let firstIndex = 0; firstIndex < record.signatures.length; firstIndex += SIGNATURE_COLUMN_COUNT) {
    blocks.push({
      type: "figure",
      height: SIGNATURE_ROW_HEIGHT_PT,
      drawFigure(canvas, row) {
        record.signatures.slice(firstIndex, firstIndex + SIGNATURE_COLUMN_COUNT).forEach((signature, columnIndex) => {
          drawSignature(canvas, context, signature, getSignatureArea(row, columnIndex));
        });
      },
    });
  }
  return [...blocks, buildHashNote(context, record)];
}

/** Returns the blocks to draw from `signatureTop`, or null when a signature has no printed line of its own. */
function buildOverlayBlocks(context: PdfContext, record: SignatureRecord): PdfBlock[] | null {
  const { signatures } = record;
  if (!record.hasSignatureLines) {
    const heading: PdfBlock = { type: "heading", text: PDF_TEXTS[context.facility.language].signatures };
    return [heading, ...buildSignatureBlocks(context, record)];
  }
  const signedRoles = SIGNATURE_LINE_ROLES.filter((role) => signatures.some((signature) => signature.role === role));
  if (signedRoles.length < signatures.length) {
    return null;
  }
  const signatureRow: PdfBlock = {
    type: "figure",
    height: SIGNATURE_ROW_HEIGHT_PT,
    drawFigure: (canvas, row) => signatures.forEach((signature) => fillSignatureLine(canvas, context, signature, row)),
  };
  return [signatureRow, buildHashNote(context, record)];
}

/** Returns a transparent page with `blocks` from `top`, or null when they need more than that page. */
async function renderOverlay(
  context: PdfContext,
  pageSize: { width: number; height: number },
  top: number,
  blocks: PdfBlock[],
): Promise<Buffer | null> {
  const texts = PDF_TEXTS[context.facility.language];
  const canvas = new PdfCanvas({ size: [pageSize.width, pageSize.height] });
  canvas.pdf.y = top;
  blocks.forEach((block) => drawBlock(canvas, block));
  if (canvas.hasMissingGlyphs) {
    drawBlock(canvas, { type: "note", text: texts.missingGlyphNote });
  }
  return canvas.pdf.bufferedPageRange().count === 1 ? canvas.finishDocument() : null;
}

/** Returns a copy of `unsignedPdf` with the signatures below its content, or else on an appended page. */
export async function renderSignedPdf(
  context: PdfContext,
  unsignedPdf: RenderedPdf,
  record: SignatureRecord,
): Promise<Buffer> {
  const { bytes, signatureTop } = unsignedPdf;
  const pdf = await openPdf(bytes);
  const lastPage = pdf.getPage(pdf.getPageCount() - 1);
  const overlayBlocks = buildOverlayBlocks(context, record);
  const canOverlay = signatureTop !== null && overlayBlocks !== null;
  const overlay = canOverlay ? await renderOverlay(context, lastPage.getSize(), signatureTop, overlayBlocks) : null;

  if (overlay) {
    (await pdf.embedPdf(overlay)).forEach((overlayPage) => lastPage.drawPage(overlayPage));
  } else {
    const title = PDF_TEXTS[context.facility.language].signatures;
    const blocks = buildSignatureBlocks(context, record);
    await appendPages(pdf, (await renderPdf(context, { title, subtitle: record.title, blocks })).bytes);
  }
  return savePdf(pdf);
}
