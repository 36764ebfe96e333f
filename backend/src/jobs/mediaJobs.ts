import { runForEachFacility } from "../services/facility/facilityJobService";
import * as mediaFileService from "../services/media/mediaFileService";
import * as storedVideoService from "../services/media/storedVideoService";
import type { JobDefinition } from "./jobDefinition";

export const mediaJobs: JobDefinition[] = [
  { name: mediaFileService.DELETE_FILES_JOB, capacityClass: "bulk", runJob: mediaFileService.runFileDeletion },
  { name: storedVideoService.TRIM_VIDEO_JOB, capacityClass: "bulk", runJob: storedVideoService.trimStoredVideo },
  {
    name: "deleteUnattachedUploads",
    capacityClass: "bulk",
    schedule: "25 3 * * *",
    runJob: mediaFileService.deleteUnattachedUploads,
  },
  {
    name: "deleteOrphanedFiles",
    capacityClass: "bulk",
    schedule: "35 3 * * *",
    runJob: (context) => runForEachFacility(context, mediaFileService.deleteOrphanedFiles),
  },
];
