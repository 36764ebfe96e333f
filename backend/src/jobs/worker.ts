import { runOnce, type Job } from "graphile-worker";
import type { PoolConfig } from "pg";
import { createPool } from "../db/pool";
import * as jobLeaseRepository from "../repositories/operations/jobLeaseRepository";
import * as jobRepository from "../repositories/operations/jobRepository";
import { createMonitoredMailer, startProbes } from "../services/operations/statusService";
import { buildSystemContext, type SystemContext } from "../services/serviceContext";
import { repeatUntilAborted } from "../utils/repeatUntilAborted";
import { CAPACITY_CLASSES, type CapacityClassName } from "./capacityClasses";
import { getRetryPolicy, runJobAttempt } from "./jobAttempt";
import type { JobDefinition } from "./jobDefinition";
import { jobDefinitions } from "./jobDefinitions";
import { buildRunnerOptions, startJobRunner, type JobRunner } from "./jobRunner";

const HEARTBEAT_INTERVAL_MS = 3000;
const PROBE_INTERVAL_MS = 60_000;

const RESERVED_POOL_CONFIG: PoolConfig = {
  max: 4,
  // A row lock in one facility delays the alerts of the others by no more than this.
  lock_timeout: 2000,
  // Detects a half-open connection.
  query_timeout: 10_000,
};

export interface Worker {
  /** Resolves when the running jobs have finished. */
  stop(): Promise<void>;
}

interface WorkerOptions {
  jobs?: JobDefinition[];
  heartbeatIntervalMs?: number;
  probeIntervalMs?: number;
}

/**
 * Runs queued and scheduled jobs, with a runner for each capacity class. Each heartbeat replaces the failed runners,
 * recovers the jobs of crashed instances, and caps the retry delays.
 */
export async function startWorker(
  context: SystemContext,
  {
    jobs = jobDefinitions,
    heartbeatIntervalMs = HEARTBEAT_INTERVAL_MS,
    probeIntervalMs = PROBE_INTERVAL_MS,
  }: WorkerOptions = {},
): Promise<Worker> {
  const { logger, settings } = context;
  const reservedPool = createPool(settings.databaseUrl, logger, RESERVED_POOL_CONFIG);
  const reservedContext = buildSystemContext({ ...context, pool: reservedPool });
  const mailer = createMonitoredMailer(reservedContext);
  const retryLimits = jobs.map((job) => ({ jobName: job.name, ...getRetryPolicy(job) }));
  const runners = new Map<CapacityClassName, JobRunner>();
  const pendingStops = new Set<Promise<void>>();

  function startRunner(capacityClass: CapacityClassName): Promise<JobRunner> {
    const { concurrency, usesReservedPool } = CAPACITY_CLASSES[capacityClass];
    return startJobRunner(
      { ...(usesReservedPool ? reservedContext : context), mailer },
      { jobs: jobs.filter((job) => job.capacityClass === capacityClass), concurrency, heartbeatIntervalMs },
    );
  }

  function stopRunnerInBackground(runner: JobRunner): void {
    const pendingStop = runner.stop().finally(() => pendingStops.delete(pendingStop));
    pendingStops.add(pendingStop);
  }

  async function runHeartbeat(): Promise<void> {
    try {
      for (const [capacityClass, runner] of runners) {
        if (runner.hasFailed()) {
          logger.warn({ capacityClass }, "Restarting the job runner");
          runners.set(capacityClass, await startRunner(capacityClass));
          stopRunnerInBackground(runner);
        }
      }
      await jobLeaseRepository.unlockAbandonedJobs(reservedContext.db);
      await jobRepository.capRetryDelays(reservedContext.db, retryLimits);
    } catch (error) {
      logger.warn({ err: error }, "Job worker heartbeat failed");
    }
  }

  for (const capacityClass of new Set(jobs.map((job) => job.capacityClass))) {
    runners.set(capacityClass, await startRunner(capacityClass));
  }
  const abortController = new AbortController();
  const heartbeatLoop = repeatUntilAborted(runHeartbeat, heartbeatIntervalMs, abortController.signal);
  startProbes(reservedContext, probeIntervalMs, abortController.signal);

  async function stopWorker(): Promise<void> {
    abortController.abort();
    await heartbeatLoop;
    runners.forEach(stopRunnerInBackground);
    await Promise.all(pendingStops);
    await reservedPool.end();
  }

  let workerStop: Promise<void> | undefined;
  return { stop: () => (workerStop ??= stopWorker()) };
}

/** Runs every due job of `definitions`, then resolves. */
export async function runPendingJobs(context: SystemContext, definitions = jobDefinitions): Promise<void> {
  let hasLockedQueue: boolean;

  function runTrackedAttempt(jobContext: SystemContext, job: JobDefinition, queuedJob: Job): Promise<void> {
    hasLockedQueue ||= queuedJob.job_queue_id !== null;
    return runJobAttempt(jobContext, job, queuedJob);
  }

  // runOnce can look for the next job, and find none, before the previous job has unlocked their named queue.
  do {
    hasLockedQueue = false;
    await runOnce({ ...buildRunnerOptions(context, definitions, runTrackedAttempt), pgPool: context.pool });
  } while (hasLockedQueue);
}
