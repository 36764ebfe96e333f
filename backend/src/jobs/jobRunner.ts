import { EventEmitter } from "node:events";
import { setTimeout } from "node:timers/promises";
import { HOUR_MS } from "@nidelle/contracts";
import {
  Logger,
  parseCronItems,
  run,
  type CronItem,
  type Job,
  type RunnerOptions,
  type TaskList,
  type WorkerEvents,
} from "graphile-worker";
import pg from "pg";
import { createDatabaseClient, runTransaction } from "../db/databaseClient";
import { createPool } from "../db/pool";
import * as jobLeaseRepository from "../repositories/operations/jobLeaseRepository";
import type { SystemContext } from "../services/serviceContext";
import { repeatUntilAborted } from "../utils/repeatUntilAborted";
import { getRetryPolicy, runJobAttempt } from "./jobAttempt";
import type { JobDefinition } from "./jobDefinition";

/** A scheduled run that was missed within this period, because no instance was running, is executed at start-up. */
const CRON_BACKFILL_PERIOD_MS = 12 * HOUR_MS;
/** graphile-worker's stop() can stay pending indefinitely after it failed to store a job's result. */
const STOP_TIMEOUT_MS = 1000;
/** More than the number of jobs that can finish between a failure to store a result and the runner's stop. */
const MAX_FINISHED_JOB_COUNT = 100;

const QUEUE_POOL_CONFIG: pg.PoolConfig = {
  // One connection listens for new jobs.
  max: 2,
  // Detects a half-open connection.
  query_timeout: 5000,
  connectionTimeoutMillis: 5000,
  // The cron backfill compares timestamps as Date objects.
  types: pg.types,
};

export interface JobRunner {
  /** After a database error, graphile-worker can stop, hang or back off for minutes, so the runner must be replaced. */
  hasFailed(): boolean;
  /** Waits for the running jobs, then releases every job that the runner still has locked. Never rejects. */
  stop(): Promise<void>;
}

interface JobRunnerOptions {
  jobs: JobDefinition[];
  concurrency: number;
  heartbeatIntervalMs: number;
}

function createWorkerLogger({ logger }: SystemContext): Logger {
  return new Logger(() => (level, message, meta) => {
    // The message of a failed job quotes the error's message. runJobAttempt reports the failure without it.
    if (!meta?.failure) {
      logger[level === "error" ? "error" : "debug"](message);
    }
  });
}

export function buildRunnerOptions(
  context: SystemContext,
  jobs: JobDefinition[],
  runAttempt = runJobAttempt,
): RunnerOptions {
  const taskList: TaskList = {};
  for (const job of jobs) {
    taskList[job.name] = (_payload, helpers) => runAttempt(context, job, helpers.job);
  }
  return {
    noHandleSignals: true,
    taskList,
    logger: createWorkerLogger(context),
    // Without batching, a connection error while a job's result is stored is an unhandled rejection.
    // With batching, that error shuts the worker pool down.
    preset: { worker: { completeJobBatchDelay: 0, failJobBatchDelay: 0 } },
  };
}

function buildCronItems(jobs: JobDefinition[]): CronItem[] {
  return jobs.flatMap((job) => {
    const options: CronItem["options"] = {
      // Merges the pending runs of one job, and retains the queue position of the first.
      jobKey: job.name,
      jobKeyMode: "preserve_run_at",
      backfillPeriod: CRON_BACKFILL_PERIOD_MS,
      maxAttempts: getRetryPolicy(job).maxAttemptCount,
    };
    return job.schedule ? [{ task: job.name, match: job.schedule, options }] : [];
  });
}

/** Runs `jobs` in one graphile-worker runner, which has its own connections and lease. */
export async function startJobRunner(
  context: SystemContext,
  { jobs, concurrency, heartbeatIntervalMs }: JobRunnerOptions,
): Promise<JobRunner> {
  const { logger, settings } = context;
  const queuePool = createPool(settings.databaseUrl, logger, QUEUE_POOL_CONFIG);
  const runningAttempts = new Set<Promise<void>>();
  let finishedJobIds: string[] = [];
  let workerPoolId: string;
  let hasFailed = false;

  async function runTrackedAttempt(jobContext: SystemContext, job: JobDefinition, queuedJob: Job): Promise<void> {
    const attempt = runJobAttempt(jobContext, job, queuedJob);
    runningAttempts.add(attempt);
    await attempt.finally(() => runningAttempts.delete(attempt));
    finishedJobIds = [...finishedJobIds, queuedJob.id].slice(-MAX_FINISHED_JOB_COUNT);
  }

  async function renewLease(): Promise<void> {
    try {
      await jobLeaseRepository.renewLease(createDatabaseClient(queuePool), workerPoolId);
    } catch (error) {
      hasFailed = true;
      logger.warn({ err: error }, "Job lease renewal failed");
    }
  }

  const events: WorkerEvents = new EventEmitter();
  events.on("pool:create", ({ workerPool }) => (workerPoolId = workerPool.id));
  events.on("pool:gracefulShutdown", () => (hasFailed = true));
  events.on("worker:getJob:error", () => (hasFailed = true));
  const runner = await run({
    ...buildRunnerOptions(context, jobs, runTrackedAttempt),
    pgPool: queuePool,
    events,
    concurrency,
    parsedCronItems: parseCronItems(buildCronItems(jobs)),
  }).catch(async (error: unknown) => {
    await queuePool.end();
    throw error;
  });
  const abortController = new AbortController();
  const leaseLoop = repeatUntilAborted(renewLease, heartbeatIntervalMs, abortController.signal);

  return {
    hasFailed: () => hasFailed,
    async stop() {
      // runner.stop() rejects when the runner has stopped by itself.
      const runnerStop = Promise.allSettled([runner.stop()]);
      do {
        await Promise.allSettled(runningAttempts);
        await Promise.race([runnerStop, setTimeout(STOP_TIMEOUT_MS)]);
      } while (runningAttempts.size > 0);

      abortController.abort();
      await leaseLoop;
      try {
        await runTransaction(queuePool, (db) => jobLeaseRepository.releaseJobs(db, workerPoolId, finishedJobIds));
      } catch (error) {
        logger.warn({ err: error }, "Releasing the runner's jobs failed; they resume when its lease expires");
      }
      await queuePool.end();
    },
  };
}
