import type { Socket } from "node:net";
import { setImmediate } from "node:timers/promises";
import pg from "pg";
import type { Logger } from "pino";

const DIAGNOSTIC_TIMEOUT_MS = 15_000;
/** Allows for drift between the clocks of this process and of the server. */
const SESSION_AGE_TOLERANCE_SECONDS = 5;
/** This process has no free file descriptor, or its DNS resolver is unavailable. */
const LOCAL_ERROR_CODES = ["EMFILE", "ENFILE", "EAI_AGAIN"];

// The state_change condition excludes a session whose reply is still in transit.
const LIST_SESSIONS_SQL = `
  SELECT pid, extract(epoch FROM now() - backend_start)::integer AS "ageSeconds",
    wait_event_type = 'Client' AND state_change < now() - interval '1 second' AS "isWaitingForClient"
  FROM pg_stat_activity WHERE datname = current_database() AND usename = session_user`;

/** Adds the properties of pg.Client that @types/pg omits. */
type Client = pg.Client & { processID: number; readyForQuery: boolean; connection: { stream: Socket } };

interface MonitoredConnection {
  client: Client;
  /** A value of performance.now(). */
  connectedAtMs: number;
  /** The socket's `bytesRead` at the previous check, or null if no statement was pending then. */
  previousByteCount: number | null;
}

interface ServerSession {
  pid: number;
  ageSeconds: number;
  isWaitingForClient: boolean | null;
}

export interface ConnectionMonitor {
  /** Closes each half-open connection whose statement has received no byte since the previous call. Never rejects. */
  checkConnections(): Promise<void>;
}

function getPendingByteCount({ client }: MonitoredConnection): number | null {
  return client.readyForQuery ? null : client.connection.stream.bytesRead;
}

function isStalled(connection: MonitoredConnection): boolean {
  return connection.previousByteCount !== null && connection.previousByteCount === getPendingByteCount(connection);
}

/** After a failover, a newer session on another server can have the same pid. */
function isSessionOfConnection(session: ServerSession, connection: MonitoredConnection, listedAtMs: number): boolean {
  const minAgeSeconds = (listedAtMs - connection.connectedAtMs) / 1000 - SESSION_AGE_TOLERANCE_SECONDS;
  return session.pid === connection.client.processID && session.ageSeconds >= minAgeSeconds;
}

/** After a local error or an error reply, such as too_many_connections, the server can still be executing statements. */
function isServerUnreachable(error: unknown): boolean {
  const { code = "" } = error as NodeJS.ErrnoException;
  return !(error instanceof pg.DatabaseError) && !LOCAL_ERROR_CODES.includes(code);
}

/** Rejects the pending and later statements of `client`, and makes the pool discard it on release. */
function destroyConnection({ client }: MonitoredConnection): void {
  client.connection.stream.destroy(new Error(`The connection to PostgreSQL pid=${client.processID} is half-open`));
}

async function closeHalfOpenConnections(diagnosticClient: Client, connections: MonitoredConnection[]): Promise<void> {
  const listedAtMs = performance.now();
  const { rows: sessions } = await diagnosticClient.query<ServerSession>(LIST_SESSIONS_SQL);
  // A pooler reports its own pids, which identify no session.
  if (!sessions.some(({ pid }) => pid === diagnosticClient.processID)) {
    return;
  }
  // Lets the event loop read the replies that arrived with this one.
  await setImmediate();

  const orphanedPids: number[] = [];
  for (const connection of connections.filter(isStalled)) {
    const session = sessions.find((candidate) => isSessionOfConnection(candidate, connection, listedAtMs));
    if (!session) {
      destroyConnection(connection);
    } else if (session.isWaitingForClient) {
      destroyConnection(connection);
      orphanedPids.push(session.pid);
    }
  }
  // Releases the locks of their open transactions.
  await diagnosticClient.query("SELECT pg_terminate_backend(pid) FROM unnest($1::integer[]) AS pid", [orphanedPids]);
}

/**
 * Detects the connections of `pool` that drop packets, as after a failover. TCP keep-alive does not probe a connection
 * that has unacknowledged data, and a query timeout would also end a long statement, such as a migration. The monitor
 * instead asks the server, on a new connection, whether it is still executing each stalled statement.
 * Neither side reports the progress of a write, so a statement that is in transit during two checks counts as lost.
 */
export function createConnectionMonitor(pool: pg.Pool, databaseUrl: string, logger: Logger): ConnectionMonitor {
  const connections = new Set<MonitoredConnection>();
  pool.on("connect", (client) => {
    const connection = {
      client: client as pg.Client as Client,
      connectedAtMs: performance.now(),
      previousByteCount: null,
    };
    connections.add(connection);
    client.once("end", () => connections.delete(connection));
  });

  async function diagnoseConnections(stalledConnections: MonitoredConnection[]): Promise<void> {
    const diagnosticClient = new pg.Client({
      connectionString: databaseUrl,
      connectionTimeoutMillis: DIAGNOSTIC_TIMEOUT_MS,
      query_timeout: DIAGNOSTIC_TIMEOUT_MS,
    }) as Client;
    // The pending call rejects with the same error.
    diagnosticClient.on("error", () => {});
    try {
      await diagnosticClient.connect();
      await closeHalfOpenConnections(diagnosticClient, stalledConnections);
    } catch (error) {
      logger.warn({ reason: String(error) }, "Diagnosing stalled PostgreSQL connections failed");
      if (isServerUnreachable(error)) {
        stalledConnections.filter(isStalled).forEach(destroyConnection);
      }
    } finally {
      // Not awaited, because it stays pending on a half-open connection.
      void diagnosticClient.end();
    }
  }

  return {
    async checkConnections() {
      const stalledConnections = [...connections].filter(isStalled);
      if (stalledConnections.length > 0) {
        await diagnoseConnections(stalledConnections);
      }
      for (const connection of connections) {
        connection.previousByteCount = getPendingByteCount(connection);
      }
    },
  };
}
