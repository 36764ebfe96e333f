import * as authService from "../services/accounts/authService";
import * as idempotencyService from "../services/operations/idempotencyService";
import * as invitationService from "../services/accounts/invitationService";
import * as sessionService from "../services/accounts/sessionService";
import * as throttleService from "../services/accounts/throttleService";
import type { JobDefinition } from "./jobDefinition";

export const accountJobs: JobDefinition[] = [
  { name: invitationService.SEND_INVITATION_JOB, runJob: invitationService.sendInvitation },
  { name: authService.SEND_RESET_EMAIL_JOB, runJob: authService.sendResetEmail },
  { name: "deleteExpiredCredentials", schedule: "5 3 * * *", runJob: sessionService.deleteExpiredCredentials },
  { name: "deleteExpiredIdempotencyKeys", schedule: "10 3 * * *", runJob: idempotencyService.deleteExpiredKeys },
  { name: "deleteExpiredThrottleCounters", schedule: "15 3 * * *", runJob: throttleService.deleteExpiredCounters },
];
