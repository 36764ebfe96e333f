import { BackgroundTaskResult, registerTaskAsync, unregisterTaskAsync } from "expo-background-task";
import { defineTask } from "expo-task-manager";
import { createSerialExecutor } from "../../utils/createSerialExecutor";
import type { BackgroundTask } from "../notificationAdapters";

const TASK_NAME = "pollNotifications";
/** The shortest interval that expo-background-task documents. The system can run the task much later. */
const MINIMUM_INTERVAL_MINUTES = 15;

export function createBackgroundTask(): BackgroundTask {
  // registerTaskAsync does nothing while the task is registered, so it must not overlap an unregistration.
  const runSerially = createSerialExecutor();

  return {
    defineTask(runTask) {
      defineTask(TASK_NAME, async () => {
        try {
          await runTask();
          return BackgroundTaskResult.Success;
        } catch (error) {
          console.warn(`Background task name=${TASK_NAME} failed`, error);
          return BackgroundTaskResult.Failed;
        }
      });
    },
    registerTask: () => runSerially(() => registerTaskAsync(TASK_NAME, { minimumInterval: MINIMUM_INTERVAL_MINUTES })),
    unregisterTask: () => runSerially(() => unregisterTaskAsync(TASK_NAME)),
  };
}
