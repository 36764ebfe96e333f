import { z } from "zod";

export const spreadsheetFormatSchema = z.enum(["xlsx", "csv"]);
export type SpreadsheetFormat = z.infer<typeof spreadsheetFormatSchema>;

export type CsvCell = string | number | null;

/** Excel reads a CSV file as UTF-8 only when it starts with this character. */
export const BYTE_ORDER_MARK = "\uFEFF";
const FORMULA_PATTERN = /^\s*[=+\-@＝＋－＠]/;
const SEPARATORS = { fr: { field: ";", decimal: "," }, en: { field: ",", decimal: "." } };

type Language = keyof typeof SEPARATORS;

function formatCell(cell: CsvCell, language: Language): string {
  if (cell === null) {
    return "";
  }
  if (typeof cell === "number") {
    return String(Math.round(cell * 100) / 100).replace(".", SEPARATORS[language].decimal);
  }
  // A spreadsheet that uses the other field separator splits the text there, so each part is escaped.
  const parts = cell.split(/([;,\t\r\n"])/).map((part) => (FORMULA_PATTERN.test(part) ? `'${part}` : part));
  return `"${parts.join("").replaceAll('"', '""')}"`;
}

/** Uses the separators that Excel expects in `language`. A leading apostrophe prevents text from being a formula. */
export function formatCsv(rows: CsvCell[][], language: Language): string {
  const lines = rows.map((row) => row.map((cell) => formatCell(cell, language)).join(SEPARATORS[language].field));
  return `${BYTE_ORDER_MARK}${lines.join("\r\n")}\r\n`;
}
