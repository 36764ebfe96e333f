import {
  nameSchema,
  normalizeText,
  REQUIRED_ROSTER_FIELDS,
  type Facility,
  type ImportedChild,
  type RosterField,
  type RosterImportOptions,
  type RosterImportResult,
} from "@nidelle/contracts";
import { readAllergies, readDietRestrictions } from "./allergyCells";
import { listDuplicateColumns, mapColumns } from "./columns";
import { analyzeDateColumns, type DateColumns } from "./dateColumns";
import { readChildDates, type ChildDates } from "./enrollmentCells";
import { readParents } from "./guardianCells";
import { buildPickupDefaults } from "./pickupCells";
import { readRosterTable, type RosterTable, type TableRow } from "./rosterTable";
import { buildIssue, createRowReader, type RowReader } from "./rowReader";
import { hasSchedule, readSchedule } from "./scheduleCells";
import { formatColumnLetters } from "./workbook";

export interface ParsedChild extends ImportedChild, ChildDates {
  /** False when `schedule` is the default. */
  isScheduleStated: boolean;
}

export interface ParsedRoster extends Pick<
  RosterImportResult,
  "errors" | "warnings" | "columns" | "ignoredColumns" | "dateOrderQuestion" | "sheetNames"
> {
  /** The rows that have no error. `groupName` is empty when the row names no group. */
  children: ParsedChild[];
}

export interface ParserContext {
  today: string;
  facility: Pick<Facility, "language" | "openWeekdays">;
}

/** How a cell is read, as decided from the other cells of its column. */
interface ColumnConventions {
  dateColumns: DateColumns;
  pickupDefaults: Map<RosterField, boolean>;
}

const FOOTER_PATTERN =
  /^((sous |sub|grand )?total|nombre|effectif|count|export|imprime|genere|printed|generated|source|notes?\b|page \d|\d+ (enfants|children|rows|lignes))/;
const MAX_FOOTER_TEXT_COUNT = 2;

export function buildNameKey({ firstName, lastName }: Pick<ImportedChild, "firstName" | "lastName">): string {
  return normalizeText(`${firstName} ${lastName}`).replaceAll(" ", "");
}

/** Twins share a last name and a birth date, so the first name is part of a child's identity. */
export function buildChildKey(child: Pick<ImportedChild, "firstName" | "lastName" | "birthDate">): string {
  return `${buildNameKey(child)} ${child.birthDate}`;
}

/** A total or an export note. A child's row has at least three cells that are not plain numbers. */
function isFooterRow({ cells }: TableRow): boolean {
  const texts = cells.filter((cell) => !/^\d{0,4}$/.test(cell));
  return texts.length <= MAX_FOOTER_TEXT_COUNT && FOOTER_PATTERN.test(normalizeText(texts[0] ?? ""));
}

/** A child with one name has no last name. */
function readName(row: RowReader, field: "firstName" | "lastName"): string {
  const name = row.getText(field);
  if (!/\p{L}/u.test(name)) {
    if (field === "lastName" && !/\p{N}/u.test(name)) {
      return "";
    }
    row.addError(field, "VALUE_REQUIRED");
  }
  row.validateValue(field, nameSchema, name);
  return name;
}

function readGroupName(row: RowReader): string {
  const groupName = row.getText("groupName").replace(/^(\p{Pd}+|#?n\/?a|null)$/iu, "");
  row.validateValue("groupName", nameSchema.optional(), groupName || undefined);
  return groupName;
}

function readChild(
  row: RowReader,
  { dateColumns, pickupDefaults }: ColumnConventions,
  { today, facility }: ParserContext,
  options: RosterImportOptions,
): ParsedChild {
  return {
    rowNumber: row.rowNumber,
    firstName: readName(row, "firstName"),
    lastName: readName(row, "lastName"),
    ...readChildDates(row, dateColumns, today),
    groupName: readGroupName(row),
    schedule: readSchedule(row, facility.openWeekdays),
    isScheduleStated: hasSchedule(row),
    allergies: readAllergies(row, options),
    dietRestrictions: readDietRestrictions(row),
    ...readParents(row, facility.language, pickupDefaults),
  };
}

/** An unquoted delimiter inside a value shifts the following cells of a CSV row past the header. */
function listExtraCellErrors({ rowNumber, cells }: TableRow, { header }: RosterTable): ParsedRoster["errors"] {
  const extraIndex = cells.findIndex((cell, index) => index >= header.cells.length && cell !== "");
  return extraIndex < 0
    ? []
    : [buildIssue(rowNumber, formatColumnLetters(extraIndex), "EXTRA_CELL", cells[extraIndex])];
}

function listColumnErrors(columns: ParsedRoster["columns"], { rowNumber }: TableRow): ParsedRoster["errors"] {
  const missingFields = REQUIRED_ROSTER_FIELDS.filter((field) => !columns.some((column) => column.field === field));
  return [
    ...missingFields.map((field) => buildIssue(rowNumber, field, "COLUMN_MISSING" as const)),
    ...listDuplicateColumns(columns).map(({ label }) => buildIssue(rowNumber, label, "COLUMN_DUPLICATED" as const)),
  ];
}

/** Converts a CSV or XLSX file to children and issues, with no database access. */
export async function parseRoster(
  content: Buffer,
  context: ParserContext,
  options: RosterImportOptions = {},
): Promise<ParsedRoster> {
  const table = await readRosterTable(content, context.today, options.sheetName);
  const { columns, ignoredColumns } = mapColumns(table, options.columnFields);
  const roster: ParsedRoster = {
    children: [],
    columns,
    ignoredColumns,
    sheetNames: table.sheetNames,
    dateOrderQuestion: null,
    errors: listColumnErrors(columns, table.header),
    warnings: table.rows.filter(isFooterRow).map(({ rowNumber, cells }) => {
      const column = formatColumnLetters(cells.findIndex(Boolean));
      return buildIssue(rowNumber, column, "ROW_SKIPPED", cells.filter(Boolean).join(" "));
    }),
  };
  if (roster.errors.length > 0) {
    return roster;
  }

  const rows: RowReader[] = [];
  for (const tableRow of table.rows.filter((candidate) => !isFooterRow(candidate))) {
    const row = createRowReader(tableRow, columns);
    row.errors.push(...listExtraCellErrors(tableRow, table));
    rows.push(row);
  }

  const dateColumns = analyzeDateColumns(rows, context.today, options.dateOrder);
  const pickupDefaults = buildPickupDefaults(rows, columns);
  const childKeys = new Set<string>();
  for (const row of rows) {
    const child = readChild(row, { dateColumns, pickupDefaults }, context, options);
    if (childKeys.has(buildChildKey(child))) {
      row.addError("firstName", "DUPLICATE_CHILD");
    }
    if (row.errors.length === 0) {
      childKeys.add(buildChildKey(child));
      roster.children.push(child);
    }
    roster.errors.push(...row.errors);
    roster.warnings.push(...row.warnings);
  }
  return { ...roster, dateOrderQuestion: dateColumns.question };
}
