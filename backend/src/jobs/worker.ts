import { EventEmitter } from "node:events";
import {
  Logger,
  parseCronItems,
  run,
  runOnce,
  type CronItem,
  type Runner,
  type RunnerOptions,
  type WorkerEvents,
} from "graphile-worker";
import * as jobLeaseRepository from "../repositories/operations/jobLeaseRepository";
import type { SystemContext } from "../services/serviceContext";
import { repeatUntilAborted } from "../utils/repeatUntilAborted";
import type { JobDefinition } from "./jobDefinition";
import { jobDefinitions } from "./jobDefinitions";

const JOB_CONCURRENCY = 3;
const HEARTBEAT_INTERVAL_MS = 10_000;
/** A scheduled run that was missed within this period, because no instance was running, is executed at start-up. */
const CRON_BACKFILL_PERIOD_MS = 12 * 60 * 60_000;

export interface Worker {
  /** Resolves when the running jobs have finished. */
  stop(): Promise<void>;
}

interface WorkerOptions {
  jobs?: JobDefinition[];
  heartbeatIntervalMs?: number;
}

function createWorkerLogger({ logger }: SystemContext): Logger {
  return new Logger(() => (level, message, meta) => {
    // The message of a failed job quotes the error's message. runLoggedJob reports the failure without it.
    if (!meta?.failure) {
      logger[level === "error" ? "error" : "debug"](message);
    }
  });
}

async function runLoggedJob(context: SystemContext, job: JobDefinition, payload: unknown): Promise<void> {
  try {
    await job.runJob(context, payload);
  } catch (error) {
    context.logger.error({ err: error, jobName: job.name }, "Job failed");
    throw error;
  }
}

function buildRunnerOptions(context: SystemContext, jobs: JobDefinition[]): RunnerOptions {
  return {
    noHandleSignals: true,
    taskList: Object.fromEntries(
      jobs.map((job) => [job.name, (payload: unknown) => runLoggedJob(context, job, payload)]),
    ),
    logger: createWorkerLogger(context),
    // Without batching, a connection error while a job's result is stored is an unhandled rejection.
    // With batching, that error stops the runner.
    preset: { worker: { completeJobBatchDelay: 0, failJobBatchDelay: 0 } },
  };
}

function buildCronItems(jobs: JobDefinition[]): CronItem[] {
  return jobs.flatMap(({ name, schedule }) => {
    // jobKey merges the pending runs of one job.
    const options = { jobKey: name, backfillPeriod: CRON_BACKFILL_PERIOD_MS };
    return schedule ? [{ task: name, match: schedule, options }] : [];
  });
}

/** Runs queued and scheduled jobs. Each heartbeat restarts a stopped runner and recovers crashed instances' jobs. */
export async function startWorker(
  context: SystemContext,
  { jobs = jobDefinitions, heartbeatIntervalMs = HEARTBEAT_INTERVAL_MS }: WorkerOptions = {},
): Promise<Worker> {
  const { db, logger } = context;
  let runner: Runner | undefined;
  let workerPoolId: string;

  async function startRunner(): Promise<void> {
    const events: WorkerEvents = new EventEmitter();
    events.on("pool:create", ({ workerPool }) => {
      workerPoolId = workerPool.id;
    });
    events.on("stop", () => {
      runner = undefined;
    });
    runner = await run({
      ...buildRunnerOptions(context, jobs),
      // A separate pool: context.pool parses timestamps as strings, which disables the backfill's date comparison.
      connectionString: context.settings.databaseUrl,
      maxPoolSize: JOB_CONCURRENCY,
      events,
      concurrency: JOB_CONCURRENCY,
      parsedCronItems: parseCronItems(buildCronItems(jobs)),
    });
  }

  async function runHeartbeat(): Promise<void> {
    try {
      if (!runner) {
        logger.warn("Restarting the job runner");
        await startRunner();
      }
      await jobLeaseRepository.renewLease(db, workerPoolId);
      await jobLeaseRepository.unlockAbandonedJobs(db);
    } catch (error) {
      logger.warn({ err: error }, "Job worker heartbeat failed");
    }
  }

  await startRunner();
  const abortController = new AbortController();
  const heartbeatLoop = repeatUntilAborted(runHeartbeat, heartbeatIntervalMs, abortController.signal);

  return {
    async stop() {
      abortController.abort();
      await heartbeatLoop;
      await runner?.stop();
    },
  };
}

/** Runs every queued job that is due, then resolves. */
export function runPendingJobs(context: SystemContext): Promise<void> {
  return runOnce({ ...buildRunnerOptions(context, jobDefinitions), pgPool: context.pool });
}
