import { BackgroundTaskResult } from "expo-background-task";
import { createBackgroundTask } from "../backgroundTask";

const mockExecutors = new Map();
const mockRegistrations = new Map();

jest.mock("expo-task-manager", () => ({
  defineTask: (name, executor) => mockExecutors.set(name, executor),
  isTaskDefined: (name) => mockExecutors.has(name),
  isTaskRegisteredAsync: async (name) => mockRegistrations.has(name),
}));

// The JavaScript of expo-background-task runs unchanged, on a stand-in for its native module.
jest.mock("expo", () => ({
  isRunningInExpoGo: () => false,
  requireNativeModule: () => ({
    getStatusAsync: async () => jest.requireActual("expo-background-task").BackgroundTaskStatus.Available,
    registerTaskAsync: async (name, options) => mockRegistrations.set(name, options),
    async unregisterTaskAsync(name) {
      await new Promise(setImmediate);
      mockRegistrations.delete(name);
    },
  }),
}));

function createDefinedTask(runTask = async () => undefined) {
  const task = createBackgroundTask();
  task.defineTask(runTask);
  return task;
}

beforeEach(() => mockRegistrations.clear());

it("registers the task with an interval of 15 minutes", async () => {
  await createDefinedTask().registerTask();

  expect([...mockRegistrations.values()]).toEqual([{ minimumInterval: 15 }]);
});

it("stays registered when a registration immediately follows an unregistration", async () => {
  const task = createDefinedTask();
  await task.registerTask();

  await Promise.all([task.unregisterTask(), task.registerTask()]);

  expect(mockRegistrations.size).toBe(1);
});

it("reports a rejection to the system as a failure", async () => {
  jest.spyOn(console, "warn").mockImplementationOnce(() => undefined);
  createDefinedTask(() => Promise.reject(new Error("Network unavailable")));

  const [runExecutor] = mockExecutors.values();

  expect(await runExecutor()).toBe(BackgroundTaskResult.Failed);
});
