import { runForEachFacility } from "../services/facility/facilityJobService";
import * as missingChildService from "../services/notifications/missingChildService";
import * as notificationService from "../services/notifications/notificationService";
import * as urgentEmailService from "../services/notifications/urgentEmailService";
import type { JobDefinition } from "./jobDefinition";

export const notificationJobs: JobDefinition[] = [
  {
    name: "raiseMissingChildAlerts",
    schedule: "* * * * *",
    runJob: (context) => runForEachFacility(context, missingChildService.raiseDueAlerts),
  },
  { name: notificationService.SEND_URGENT_EMAIL_JOB, runJob: urgentEmailService.sendUrgentEmail },
  {
    name: "deleteExpiredNotifications",
    schedule: "20 3 * * *",
    runJob: notificationService.deleteExpiredNotifications,
  },
];
