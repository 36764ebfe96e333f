import { runDeliveryJob } from "../services/documents/campaigns/campaignDeliveryService";
import { DELIVER_CAMPAIGN_JOB, refreshCampaigns } from "../services/documents/campaigns/campaignQueue";
import * as pendingFileService from "../services/documents/pendingFileService";
import { runForEachFacility } from "../services/facility/facilityJobService";
import { REQUEST_MISSING_ITEMS_JOB, runRequestJob } from "../services/paperwork/completeness/childFileService";
import { applySignedRegistration } from "../services/paperwork/signedRegistrationService";
import type { JobDefinition } from "./jobDefinition";

export const documentJobs: JobDefinition[] = [
  {
    name: pendingFileService.STORE_PENDING_FILE_JOB,
    capacityClass: "bulk",
    runJob: pendingFileService.runPendingFileJob,
  },
  { name: DELIVER_CAMPAIGN_JOB, capacityClass: "bulk", runJob: runDeliveryJob },
  {
    name: "refreshSignatureCampaigns",
    capacityClass: "bulk",
    schedule: "20 * * * *",
    runJob: (context) => runForEachFacility(context, refreshCampaigns),
  },
  { name: REQUEST_MISSING_ITEMS_JOB, capacityClass: "bulk", runJob: runRequestJob },
  { name: "applySignedRegistration", capacityClass: "bulk", runJob: applySignedRegistration },
];
