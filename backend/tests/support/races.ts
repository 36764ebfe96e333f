import pg from "pg";
import { onTestFinished } from "vitest";
import { waitUntil } from "./waitUntil";

export function waitUntilBlocked(server, transactionCount) {
  const statement = "SELECT pid FROM pg_stat_activity WHERE datname = current_database() AND wait_event_type = 'Lock'";
  return waitUntil(async () => (await server.queryRows(statement)).length >= transactionCount);
}

/**
 * Blocks `firstRequest` at its first write to `tableName`, and releases it once `secondRequest` is blocked too, so that
 * their transactions overlap in every run. Returns both responses.
 */
export async function raceRequests(server, tableName, firstRequest, secondRequest) {
  const connection = new pg.Client(server.databaseUrl);
  await connection.connect();
  onTestFinished(() => connection.end());
  await connection.query(`BEGIN; LOCK TABLE ${tableName} IN SHARE MODE`);

  const firstResponse = Promise.resolve(firstRequest);
  await waitUntilBlocked(server, 1);
  const secondResponse = Promise.resolve(secondRequest);
  await waitUntilBlocked(server, 2);
  await connection.query("COMMIT");
  return Promise.all([firstResponse, secondResponse]);
}
