import type { Pool, PoolClient } from "pg";
import sql, { type Sql } from "sql-template-tag";

const MAX_PREPARED_STATEMENT_COUNT = 1000;

/** A statement that contains this fragment is planned for the values of each execution, never with a generic plan. */
export const UNPREPARED = sql`/* unprepared */`;

/** Runs parameterized statements. Result column names are converted from snake_case to camelCase. */
export interface DatabaseClient {
  /** False when each statement commits by itself. */
  isTransaction: boolean;
  queryRows<Row>(statement: Sql): Promise<Row[]>;
  queryOptionalRow<Row>(statement: Sql): Promise<Row | null>;
  /** For a statement that always returns a row, such as `INSERT ... RETURNING`. */
  queryRow<Row>(statement: Sql): Promise<Row>;
  executeStatement(statement: Sql): Promise<void>;
}

const statementNames = new Map<string, string>();

/** pg prepares a named statement once per connection. Past the limit, statements run unnamed. */
function getStatementName(text: string): string | undefined {
  if (
    !statementNames.has(text) &&
    statementNames.size < MAX_PREPARED_STATEMENT_COUNT &&
    !text.includes(UNPREPARED.text)
  ) {
    statementNames.set(text, `statement_${statementNames.size}`);
  }
  return statementNames.get(text);
}

const propertyNames = new Map<string, string>();

/** Returns `columnName` in camelCase. */
export function getPropertyName(columnName: string): string {
  let propertyName = propertyNames.get(columnName);
  if (propertyName === undefined) {
    propertyName = columnName.replace(/_(\w)/g, (_match, letter: string) => letter.toUpperCase());
    propertyNames.set(columnName, propertyName);
  }
  return propertyName;
}

function buildRow<Row>(keys: string[], values: unknown[]): Row {
  const row: Record<string, unknown> = {};
  for (const [index, key] of keys.entries()) {
    row[key] = values[index];
  }
  return row as Row;
}

export function createDatabaseClient(connection: Pool | PoolClient, isTransaction = false): DatabaseClient {
  async function queryRows<Row>({ text, values }: Sql): Promise<Row[]> {
    const result = await connection.query({ name: getStatementName(text), text, values, rowMode: "array" });
    const keys = result.fields.map((field) => getPropertyName(field.name));
    return result.rows.map((row) => buildRow<Row>(keys, row));
  }
  return buildDatabaseClient(queryRows, isTransaction);
}

export function buildDatabaseClient(queryRows: DatabaseClient["queryRows"], isTransaction: boolean): DatabaseClient {
  return {
    isTransaction,
    queryRows,
    async queryOptionalRow<Row>(statement: Sql) {
      const [row] = await queryRows<Row>(statement);
      return row ?? null;
    },
    async queryRow<Row>(statement: Sql) {
      const [row] = await queryRows<Row>(statement);
      if (!row) {
        throw new Error(`Statement returned no row: ${statement.text}`);
      }
      return row;
    },
    async executeStatement(statement) {
      await queryRows(statement);
    },
  };
}

export async function runTransaction<Result>(
  pool: Pool,
  operation: (db: DatabaseClient) => Promise<Result>,
): Promise<Result> {
  const connection = await pool.connect();
  let rollbackError: Error | undefined;
  try {
    await connection.query("BEGIN");
    const result = await operation(createDatabaseClient(connection, true));
    await connection.query("COMMIT");
    return result;
  } catch (error) {
    await connection.query("ROLLBACK").catch((cause: Error) => {
      rollbackError = cause;
    });
    throw error;
  } finally {
    // An error argument makes the pool destroy the connection instead of reusing it.
    connection.release(rollbackError);
  }
}
