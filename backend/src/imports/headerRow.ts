import { DATE_ORDERS, MAX_ROSTER_COLUMN_COUNT } from "@nidelle/contracts";
import { parseDateCell } from "./dateCells";
import { countRecognizedHeaders } from "./headers";

interface HeaderRow {
  rowIndex: number;
  titleCount: number;
  /** Zero for a row that was found by its shape. */
  recognizedCount: number;
}

export const HEADER_SEARCH_ROW_COUNT = 30;
const MIN_TITLE_COUNT = 2;
const MAX_DATE_LENGTH = 60;

function countFilledCells(cells: string[] = []): number {
  return cells.filter((cell) => cell.trim() !== "").length;
}

function hasDate(cells: string[], today: string): boolean {
  return cells.some(
    (cell) => cell.length <= MAX_DATE_LENGTH && DATE_ORDERS.some((order) => parseDateCell(cell.trim(), order, today)),
  );
}

/**
 * Returns the index of the first row that fills most of the table's width, or -1. A child's row has a birth date, so the
 * header must have no date, and a later row must have one.
 */
function findHeaderIndexByShape(rows: string[][], today: string): number {
  const minTitleCount = Math.max(MIN_TITLE_COUNT, Math.floor(Math.max(...rows.map(countFilledCells)) / 2) + 1);
  const rowIndex = rows.findIndex((cells) => countFilledCells(cells) >= minTitleCount);
  const firstDateOffset = rows.slice(rowIndex).findIndex((cells) => hasDate(cells, today));
  return firstDateOffset > 0 ? rowIndex : -1;
}

/** Prefers the first row with the most recognized headers. */
export function findHeaderRow(allRows: string[][], today: string): HeaderRow | null {
  const rows = allRows.slice(0, HEADER_SEARCH_ROW_COUNT).map((cells) => cells.slice(0, MAX_ROSTER_COLUMN_COUNT));
  const recognizedCounts = rows.map(countRecognizedHeaders).map((count) => (count < MIN_TITLE_COUNT ? 0 : count));
  const recognizedCount = Math.max(0, ...recognizedCounts);
  const rowIndex =
    recognizedCount > 0 ? recognizedCounts.indexOf(recognizedCount) : findHeaderIndexByShape(rows, today);
  return rowIndex < 0 ? null : { rowIndex, recognizedCount, titleCount: countFilledCells(rows[rowIndex]) };
}
