import { once } from "node:events";
import { createServer, type Server } from "node:http";
import type { AddressInfo } from "node:net";
import { buildApp } from "./app";
import { migrateDatabase } from "./db/migrations";
import { createPool } from "./db/pool";
import type { BackendOptions } from "./dependencies";
import { startSocketServer } from "./realtime/socketServer";
import { buildSystemContext, type SystemContext } from "./services/serviceContext";
import { SIGNING_RULES_BY_KIND } from "./services/signingRules";

/** Longer than the idle timeout of common reverse proxies, so that the proxy closes a connection first. */
const KEEP_ALIVE_TIMEOUT_MS = 120_000;
/** Allows a 100 MB video at 0.5 Mbit/s. Node's default of 5 minutes needs 2.7 Mbit/s. */
const REQUEST_TIMEOUT_MS = 30 * 60_000;
const SHUTDOWN_TIMEOUT_MS = 10_000;
const SHUTDOWN_POLL_INTERVAL_MS = 50;

export interface Backend {
  context: SystemContext;
  httpServer: Server;
  port: number;
  stopBackend(): Promise<void>;
}

/** Opens the connection pool and applies pending migrations. */
export async function initializeSystemContext(options: BackendOptions): Promise<SystemContext> {
  const pool = createPool(options.settings.databaseUrl, options.logger);
  const context = buildSystemContext({ ...options, pool, signingRulesByKind: SIGNING_RULES_BY_KIND });
  await migrateDatabase(context);
  return context;
}

/** Waits for in-flight requests, and closes each keep-alive connection as it becomes idle. */
async function closeHttpServer(httpServer: Server): Promise<void> {
  const idleTimer = setInterval(() => httpServer.closeIdleConnections(), SHUTDOWN_POLL_INTERVAL_MS);
  const deadlineTimer = setTimeout(() => httpServer.closeAllConnections(), SHUTDOWN_TIMEOUT_MS);
  await new Promise((resolve) => httpServer.close(resolve));
  clearInterval(idleTimer);
  clearTimeout(deadlineTimer);
}

/** Serves the HTTP routes and the socket endpoint. The caller starts the job worker. */
export async function startBackend(options: BackendOptions): Promise<Backend> {
  const context = await initializeSystemContext(options);
  const httpServer = createServer(
    { keepAliveTimeout: KEEP_ALIVE_TIMEOUT_MS, requestTimeout: REQUEST_TIMEOUT_MS },
    buildApp(context),
  );
  const stopSocketServer = await startSocketServer(httpServer, context);
  await once(httpServer.listen(options.settings.port, options.settings.host), "listening");

  return {
    context,
    httpServer,
    port: (httpServer.address() as AddressInfo).port,
    async stopBackend() {
      await stopSocketServer();
      await closeHttpServer(httpServer);
      await context.pool.end();
    },
  };
}
