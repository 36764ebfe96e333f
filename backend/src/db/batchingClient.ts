import DataLoader from "dataloader";
import pg from "pg";
import sql, { empty, join, raw, type Sql } from "sql-template-tag";
import { buildDatabaseClient, createDatabaseClient, getPropertyName, type DatabaseClient } from "./databaseClient";
import { TYPE_PARSERS } from "./pool";

const { BOOL, DATE, INT4, INT8, JSON: JSON_TYPE, JSONB, TEXT, UUID } = pg.types.builtins;

/** The JSON value of these types equals what the pool's parser returns. Any other type is sent as text, and parsed. */
const JSON_COMPATIBLE_TYPE_IDS: readonly number[] = [BOOL, DATE, INT4, INT8, JSON_TYPE, JSONB, TEXT, UUID];

type JsonRow = Record<string, unknown>;

interface RowFormat {
  /** Selects each column under its property name. */
  columns: Sql;
  textColumns: { propertyName: string; parseText(text: unknown): unknown }[];
}

const rowFormatsByText = new Map<string, RowFormat>();

function buildRowFormat(fields: pg.FieldDef[]): RowFormat {
  const textFields = fields.filter(({ dataTypeID }) => !JSON_COMPATIBLE_TYPE_IDS.includes(dataTypeID));
  const columns = fields.map((field) => {
    const cast = textFields.includes(field) ? "::text" : "";
    return `${pg.escapeIdentifier(field.name)}${cast} AS ${pg.escapeIdentifier(getPropertyName(field.name))}`;
  });
  return {
    columns: raw(columns.join()),
    textColumns: textFields.map(({ name, dataTypeID }) => ({
      propertyName: getPropertyName(name),
      parseText: TYPE_PARSERS.getTypeParser(dataTypeID),
    })),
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

function selectJsonRows(statement: Sql, { columns }: RowFormat): Sql {
  return sql`(SELECT json_agg(json_row) FROM (SELECT ${columns} FROM (${statement}) AS selection) AS json_row)`;
}

function parseTextColumns(row: JsonRow, { textColumns }: RowFormat): JsonRow {
  for (const { propertyName, parseText } of textColumns) {
    row[propertyName] = row[propertyName] === null ? null : parseText(row[propertyName]);
  }
  return row;
}

async function queryBatch(pool: pg.Pool, withClause: Sql, statements: readonly Sql[]): Promise<JsonRow[][]> {
  const parts: { statement: Sql; rowFormat: RowFormat }[] = [];
  // Sequential, so that the first request of a process does not take every connection of the pool.
  for (const statement of statements) {
    parts.push({ statement, rowFormat: await loadRowFormat(pool, withClause, statement) });
  }
  const selections = parts.map(({ statement, rowFormat }) => selectJsonRows(statement, rowFormat));
  const { results } = await createDatabaseClient(pool).queryRow<{ results: (JsonRow[] | null)[] }>(
    sql`${withClause} SELECT json_build_array(${join(selections)}) AS results`,
  );
  return parts.map(({ rowFormat }, index) => (results[index] ?? []).map((row) => parseTextColumns(row, rowFormat)));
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
