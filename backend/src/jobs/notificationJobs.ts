import { runForEachFacility } from "../services/facility/facilityJobService";
import * as missingChildService from "../services/notifications/missingChildService";
import * as notificationService from "../services/notifications/notificationService";
import * as urgentEmailService from "../services/notifications/urgentEmailService";
import type { JobDefinition } from "./jobDefinition";

export const notificationJobs: JobDefinition[] = [
  {
    name: "raiseMissingChildAlerts",
    capacityClass: "safety",
    schedule: "* * * * *",
    runJob: (context) => runForEachFacility(context, missingChildService.raiseDueAlerts),
  },
  {
    name: notificationService.SEND_URGENT_EMAIL_JOB,
    capacityClass: "urgentEmail",
    runJob: urgentEmailService.sendUrgentEmail,
  },
  {
    name: "deleteExpiredNotifications",
    capacityClass: "bulk",
    schedule: "20 3 * * *",
    runJob: notificationService.deleteExpiredNotifications,
  },
];
