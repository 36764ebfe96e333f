import type { emailEndpoints } from "@nidelle/contracts";
import * as emailService from "../services/emails/emailService";
import type { Controller } from "./controller";

export const listRecipients: Controller<typeof emailEndpoints.listRecipients> = (context, { query }) =>
  emailService.listRecipients(context, query);

export const listEmails: Controller<typeof emailEndpoints.listEmails> = (context, { query }) =>
  emailService.listEmails(context, query);

export const sendEmail: Controller<typeof emailEndpoints.sendEmail> = (context, { body }) =>
  emailService.sendEmail(context, body);

export const getEmail: Controller<typeof emailEndpoints.getEmail> = (context, { params }) =>
  emailService.getEmail(context, params.id);

export const retryFailedDeliveries: Controller<typeof emailEndpoints.retryFailedDeliveries> = (context, { params }) =>
  emailService.retryFailedDeliveries(context, params.id);

export const deleteEmail: Controller<typeof emailEndpoints.deleteEmail> = (context, { params }) =>
  emailService.deleteEmail(context, params.id);
