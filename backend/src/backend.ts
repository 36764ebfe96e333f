import { once } from "node:events";
import type { Server } from "node:http";
import type { AddressInfo } from "node:net";
import { buildApp } from "./app";
import { migrateDatabase } from "./db/migrations";
import { createPool } from "./db/pool";
import type { BackendOptions } from "./dependencies";
import { closeHttpServer, createHttpServer } from "./httpServer";
import { startSocketServer } from "./realtime/socketServer";
import { buildSystemContext, type SystemContext } from "./services/serviceContext";
import { SIGNING_RULES_BY_KIND } from "./services/signingRules";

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

/** Serves the HTTP routes and the socket endpoint. The caller starts the job worker. */
export async function startBackend(options: BackendOptions): Promise<Backend> {
  const context = await initializeSystemContext(options);
  const httpServer = createHttpServer(buildApp(context));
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
