import * as pendingFileService from "../services/documents/pendingFileService";
import type { JobDefinition } from "./jobDefinition";

export const documentJobs: JobDefinition[] = [
  {
    name: pendingFileService.STORE_PENDING_FILE_JOB,
    capacityClass: "bulk",
    runJob: pendingFileService.runPendingFileJob,
  },
];
