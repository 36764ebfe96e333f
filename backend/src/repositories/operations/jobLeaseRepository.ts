import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

// Leases use the database's clock, as graphile-worker's locks do, so that clock skew between instances has no effect.
const LEASE_DURATION = sql`interval '60 seconds'`;

export async function renewLease(db: DatabaseClient, workerPoolId: string): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO job_worker_leases (worker_pool_id, expires_at) VALUES (${workerPoolId}, now() + ${LEASE_DURATION})
    ON CONFLICT (worker_pool_id) DO UPDATE SET expires_at = excluded.expires_at`);
}

/** Unlocks the jobs of every worker pool that has no current lease. graphile-worker does so only after 4 hours. */
export async function unlockAbandonedJobs(db: DatabaseClient): Promise<void> {
  await db.executeStatement(sql`DELETE FROM job_worker_leases WHERE expires_at < now()`);
  await db.executeStatement(sql`
    SELECT graphile_worker.force_unlock_workers(array_agg(DISTINCT locked_by))
    FROM graphile_worker.jobs
    WHERE locked_at < now() - ${LEASE_DURATION} AND locked_by NOT IN (SELECT worker_pool_id FROM job_worker_leases)`);
}

/** Unlocks the jobs of a stopped worker pool, and deletes those in `finishedJobIds`. Call it in a transaction. */
export async function releaseJobs(db: DatabaseClient, workerPoolId: string, finishedJobIds: string[]): Promise<void> {
  await db.executeStatement(sql`SELECT graphile_worker.force_unlock_workers(ARRAY[${workerPoolId}])`);
  await db.executeStatement(sql`SELECT FROM graphile_worker.complete_jobs(${finishedJobIds}::bigint[])`);
}
