import { MAX_ROSTER_COLUMN_COUNT, MAX_ROSTER_ROW_COUNT } from "@nidelle/contracts";
import { fileTypeFromBuffer } from "file-type";
import iconv from "iconv-lite";
import { detect as detectEncoding } from "jschardet";
import Papa from "papaparse";
import { DomainError } from "../domainError";
import { findHeaderRow, HEADER_SEARCH_ROW_COUNT } from "./headerRow";
import { readWorkbook, type Worksheet } from "./workbook";

export interface TableRow {
  rowNumber: number;
  cells: string[];
}

export interface RosterTable {
  header: TableRow;
  /** The non-empty rows below the header. */
  rows: TableRow[];
  sheetNames: string[];
}

const CSV_ENCODINGS = ["utf-8", "utf-8-sig", "utf-16", "windows-1252"];
const CSV_DELIMITERS = [",", ";", "\t", "|"];
/** Papa Parse recognizes an opening quote only as the first character of a cell. Two quotes can be an escaped one. */
const SPACES_BEFORE_QUOTE_PATTERN = /(?<=^|[,;\t|]) +(?="[^"]|""(?:[,;\t|]|$))/gm;
const ZIP_SIGNATURE = Buffer.from([0x50, 0x4b, 0x03, 0x04]);

/** Removes invisible characters and redundant spaces. A line break is retained, because it separates list items. */
function cleanCell(text: string): string {
  return text
    .normalize("NFC")
    .replace(/\p{Cf}/gu, "")
    .replace(/(?:(?!\n)[\s\p{Cc}])+/gu, " ")
    .trim();
}

/** The header row identifies the delimiter. Counting delimiters fails on a title, and on lists inside cells. */
function findDelimiter(text: string, today: string): string {
  const [bestCandidate] = CSV_DELIMITERS.flatMap((delimiter) => {
    const { data } = Papa.parse<string[]>(text, { delimiter, preview: HEADER_SEARCH_ROW_COUNT });
    const headerRow = findHeaderRow(data, today);
    return headerRow ? { ...headerRow, delimiter } : [];
  }).sort((first, second) => second.recognizedCount - first.recognizedCount || second.titleCount - first.titleCount);
  return bestCandidate?.delimiter ?? ",";
}

function decodeCsv(content: Buffer): string {
  // jschardet names UTF-8 with a BOM "UTF-8-SIG". iconv-lite has no such name, and removes the BOM itself.
  const encoding = detectEncoding(content, { detectEncodings: CSV_ENCODINGS }).encoding?.replace("-SIG", "");
  if (!encoding || !iconv.encodingExists(encoding)) {
    throw new DomainError("IMPORT_FILE_UNREADABLE", `file is not text in one of encodings=${CSV_ENCODINGS.join()}`);
  }
  return iconv.decode(content, encoding);
}

function readCsv(content: Buffer, today: string): Worksheet {
  const text = decodeCsv(content).replace(/\r\n?/g, "\n").replace(SPACES_BEFORE_QUOTE_PATTERN, "");
  const { data, errors } = Papa.parse<string[]>(text, { delimiter: findDelimiter(text, today) });
  if (errors[0]) {
    const rowNumber = (errors[0].row ?? 0) + 1;
    throw new DomainError("IMPORT_QUOTE_INVALID", `rowNumber=${rowNumber}: ${errors[0].message}`, { rowNumber });
  }
  return { name: null, rows: data };
}

async function readWorksheets(content: Buffer, today: string): Promise<Worksheet[]> {
  if (content.subarray(0, ZIP_SIGNATURE.length).equals(ZIP_SIGNATURE)) {
    return readWorkbook(content);
  }
  // An XLS file and a password-protected XLSX file are both Compound File Binary containers.
  const extension = (await fileTypeFromBuffer(content))?.ext;
  if (extension === "cfb" || extension === "pdf") {
    throw new DomainError("IMPORT_FILE_UNREADABLE", `file has type=${extension}; expected CSV or XLSX`);
  }
  return [readCsv(content, today)];
}

function buildTableSizeError(rowNumber: number): DomainError {
  return new DomainError(
    "IMPORT_TABLE_TOO_LARGE",
    `rowNumber=${rowNumber} exceeds maxRowCount=${MAX_ROSTER_ROW_COUNT} or maxColumnCount=${MAX_ROSTER_COLUMN_COUNT}`,
    { maxRowCount: MAX_ROSTER_ROW_COUNT, maxColumnCount: MAX_ROSTER_COLUMN_COUNT },
  );
}

function hasValue(cells: string[]): boolean {
  return cells.some((cell) => /[^\s\p{C}]/u.test(cell));
}

function buildTableRow(cells: string[], rowIndex: number): TableRow {
  const rowNumber = rowIndex + 1;
  if (hasValue(cells.slice(MAX_ROSTER_COLUMN_COUNT))) {
    throw buildTableSizeError(rowNumber);
  }
  return { rowNumber, cells: cells.slice(0, MAX_ROSTER_COLUMN_COUNT).map(cleanCell) };
}

export async function readRosterTable(content: Buffer, today: string, sheetName?: string): Promise<RosterTable> {
  const worksheets = (await readWorksheets(content, today))
    .flatMap((candidate) => {
      const headerRow = findHeaderRow(candidate.rows, today);
      return headerRow ? { ...candidate, headerRow } : [];
    })
    // The worksheets with recognized headers come first, in their own order.
    .sort((first, second) => Math.sign(second.headerRow.recognizedCount) - Math.sign(first.headerRow.recognizedCount));
  const worksheet = worksheets.find(({ name }) => sheetName === undefined || name === sheetName);
  if (!worksheet) {
    throw new DomainError(
      "IMPORT_HEADER_NOT_FOUND",
      `The first ${HEADER_SEARCH_ROW_COUNT} rows contain no row of column titles`,
    );
  }

  const headerIndex = worksheet.headerRow.rowIndex;
  const headerCells = worksheet.rows[headerIndex] ?? [];
  const headerText = headerCells.join("");
  const rows: TableRow[] = [];
  for (const [rowIndex, cells] of worksheet.rows.entries()) {
    // A paginated export repeats its header.
    if (rowIndex > headerIndex && hasValue(cells) && cells.join("") !== headerText) {
      rows.push(buildTableRow(cells, rowIndex));
    }
    if (rows.length > MAX_ROSTER_ROW_COUNT) {
      throw buildTableSizeError(rowIndex + 1);
    }
  }
  return {
    header: buildTableRow(headerCells, headerIndex),
    rows,
    sheetNames: worksheets.flatMap(({ name }) => name ?? []),
  };
}
