import { runForEachFacility } from "../services/facility/facilityJobService";
import * as dailySummaryService from "../services/notifications/dailySummaryService";
import * as missingChildService from "../services/notifications/missingChildService";
import * as notificationService from "../services/notifications/notificationService";
import * as unreadEmailService from "../services/notifications/unreadEmailService";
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
    name: "enqueueUnreadEmails",
    capacityClass: "bulk",
    schedule: "* * * * *",
    runJob: (context) => runForEachFacility(context, unreadEmailService.enqueueUnreadEmails),
  },
  {
    name: unreadEmailService.SEND_UNREAD_EMAIL_JOB,
    capacityClass: "email",
    runJob: unreadEmailService.sendUnreadEmail,
  },
  {
    name: "enqueueDailySummaries",
    capacityClass: "bulk",
    schedule: "*/15 * * * *",
    runJob: (context) => runForEachFacility(context, dailySummaryService.enqueueDailySummaries),
  },
  {
    name: dailySummaryService.SEND_DAILY_SUMMARY_JOB,
    capacityClass: "email",
    runJob: dailySummaryService.sendDailySummary,
  },
  {
    name: "deleteExpiredNotifications",
    capacityClass: "bulk",
    schedule: "20 3 * * *",
    runJob: notificationService.deleteExpiredNotifications,
  },
];
