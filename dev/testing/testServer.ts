import type { Socket } from "node:net";
import type { OutgoingEmail } from "@nidelle/backend/src/adapters/mailer";
import { startBackend } from "@nidelle/backend/src/backend";
import type { BackendOptions, Settings } from "@nidelle/backend/src/dependencies";
import { jobDefinitions } from "@nidelle/backend/src/jobs/jobDefinitions";
import { runPendingJobs } from "@nidelle/backend/src/jobs/worker";
import * as facilityService from "@nidelle/backend/src/services/facility/facilityService";
import { runInTransaction } from "@nidelle/backend/src/services/serviceContext";
import type { Identity, Session } from "@nidelle/contracts";
import { pino } from "pino";
import type { FacilityBlueprint } from "../seed/content/blueprints";
import { seedRegion } from "../seed/seedRegion";
import { createDatabaseFromTemplate, createDatabaseIfMissing, dropDatabase } from "../server/databases";
import { buildDevSettings } from "../server/devSettings";
import { createInterruptibleFileStorage, createMemoryFileStorage } from "../server/standIns/fileStorage";
import { createMemoryMailer } from "../server/standIns/mailers";
import { deterministicTextGenerator } from "../server/standIns/textGenerator";
import { createTestSession } from "../server/testAccounts";
import { TEST_START_INSTANT } from "./constants";
import { seedEnrolledChild, type EnrolledChildRecords } from "./data/enrolledChild";
import { generateDatabaseName } from "./setup/templateDatabase";

const INITIAL_STATE = {
  currentTime: TEST_START_INSTANT,
  isReachable: true,
  isStorageAvailable: true,
  isErrorLogEnabled: true,
};

export interface TestServerOptions extends Partial<Omit<BackendOptions, "settings">> {
  settings?: Partial<Settings>;
  /** A result of createTemplateDatabase. Without it, the server migrates an empty database, which is slower. */
  templateName?: string;
}

/** Methods are asynchronous and exchange JSON values, so that screen tests can call them from another process. */
export interface TestServer {
  url: string;
  databaseUrl: string;
  /** Restores the clock, the reachability, the storage and the error log, and deletes the jobs that earlier tests left pending. */
  resetState(): Promise<void>;
  /** The clock does not advance between calls. */
  setCurrentTime(instant: string): Promise<void>;
  /** While false, every open and new connection is destroyed. */
  setReachable(isReachable: boolean): Promise<void>;
  /** While false, every operation of the file storage rejects. */
  setStorageAvailable(isAvailable: boolean): Promise<void>;
  /** A test that causes a server error on purpose disables the log, so that the output has only unexpected errors. */
  setErrorLogEnabled(isEnabled: boolean): Promise<void>;
  createFacility(input: facilityService.CreateFacilityInput): Promise<Identity>;
  /** Activates the user with TEST_PASSWORD and returns a new session. */
  createSession(userId: string): Promise<Session>;
  seedEnrolledChild(input: facilityService.CreateFacilityInput): Promise<EnrolledChildRecords>;
  seedDemoData(blueprints?: FacilityBlueprint[]): Promise<void>;
  runPendingJobs(): Promise<void>;
  runScheduledJob(jobName: string): Promise<void>;
  /** Runs the pending jobs first. */
  listEmails(recipient: string): Promise<OutgoingEmail[]>;
  listStorageKeys(facilityId: string): Promise<string[]>;
  queryRows(text: string, values?: unknown[]): Promise<Record<string, unknown>[]>;
  stopServer(): Promise<void>;
}

/** Starts the real routes with in-memory adapters, on a throwaway database. */
export async function startTestServer({ templateName, ...options }: TestServerOptions = {}): Promise<TestServer> {
  const databaseName = generateDatabaseName();
  const sentEmails: OutgoingEmail[] = [];
  const storedFiles = new Map<string, Buffer>();
  const openSockets = new Set<Socket>();
  const state = { ...INITIAL_STATE };

  function writeLogLine(line: string): void {
    if (state.isErrorLogEnabled) {
      process.stdout.write(line);
    }
  }

  if (templateName) {
    await createDatabaseFromTemplate(databaseName, templateName);
  } else {
    await createDatabaseIfMissing(databaseName);
  }
  const { context, httpServer, port, stopBackend } = await startBackend({
    clock: { getCurrentTime: () => new Date(state.currentTime) },
    logger: pino({ level: "error" }, { write: writeLogLine }),
    textGenerator: deterministicTextGenerator,
    mailer: createMemoryMailer(sentEmails),
    ...options,
    fileStorage: createInterruptibleFileStorage(
      options.fileStorage ?? createMemoryFileStorage(storedFiles),
      () => state.isStorageAvailable,
    ),
    settings: buildDevSettings(databaseName, options.settings ?? {}),
  });

  httpServer.on("connection", (socket) => {
    openSockets.add(socket);
    socket.on("close", () => openSockets.delete(socket));
    if (!state.isReachable) {
      socket.destroy();
    }
  });

  return {
    url: `http://127.0.0.1:${port}`,
    databaseUrl: context.settings.databaseUrl,
    async resetState() {
      Object.assign(state, INITIAL_STATE);
      await context.pool.query("SELECT FROM graphile_worker.complete_jobs(ARRAY(SELECT id FROM graphile_worker.jobs))");
    },
    async setCurrentTime(instant) {
      state.currentTime = instant;
    },
    async setReachable(isReachable) {
      state.isReachable = isReachable;
      if (!isReachable) {
        openSockets.forEach((socket) => socket.destroy());
      }
    },
    async setStorageAvailable(isAvailable) {
      state.isStorageAvailable = isAvailable;
    },
    async setErrorLogEnabled(isEnabled) {
      state.isErrorLogEnabled = isEnabled;
    },
    createFacility: (input) => facilityService.createFacility(context, input),
    createSession: (userId) => createTestSession(context, userId),
    seedEnrolledChild: (input) =>
      runInTransaction(context, (transactionContext) => seedEnrolledChild(transactionContext, input)),
    seedDemoData: (blueprints) => seedRegion(context, blueprints),
    runPendingJobs: () => runPendingJobs(context),
    async runScheduledJob(jobName) {
      const job = jobDefinitions.find(({ name, schedule }) => name === jobName && schedule);
      if (!job) {
        throw new Error(`No scheduled job has name=${jobName}`);
      }
      await job.runJob(context, {}, { isLastAttempt: false });
    },
    async listEmails(recipient) {
      await runPendingJobs(context);
      return sentEmails.filter((email) => email.to === recipient);
    },
    listStorageKeys: async (facilityId) => [...storedFiles.keys()].filter((key) => key.startsWith(facilityId)),
    queryRows: async (text, values) => (await context.pool.query(text, values)).rows,
    async stopServer() {
      await stopBackend();
      await dropDatabase(databaseName);
    },
  };
}
