// A thread's heap limit does not contain every failure: V8 aborts the whole process when one large allocation exceeds
// it. Threads also share the process's garbage collector threads. Each document thread therefore has its own process.

import { fork, type ChildProcess } from "node:child_process";
import { once } from "node:events";
import { resolveEntryPoint } from "./entryPoints";
import { buildLimitOutcome, type TaskExecutor, type TaskOutcome, type TaskRequest } from "./taskProtocol";
import { IDLE_TIMEOUT_MS } from "./threadPool";

export interface ProcessRequest {
  request: TaskRequest;
  timeoutMs: number | undefined;
}

export type ProcessReply = { outcome: TaskOutcome<unknown> } | { unexpectedError: unknown };

/**
 * V8 raises these at a failed allocation. SIGKILL is an unexpected error instead, because the kernel's OOM killer also
 * sends it when other processes have used the memory.
 */
const OUT_OF_MEMORY_SIGNALS = ["SIGABRT", "SIGTRAP", "SIGILL"];

/** By default, V8 collects garbage and compiles on every core, which delays the server's requests. */
const SINGLE_CORE_FLAGS = ["--single-threaded-gc", "--v8-pool-size=1"];

async function startProcess(): Promise<ChildProcess> {
  const { filename, execArgv } = resolveEntryPoint("taskProcess");
  const childProcess = fork(filename, { execArgv: [...execArgv, ...SINGLE_CORE_FLAGS], serialization: "advanced" });
  await once(childProcess, "spawn");
  return childProcess;
}

function sendRequest(childProcess: ChildProcess, message: ProcessRequest): Promise<ProcessReply> {
  const reply = new Promise<ProcessReply>((resolve, reject) => {
    childProcess.once("message", resolve);
    childProcess.once("error", reject);
    childProcess.once("close", (exitCode, signal) => {
      if (signal && OUT_OF_MEMORY_SIGNALS.includes(signal)) {
        resolve({ outcome: buildLimitOutcome(message.request, `its process's memory: signal=${signal}`) });
      } else {
        reject(new Error(`The process of task name=${message.request.name} exited with ${signal ?? exitCode}`));
      }
    });
    // A failed write means that the process has ended, which "close" reports.
    childProcess.send(message, () => undefined);
  });
  return reply.finally(() => ["message", "error", "close"].forEach((event) => childProcess.removeAllListeners(event)));
}

function isReusableAfter(outcome: TaskOutcome<unknown>): boolean {
  // A process retains the memory of a task that exceeded a limit, and the next task's limit would start from there.
  return !("error" in outcome && outcome.error.code === "PAYLOAD_TOO_LARGE");
}

/** A process runs one task at a time, so its failure affects no other task. The caller limits the concurrency. */
export function createProcessExecutor(): TaskExecutor {
  const timersByIdleProcess = new Map<ChildProcess, NodeJS.Timeout>();

  function removeIdleProcess(childProcess: ChildProcess): void {
    clearTimeout(timersByIdleProcess.get(childProcess));
    timersByIdleProcess.delete(childProcess);
  }

  function stopProcess(childProcess: ChildProcess): void {
    removeIdleProcess(childProcess);
    childProcess.kill("SIGKILL");
  }

  async function acquireProcess(): Promise<ChildProcess> {
    const idleProcess = [...timersByIdleProcess.keys()].at(-1);
    if (!idleProcess) {
      const childProcess = await startProcess();
      return childProcess.once("exit", () => removeIdleProcess(childProcess));
    }
    removeIdleProcess(idleProcess);
    idleProcess.ref();
    idleProcess.channel?.ref();
    return idleProcess;
  }

  /** An idle process does not delay the exit. */
  function releaseProcess(childProcess: ChildProcess): void {
    childProcess.unref();
    childProcess.channel?.unref();
    timersByIdleProcess.set(childProcess, setTimeout(stopProcess, IDLE_TIMEOUT_MS, childProcess).unref());
  }

  return async function runInChildProcess(request, { timeoutMs }) {
    const childProcess = await acquireProcess();
    const reply = await sendRequest(childProcess, { request, timeoutMs }).catch((unexpectedError: unknown) => ({
      unexpectedError,
    }));
    if ("unexpectedError" in reply) {
      stopProcess(childProcess);
      throw reply.unexpectedError;
    }
    if (isReusableAfter(reply.outcome)) {
      releaseProcess(childProcess);
    } else {
      stopProcess(childProcess);
    }
    return reply.outcome;
  };
}
