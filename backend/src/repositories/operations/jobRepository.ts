import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

/**
 * Queues a job for each of `payloads` in the caller's transaction: it runs only after commit, and is retried with
 * backoff. Jobs with the same `queueName` run one at a time.
 */
export async function enqueueJobs(
  db: DatabaseClient,
  jobName: string,
  payloads: object[],
  queueName?: string,
): Promise<void> {
  await db.executeStatement(sql`
    SELECT id
    FROM unnest(${payloads}::json[]) AS payloads (job_payload),
      graphile_worker.add_job(${jobName}, job_payload, queue_name => ${queueName})`);
}

export function enqueueJob(db: DatabaseClient, jobName: string, payload: object, queueName?: string): Promise<void> {
  return enqueueJobs(db, jobName, [payload], queueName);
}
