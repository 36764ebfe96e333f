import { execFileSync } from "node:child_process";
import { randomUUID } from "node:crypto";
import { rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";
import { expect, it, onTestFinished, vi } from "vitest";
import { createThreadExecutor, DOCUMENT_POOL_OPTIONS } from "../../src/workers/threadPool";
import { runWorkerTask } from "../../src/workers/workerPool";

const facility = { name: "CPE Les Mésanges", address: "", region: "na", language: "en", timezone: "America/Toronto" };
const origin = { facility, createdAt: "2027-03-10T15:00:00Z" };
const context = { facility: { id: "first" }, db: { isTransaction: false } };
const SHORT_INPUT = { origin, source: { title: "Notice", blocks: [] } };
/** Rendering it takes minutes. */
const LONG_INPUT = {
  origin,
  source: { title: "Register", blocks: Array(100_000).fill({ type: "paragraph", text: "word ".repeat(2000) }) },
};

it("refuses a task inside a transaction", async () => {
  const task = runWorkerTask({ ...context, db: { isTransaction: true } }, "renderPdf", SHORT_INPUT);

  await expect(task).rejects.toThrow("must not run in a transaction");
});

it("stops a task at its timeout, then runs the facility's next task", async () => {
  const results = await Promise.allSettled([
    runWorkerTask(context, "renderPdf", LONG_INPUT, { timeoutMs: 50 }),
    runWorkerTask(context, "renderPdf", SHORT_INPUT),
  ]);

  expect(results).toMatchObject([{ reason: { code: "PAYLOAD_TOO_LARGE" } }, { status: "fulfilled" }]);
});

it("serves another facility while a task runs", async () => {
  // A task that reads a named pipe is blocked until the pipe is written.
  const pipePath = path.join(tmpdir(), randomUUID());
  execFileSync("mkfifo", [pipePath]);
  onTestFinished(() => rm(pipePath));
  const blockedTask = runWorkerTask(context, "isReadablePdf", pipePath);

  await runWorkerTask({ ...context, facility: { id: "second" } }, "renderPdf", SHORT_INPUT);
  await writeFile(pipePath, "text");

  expect(await blockedTask).toBe(false);
});

it("stops a task at its memory limit", async () => {
  const task = createThreadExecutor(DOCUMENT_POOL_OPTIONS)({ name: "renderPdf", input: LONG_INPUT }, {});

  const rssSpy = vi.spyOn(process.memoryUsage, "rss").mockReturnValue(Number.MAX_SAFE_INTEGER);
  onTestFinished(() => rssSpy.mockRestore());

  expect((await task).error.message).toContain("exceeded maxRssBytes");
});
