import type { JobAttempt, SystemContext } from "../services/serviceContext";
import type { CapacityClassName, RetryPolicy } from "./capacityClasses";

export interface JobDefinition {
  name: string;
  capacityClass: CapacityClassName;
  /** Replaces the retry policy of `capacityClass`. */
  retryPolicy?: RetryPolicy;
  /** A crontab expression in UTC. Each scheduled run is executed by one instance. */
  schedule?: string;
  /** `payload` is the object passed to enqueueJob. A rejection is retried, so the job must be safe to repeat. */
  runJob(context: SystemContext, payload: unknown, attempt: JobAttempt): Promise<void>;
}
