import { sumValues } from "@nidelle/contracts";
import sharp from "sharp";
import { PDF_COLORS, type PdfCanvas, type Rectangle, type TextStyle } from "../pdfCanvas";
import type { PortraitPdfContent } from "./portraitPdf";

const PANEL_COLOR = "#FBF4EC";
const PANEL_BORDER_COLOR = "#DDBFA0";
/** The panel extends this far into the page's margins. */
const PANEL_OUTSET_PT = 20;
const PANEL_BORDER_INSET_PT = 8;
const PADDING_PT = 22;
const GAP_PT = 14;
const LINE_GAP_PT = 4;
const FACE_DIAMETER_PT = 124;
const PHOTO_BORDER_PT = 6;
const PHOTO_TILT_DEGREES = 1.5;
const MIN_PHOTO_AREA_HEIGHT_PT = 230;
/** A photo is at most this many times as wide as it is high, or as high as it is wide. */
const MAX_PHOTO_ASPECT_RATIO = 3;
/** 216 dpi. */
const PIXELS_PER_PT = 3;

interface CoverLine {
  text: string;
  style: TextStyle;
}

interface CoverPhoto {
  bytes: Uint8Array;
  aspectRatio: number;
}

function drawPanel({ pdf, left, contentWidth }: PdfCanvas, contentHeight: number): void {
  const [x, y] = [left - PANEL_OUTSET_PT, pdf.y - PANEL_OUTSET_PT];
  const [width, height] = [contentWidth + 2 * PANEL_OUTSET_PT, contentHeight + PANEL_OUTSET_PT];
  const inset = PANEL_BORDER_INSET_PT;
  pdf.roundedRect(x, y, width, height, 2 * inset).fill(PANEL_COLOR);
  pdf.roundedRect(x + inset, y + inset, width - 2 * inset, height - 2 * inset, inset);
  pdf.lineWidth(0.75).stroke(PANEL_BORDER_COLOR);
}

function drawFace({ pdf }: PdfCanvas, jpeg: Buffer, top: number): void {
  const radius = FACE_DIAMETER_PT / 2;
  const [centerX, centerY] = [pdf.page.width / 2, top + radius];
  pdf
    .circle(centerX, centerY, radius + PHOTO_BORDER_PT)
    .lineWidth(1)
    .fillAndStroke("white", PDF_COLORS.primary);
  pdf.save().circle(centerX, centerY, radius).clip();
  pdf.image(jpeg, centerX - radius, top, { width: FACE_DIAMETER_PT }).restore();
}

async function drawPhoto({ pdf }: PdfCanvas, bytes: Uint8Array, frame: Rectangle, tiltDegrees: number): Promise<void> {
  const [width, height] = [frame.width - 2 * PHOTO_BORDER_PT, frame.height - 2 * PHOTO_BORDER_PT];
  const jpeg = await sharp(bytes)
    .resize(Math.ceil(width * PIXELS_PER_PT), Math.ceil(height * PIXELS_PER_PT))
    .jpeg({ quality: 85 })
    .toBuffer();
  pdf.save().rotate(tiltDegrees, { origin: [frame.x + frame.width / 2, frame.y + frame.height / 2] });
  pdf.rect(frame.x, frame.y, frame.width, frame.height).lineWidth(0.5).fillAndStroke("white", PDF_COLORS.divider);
  pdf.image(jpeg, frame.x + PHOTO_BORDER_PT, frame.y + PHOTO_BORDER_PT, { width, height }).restore();
}

async function measurePhoto(bytes: Uint8Array): Promise<CoverPhoto> {
  const { width, height } = await sharp(bytes).metadata();
  return { bytes, aspectRatio: Math.min(Math.max(width / height, 1 / MAX_PHOTO_ASPECT_RATIO), MAX_PHOTO_ASPECT_RATIO) };
}

/** Returns the greatest common height at which every row fits in `area`. */
function computeRowHeight(rows: CoverPhoto[][], area: Rectangle): number {
  const heights = rows.map(
    (row) => (area.width - (row.length - 1) * GAP_PT) / sumValues(row, (photo) => photo.aspectRatio),
  );
  return Math.min(...heights, (area.height - (rows.length - 1) * GAP_PT) / rows.length);
}

/** Uses one row or two, whichever makes the photos larger. A photo retains its proportions, so that no face is cropped. */
async function drawPhotos(canvas: PdfCanvas, files: Uint8Array[], area: Rectangle): Promise<void> {
  const photos = await Promise.all(files.map(measurePhoto));
  const splitIndex = Math.ceil(photos.length / 2);
  const twoRows = [photos.slice(0, splitIndex), photos.slice(splitIndex)].filter((row) => row.length > 0);
  const rows = computeRowHeight(twoRows, area) > computeRowHeight([photos], area) ? twoRows : [photos];
  const height = computeRowHeight(rows, area);

  let y = area.y + (area.height + GAP_PT - rows.length * (height + GAP_PT)) / 2;
  for (const [rowIndex, row] of rows.entries()) {
    let x = area.x + (area.width + GAP_PT - sumValues(row, (photo) => photo.aspectRatio * height + GAP_PT)) / 2;
    for (const [columnIndex, { bytes, aspectRatio }] of row.entries()) {
      const tiltDegrees = (rowIndex + columnIndex) % 2 === 0 ? -PHOTO_TILT_DEGREES : PHOTO_TILT_DEGREES;
      await drawPhoto(canvas, bytes, { x, y, width: aspectRatio * height, height }, tiltDegrees);
      x += aspectRatio * height + GAP_PT;
    }
    y += height + GAP_PT;
  }
}

/** Splits `text` after the last sentence or line that fits in `height`. */
function splitOverview(canvas: PdfCanvas, text: string, width: number, height: number): [string, string] {
  let splitIndex = 0;
  for (const { index } of text.matchAll(/(?<=[.!?…]) (?=\p{Lu})|\n|$/gu)) {
    if (canvas.measureTextHeight(text.slice(0, index), "lead", width) > height) {
      break;
    }
    splitIndex = index;
  }
  return [text.slice(0, splitIndex).trim(), text.slice(splitIndex).trim()];
}

/**
 * Draws the face, the name, the overview and the photos on a panel, which fills the page when there are photos.
 * Returns the part of the overview that did not fit.
 */
export async function drawPortraitCover(
  canvas: PdfCanvas,
  content: PortraitPdfContent,
  photos: Uint8Array[],
): Promise<string> {
  const { pdf, remainingHeight: pageHeight } = canvas;
  const top = pdf.y;
  const column = { x: canvas.left + PADDING_PT, width: canvas.contentWidth - 2 * PADDING_PT };
  const textOffset = content.faceJpegBase64 ? FACE_DIAMETER_PT + GAP_PT + PADDING_PT : PADDING_PT;
  const headingLines: CoverLine[] = [
    { text: content.title, style: "heading" },
    { text: content.childName, style: "display" },
    { text: content.caption, style: "detail" },
  ];
  const headingHeight =
    textOffset +
    GAP_PT +
    sumValues(headingLines, ({ text, style }) => canvas.measureTextHeight(text, style, column.width) + LINE_GAP_PT);
  const maxLeadHeight = pageHeight - headingHeight - MIN_PHOTO_AREA_HEIGHT_PT - 2 * PADDING_PT;
  const [lead, remainingText] = splitOverview(canvas, content.text, column.width, maxLeadHeight);
  const textHeight = headingHeight + (lead === "" ? 0 : canvas.measureTextHeight(lead, "lead", column.width));
  const panelHeight = photos.length > 0 ? pageHeight : textHeight + PADDING_PT + GAP_PT;

  drawPanel(canvas, panelHeight);
  if (content.faceJpegBase64) {
    drawFace(canvas, Buffer.from(content.faceJpegBase64, "base64"), top + GAP_PT);
  }
  pdf.y = top + textOffset;
  for (const { text, style } of headingLines) {
    canvas.writeText(text, style, { ...column, align: "center" });
    pdf.y += LINE_GAP_PT;
  }
  canvas.writeText(lead, "lead", { ...column, y: top + headingHeight, align: "center" });
  if (photos.length > 0) {
    const height = pageHeight - textHeight - 2 * PADDING_PT - PANEL_BORDER_INSET_PT;
    await drawPhotos(canvas, photos, { ...column, y: top + textHeight + PADDING_PT, height });
  }
  pdf.y = top + panelHeight + PADDING_PT;
  return remainingText;
}
