// The entry point of the video threads. Import no value from @nidelle/contracts, which adds about 17 MB to each thread.

import { hasHiddenFrames, sanitizeVideo } from "../media/videoProcessing";
import { executeTask, type TaskOutcome, type TaskRequest } from "./taskProtocol";

const TASKS = { hasHiddenFrames, sanitizeVideo };

export type VideoTasks = typeof TASKS;

export function runTask(request: TaskRequest): Promise<TaskOutcome<unknown>> {
  return executeTask(TASKS, request);
}
