import * as authService from "../services/accounts/authService";
import * as emailChangeService from "../services/accounts/emailChangeService";
import * as idempotencyService from "../services/operations/idempotencyService";
import * as invitationService from "../services/accounts/invitationService";
import * as securityNoticeService from "../services/accounts/securityNoticeService";
import * as sessionService from "../services/accounts/sessionService";
import * as throttleService from "../services/accounts/throttleService";
import type { JobDefinition } from "./jobDefinition";

export const accountJobs: JobDefinition[] = [
  { name: invitationService.SEND_INVITATION_JOB, capacityClass: "email", runJob: invitationService.sendInvitation },
  { name: authService.SEND_RESET_EMAIL_JOB, capacityClass: "email", runJob: authService.sendResetEmail },
  { name: emailChangeService.SEND_LINK_JOB, capacityClass: "email", runJob: emailChangeService.sendLink },
  { name: emailChangeService.SEND_NOTICE_JOB, capacityClass: "email", runJob: emailChangeService.sendNotice },
  { name: securityNoticeService.SEND_NOTICE_JOB, capacityClass: "email", runJob: securityNoticeService.sendNotice },
  {
    name: "deleteExpiredCredentials",
    capacityClass: "bulk",
    schedule: "5 3 * * *",
    runJob: sessionService.deleteExpiredCredentials,
  },
  {
    name: "deleteExpiredIdempotencyKeys",
    capacityClass: "bulk",
    schedule: "10 3 * * *",
    runJob: idempotencyService.deleteExpiredKeys,
  },
  {
    name: "deleteExpiredThrottleCounters",
    capacityClass: "bulk",
    schedule: "15 3 * * *",
    runJob: throttleService.deleteExpiredCounters,
  },
];
