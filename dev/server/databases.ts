import { userInfo } from "node:os";
import pg from "pg";

/** The PostgreSQL server that holds the dev and test databases. Its role needs the CREATEDB privilege. */
const DATABASE_SERVER_URL =
  process.env.DATABASE_URL || `postgres://${encodeURIComponent(userInfo().username)}@localhost:5432/postgres`;

export function buildDatabaseUrl(databaseName: string): string {
  const url = new URL(DATABASE_SERVER_URL);
  url.pathname = databaseName;
  return url.href;
}

async function queryServer(text: string, values: unknown[] = []): Promise<pg.QueryResult> {
  const client = new pg.Client({ connectionString: DATABASE_SERVER_URL });
  await client.connect().catch((error: NodeJS.ErrnoException) => {
    throw new Error(
      `Cannot connect to PostgreSQL at ${client.host}:${client.port} as user ${client.user} (${error.message || error.code}). ` +
        "Start PostgreSQL, or set DATABASE_URL to a server where the role can create databases.",
    );
  });
  try {
    return await client.query(text, values);
  } finally {
    await client.end();
  }
}

export async function createDatabaseIfMissing(databaseName: string): Promise<void> {
  const { rowCount } = await queryServer("SELECT FROM pg_database WHERE datname = $1", [databaseName]);
  if (rowCount === 0) {
    await queryServer(`CREATE DATABASE ${pg.escapeIdentifier(databaseName)} TEMPLATE template0 ENCODING 'UTF8'`);
  }
}

/** `templateName` must have no open connection. Commits in the copy do not wait for the disk, so it is for tests only. */
export async function createDatabaseFromTemplate(databaseName: string, templateName: string): Promise<void> {
  const identifier = pg.escapeIdentifier(databaseName);
  await queryServer(`CREATE DATABASE ${identifier} TEMPLATE ${pg.escapeIdentifier(templateName)}`);
  await queryServer(`ALTER DATABASE ${identifier} SET synchronous_commit = off`);
}

/** Like createDatabaseFromTemplate, but first ends the connections to `sourceName`. */
export async function copyOpenDatabase(databaseName: string, sourceName: string): Promise<void> {
  const source = pg.escapeIdentifier(sourceName);
  await queryServer(`ALTER DATABASE ${source} ALLOW_CONNECTIONS false`);
  await queryServer(
    "SELECT pg_terminate_backend(pid) FROM pg_stat_activity WHERE datname = $1 AND usename = current_user",
    [sourceName],
  );
  await createDatabaseFromTemplate(databaseName, sourceName);
  await queryServer(`ALTER DATABASE ${source} ALLOW_CONNECTIONS true`);
}

export async function dropDatabase(databaseName: string): Promise<void> {
  await queryServer(`DROP DATABASE IF EXISTS ${pg.escapeIdentifier(databaseName)} WITH (FORCE)`);
}
