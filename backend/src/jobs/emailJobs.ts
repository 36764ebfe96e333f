import * as emailDeliveryService from "../services/emails/emailDeliveryService";
import type { JobDefinition } from "./jobDefinition";

export const emailJobs: JobDefinition[] = [
  {
    name: emailDeliveryService.DELIVER_EMAIL_JOB,
    capacityClass: "email",
    // After about 16 hours, the sender sees the failure and can retry.
    retryPolicy: { maxAttemptCount: 200, maxDelaySeconds: 300 },
    runJob: emailDeliveryService.deliverEmail,
  },
];
