import type { Job } from "graphile-worker";
import { RecipientRejectedError } from "../adapters/mailer";
import { recordCheck } from "../services/operations/statusService";
import type { SystemContext } from "../services/serviceContext";
import { CAPACITY_CLASSES, type RetryPolicy } from "./capacityClasses";
import type { JobDefinition } from "./jobDefinition";

export function getRetryPolicy(job: JobDefinition): RetryPolicy {
  return job.retryPolicy ?? CAPACITY_CLASSES[job.capacityClass].retryPolicy;
}

/** True when GET /status expects a recent successful run of `job`. */
export function isMonitoredJob(job: JobDefinition): boolean {
  return job.capacityClass === "safety" && job.schedule === "* * * * *";
}

/** Rejects only when the job is to be retried. */
export async function runJobAttempt(context: SystemContext, job: JobDefinition, queuedJob: Job): Promise<void> {
  const isLastAttempt = queuedJob.attempts >= getRetryPolicy(job).maxAttemptCount;
  try {
    await job.runJob(context, queuedJob.payload, { isLastAttempt });
  } catch (error) {
    const willRetry = !isLastAttempt && !(error instanceof RecipientRejectedError);
    context.logger.error({ err: error, jobName: job.name, attemptCount: queuedJob.attempts, willRetry }, "Job failed");
    if (willRetry) {
      throw error;
    }
    return;
  }
  if (isMonitoredJob(job)) {
    await recordCheck(context, job.name, true);
  }
}
