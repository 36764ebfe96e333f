import { applyStoredRestrictions } from "../services/children/storedRestrictionService";
import * as archiveBuildService from "../services/privacy/archiveBuildService";
import * as archiveService from "../services/privacy/archiveService";
import * as erasureService from "../services/privacy/erasureService";
import type { JobDefinition } from "./jobDefinition";

export const privacyJobs: JobDefinition[] = [
  { name: "applyStoredRestrictions", capacityClass: "bulk", runJob: applyStoredRestrictions },
  { name: archiveService.BUILD_ARCHIVE_JOB, capacityClass: "bulk", runJob: archiveBuildService.buildArchive },
  {
    name: "deleteExpiredArchives",
    capacityClass: "bulk",
    schedule: "40 * * * *",
    runJob: archiveService.deleteExpiredArchives,
  },
  {
    name: "deleteExpiredChildRecords",
    capacityClass: "bulk",
    schedule: "45 3 * * *",
    runJob: erasureService.deleteExpiredRecords,
  },
];
