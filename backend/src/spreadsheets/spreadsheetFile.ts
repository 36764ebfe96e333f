import { formatCsv, type CsvCell, type SpreadsheetFormat } from "@nidelle/contracts";
import writeXlsxFile from "write-excel-file/node";
import { buildSpreadsheetRows, type SpreadsheetLocale, type SpreadsheetSource } from "./spreadsheetRows";

const COLUMN_WIDTH_CHARACTERS = 22;

interface SpreadsheetRequest {
  format: SpreadsheetFormat;
  locale: SpreadsheetLocale;
  source: SpreadsheetSource;
}

/** A string is stored as a text cell, which a spreadsheet never evaluates. */
function encodeXlsx([headers = [], ...rows]: CsvCell[][]): Promise<Buffer> {
  const headerRow = headers.map((header) => ({ value: String(header), fontWeight: "bold" as const }));
  const columns = headers.map(() => ({ width: COLUMN_WIDTH_CHARACTERS }));
  return writeXlsxFile([headerRow, ...rows], { columns, stickyRowsCount: 1 }).toBuffer();
}

export async function encodeSpreadsheet({ format, locale, source }: SpreadsheetRequest): Promise<Uint8Array> {
  const rows = buildSpreadsheetRows(locale, source);
  return format === "csv" ? Buffer.from(formatCsv(rows, locale.language)) : encodeXlsx(rows);
}
