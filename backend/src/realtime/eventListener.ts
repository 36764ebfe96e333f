import pg from "pg";
import { REALTIME_CHANNEL } from "../repositories/operations/realtimeRepository";
import type { RealtimeEvent } from "../services/operations/realtimeService";
import type { SystemContext } from "../services/serviceContext";

export const LISTENER_APPLICATION_NAME = "nidelle-listener";
const RECONNECT_DELAY_MS = 500;
const PING_INTERVAL_MS = 15_000;

interface ListenerCallbacks {
  onEvent(event: RealtimeEvent): void;
  /** Events that were published while the connection was down are lost. */
  onReconnect(): void;
}

/**
 * Listens on a dedicated PostgreSQL connection, and reconnects when it drops or does not answer a ping within
 * `pingIntervalMs`. Returns a function that stops it.
 */
export async function startEventListener(
  { settings, logger }: SystemContext,
  { onEvent, onReconnect }: ListenerCallbacks,
  pingIntervalMs = PING_INTERVAL_MS,
): Promise<() => Promise<void>> {
  let currentClient: pg.Client;
  let reconnectTimer: NodeJS.Timeout | undefined;
  let isStopped = false;

  /** The listener sends nothing else, so without pings a half-open connection would go undetected. */
  function startPings(client: pg.Client): void {
    const pingTimer = setInterval(() => client.query("SELECT").catch(() => client.end()), pingIntervalMs);
    client.on("end", () => clearInterval(pingTimer));
  }

  async function connectClient(): Promise<void> {
    const client = new pg.Client({
      connectionString: settings.databaseUrl,
      application_name: LISTENER_APPLICATION_NAME,
      connectionTimeoutMillis: pingIntervalMs,
      query_timeout: pingIntervalMs,
    });
    currentClient = client;
    client.on("notification", ({ payload }) => payload && onEvent(JSON.parse(payload)));
    client.on("error", (error) => logger.warn({ reason: error.message }, "LISTEN connection failed"));
    client.on("end", scheduleReconnect);
    try {
      await client.connect();
      await client.query(`LISTEN ${REALTIME_CHANNEL}`);
    } catch (error) {
      await client.end();
      throw error;
    }
    startPings(client);
  }

  function scheduleReconnect(): void {
    clearTimeout(reconnectTimer);
    if (!isStopped) {
      reconnectTimer = setTimeout(() => connectClient().then(onReconnect, scheduleReconnect), RECONNECT_DELAY_MS);
    }
  }

  await connectClient();
  return async () => {
    isStopped = true;
    clearTimeout(reconnectTimer);
    await currentClient.end();
  };
}
