import { createPageSchema, idParamsSchema, pageQuerySchema } from "../common";
import type { Endpoint } from "../endpoint";
import { ROLES, STAFF_ROLES } from "../facility/users";
import {
  announcementSchema,
  announcementSummarySchema,
  createAnnouncementSchema,
  unreadRecipientSchema,
  updateAnnouncementSchema,
} from "./announcements";

export const announcementEndpoints = {
  listAnnouncements: {
    method: "GET",
    path: "/announcements",
    roles: ROLES,
    query: pageQuerySchema,
    response: createPageSchema(announcementSummarySchema),
    resource: "announcements",
  },
  createAnnouncement: {
    method: "POST",
    path: "/announcements",
    roles: STAFF_ROLES,
    body: createAnnouncementSchema,
    response: announcementSchema,
    status: 201,
    resource: "announcements",
  },
  getAnnouncement: {
    method: "GET",
    path: "/announcements/:id",
    roles: ROLES,
    params: idParamsSchema,
    response: announcementSchema,
    resource: "announcements",
    dependsOn: ["media"],
  },
  updateAnnouncement: {
    method: "PATCH",
    path: "/announcements/:id",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    body: updateAnnouncementSchema,
    response: announcementSchema,
    resource: "announcements",
  },
  deleteAnnouncement: {
    method: "DELETE",
    path: "/announcements/:id",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    resource: "announcements",
  },
  markAnnouncementRead: {
    method: "POST",
    path: "/announcements/:id/read",
    roles: ROLES,
    params: idParamsSchema,
    response: announcementSchema,
    resource: "announcements",
  },
  listUnreadRecipients: {
    method: "GET",
    path: "/announcements/:id/unread-recipients",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    query: pageQuerySchema,
    response: createPageSchema(unreadRecipientSchema),
    resource: "announcements",
  },
  remindUnreadRecipients: {
    method: "POST",
    path: "/announcements/:id/remind",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    response: announcementSchema,
    resource: "announcements",
  },
} as const satisfies Record<string, Endpoint>;
