import { fork } from "node:child_process";
import { once } from "node:events";
import { afterEach, expect, it, vi } from "vitest";
import { runInChildProcess } from "../../src/workers/processPool";
import { runWorkerTask } from "../../src/workers/workerPool";

vi.mock("node:child_process", async (importOriginal) => {
  const original = await importOriginal();
  return { ...original, fork: vi.fn(original.fork) };
});

const REQUEST = { name: "isReadablePdf", input: import.meta.filename };
const OUTCOME = { result: false };

function listProcesses() {
  return vi.mocked(fork).mock.results.map(({ value }) => value);
}

async function killProcess(childProcess) {
  childProcess.ref();
  if (childProcess.kill("SIGKILL")) {
    await once(childProcess, "exit");
  }
}

afterEach(async () => {
  await Promise.all(listProcesses().map(killProcess));
  vi.mocked(fork).mockClear();
});

it.each(["isReadablePdf", "renderSignedPdf", "parseRoster"])("runs %s in a child process", async (name) => {
  const context = { facility: { id: "first" }, db: { isTransaction: false } };

  const task = runWorkerTask(context, name, null, { timeoutMs: 0 });

  await Promise.allSettled([task]);
  expect(listProcesses()).toHaveLength(1);
});

it("fails only the task whose process is killed", async () => {
  const tasks = [runInChildProcess(REQUEST, {}), runInChildProcess(REQUEST, {})];

  listProcesses()[0].kill("SIGKILL");

  expect(await Promise.all(tasks)).toMatchObject([{ error: { code: "PAYLOAD_TOO_LARGE" } }, OUTCOME]);
});

it("reuses an idle process", async () => {
  await runInChildProcess(REQUEST, {});
  await runInChildProcess(REQUEST, {});

  expect(listProcesses()).toHaveLength(1);
});

it("replaces an idle process that has exited", async () => {
  await runInChildProcess(REQUEST, {});
  await killProcess(listProcesses()[0]);

  expect(await runInChildProcess(REQUEST, {})).toEqual(OUTCOME);
});

it("finishes a task after SIGTERM", async () => {
  await runInChildProcess(REQUEST, {});

  listProcesses()[0].kill("SIGTERM");

  expect(await runInChildProcess(REQUEST, {})).toEqual(OUTCOME);
});

it("rejects with a task's unexpected error", async () => {
  await expect(runInChildProcess({ name: "unknown", input: null }, {})).rejects.toThrow("has no task name=unknown");
});
