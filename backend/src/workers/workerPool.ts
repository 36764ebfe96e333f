import { availableParallelism } from "node:os";
import path from "node:path";
import pLimit from "p-limit";
import { Piscina } from "piscina";
import { BACKEND_DIRECTORY } from "../config/paths";
import { DomainError } from "../domainError";
import { createKeyedLimit } from "../utils/createKeyedLimit";
import type { TaskOutcome, TaskRequest, TaskTable } from "./taskProtocol";
import type { VideoTasks } from "./videoWorkerTasks";
import type { DocumentTasks } from "./workerTasks";

/** At least two, so that one facility's task never delays every other facility. */
const THREAD_COUNT = Math.min(Math.max(availableParallelism() - 1, 2), 4);
const TASK_TIMEOUT_MS = 60_000;
const IDLE_THREAD_TIMEOUT_MS = 5 * 60_000;
const MAX_HEAP_MB = 512;
const MEMORY_POLL_INTERVAL_MS = 100;

interface PoolOptions {
  /** The base name of the threads' entry point, in this directory. */
  entryName: string;
  maxYoungGenerationMb: number;
  /** Buffers are outside the heap limit. This limits the growth of the whole process during a task, whatever its cause. */
  maxProcessGrowthBytes: number;
}

/** A FacilityContext satisfies it. */
export interface TaskContext {
  facility: { id: string };
  db: { isTransaction: boolean };
}

interface TaskOptions {
  timeoutMs?: number;
  /** Parts of the input that move to the thread instead of being copied. The caller cannot read them afterwards. */
  movedFiles?: Uint8Array[];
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

/**
 * tsx and Vitest run the TypeScript source, so their threads need a loader.
 * The production bundle's threads have a lower priority than the request thread.
 */
function createPool({ entryName, maxYoungGenerationMb }: PoolOptions): Piscina {
  const entryOptions = import.meta.url.endsWith(".ts")
    ? { filename: path.join(BACKEND_DIRECTORY, `src/workers/${entryName}.ts`), execArgv: ["--import", "tsx"] }
    : {
        filename: path.join(BACKEND_DIRECTORY, `dist/workers/${entryName}.js`),
        execArgv: ["--enable-source-maps"],
        niceIncrement: 5,
      };
  return new Piscina({
    ...entryOptions,
    name: "runTask",
    minThreads: 0,
    maxThreads: THREAD_COUNT,
    idleTimeout: IDLE_THREAD_TIMEOUT_MS,
    resourceLimits: { maxOldGenerationSizeMb: MAX_HEAP_MB, maxYoungGenerationSizeMb: maxYoungGenerationMb },
  });
}

function isOutOfMemoryError(error: unknown): boolean {
  return error instanceof Error && "code" in error && error.code === "ERR_WORKER_OUT_OF_MEMORY";
}

/** The pool replaces the thread of a task that exceeds a limit. */
async function runWithLimits<Result>(
  pool: Piscina,
  { maxProcessGrowthBytes }: PoolOptions,
  request: TaskRequest,
  { timeoutMs = TASK_TIMEOUT_MS, movedFiles = [] }: TaskOptions,
): Promise<TaskOutcome<Result>> {
  // A small Buffer shares its ArrayBuffer with others, so it is copied.
  const transferList = movedFiles.flatMap(({ buffer, byteLength }) =>
    buffer instanceof ArrayBuffer && buffer.byteLength === byteLength ? buffer : [],
  );
  const abortController = new AbortController();
  const maxRssBytes = process.memoryUsage.rss() + maxProcessGrowthBytes;
  const deadlineTimer = setTimeout(() => abortController.abort(`timeoutMs=${timeoutMs}`), timeoutMs);
  const memoryTimer = setInterval(() => {
    if (process.memoryUsage.rss() > maxRssBytes) {
      abortController.abort(`maxRssBytes=${maxRssBytes}`);
    }
  }, MEMORY_POLL_INTERVAL_MS);

  try {
    return await pool.run(request, { signal: abortController.signal, transferList });
  } catch (error) {
    const limit: unknown = isOutOfMemoryError(error) ? `maxHeapMb=${MAX_HEAP_MB}` : abortController.signal.reason;
    throw limit ? new DomainError("PAYLOAD_TOO_LARGE", `Task name=${request.name} exceeded ${limit}`) : error;
  } finally {
    clearTimeout(deadlineTimer);
    clearInterval(memoryTimer);
  }
}

/** The pool starts at the first task, and serves the whole process. Its idle threads do not delay the exit. */
function createTaskRunner<Tasks extends TaskTable>(poolOptions: PoolOptions): TaskRunner<Tasks> {
  let pool: Piscina | undefined;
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
      limitThreads(() =>
        runWithLimits<Result>((pool ??= createPool(poolOptions)), poolOptions, { name, input }, options),
      ),
    );
    if ("error" in outcome) {
      throw new DomainError(outcome.error.code, outcome.error.message, outcome.error.details);
    }
    return outcome.result;
  };
}

export const runWorkerTask = createTaskRunner<DocumentTasks>({
  entryName: "workerTasks",
  // V8 collects a thread's garbage on every core, at normal priority, which delays requests. Four times the default size
  // makes these collections two to four times rarer.
  maxYoungGenerationMb: 192,
  maxProcessGrowthBytes: 1024 ** 3,
});

/** Videos have their own pool, so that no PDF waits for them and their threads load no PDF library. */
export const runVideoTask = createTaskRunner<VideoTasks>({
  entryName: "videoWorkerTasks",
  // Only a collection frees the buffers that a remux has copied, so a small size lowers the peak memory.
  maxYoungGenerationMb: 3,
  // videoLimits.ts bounds a remux's buffers, so any large growth would come from other work.
  maxProcessGrowthBytes: Infinity,
});
