import { setTimeout } from "node:timers/promises";
import pg from "pg";
import type { Logger } from "pino";
import { createConnectionMonitor } from "./connectionMonitor";

const MAX_CONNECTION_COUNT = 10;
const CONNECTION_TIMEOUT_MS = 15_000;
const KEEP_ALIVE_DELAY_MS = 10_000;
const IDLE_TRANSACTION_TIMEOUT_MS = 60_000;
const CONNECTION_CHECK_INTERVAL_MS = 5000;

const PLANNER_OPTIONS = [
  // JIT compilation of the access conditions takes longer than executing them.
  "-c jit=off",
  // The default of 4 models a rotating disk, and makes the planner scan every facility's children to return one group.
  "-c random_page_cost=1.1",
];

/** Returns values in their API format. The pg default parses a `date` as local midnight, which can shift the day. */
function createTypeParsers(): pg.CustomTypesConfig {
  const { DATE, TIME, TIMESTAMPTZ, INT8 } = pg.types.builtins;
  const parseTimestamp: (text: string) => Date = pg.types.getTypeParser(TIMESTAMPTZ);
  const parsers = new pg.TypeOverrides();
  parsers.setTypeParser(DATE, (text) => text);
  parsers.setTypeParser(TIME, (text) => text.slice(0, "HH:mm".length));
  parsers.setTypeParser(TIMESTAMPTZ, (text) => parseTimestamp(text).toISOString());
  parsers.setTypeParser(INT8, Number);
  return parsers;
}

export const TYPE_PARSERS = createTypeParsers();

async function monitorConnections(pool: pg.Pool, databaseUrl: string, logger: Logger): Promise<void> {
  const monitor = createConnectionMonitor(pool, databaseUrl, logger);
  while (!pool.ended) {
    await setTimeout(CONNECTION_CHECK_INTERVAL_MS, undefined, { ref: false });
    await monitor.checkConnections();
  }
}

export function createPool(databaseUrl: string, logger: Logger, overrides: pg.PoolConfig = {}): pg.Pool {
  const pool = new pg.Pool({
    connectionString: databaseUrl,
    max: MAX_CONNECTION_COUNT,
    connectionTimeoutMillis: CONNECTION_TIMEOUT_MS,
    idle_in_transaction_session_timeout: IDLE_TRANSACTION_TIMEOUT_MS,
    options: PLANNER_OPTIONS.join(" "),
    types: TYPE_PARSERS,
    // Prevents a firewall from dropping the connection during a long statement.
    keepAlive: true,
    keepAliveInitialDelayMillis: KEEP_ALIVE_DELAY_MS,
    ...overrides,
  });

  function logConnectionError(error: Error): void {
    logger.warn({ reason: error.message }, "PostgreSQL connection failed");
  }
  // Without a listener on the pool and on each client, a dropped connection is an uncaught exception.
  pool.on("error", logConnectionError);
  pool.on("connect", (client) => client.on("error", logConnectionError));
  void monitorConnections(pool, databaseUrl, logger);
  return pool;
}
