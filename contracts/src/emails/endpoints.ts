import { createPageSchema, idParamsSchema, pageQuerySchema } from "../common";
import type { Endpoint } from "../endpoint";
import { STAFF_ROLES } from "../facility/users";
import { emailRecipientSchema, sendEmailSchema, sentEmailSchema, sentEmailSummarySchema } from "./emails";

export const emailEndpoints = {
  listRecipients: {
    method: "GET",
    path: "/email-recipients",
    roles: STAFF_ROLES,
    query: pageQuerySchema,
    response: createPageSchema(emailRecipientSchema),
    resource: "users",
    dependsOn: ["children"],
  },
  listEmails: {
    method: "GET",
    path: "/emails",
    roles: STAFF_ROLES,
    query: pageQuerySchema,
    response: createPageSchema(sentEmailSummarySchema),
    resource: "emails",
  },
  sendEmail: {
    method: "POST",
    path: "/emails",
    roles: STAFF_ROLES,
    body: sendEmailSchema,
    response: sentEmailSchema,
    status: 201,
    resource: "emails",
  },
  getEmail: {
    method: "GET",
    path: "/emails/:id",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    response: sentEmailSchema,
    resource: "emails",
  },
  retryFailedDeliveries: {
    method: "POST",
    path: "/emails/:id/retry",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    response: sentEmailSchema,
    resource: "emails",
  },
  deleteEmail: {
    method: "DELETE",
    path: "/emails/:id",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    resource: "emails",
  },
} as const satisfies Record<string, Endpoint>;
