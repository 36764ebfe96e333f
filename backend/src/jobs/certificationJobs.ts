import { sendScheduledReminders } from "../services/certifications/certificationService";
import { runForEachFacility } from "../services/facility/facilityJobService";
import type { JobDefinition } from "./jobDefinition";

export const certificationJobs: JobDefinition[] = [
  {
    name: "sendCertificationReminders",
    capacityClass: "bulk",
    schedule: "0 * * * *",
    runJob: (context) => runForEachFacility(context, sendScheduledReminders),
  },
];
