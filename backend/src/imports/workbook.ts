import { StringDecoder } from "node:string_decoder";
import { MAX_ROSTER_UNPACKED_BYTES, sumValues } from "@nidelle/contracts";
import { Unzip, UnzipInflate, zipSync } from "fflate";
import readExcelFile from "read-excel-file/node";
import { DomainError } from "../domainError";

export interface Worksheet {
  /** Null for a CSV file. */
  name: string | null;
  /** Empty rows are retained, so that index + 1 is the row number. */
  rows: string[][];
}

/** DEFLATE expands its input about 1,000 times at most, which bounds the output between two size checks. */
const COMPRESSED_CHUNK_BYTES = 4096;
const MAX_GRID_CELL_COUNT = 3_000_000;
export const MAX_TEXT_LENGTH = 20_000_000;
const ALPHABET = "ABCDEFGHIJKLMNOPQRSTUVWXYZ";
const ROW_OR_CELL_TAG_PATTERN = /<(?:\w+:)?(?:row|c)\s[^<>]*>/g;
const NUMBERED_ROW_PREFIX = "<row r=";
/** A row with no value. The next row must have its own number, because the default one depends on this row. */
const EMPTY_ROW_PATTERN = /<row\s[^<>]*(?:\/>|>(?:<c\s[^<>]*\/>)*<\/row>)(?=<row r=|<\/sheetData>|$)/g;
const ADDRESS_PATTERN = /\sr\s*=\s*["']([A-Z]*)(\d+)["']/;

export function formatColumnLetters(columnIndex: number): string {
  const prefix =
    columnIndex < ALPHABET.length ? "" : formatColumnLetters(Math.floor(columnIndex / ALPHABET.length) - 1);
  return prefix + ALPHABET.charAt(columnIndex % ALPHABET.length);
}

function parseColumnNumber(letters: string): number {
  return [...letters].reduce((total, letter) => total * ALPHABET.length + ALPHABET.indexOf(letter) + 1, 0);
}

/**
 * Formatting a whole column adds thousands of empty rows, which read-excel-file takes seconds to parse. The decoder
 * removes them from each chunk, so that they never accumulate in memory.
 */
function createXmlDecoder(): { addChunk(chunk: Uint8Array): void; getXml(): string } {
  const textDecoder = new StringDecoder();
  let xml = "";
  let pendingXml = "";
  return {
    addChunk(chunk) {
      const text = textDecoder.write(chunk);
      const lastRowIndex = text.lastIndexOf(NUMBERED_ROW_PREFIX);
      if (lastRowIndex < 0) {
        pendingXml += text;
        return;
      }
      xml += (pendingXml + text.slice(0, lastRowIndex)).replace(EMPTY_ROW_PATTERN, "");
      pendingXml = text.slice(lastRowIndex);
    },
    getXml: () => xml + pendingXml.replace(EMPTY_ROW_PATTERN, ""),
  };
}

/** Counts the inflated bytes, because the sizes that an archive declares can be false. */
function unpackXmlEntries(content: Buffer): Map<string, string> {
  const entries = new Map<string, string>();
  let unpackedBytes = 0;
  const unzip = new Unzip((entry) => {
    const xmlDecoder = /\.(xml|rels)$/.test(entry.name) ? createXmlDecoder() : null;
    entry.ondata = (error, chunk, isFinal) => {
      if (error) {
        throw error;
      }
      unpackedBytes += chunk.length;
      xmlDecoder?.addChunk(chunk);
      if (xmlDecoder && isFinal) {
        entries.set(entry.name, xmlDecoder.getXml());
      }
    };
    entry.start();
  });
  unzip.register(UnzipInflate);

  for (let offset = 0; offset < content.length; offset += COMPRESSED_CHUNK_BYTES) {
    const endOffset = offset + COMPRESSED_CHUNK_BYTES;
    unzip.push(content.subarray(offset, endOffset), endOffset >= content.length);
    if (unpackedBytes > MAX_ROSTER_UNPACKED_BYTES) {
      throw new DomainError("PAYLOAD_TOO_LARGE", `file unpacks to more than maxBytes=${MAX_ROSTER_UNPACKED_BYTES}`);
    }
  }
  return entries;
}

/** read-excel-file allocates every row up to the last one, and every cell up to the last value, even when empty. */
function countGridCells(xml: string): number {
  let rowCount = 0;
  let valueRowCount = 0;
  let valueColumnCount = 0;
  for (const [tag] of xml.matchAll(ROW_OR_CELL_TAG_PATTERN)) {
    const [, columnLetters, rowNumber = "0"] = ADDRESS_PATTERN.exec(tag) ?? [];
    rowCount = Math.max(rowCount, Number(rowNumber));
    if (columnLetters && !tag.endsWith("/>")) {
      valueRowCount = rowCount;
      valueColumnCount = Math.max(valueColumnCount, parseColumnNumber(columnLetters));
    }
  }
  return rowCount + valueRowCount * valueColumnCount;
}

/** read-excel-file reads an error cell, such as #REF!, as empty, which would hide a missing allergy. */
function convertErrorCellsToText(xml: string): string {
  return xml.replace(ROW_OR_CELL_TAG_PATTERN, (tag) => tag.replace(' t="e"', ' t="str"'));
}

function formatCell(value: unknown): string {
  return value instanceof Date ? value.toISOString().slice(0, "YYYY-MM-DD".length) : String(value ?? "");
}

/** Any number of cells can refer to one shared string, so the unpacked size does not bound their text. */
function assertTextWithinLimit(worksheets: Worksheet[]): void {
  const textLength = sumValues(worksheets, ({ rows }) =>
    sumValues(rows, (cells) => sumValues(cells, (cell) => cell.length)),
  );
  if (textLength > MAX_TEXT_LENGTH) {
    throw new DomainError("PAYLOAD_TOO_LARGE", `textLength=${textLength} exceeds maximum=${MAX_TEXT_LENGTH}`);
  }
}

/** Reads every worksheet of an XLSX file as text. A date cell becomes `YYYY-MM-DD`. */
export async function readWorkbook(content: Buffer): Promise<Worksheet[]> {
  try {
    const xmlEntries = [...unpackXmlEntries(content)];
    const cellCount = sumValues(xmlEntries, ([, xml]) => countGridCells(xml));
    if (cellCount > MAX_GRID_CELL_COUNT) {
      throw new DomainError("PAYLOAD_TOO_LARGE", `cellCount=${cellCount} exceeds maximum=${MAX_GRID_CELL_COUNT}`);
    }
    // The library receives only the entries that were measured.
    const xmlByName = Object.fromEntries(
      xmlEntries.map(([name, xml]) => [name, Buffer.from(convertErrorCellsToText(xml))]),
    );
    const sheets = await readExcelFile(Buffer.from(zipSync(xmlByName, { level: 0 })));
    const worksheets = sheets.map(({ sheet, data }) => ({ name: sheet, rows: data.map((row) => row.map(formatCell)) }));
    assertTextWithinLimit(worksheets);
    return worksheets;
  } catch (error) {
    throw error instanceof DomainError
      ? error
      : new DomainError("IMPORT_FILE_UNREADABLE", `file is not a valid XLSX workbook: ${String(error)}`);
  }
}
