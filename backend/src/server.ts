import { once } from "node:events";
import type { Logger } from "pino";
import { startBackend } from "./backend";
import { parseEnvironment } from "./config/environment";
import { assertStorageAccess } from "./config/fileStorageOptions";
import { buildProductionOptions } from "./config/productionOptions";
import { startWorker } from "./jobs/worker";
import { exitWithError } from "./utils/exitWithError";

/** Shorter than a job lease, so that no other instance takes over a job that is still running here. */
const FORCED_EXIT_TIMEOUT_MS = 30_000;

function exitWithFatalLog(logger: Logger, message: string, details: object = {}): never {
  logger.fatal(details, message);
  process.exit(1);
}

async function main(): Promise<void> {
  const environment = parseEnvironment(process.env);
  await assertStorageAccess(environment);
  const options = buildProductionOptions(environment);
  const { logger, settings } = options;
  // Node's default handler prints every property of the error, which can include personal data.
  process.on("uncaughtException", (error) => exitWithFatalLog(logger, "Uncaught exception", { err: error }));

  const backend = await startBackend(options);
  // Not awaited, because the safety jobs must start during a storage outage too. A sign-in repeats a failed attempt.
  backend.context.loadTotpKey().catch((error: unknown) => {
    logger.error({ reason: String(error) }, "Loading the TOTP key failed");
  });
  const worker = await startWorker(backend.context);
  const shutdownSignal = Promise.race([once(process, "SIGTERM"), once(process, "SIGINT")]);
  logger.info({ port: backend.port, region: settings.region }, "Backend is listening");

  await shutdownSignal;
  logger.info("Shutdown signal received");
  setTimeout(() => exitWithFatalLog(logger, "Shutdown timed out"), FORCED_EXIT_TIMEOUT_MS).unref();
  await worker.stop();
  await backend.stopBackend();
  // A probe of an unresponsive server, or a backoff timer of a replaced job runner, would delay the exit.
  process.exit(0);
}

main().catch(exitWithError);
