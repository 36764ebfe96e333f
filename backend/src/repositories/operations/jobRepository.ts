import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildUnnest } from "../../db/unnest";

interface EnqueueOptions {
  /** Facilities are served round-robin. Null for a job that belongs to no single facility. */
  facilityId: string | null;
  /** Jobs with the same `queueName` run one at a time. A long job needs a queue for each facility. */
  queueName?: string;
}

/** Queues a job for each of `payloads` in the caller's transaction: it runs only after commit. */
export async function enqueueJobs(
  db: DatabaseClient,
  jobName: string,
  payloads: object[],
  { facilityId, queueName }: EnqueueOptions,
): Promise<void> {
  await db.executeStatement(sql`SELECT enqueue_jobs(${jobName}, ${facilityId}, ${payloads}::json[], ${queueName})`);
}

export function enqueueJob(
  db: DatabaseClient,
  jobName: string,
  payload: object,
  options: EnqueueOptions,
): Promise<void> {
  return enqueueJobs(db, jobName, [payload], options);
}

/** Advances each retry that is more than `maxDelaySeconds` away. graphile-worker's backoff has no such option. */
export async function capRetryDelays(
  db: DatabaseClient,
  limits: { jobName: string; maxDelaySeconds: number }[],
): Promise<void> {
  await db.executeStatement(sql`
    SELECT graphile_worker.reschedule_jobs(array_agg(id), run_at => now() + make_interval(secs => max_delay_seconds))
    FROM graphile_worker.jobs
    JOIN ${buildUnnest(limits, { jobName: "text", maxDelaySeconds: "integer" })} AS limits (job_name, max_delay_seconds)
      ON job_name = task_identifier
    WHERE attempts > 0 AND run_at > now() + make_interval(secs => max_delay_seconds)
    GROUP BY max_delay_seconds`);
}
