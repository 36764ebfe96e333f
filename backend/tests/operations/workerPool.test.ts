import { afterEach, expect, it, vi } from "vitest";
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

afterEach(() => vi.restoreAllMocks());

function simulateMemoryGrowth() {
  vi.spyOn(process.memoryUsage, "rss").mockReturnValue(Number.MAX_SAFE_INTEGER);
}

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

it("serves another facility while a task runs until its memory limit", async () => {
  const longTask = runWorkerTask(context, "renderPdf", LONG_INPUT);

  await runWorkerTask({ ...context, facility: { id: "second" } }, "renderPdf", SHORT_INPUT);
  simulateMemoryGrowth();

  await expect(longTask).rejects.toThrow("exceeded maxRssBytes");
});
