import { subscribe, unsubscribe } from "node:diagnostics_channel";
import { once } from "node:events";
import { expect, it, onTestFinished } from "vitest";
import { createProcessExecutor } from "../../src/workers/processPool";

const REQUEST = { name: "isReadablePdf", input: import.meta.filename };
const OUTCOME = { result: false };

async function killProcess(childProcess) {
  childProcess.ref();
  if (childProcess.kill("SIGKILL")) {
    await once(childProcess, "exit");
  }
}

/** Returns a new executor, and the list of the processes that it starts. */
function createObservedExecutor() {
  const processes = [];
  function recordProcess(message) {
    processes.push(message.process);
  }
  subscribe("child_process", recordProcess);
  onTestFinished(async () => {
    unsubscribe("child_process", recordProcess);
    await Promise.all(processes.map(killProcess));
  });
  return { runTask: createProcessExecutor(), processes };
}

it("fails only the task whose process is killed, with an unexpected error", async () => {
  const { runTask, processes } = createObservedExecutor();
  const tasks = [runTask(REQUEST, {}), runTask(REQUEST, {})];

  processes[0].kill("SIGKILL");

  expect(await Promise.allSettled(tasks)).toMatchObject([
    { reason: { message: expect.stringContaining("exited with SIGKILL") } },
    { value: OUTCOME },
  ]);
});

it("refuses the input of a task whose process aborts", async () => {
  const { runTask, processes } = createObservedExecutor();
  const task = runTask(REQUEST, {});

  processes[0].kill("SIGABRT");

  expect(await task).toMatchObject({ error: { code: "PAYLOAD_TOO_LARGE" } });
});

it("reuses an idle process", async () => {
  const { runTask, processes } = createObservedExecutor();

  await runTask(REQUEST, {});
  await runTask(REQUEST, {});

  expect(processes).toHaveLength(1);
});

it("replaces an idle process that has exited", async () => {
  const { runTask, processes } = createObservedExecutor();
  await runTask(REQUEST, {});

  await killProcess(processes[0]);

  expect(await runTask(REQUEST, {})).toEqual(OUTCOME);
});

it("finishes a task after SIGTERM", async () => {
  const { runTask, processes } = createObservedExecutor();
  await runTask(REQUEST, {});

  processes[0].kill("SIGTERM");

  expect(await runTask(REQUEST, {})).toEqual(OUTCOME);
});

it("rejects with a task's unexpected error", async () => {
  const { runTask } = createObservedExecutor();

  await expect(runTask({ name: "unknown", input: null }, {})).rejects.toThrow("has no task name=unknown");
});
