import { availableParallelism } from "node:os";
import { Piscina } from "piscina";
import { IS_BUNDLED, resolveEntryPoint } from "./entryPoints";
import { buildLimitOutcome, type TaskExecutor } from "./taskProtocol";

/** At least two, so that one facility's task never delays every other facility. */
export const THREAD_COUNT = Math.min(Math.max(availableParallelism() - 1, 2), 4);
export const IDLE_TIMEOUT_MS = 5 * 60_000;
const TASK_TIMEOUT_MS = 60_000;
const MAX_HEAP_MB = 512;
const MEMORY_POLL_INTERVAL_MS = 100;

interface PoolOptions {
  /** The threads' entry point. */
  entryName: string;
  maxYoungGenerationMb: number;
  /** Buffers are outside the heap limit. This limits the growth of the whole process during a task, whatever its cause. */
  maxProcessGrowthBytes: number;
}

export const DOCUMENT_POOL_OPTIONS: PoolOptions = {
  entryName: "workerTasks",
  maxYoungGenerationMb: 48,
  maxProcessGrowthBytes: 1024 ** 3,
};

export const VIDEO_POOL_OPTIONS: PoolOptions = {
  entryName: "videoWorkerTasks",
  // Only a collection frees the buffers that a remux has copied, so a small size lowers the peak memory.
  maxYoungGenerationMb: 3,
  // videoLimits.ts bounds a remux's buffers, so any large growth would come from other work.
  maxProcessGrowthBytes: Infinity,
};

/** The production bundle's threads have a lower priority than the request thread. */
function createPool({ entryName, maxYoungGenerationMb }: PoolOptions): Piscina {
  return new Piscina({
    ...resolveEntryPoint(entryName),
    niceIncrement: IS_BUNDLED ? 5 : 0,
    name: "runTask",
    minThreads: 0,
    maxThreads: THREAD_COUNT,
    idleTimeout: IDLE_TIMEOUT_MS,
    resourceLimits: { maxOldGenerationSizeMb: MAX_HEAP_MB, maxYoungGenerationSizeMb: maxYoungGenerationMb },
  });
}

function isOutOfMemoryError(error: unknown): boolean {
  return error instanceof Error && "code" in error && error.code === "ERR_WORKER_OUT_OF_MEMORY";
}

/**
 * The pool starts at the first task, and replaces the thread of a task that exceeds a limit. Its idle threads do not
 * delay the exit.
 */
export function createThreadExecutor(poolOptions: PoolOptions): TaskExecutor {
  let pool: Piscina | undefined;

  return async function runInThread(request, { timeoutMs = TASK_TIMEOUT_MS }) {
    pool ??= createPool(poolOptions);
    const abortController = new AbortController();
    const maxRssBytes = process.memoryUsage.rss() + poolOptions.maxProcessGrowthBytes;
    const deadlineTimer = setTimeout(() => abortController.abort(`timeoutMs=${timeoutMs}`), timeoutMs);
    const memoryTimer = setInterval(() => {
      if (process.memoryUsage.rss() > maxRssBytes) {
        abortController.abort(`maxRssBytes=${maxRssBytes}`);
      }
    }, MEMORY_POLL_INTERVAL_MS);

    try {
      return await pool.run(request, { signal: abortController.signal });
    } catch (error) {
      const limit = isOutOfMemoryError(error) ? `maxHeapMb=${MAX_HEAP_MB}` : abortController.signal.reason;
      if (limit) {
        return buildLimitOutcome(request, limit);
      }
      throw error;
    } finally {
      clearTimeout(deadlineTimer);
      clearInterval(memoryTimer);
    }
  };
}
