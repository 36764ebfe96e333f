import { accountJobs } from "./accountJobs";
import { announcementJobs } from "./announcementJobs";
import { isMonitoredJob } from "./jobAttempt";
import type { JobDefinition } from "./jobDefinition";
import { messageJobs } from "./messageJobs";
import { notificationJobs } from "./notificationJobs";
import { mediaJobs } from "./mediaJobs";
import { documentJobs } from "./documentJobs";
import { emailJobs } from "./emailJobs";
import { medicationJobs } from "./medicationJobs";
import { certificationJobs } from "./certificationJobs";
import { reportJobs } from "./reportJobs";
import { privacyJobs } from "./privacyJobs";
import { restoreJobs } from "./restoreJobs";
import { roomJobs } from "./roomJobs";

export const jobDefinitions: JobDefinition[] = [
  ...accountJobs,
  ...notificationJobs,
  ...mediaJobs,
  ...messageJobs,
  ...emailJobs,
  ...announcementJobs,
  ...medicationJobs,
  ...roomJobs,
  ...certificationJobs,
  ...documentJobs,
  ...reportJobs,
  ...privacyJobs,
  ...restoreJobs,
];

export const MONITORED_JOB_NAMES = jobDefinitions.filter(isMonitoredJob).map((job) => job.name);
