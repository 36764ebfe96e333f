export interface RetryPolicy {
  /** The job is deleted when this many attempts have failed. */
  maxAttemptCount: number;
  /** Caps the exponential backoff, whose delays are 3 s, 7 s, 20 s, 55 s and so on. */
  maxDelaySeconds: number;
}

interface CapacityClass {
  /** The number of jobs that one instance runs at the same time. */
  concurrency: number;
  /** The jobs use database connections that requests cannot exhaust, with short timeouts. */
  usesReservedPool: boolean;
  retryPolicy: RetryPolicy;
}

/** Each class has its own runner, so a job never waits for a job of another class. */
export const CAPACITY_CLASSES = {
  /** Alerts, reminders about a child and scheduled announcements. They use only the database. Retried for an hour. */
  safety: { concurrency: 3, usesReservedPool: true, retryPolicy: { maxAttemptCount: 360, maxDelaySeconds: 10 } },
  /** Retried for a day. */
  urgentEmail: { concurrency: 4, usesReservedPool: true, retryPolicy: { maxAttemptCount: 8640, maxDelaySeconds: 10 } },
  /** Every other job that calls the mailer. Retried for 3 days. */
  email: { concurrency: 3, usesReservedPool: false, retryPolicy: { maxAttemptCount: 870, maxDelaySeconds: 300 } },
  /** PDFs, archives, stored files and clean-up. Retried for 3 days. */
  bulk: { concurrency: 3, usesReservedPool: false, retryPolicy: { maxAttemptCount: 870, maxDelaySeconds: 300 } },
} satisfies Record<string, CapacityClass>;

export type CapacityClassName = keyof typeof CAPACITY_CLASSES;
