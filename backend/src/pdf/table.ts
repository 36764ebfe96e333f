import { buildSignaturePath, SIGNATURE_CANVAS, sumValues, type SignatureStrokes } from "@nidelle/contracts";
import { PDF_COLORS, type PdfCanvas, type TextStyle } from "./pdfCanvas";

const CELL_PADDING_PT = 5;
const MAX_CELL_HEIGHT_PT = 300;
const SIGNATURE_HEIGHT_PT = 36;

/** Text, or a drawn signature. */
export type PdfTableCell = string | { strokes: SignatureStrokes };

export interface PdfTableColumn {
  header: string;
  /** The column's share of the width, relative to the other columns. The default is 1. */
  weight?: number;
  align?: "left" | "center" | "right";
}

export interface PdfTable {
  columns: PdfTableColumn[];
  rows: PdfTableCell[][];
  /** A last row in the style of the header. */
  totalRow?: string[];
}

interface PositionedColumn {
  x: number;
  width: number;
  align: PdfTableColumn["align"];
}

interface MeasuredRow {
  cells: PdfTableCell[];
  style: TextStyle;
  height: number;
}

function positionColumns(canvas: PdfCanvas, columns: PdfTableColumn[]): PositionedColumn[] {
  const totalWeight = sumValues(columns, ({ weight = 1 }) => weight);
  let columnLeft = canvas.left;
  return columns.map(({ weight = 1, align }) => {
    const columnWidth = (canvas.contentWidth * weight) / totalWeight;
    const x = columnLeft + CELL_PADDING_PT;
    columnLeft += columnWidth;
    return { x, width: columnWidth - 2 * CELL_PADDING_PT, align };
  });
}

/** Halves `text`, between words where possible, until each part is at most MAX_CELL_HEIGHT_PT high. */
function splitCell(canvas: PdfCanvas, text: string, width: number): string[] {
  if (canvas.measureTextHeight(text, "cell", width) <= MAX_CELL_HEIGHT_PT) {
    return [text];
  }
  const words = text.split(/(?<=\s)/);
  const units = words.length > 1 ? words : [...text];
  const middleIndex = Math.floor(units.length / 2);
  return [units.slice(0, middleIndex), units.slice(middleIndex)].flatMap((half) =>
    splitCell(canvas, half.join(""), width),
  );
}

/** Converts a row that could be higher than a page to several consecutive rows. */
function splitRow(canvas: PdfCanvas, columns: PositionedColumn[], cells: PdfTableCell[]): PdfTableCell[][] {
  const partsByColumn = columns.map(({ width }, index) => {
    const cell = cells[index] ?? "";
    return typeof cell === "string" ? splitCell(canvas, cell, width) : [cell];
  });
  const rowCount = Math.max(...partsByColumn.map((parts) => parts.length));
  return Array.from({ length: rowCount }, (_, rowIndex) => partsByColumn.map((parts) => parts[rowIndex] ?? ""));
}

function measureRow(
  canvas: PdfCanvas,
  columns: PositionedColumn[],
  cells: PdfTableCell[],
  style: TextStyle,
): MeasuredRow {
  const cellHeights = columns.map(({ width }, index) => {
    const cell = cells[index] || " ";
    return typeof cell === "string" ? canvas.measureTextHeight(cell, style, width) : SIGNATURE_HEIGHT_PT;
  });
  return { cells, style, height: Math.max(...cellHeights) + 2 * CELL_PADDING_PT };
}

function drawSignature({ pdf }: PdfCanvas, strokes: SignatureStrokes, { x, width }: PositionedColumn, y: number): void {
  pdf
    .save()
    .translate(x, y)
    .scale(Math.min(SIGNATURE_HEIGHT_PT / SIGNATURE_CANVAS.height, width / SIGNATURE_CANVAS.width));
  pdf.path(buildSignaturePath(strokes)).lineWidth(SIGNATURE_CANVAS.strokeWidth).lineCap("round").lineJoin("round");
  pdf.stroke(PDF_COLORS.text).restore();
}

function drawRow(canvas: PdfCanvas, columns: PositionedColumn[], { cells, style, height }: MeasuredRow): void {
  const top = canvas.pdf.y;
  if (style === "headerCell") {
    canvas.pdf.rect(canvas.left, top, canvas.contentWidth, height).fill(PDF_COLORS.tint);
  }
  columns.forEach((column, index) => {
    const cell = cells[index] ?? "";
    if (typeof cell === "string") {
      canvas.writeText(cell, style, { ...column, y: top + CELL_PADDING_PT });
    } else {
      drawSignature(canvas, cell.strokes, column, top + CELL_PADDING_PT);
    }
  });
  canvas.drawRule(top + height);
  canvas.pdf.y = top + height;
}

/** Draws the header again at the top of each further page. */
export function drawTable(canvas: PdfCanvas, table: PdfTable): void {
  const columns = positionColumns(canvas, table.columns);
  const headers = table.columns.map((column) => column.header);
  const headerRow = measureRow(canvas, columns, headers, "headerCell");
  const rows = table.rows
    .flatMap((cells) => splitRow(canvas, columns, cells))
    .map((cells) => measureRow(canvas, columns, cells, "cell"));
  if (table.totalRow) {
    rows.push(measureRow(canvas, columns, table.totalRow, "headerCell"));
  }

  canvas.reserveHeight(headerRow.height + (rows[0]?.height ?? 0));
  drawRow(canvas, columns, headerRow);
  for (const row of rows) {
    if (row.height > canvas.remainingHeight) {
      canvas.pdf.addPage();
      drawRow(canvas, columns, headerRow);
    }
    drawRow(canvas, columns, row);
  }
}
