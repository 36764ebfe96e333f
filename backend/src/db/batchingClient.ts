// Runs several SELECT statements as one, in which each of them is aggregated into a JSON array:
//   SELECT json_build_array((SELECT json_agg(...) FROM (first)), (SELECT json_agg(...) FROM (second)))
// JSON has no column types, so a RowFormat lists the columns to parse again. The rows then equal those of pg.

import DataLoader from "dataloader";
import pg from "pg";
import sql, { empty, join, raw, type Sql } from "sql-template-tag";
import { buildDatabaseClient, createDatabaseClient, getPropertyName, type DatabaseClient } from "./databaseClient";
import { TYPE_PARSERS } from "./pool";

const { BOOL, DATE, INT4, INT8, JSON: JSON_TYPE, JSONB, TEXT, UUID } = pg.types.builtins;

/** The JSON value of these types equals what the pool's parser returns. Any other type is sent as text, and parsed. */
const JSON_COMPATIBLE_TYPE_IDS: readonly number[] = [BOOL, DATE, INT4, INT8, JSON_TYPE, JSONB, TEXT, UUID];

type JsonRow = Record<string, unknown>;

interface TextColumn {
  propertyName: string;
  parseText(text: unknown): unknown;
}

interface RowFormat {
  /** Selects each column under its property name. */
  columns: Sql;
  textColumns: TextColumn[];
}

interface BatchEntry extends RowFormat {
  statement: Sql;
}

const rowFormatsByText = new Map<string, RowFormat>();

function isSentAsText({ dataTypeID }: pg.FieldDef): boolean {
  return !JSON_COMPATIBLE_TYPE_IDS.includes(dataTypeID);
}

function formatColumn(field: pg.FieldDef): string {
  const cast = isSentAsText(field) ? "::text" : "";
  return `${pg.escapeIdentifier(field.name)}${cast} AS ${pg.escapeIdentifier(getPropertyName(field.name))}`;
}

function buildTextColumn({ name, dataTypeID }: pg.FieldDef): TextColumn {
  return { propertyName: getPropertyName(name), parseText: TYPE_PARSERS.getTypeParser(dataTypeID) };
}

function buildRowFormat(fields: pg.FieldDef[]): RowFormat {
  return {
    columns: raw(fields.map(formatColumn).join()),
    textColumns: fields.filter(isSentAsText).map(buildTextColumn),
  };
}

/** Queries the column types of each statement text once in the life of the process. */
async function loadRowFormat(pool: pg.Pool, withClause: Sql, statement: Sql): Promise<RowFormat> {
  let rowFormat = rowFormatsByText.get(statement.text);
  if (!rowFormat) {
    const { text, values } = sql`${withClause} SELECT * FROM (${statement}) AS selection LIMIT 0`;
    rowFormat = buildRowFormat((await pool.query({ text, values })).fields);
    rowFormatsByText.set(statement.text, rowFormat);
  }
  return rowFormat;
}

/** Like json_agg, it is NULL when `statement` returns no row. */
function selectJsonRows({ statement, columns }: BatchEntry): Sql {
  return sql`(SELECT json_agg(json_row) FROM (SELECT ${columns} FROM (${statement}) AS selection) AS json_row)`;
}

/** Modifies `rows` in place. */
function parseTextColumns(rows: JsonRow[], textColumns: TextColumn[]): JsonRow[] {
  for (const row of rows) {
    for (const { propertyName, parseText } of textColumns) {
      row[propertyName] = row[propertyName] === null ? null : parseText(row[propertyName]);
    }
  }
  return rows;
}

async function queryBatch(pool: pg.Pool, withClause: Sql, statements: readonly Sql[]): Promise<JsonRow[][]> {
  const entries: BatchEntry[] = [];
  // Sequential, so that the first request of a process does not take every connection of the pool.
  for (const statement of statements) {
    const rowFormat = await loadRowFormat(pool, withClause, statement);
    entries.push({ statement, ...rowFormat });
  }
  const { results } = await createDatabaseClient(pool).queryRow<{ results: (JsonRow[] | null)[] }>(
    sql`${withClause} SELECT json_build_array(${join(entries.map(selectJsonRows))}) AS results`,
  );
  return entries.map(({ textColumns }, index) => parseTextColumns(results[index] ?? [], textColumns));
}

/**
 * A client for SELECT statements only. Those that start in the same tick, as under Promise.all, become one statement:
 * one round trip and one snapshot. Each combination is prepared separately, so it must not depend on user input.
 * Every statement can read the tables of `withClause`.
 */
export function createBatchingClient(pool: pg.Pool, withClause: Sql = empty): DatabaseClient {
  const loader = new DataLoader((statements: readonly Sql[]) => queryBatch(pool, withClause, statements), {
    cache: false,
  });
  return buildDatabaseClient(<Row>(statement: Sql) => loader.load(statement) as Promise<Row[]>, false);
}
