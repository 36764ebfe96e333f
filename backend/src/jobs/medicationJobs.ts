import { sendDoseReminders } from "../services/medications/doseReminderService";
import { runForEachFacility } from "../services/facility/facilityJobService";
import type { JobDefinition } from "./jobDefinition";

export const medicationJobs: JobDefinition[] = [
  {
    name: "sendDoseReminders",
    capacityClass: "safety",
    schedule: "* * * * *",
    runJob: (context) => runForEachFacility(context, sendDoseReminders),
  },
];
