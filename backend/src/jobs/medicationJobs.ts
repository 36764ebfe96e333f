import { sendDoseReminders } from "../services/medications/doseReminderService";
import { sendRecheckReminders } from "../services/medications/illnessReportService";
import { reviewMedications } from "../services/medications/medicationReviewService";
import { runForEachFacility } from "../services/facility/facilityJobService";
import type { JobDefinition } from "./jobDefinition";

export const medicationJobs: JobDefinition[] = [
  {
    name: "sendDoseReminders",
    capacityClass: "safety",
    schedule: "* * * * *",
    runJob: (context) => runForEachFacility(context, sendDoseReminders),
  },
  {
    name: "sendRecheckReminders",
    capacityClass: "safety",
    schedule: "* * * * *",
    runJob: (context) => runForEachFacility(context, sendRecheckReminders),
  },
  {
    name: "reviewMedications",
    capacityClass: "safety",
    schedule: "0 * * * *",
    runJob: (context) => runForEachFacility(context, reviewMedications),
  },
];
