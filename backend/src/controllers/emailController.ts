import type { emailEndpoints } from "@nidelle/contracts";
import * as emailService from "../services/emails/emailService";
import type { Controllers } from "./controller";

export const emailController: Controllers<typeof emailEndpoints> = {
  listRecipients: (context, { query }) => emailService.listRecipients(context, query),
  listEmails: (context, { query }) => emailService.listEmails(context, query),
  sendEmail: (context, { body }) => emailService.sendEmail(context, body),
  getEmail: (context, { params }) => emailService.getEmail(context, params.id),
  retryFailedDeliveries: (context, { params }) => emailService.retryFailedDeliveries(context, params.id),
  deleteEmail: (context, { params }) => emailService.deleteEmail(context, params.id),
};
