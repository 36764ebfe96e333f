import { availableParallelism } from "node:os";
import path from "node:path";
import pLimit from "p-limit";
import { Piscina } from "piscina";
import { BACKEND_DIRECTORY } from "../config/paths";
import { DomainError } from "../domainError";
import { createKeyedLimit } from "../utils/createKeyedLimit";
import type { TaskInput, TaskName, TaskOutcome, TaskRequest, TaskResult } from "./workerTasks";

/** At least two, so that one facility's task never delays every other facility. */
const THREAD_COUNT = Math.min(Math.max(availableParallelism() - 1, 2), 4);
const TASK_TIMEOUT_MS = 60_000;
const IDLE_THREAD_TIMEOUT_MS = 5 * 60_000;
const MAX_HEAP_MB = 512;
/**
 * V8 collects a thread's garbage on every core, at normal priority, which delays requests. Four times the default size
 * makes these collections two to four times rarer.
 */
const MAX_YOUNG_GENERATION_MB = 192;
/** Buffers are outside the heap limit, so the growth of the whole process during a task is limited too. */
const MAX_PROCESS_GROWTH_BYTES = 1024 ** 3;
const MEMORY_POLL_INTERVAL_MS = 100;

/**
 * tsx and Vitest run the TypeScript source, so their threads need a loader.
 * The production bundle's threads have a lower priority than the request thread.
 */
const ENTRY_OPTIONS = import.meta.url.endsWith(".ts")
  ? { filename: path.join(BACKEND_DIRECTORY, "src/workers/workerTasks.ts"), execArgv: ["--import", "tsx"] }
  : {
      filename: path.join(BACKEND_DIRECTORY, "dist/workers/workerTasks.js"),
      execArgv: ["--enable-source-maps"],
      niceIncrement: 5,
    };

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

let sharedPool: Piscina | undefined;
/** Tasks wait here instead of in the pool, so that the timeout excludes the wait. */
const limitThreads = pLimit(THREAD_COUNT);
const limitFacilityTasks = createKeyedLimit(1);

/** The pool starts at the first task, and serves the whole process. Its idle threads do not delay the exit. */
function getPool(): Piscina {
  sharedPool ??= new Piscina({
    ...ENTRY_OPTIONS,
    name: "runTask",
    minThreads: 0,
    maxThreads: THREAD_COUNT,
    idleTimeout: IDLE_THREAD_TIMEOUT_MS,
    resourceLimits: { maxOldGenerationSizeMb: MAX_HEAP_MB, maxYoungGenerationSizeMb: MAX_YOUNG_GENERATION_MB },
  });
  return sharedPool;
}

function isOutOfMemoryError(error: unknown): boolean {
  return error instanceof Error && "code" in error && error.code === "ERR_WORKER_OUT_OF_MEMORY";
}

/** The pool replaces the thread of a task that exceeds a limit. */
async function runWithLimits<Name extends TaskName>(
  request: TaskRequest<Name>,
  { timeoutMs = TASK_TIMEOUT_MS, movedFiles = [] }: TaskOptions,
): Promise<TaskOutcome<Name>> {
  // A small Buffer shares its ArrayBuffer with others, so it is copied.
  const transferList = movedFiles.flatMap(({ buffer, byteLength }) =>
    buffer instanceof ArrayBuffer && buffer.byteLength === byteLength ? buffer : [],
  );
  const abortController = new AbortController();
  const maxRssBytes = process.memoryUsage.rss() + MAX_PROCESS_GROWTH_BYTES;
  const deadlineTimer = setTimeout(() => abortController.abort(`timeoutMs=${timeoutMs}`), timeoutMs);
  const memoryTimer = setInterval(() => {
    if (process.memoryUsage.rss() > maxRssBytes) {
      abortController.abort(`maxRssBytes=${maxRssBytes}`);
    }
  }, MEMORY_POLL_INTERVAL_MS);

  try {
    return await getPool().run(request, { signal: abortController.signal, transferList });
  } catch (error) {
    const limit: unknown = isOutOfMemoryError(error) ? `maxHeapMb=${MAX_HEAP_MB}` : abortController.signal.reason;
    throw limit ? new DomainError("PAYLOAD_TOO_LARGE", `Task name=${request.name} exceeded ${limit}`) : error;
  } finally {
    clearTimeout(deadlineTimer);
    clearInterval(memoryTimer);
  }
}

/**
 * Runs a CPU-bound task of workerTasks.ts in a worker thread. A facility's tasks run one at a time.
 * Rejects with PAYLOAD_TOO_LARGE when the task exceeds its time or memory limit.
 */
export async function runWorkerTask<Name extends TaskName>(
  { facility, db }: TaskContext,
  name: Name,
  input: TaskInput<Name>,
  options: TaskOptions = {},
): Promise<TaskResult<Name>> {
  if (db.isTransaction) {
    throw new Error(`Task name=${name} must not run in a transaction, which holds a connection and row locks`);
  }
  const outcome = await limitFacilityTasks(facility.id, () =>
    limitThreads(() => runWithLimits({ name, input }, options)),
  );
  if ("error" in outcome) {
    throw new DomainError(outcome.error.code, outcome.error.message, outcome.error.details);
  }
  return outcome.result;
}
