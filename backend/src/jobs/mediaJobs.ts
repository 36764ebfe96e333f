import { runForEachFacility } from "../services/facility/facilityJobService";
import * as mediaFileService from "../services/media/mediaFileService";
import type { JobDefinition } from "./jobDefinition";

export const mediaJobs: JobDefinition[] = [
  { name: mediaFileService.DELETE_FILES_JOB, runJob: mediaFileService.runFileDeletion },
  { name: "deleteUnattachedUploads", schedule: "25 3 * * *", runJob: mediaFileService.deleteUnattachedUploads },
  {
    name: "deleteOrphanedFiles",
    schedule: "35 3 * * *",
    runJob: (context) => runForEachFacility(context, mediaFileService.deleteOrphanedFiles),
  },
];
