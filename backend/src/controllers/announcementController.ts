import type { announcementEndpoints } from "@nidelle/contracts";
import * as announcementService from "../services/announcements/announcementService";
import type { Controllers } from "./controller";

export const announcementController: Controllers<typeof announcementEndpoints> = {
  listAnnouncements: (context, { query }) => announcementService.listAnnouncements(context, query),
  createAnnouncement: (context, { body }) => announcementService.createAnnouncement(context, body),
  getAnnouncement: (context, { params }) => announcementService.getAnnouncement(context, params.id),
  updateAnnouncement: (context, { params, body }) => announcementService.updateAnnouncement(context, params.id, body),
  deleteAnnouncement: (context, { params }) => announcementService.deleteAnnouncement(context, params.id),
  markAnnouncementRead: (context, { params }) => announcementService.markAnnouncementRead(context, params.id),
  listUnreadRecipients: (context, { params, query }) =>
    announcementService.listUnreadRecipients(context, params.id, query),
  remindUnreadRecipients: (context, { params }) => announcementService.remindUnreadRecipients(context, params.id),
};
