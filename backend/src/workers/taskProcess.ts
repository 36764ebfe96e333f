// The entry point of the child processes of processPool.ts. The main thread stays free to enforce a task's limits.

import type { ProcessReply, ProcessRequest } from "./processPool";
import { createThreadExecutor, DOCUMENT_POOL_OPTIONS } from "./threadPool";

const runInThread = createThreadExecutor(DOCUMENT_POOL_OPTIONS);

async function buildReply({ request, timeoutMs }: ProcessRequest): Promise<ProcessReply> {
  try {
    return { outcome: await runInThread(request, { timeoutMs }) };
  } catch (unexpectedError) {
    return { unexpectedError };
  }
}

process.on("message", async (message: ProcessRequest) => process.send?.(await buildReply(message)));
process.on("disconnect", () => process.exit());
// A terminal or a service manager signals the whole process group. The server finishes its requests before it exits.
process.on("SIGINT", () => undefined);
process.on("SIGTERM", () => undefined);
