import { rosterImportQuerySchema, type RosterImportOptions, type RosterImportResult } from "@nidelle/contracts";
import { strToU8, zipSync } from "fflate";
import type supertest from "supertest";
import { getSuccessBody, type TestClient } from "./fixtures";

type Cell = string | Date;

const MILLISECONDS_PER_DAY = 86_400_000;
const EXCEL_EPOCH_MS = Date.UTC(1899, 11, 30);
const SPREADSHEET_NAMESPACE = "http://schemas.openxmlformats.org/spreadsheetml/2006/main";
const RELATIONSHIP_NAMESPACE = "http://schemas.openxmlformats.org/officeDocument/2006/relationships";

/** Returns a CSV file with one row for each record. The default cells describe Léa Tremblay. */
export function buildRosterCsv(...records: Record<string, string>[]): string {
  const defaults = { Prénom: "Léa", Nom: "Tremblay", "Date de naissance": "2024-05-14", Groupe: "Papillons" };
  const rows: Record<string, string>[] = records.map((record) => ({ ...defaults, ...record }));
  const headers = [...new Set(rows.flatMap(Object.keys))];
  return [headers, ...rows.map((row) => headers.map((header) => row[header]))]
    .map((cells) => cells.join(";"))
    .join("\r\n");
}

function buildCellXml(cell: Cell, address: string): string {
  return cell instanceof Date
    ? `<c r="${address}" s="1"><v>${(cell.getTime() - EXCEL_EPOCH_MS) / MILLISECONDS_PER_DAY}</v></c>`
    : `<c r="${address}" t="inlineStr"><is><t>${cell}</t></is></c>`;
}

/** Supports 26 columns. Text is not escaped. */
export function buildRowsXml(rows: Cell[][]): string {
  return rows
    .map((cells, rowIndex) => {
      const cellsXml = cells.map((cell, index) =>
        buildCellXml(cell, `${String.fromCharCode(65 + index)}${rowIndex + 1}`),
      );
      return `<row r="${rowIndex + 1}">${cellsXml.join("")}</row>`;
    })
    .join("");
}

/** Rows of 10 cells that have a format and no value. */
export function buildEmptyRowsXml(firstRowNumber: number, rowCount: number): string {
  return Array.from({ length: rowCount }, (_value, rowIndex) => {
    const rowNumber = firstRowNumber + rowIndex;
    const cellsXml = [..."ABCDEFGHIJ"].map((letter) => `<c r="${letter}${rowNumber}" s="1"/>`);
    return `<row r="${rowNumber}">${cellsXml.join("")}</row>`;
  }).join("");
}

export function buildWorkbook(rowsXmlBySheetName: Record<string, string>): Buffer {
  const sheetNames = Object.keys(rowsXmlBySheetName);
  const sheets = sheetNames.map((name, index) => `<sheet name="${name}" sheetId="${index + 1}" r:id="s${index}"/>`);
  const relationships = sheetNames.map(
    (_name, index) =>
      `<Relationship Id="s${index}" Type="${RELATIONSHIP_NAMESPACE}/worksheet" Target="worksheets/sheet${index}.xml"/>`,
  );
  const xmlByPath: Record<string, string> = {
    "xl/workbook.xml": `<workbook xmlns="${SPREADSHEET_NAMESPACE}" xmlns:r="${RELATIONSHIP_NAMESPACE}">
      <sheets>${sheets.join("")}</sheets></workbook>`,
    "xl/_rels/workbook.xml.rels": `<Relationships>${relationships.join("")}
      <Relationship Id="styles" Type="${RELATIONSHIP_NAMESPACE}/styles" Target="styles.xml"/></Relationships>`,
    "xl/styles.xml": `<styleSheet><cellXfs><xf numFmtId="0"/><xf numFmtId="14"/></cellXfs></styleSheet>`,
  };
  for (const [index, rowsXml] of Object.values(rowsXmlBySheetName).entries()) {
    xmlByPath[`xl/worksheets/sheet${index}.xml`] = `<worksheet><sheetData>${rowsXml}</sheetData></worksheet>`;
  }
  return Buffer.from(zipSync(Object.fromEntries(Object.entries(xmlByPath).map(([path, xml]) => [path, strToU8(xml)]))));
}

export function sendRosterFile(client: TestClient, content: string | Buffer, query: object = {}): supertest.Test {
  return client.post("/children/import").query(query).attach("file", Buffer.from(content), "roster");
}

export function previewRoster(
  client: TestClient,
  content: string | Buffer,
  options: RosterImportOptions = {},
): Promise<RosterImportResult> {
  return getSuccessBody(sendRosterFile(client, content, rosterImportQuerySchema.encode({ ...options, dryRun: true })));
}

export function importRoster(
  client: TestClient,
  content: string | Buffer,
  options: RosterImportOptions = {},
): Promise<RosterImportResult> {
  return getSuccessBody(sendRosterFile(client, content, rosterImportQuerySchema.encode({ ...options, dryRun: false })));
}
