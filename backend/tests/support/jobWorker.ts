import { TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { pino } from "pino";
import { onTestFinished } from "vitest";
import { buildDevSettings } from "../../../dev/server/devSettings";
import { createMemoryFileStorage } from "../../../dev/server/standIns/fileStorage";
import { createSmtpMailer } from "../../src/adapters/smtpMailer";
import { startBackend } from "../../src/backend";
import { jobDefinitions } from "../../src/jobs/jobDefinitions";
import { startWorker } from "../../src/jobs/worker";

/** The scheduler reads the system clock, so a schedule would run jobs at an arbitrary point of a test. */
export const UNSCHEDULED_JOBS = jobDefinitions.map((job) => ({ ...job, schedule: undefined }));

/** Runs the production jobs against `smtpServer` until the test ends, then stops both. */
export async function startJobWorker({ databaseUrl, smtpServer, fileStorage = createMemoryFileStorage(), ...options }) {
  const logEntries = [];
  const { context, stopBackend } = await startBackend({
    settings: buildDevSettings("", { databaseUrl }),
    clock: { getCurrentTime: () => new Date(TEST_START_INSTANT) },
    logger: pino({ level: "warn" }, { write: (line) => logEntries.push(JSON.parse(line)) }),
    // No timeout expires during a test, so a silent server holds its job slots throughout.
    mailer: createSmtpMailer(`${smtpServer.url}?greetingTimeout=600000&socketTimeout=600000`, "nidelle@example.test"),
    fileStorage,
    textGenerator: null,
  });
  const worker = await startWorker(context, { jobs: UNSCHEDULED_JOBS, heartbeatIntervalMs: 200, ...options });
  onTestFinished(async () => {
    await Promise.all([worker.stop(), smtpServer.stopServer()]);
    await stopBackend();
  });
  return { ...worker, context, logEntries };
}
