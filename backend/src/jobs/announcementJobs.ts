import * as announcementDeliveryService from "../services/announcements/announcementDeliveryService";
import { sendAnnouncementEmail } from "../services/announcements/announcementEmailService";
import { runForEachFacility } from "../services/facility/facilityJobService";
import type { JobDefinition } from "./jobDefinition";

export const announcementJobs: JobDefinition[] = [
  {
    name: "publishDueAnnouncements",
    // A scheduled announcement can be urgent, so it must not wait for the archives of other facilities.
    capacityClass: "safety",
    schedule: "* * * * *",
    runJob: (context) => runForEachFacility(context, announcementDeliveryService.publishDueAnnouncements),
  },
  {
    name: announcementDeliveryService.SEND_ANNOUNCEMENT_EMAIL_JOB,
    capacityClass: "email",
    runJob: sendAnnouncementEmail,
  },
  {
    name: announcementDeliveryService.SEND_URGENT_ANNOUNCEMENT_EMAIL_JOB,
    capacityClass: "urgentEmail",
    runJob: sendAnnouncementEmail,
  },
];
