import pLimit from "p-limit";
import { DomainError } from "../domainError";
import { createKeyedLimit } from "../utils/createKeyedLimit";
import { createProcessExecutor } from "./processPool";
import type { TaskExecutor, TaskOptions, TaskTable } from "./taskProtocol";
import { createThreadExecutor, THREAD_COUNT, VIDEO_POOL_OPTIONS } from "./threadPool";
import type { VideoTasks } from "./videoWorkerTasks";
import type { DocumentTasks } from "./workerTasks";

/** A FacilityContext satisfies it. */
export interface TaskContext {
  facility: { id: string };
  db: { isTransaction: boolean };
}

/**
 * Runs a CPU-bound task in a worker thread. A facility's tasks run one at a time in each pool.
 * Rejects with PAYLOAD_TOO_LARGE when the task exceeds its time or memory limit.
 */
type TaskRunner<Tasks extends TaskTable> = <Name extends keyof Tasks & string>(
  context: TaskContext,
  name: Name,
  input: Parameters<Tasks[Name]>[0],
  options?: TaskOptions,
) => Promise<Awaited<ReturnType<Tasks[Name]>>>;

function createTaskRunner<Tasks extends TaskTable>(executeRequest: TaskExecutor): TaskRunner<Tasks> {
  // Tasks wait here instead of in the pool, so that the timeout excludes the wait.
  const limitThreads = pLimit(THREAD_COUNT);
  const limitFacilityTasks = createKeyedLimit(1);

  return async function runTask<Result>(
    { facility, db }: TaskContext,
    name: string,
    input: unknown,
    options: TaskOptions = {},
  ): Promise<Result> {
    if (db.isTransaction) {
      throw new Error(`Task name=${name} must not run in a transaction, which holds a connection and row locks`);
    }
    const outcome = await limitFacilityTasks(facility.id, () =>
      limitThreads(() => executeRequest({ name, input }, options)),
    );
    if ("error" in outcome) {
      throw new DomainError(outcome.error.code, outcome.error.message, outcome.error.details);
    }
    return outcome.result as Result;
  };
}

export const runWorkerTask = createTaskRunner<DocumentTasks>(createProcessExecutor());

/** Videos have their own pool, so that no PDF waits for them and their threads load no PDF library. */
export const runVideoTask = createTaskRunner<VideoTasks>(createThreadExecutor(VIDEO_POOL_OPTIONS));
