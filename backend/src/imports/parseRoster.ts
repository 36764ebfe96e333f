import {
  nameSchema,
  normalizeText,
  REQUIRED_ROSTER_FIELDS,
  type Facility,
  type ImportedChild,
  type RosterImportOptions,
  type RosterImportResult,
} from "@nidelle/contracts";
import { readAllergies, readDietRestrictions } from "./allergyCells";
import { mapColumns, type Column } from "./columns";
import { analyzeDateColumns, type DateColumns } from "./dateColumns";
import { readParents } from "./guardianCells";
import { readRosterTable, type RosterTable, type TableRow } from "./rosterTable";
import { buildIssue, createRowReader, type RowReader } from "./rowReader";
import { readSchedule } from "./scheduleCells";
import { formatColumnLetters } from "./workbook";

export interface ParsedRoster extends Pick<
  RosterImportResult,
  "errors" | "warnings" | "ignoredColumns" | "dateOrderQuestion" | "sheetNames"
> {
  /** The rows that have no error. `groupName` is empty when the row names no group. */
  children: ImportedChild[];
  columns: Column[];
}

export interface ParserContext {
  today: string;
  facility: Pick<Facility, "language" | "openWeekdays">;
}

type ChildDates = Pick<ImportedChild, "birthDate" | "startDate" | "endDate">;

const MAX_AGE_IN_YEARS = 18;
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

function readChildDates(row: RowReader, { readDate }: DateColumns, today: string): ChildDates {
  const birthDate = readDate(row, "birthDate") ?? "";
  const endDate = readDate(row, "endDate") ?? null;
  const startDate = readDate(row, "startDate") ?? (endDate !== null && endDate < today ? endDate : today);

  if (birthDate === "") {
    row.addError("birthDate", "VALUE_REQUIRED");
  } else if (birthDate > today || Number.parseInt(today, 10) - Number.parseInt(birthDate, 10) > MAX_AGE_IN_YEARS) {
    row.addError("birthDate", "BIRTH_DATE_OUT_OF_RANGE");
  } else if (startDate < birthDate) {
    row.addError("startDate", "START_BEFORE_BIRTH");
  }
  if (endDate !== null && endDate < startDate) {
    row.addError("endDate", "END_BEFORE_START");
  }
  return { birthDate, startDate, endDate };
}

function readChild(
  row: RowReader,
  dateColumns: DateColumns,
  { today, facility }: ParserContext,
  options: RosterImportOptions,
): ImportedChild {
  return {
    rowNumber: row.rowNumber,
    firstName: readName(row, "firstName"),
    lastName: readName(row, "lastName"),
    ...readChildDates(row, dateColumns, today),
    groupName: readGroupName(row),
    schedule: readSchedule(row, facility.openWeekdays),
    allergies: readAllergies(row, options),
    dietRestrictions: readDietRestrictions(row),
    ...readParents(row, facility.language),
  };
}

/** An unquoted delimiter inside a value shifts the following cells of a CSV row past the header. */
function listExtraCellErrors({ rowNumber, cells }: TableRow, { header }: RosterTable): ParsedRoster["errors"] {
  const extraIndex = cells.findIndex((cell, index) => index >= header.cells.length && cell !== "");
  return extraIndex < 0
    ? []
    : [buildIssue(rowNumber, formatColumnLetters(extraIndex), "EXTRA_CELL", cells[extraIndex])];
}

/** Converts a CSV or XLSX file to children and issues, with no database access. */
export async function parseRoster(
  content: Buffer,
  context: ParserContext,
  options: RosterImportOptions = {},
): Promise<ParsedRoster> {
  const table = await readRosterTable(content, options.sheetName);
  const { columns, ignoredColumns } = mapColumns(table);
  const missingFields = REQUIRED_ROSTER_FIELDS.filter((field) => !columns.some((column) => column.field === field));
  const roster: ParsedRoster = {
    children: [],
    columns,
    ignoredColumns,
    sheetNames: table.sheetNames,
    dateOrderQuestion: null,
    errors: missingFields.map((field) => buildIssue(table.header.rowNumber, field, "COLUMN_MISSING")),
    warnings: table.rows.filter(isFooterRow).map(({ rowNumber, cells }) => {
      const column = formatColumnLetters(cells.findIndex(Boolean));
      return buildIssue(rowNumber, column, "ROW_SKIPPED", cells.filter(Boolean).join(" "));
    }),
  };
  if (missingFields.length > 0) {
    return roster;
  }

  const rows: RowReader[] = [];
  for (const tableRow of table.rows.filter((candidate) => !isFooterRow(candidate))) {
    const row = createRowReader(tableRow, columns);
    row.errors.push(...listExtraCellErrors(tableRow, table));
    rows.push(row);
  }

  const dateColumns = analyzeDateColumns(rows, context.today, options.dateOrder);
  const childKeys = new Set<string>();
  for (const row of rows) {
    const child = readChild(row, dateColumns, context, options);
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
