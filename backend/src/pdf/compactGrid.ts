// A grid with a fixed row height and one line in each cell, for a layout that must fit one page.

import { sumValues } from "@nidelle/contracts";
import { PDF_COLORS, type PdfCanvas, type Rectangle, type TextStyle } from "./pdfCanvas";

const HEADER_HEIGHT_PT = 17;
const LINE_HEIGHT_PT = 12;
const CORNER_INSET_PT = 2;
const GRID_GAP_PT = 12;

export interface GridCell {
  text: string;
  /** Printed small in the top left corner. */
  cornerText?: string;
}

export interface CompactGrid {
  columns: { header: string; weight: number }[];
  rows: GridCell[][];
  rowHeight: number;
}

function measureGridHeight({ rows, rowHeight }: CompactGrid): number {
  return HEADER_HEIGHT_PT + rows.length * rowHeight;
}

function drawCell(canvas: PdfCanvas, cell: GridCell | undefined, style: TextStyle, area: Rectangle): void {
  const { x, y, width, height } = area;
  const line = { width, height: LINE_HEIGHT_PT };
  canvas.pdf.rect(x, y, width, height).lineWidth(0.5).stroke(PDF_COLORS.divider);
  if (cell?.cornerText) {
    canvas.writeText(cell.cornerText, "caption", { ...line, x: x + CORNER_INSET_PT, y: y + CORNER_INSET_PT / 2 });
  }
  if (cell?.text) {
    const textTop = cell.cornerText ? height - LINE_HEIGHT_PT - 2 * CORNER_INSET_PT : (height - LINE_HEIGHT_PT) / 2;
    canvas.writeText(cell.text, style, { ...line, x, y: y + textTop, align: "center" });
  }
}

function drawCompactGrid(canvas: PdfCanvas, { columns, rows, rowHeight }: CompactGrid, area: Rectangle): void {
  const totalWeight = sumValues(columns, (column) => column.weight);
  canvas.pdf.rect(area.x, area.y, area.width, HEADER_HEIGHT_PT).fill(PDF_COLORS.tint);

  function drawRow(cells: GridCell[], style: TextStyle, y: number, height: number): void {
    let x = area.x;
    columns.forEach(({ weight }, index) => {
      const width = (area.width * weight) / totalWeight;
      drawCell(canvas, cells[index], cells[index]?.cornerText ? "strong" : style, { x, y, width, height });
      x += width;
    });
  }

  const headerCells = columns.map(({ header }) => ({ text: header }));
  drawRow(headerCells, "headerCell", area.y, HEADER_HEIGHT_PT);
  rows.forEach((cells, index) => drawRow(cells, "cell", area.y + HEADER_HEIGHT_PT + index * rowHeight, rowHeight));
}

/** Draws `grids` side by side. */
export function drawCompactGrids(canvas: PdfCanvas, grids: CompactGrid[]): void {
  canvas.drawFigure(Math.max(...grids.map(measureGridHeight)), (area) => {
    const width = (area.width - (grids.length - 1) * GRID_GAP_PT) / grids.length;
    grids.forEach((grid, index) => {
      drawCompactGrid(canvas, grid, { ...area, width, x: area.x + index * (width + GRID_GAP_PT) });
    });
  });
}
