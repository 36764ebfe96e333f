import { idParamsSchema } from "../common";
import type { Endpoint } from "../endpoint";
import { ROLES, STAFF_ROLES } from "../facility/users";
import {
  createLogbookCommentSchema,
  logbookCommentSchema,
  logbookEntryQuerySchema,
  logbookEntrySchema,
  logbookOverviewSchema,
  logbookThreadKeySchema,
  updateLogbookCommentSchema,
} from "./entries";
import { deleteLogbookItemQuerySchema, logbookItemSchema, saveLogbookItemSchema } from "./items";
import { logbookTemplateSchema } from "./template";

export const logbookEndpoints = {
  getTemplate: {
    method: "GET",
    path: "/logbook-template",
    roles: STAFF_ROLES,
    response: logbookTemplateSchema,
    resource: "logbookTemplate",
  },
  updateTemplate: {
    method: "PUT",
    path: "/logbook-template",
    roles: ["manager"],
    body: logbookTemplateSchema,
    response: logbookTemplateSchema,
    resource: "logbookTemplate",
  },
  getEntry: {
    method: "GET",
    path: "/logbook",
    roles: ROLES,
    query: logbookEntryQuerySchema,
    response: logbookEntrySchema,
    resource: "logbook",
  },
  getOverview: {
    method: "GET",
    path: "/logbook/overview",
    roles: STAFF_ROLES,
    response: logbookOverviewSchema,
    resource: "logbook",
    dependsOn: ["attendance", "children"],
  },
  saveItem: {
    method: "PUT",
    path: "/logbook-items/:id",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    body: saveLogbookItemSchema,
    response: logbookItemSchema,
    resource: "logbook",
    isQueueable: true,
  },
  deleteItem: {
    method: "DELETE",
    path: "/logbook-items/:id",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    query: deleteLogbookItemQuerySchema,
    resource: "logbook",
    isQueueable: true,
  },
  createComment: {
    method: "POST",
    path: "/logbook-comments",
    roles: ROLES,
    body: createLogbookCommentSchema,
    response: logbookCommentSchema,
    status: 201,
    resource: "logbook",
  },
  markThreadRead: {
    method: "POST",
    path: "/logbook-comments/read",
    roles: STAFF_ROLES,
    body: logbookThreadKeySchema,
    resource: "logbook",
  },
  updateComment: {
    method: "PATCH",
    path: "/logbook-comments/:id",
    roles: ROLES,
    params: idParamsSchema,
    body: updateLogbookCommentSchema,
    response: logbookCommentSchema,
    resource: "logbook",
  },
  deleteComment: {
    method: "DELETE",
    path: "/logbook-comments/:id",
    roles: ROLES,
    params: idParamsSchema,
    resource: "logbook",
  },
} as const satisfies Record<string, Endpoint>;
