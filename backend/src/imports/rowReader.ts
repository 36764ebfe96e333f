import {
  normalizeText,
  type RosterColumn,
  type RosterErrorCode,
  type RosterField,
  type RosterIssue,
  type RosterWarningCode,
} from "@nidelle/contracts";
import type { z } from "zod";
import type { TableRow } from "./rosterTable";

/** Reads the cells of one row by field, and collects that row's issues. */
export interface RowReader {
  rowNumber: number;
  errors: RosterIssue<RosterErrorCode>[];
  warnings: RosterIssue<RosterWarningCode>[];
  /** The cells of the ignored columns. A cell that is only a yes value is replaced by its header. */
  ignoredTexts: string[];
  /** Returns the cell of each column of `field`, with its line breaks. */
  listCells(field: RosterField): string[];
  /** Returns the text of `field` on one line, or an empty string. */
  getText(field: RosterField): string;
  /** A field retains only its first error. */
  addError(field: RosterField, code: RosterErrorCode): void;
  addWarning(field: RosterField, code: RosterWarningCode): void;
  /** Adds the error `code` when `schema` rejects `value`. */
  validateValue(field: RosterField, schema: z.ZodType, value: unknown, code?: RosterErrorCode): void;
}

const MAX_CELL_LENGTH = 2000;
const MAX_REPORTED_VALUE_LENGTH = 80;
const NONE_PATTERN = /^(0|n|n ?a|s ?o|r ?a ?s|nk[fd]?a|nil|null|neant|faux|false|sans objet)$/;
const NEGATION_WORDS = new Set("aucun aucune non pas rien sans no none".split(" "));
/** Words that name no allergen or diet. Any other word after a negation, as in "sans porc", is a value. */
const GENERIC_WORDS = new Set(
  `a alimentaire alimentaires allergie allergies ce connu connue connues d de declaree e jour particulier particuliere
  regime restriction restrictions signalee signaler special speciale allergy diet dietary food known reported`.split(
    /\s+/,
  ),
);
/** The result of a failed formula. "#N/A" is an empty value instead. */
const FORMULA_ERROR_PATTERN = /^#(REF!|VALUE!|VALEUR!|NAME\?|NOM\?|DIV\/0!|NUM!|NOMBRE!|NULL?!)$/;

/** True for "aucune", "pas d'allergie alimentaire" and "no known allergies". */
function isGenericNegation(text: string): boolean {
  const [firstWord = "", ...otherWords] = normalizeText(text).split(" ");
  return NEGATION_WORDS.has(firstWord) && otherWords.every((word) => GENERIC_WORDS.has(word));
}

/** True for an empty cell, and for the words and dashes that stand for one. */
export function isNoneValue(text: string): boolean {
  return /^[\p{Pd}/. ]*$/u.test(text) || NONE_PATTERN.test(normalizeText(text)) || isGenericNegation(text);
}

export function isYesValue(text: string): boolean {
  return /^(x|1|o|y|oui|yes|vrai|true|✓|✔)$/i.test(text);
}

export function truncateValue(value: string): string {
  return [...value].slice(0, MAX_REPORTED_VALUE_LENGTH).join("");
}

export function getColumnLabel(columns: RosterColumn[], field: RosterField): string {
  return columns.find((column) => column.field === field)?.label ?? field;
}

export function buildIssue<Code>(rowNumber: number, column: string, code: Code, value = ""): RosterIssue<Code> {
  return { rowNumber, column, code, value: truncateValue(value) };
}

export function createRowReader({ rowNumber, cells }: TableRow, columns: RosterColumn[]): RowReader {
  const errors: RowReader["errors"] = [];
  const warnings: RowReader["warnings"] = [];
  const ignoredTexts: string[] = [];
  const cellsByField = new Map<RosterField, string[]>();

  function listCells(field: RosterField): string[] {
    return cellsByField.get(field) ?? [];
  }
  function getText(field: RosterField): string {
    return listCells(field).join(" ").replace(/\s+/g, " ").trim();
  }
  function addError(field: RosterField, code: RosterErrorCode): void {
    const column = getColumnLabel(columns, field);
    if (!errors.some((error) => error.column === column)) {
      errors.push(buildIssue(rowNumber, column, code, getText(field)));
    }
  }
  function addWarning(field: RosterField, code: RosterWarningCode): void {
    warnings.push(buildIssue(rowNumber, getColumnLabel(columns, field), code, getText(field)));
  }
  function validateValue(field: RosterField, schema: z.ZodType, value: unknown, code?: RosterErrorCode): void {
    if (!schema.safeParse(value).success) {
      addError(field, code ?? "VALUE_TOO_LONG");
    }
  }

  for (const { index, label, field } of columns) {
    const cell = cells[index] ?? "";
    if (field === null) {
      ignoredTexts.push(isYesValue(cell) ? label : cell.slice(0, MAX_CELL_LENGTH));
    } else if (cell.length > MAX_CELL_LENGTH) {
      errors.push(buildIssue(rowNumber, label, "VALUE_TOO_LONG", cell));
    } else if (FORMULA_ERROR_PATTERN.test(cell)) {
      errors.push(buildIssue(rowNumber, label, "FORMULA_ERROR", cell));
    } else {
      cellsByField.set(field, [...listCells(field), cell]);
    }
  }
  return { rowNumber, errors, warnings, ignoredTexts, listCells, getText, addError, addWarning, validateValue };
}
