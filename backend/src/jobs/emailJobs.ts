import * as emailDeliveryService from "../services/emails/emailDeliveryService";
import type { JobDefinition } from "./jobDefinition";

export const emailJobs: JobDefinition[] = [
  { name: emailDeliveryService.DELIVER_EMAIL_JOB, runJob: emailDeliveryService.deliverEmail },
];
