import {
  isListField,
  isRecognizedAllergen,
  normalizeText,
  type RosterColumn,
  type RosterField,
  type RosterImportResult,
} from "@nidelle/contracts";
import { findHeaderField, isChildField, isUnqualifiedNameHeader } from "./headers";
import { startsWithPickupPermission } from "./pickupCells";
import type { RosterTable } from "./rosterTable";
import { truncateValue } from "./rowReader";
import { parseStatus } from "./statusCells";
import { formatColumnLetters } from "./workbook";

const HEALTH_VALUE_PATTERN =
  /\b(al+erg|anaphyla|intoleran|epi ?pen|asthm|diabet|epilep|convuls|seizure|eczema|co?eliaque|celiac|medic|gluten|lactose|arachide|peanut|pai\b)/;
const HEALTH_HEADER_PATTERN =
  /\b(sante|health|maladie|condition|traitement|treatment|regime|diet|aliment|food|restriction|reaction|gravite|severit|vaccin|besoins|needs)/;
const MAX_INSPECTED_VALUE_LENGTH = 2000;

function mayHoldHealthData(label: string, values: string[]): boolean {
  return (
    HEALTH_HEADER_PATTERN.test(normalizeText(label)) ||
    [label, ...new Set(values)]
      .map((text) => text.slice(0, MAX_INSPECTED_VALUE_LENGTH))
      .some((text) => HEALTH_VALUE_PATTERN.test(normalizeText(text)) || isRecognizedAllergen(text))
  );
}

/** "Statut" can be a fee category, and "Authorized pickup" a list of people. */
function hasUnrelatedValues(field: RosterField, values: string[]): boolean {
  const texts = values.map(truncateValue);
  if (field === "status") {
    return texts.length > 0 && !texts.some(parseStatus);
  }
  return field === "canPickUp" && texts.length > 0 && !texts.some(startsWithPickupPermission);
}

/** "Name" is the first name beside "Surname", and the last name beside "First name". */
function listHeaderFields(titles: string[]): (RosterField | undefined)[] {
  const fields = titles.map(findHeaderField);
  const missingFields = (["firstName", "lastName"] as const).filter((field) => !fields.includes(field));
  const nameIndex = missingFields.length === 1 ? titles.findIndex(isUnqualifiedNameHeader) : -1;
  return fields.map((field, index) => (index === nameIndex ? missingFields[0] : field));
}

/** True when the first of two columns for `field`, such as two phone numbers, is a safe choice. */
function isFirstColumnSufficient(field: RosterField): boolean {
  return field === "groupName" || (!isChildField(field) && !field.endsWith(".canPickUp"));
}

function listColumnValues({ rows }: RosterTable, index: number): string[] {
  return rows.map(({ cells }) => cells[index] ?? "").filter(Boolean);
}

function recognizeFields(table: RosterTable): (RosterField | null)[] {
  return listHeaderFields(table.header.cells)
    .map((field, index) => (field && !hasUnrelatedValues(field, listColumnValues(table, index)) ? field : null))
    .map((field, index, fields) =>
      field && fields.indexOf(field) < index && isFirstColumnSufficient(field) ? null : field,
    );
}

export function mapColumns(
  table: RosterTable,
  columnFields = recognizeFields(table),
): Pick<RosterImportResult, "columns" | "ignoredColumns"> {
  const columns: RosterImportResult["columns"] = [];
  const ignoredColumns: RosterImportResult["ignoredColumns"] = [];

  for (const [index, title] of table.header.cells.entries()) {
    const label = truncateValue(title.replace(/\s+/g, " ")) || formatColumnLetters(index);
    const field = columnFields[index] ?? null;
    const values = listColumnValues(table, index);
    if (title === "" && values.length === 0) {
      continue;
    }
    columns.push({ index, label, field, sampleValue: truncateValue(values[0] ?? "") });
    if (field === null) {
      ignoredColumns.push({ column: label, mayHoldHealthData: values.length > 0 && mayHoldHealthData(title, values) });
    }
  }
  return { columns, ignoredColumns };
}

/** The columns that repeat the single-valued field of an earlier column. */
export function listDuplicateColumns(columns: RosterColumn[]): RosterColumn[] {
  return columns.filter(
    ({ index, field }) =>
      field && !isListField(field) && columns.some((other) => other.field === field && other.index < index),
  );
}
