import { drawBarChart, drawRatioBar, type PdfBarChart, type PdfRatioBar } from "./charts";
import { drawCompactGrids, type CompactGrid } from "./compactGrid";
import type { PdfCanvas } from "./pdfCanvas";
import { drawTable, type PdfTable } from "./table";

export const BLOCK_GAP_PT = 10;
const COLUMN_GAP_PT = 16;
const MAX_GRID_VALUE_HEIGHT_PT = 60;
/** Reserved with a heading or a label, so that it is never the last line of a page. */
const MIN_SECTION_HEIGHT_PT = 110;
const MIN_PARAGRAPH_HEIGHT_PT = 30;
const EMPTY_VALUE = "—";

export interface PdfField {
  label: string;
  /** An empty value prints as a dash. */
  value: string | null | undefined;
}

export type PdfBlock =
  | { type: "heading"; text: string; isLarge?: boolean }
  | { type: "paragraph"; text: string; label?: string }
  | { type: "note"; text: string }
  | { type: "fields"; fields: PdfField[]; columnCount?: number }
  | ({ type: "table" } & PdfTable)
  | { type: "grids"; grids: CompactGrid[] }
  | ({ type: "barChart" } & PdfBarChart)
  | ({ type: "ratioBar" } & PdfRatioBar)
  | { type: "pageBreak" };

function drawHeading(canvas: PdfCanvas, text: string, isLarge = false): void {
  canvas.pdf.y += BLOCK_GAP_PT / 2;
  canvas.reserveHeight(MIN_SECTION_HEIGHT_PT);
  canvas.writeText(text, isLarge ? "title" : "heading");
  canvas.drawRule(canvas.pdf.y + 2);
  canvas.pdf.y += BLOCK_GAP_PT;
}

function drawParagraph(canvas: PdfCanvas, text: string, label?: string): void {
  canvas.reserveHeight(MIN_PARAGRAPH_HEIGHT_PT);
  if (label) {
    canvas.writeText(label, "caption");
  }
  canvas.writeText(text || EMPTY_VALUE, "body");
  canvas.pdf.y += BLOCK_GAP_PT;
}

function drawFieldRow(canvas: PdfCanvas, fields: PdfField[], width: number): void {
  const cells = fields.map(({ label, value }) => ({ label, text: value || EMPTY_VALUE }));
  const valueHeight = Math.max(...cells.map(({ text }) => canvas.measureTextHeight(text, "body", width)));
  if (valueHeight > MAX_GRID_VALUE_HEIGHT_PT) {
    // A paragraph can flow onto further pages, and a grid cell cannot.
    cells.forEach(({ label, text }) => drawParagraph(canvas, text, label));
    return;
  }

  const labelHeight = Math.max(...cells.map(({ label }) => canvas.measureTextHeight(label, "caption", width)));
  canvas.reserveHeight(labelHeight + valueHeight);
  const top = canvas.pdf.y;
  cells.forEach(({ label, text }, index) => {
    const x = canvas.left + index * (width + COLUMN_GAP_PT);
    canvas.writeText(label, "caption", { x, y: top, width });
    canvas.writeText(text, "body", { x, y: top + labelHeight, width });
  });
  canvas.pdf.y = top + labelHeight + valueHeight + BLOCK_GAP_PT;
}

function drawFields(canvas: PdfCanvas, fields: PdfField[], columnCount = 2): void {
  const width = (canvas.contentWidth - (columnCount - 1) * COLUMN_GAP_PT) / columnCount;
  for (let index = 0; index < fields.length; index += columnCount) {
    drawFieldRow(canvas, fields.slice(index, index + columnCount), width);
  }
}

export function drawBlock(canvas: PdfCanvas, block: PdfBlock): void {
  switch (block.type) {
    case "heading":
      drawHeading(canvas, block.text, block.isLarge);
      break;
    case "paragraph":
      drawParagraph(canvas, block.text, block.label);
      break;
    case "note":
      canvas.writeText(block.text, "caption");
      canvas.pdf.y += BLOCK_GAP_PT;
      break;
    case "fields":
      drawFields(canvas, block.fields, block.columnCount);
      break;
    case "table":
      drawTable(canvas, block);
      canvas.pdf.y += BLOCK_GAP_PT;
      break;
    case "grids":
      drawCompactGrids(canvas, block.grids);
      canvas.pdf.y += BLOCK_GAP_PT;
      break;
    case "barChart":
      drawBarChart(canvas, block);
      canvas.pdf.y += BLOCK_GAP_PT;
      break;
    case "ratioBar":
      drawRatioBar(canvas, block);
      canvas.pdf.y += BLOCK_GAP_PT;
      break;
    case "pageBreak":
      canvas.pdf.addPage();
      break;
  }
}
