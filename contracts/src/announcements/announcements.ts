import { z } from "zod";
import { createTextSchema, instantSchema, versionSchema } from "../common";
import { emailSubjectSchema } from "../emails/emails";
import { attachmentIdsSchema, mediaSchema } from "../media/media";

const MAX_AUDIENCE_GROUP_COUNT = 200;

const announcementFields = {
  title: emailSubjectSchema,
  body: createTextSchema(5000).min(1),
  /** Empty for the whole facility, which only a manager can address. */
  groupIds: z.array(z.uuid().toLowerCase()).max(MAX_AUDIENCE_GROUP_COUNT),
  isUrgent: z.boolean(),
  /** Null publishes immediately. */
  publishAt: instantSchema.nullable(),
  attachmentIds: attachmentIdsSchema,
};

export const createAnnouncementSchema = z
  .strictObject(announcementFields)
  .partial({ groupIds: true, isUrgent: true, publishAt: true, attachmentIds: true });
export type CreateAnnouncementInput = z.infer<typeof createAnnouncementSchema>;

/** `groupIds`, `isUrgent` and `publishAt` are refused after publication. */
export const updateAnnouncementSchema = z.strictObject({ ...announcementFields, version: versionSchema }).partial();
export type UpdateAnnouncementInput = z.infer<typeof updateAnnouncementSchema>;

export const pinnedAnnouncementSchema = z.object({
  id: z.uuid(),
  title: z.string(),
  authorName: z.string(),
  /** Set when the announcement is about exactly one closure. */
  closureId: z.uuid().nullable(),
  isUrgent: z.boolean(),
  /** The scheduled time until publication, then the actual time. */
  publishAt: instantSchema,
});

export const announcementSummarySchema = pinnedAnnouncementSchema.extend({
  groupIds: z.array(z.uuid()),
  groupNames: z.array(z.string()),
  isPublished: z.boolean(),
  /** The caller is a recipient, and has not opened it. */
  isUnread: z.boolean(),
  /** A later announcement is about the same closure. */
  isSuperseded: z.boolean(),
  /** Both count guardians, and only staff receive them. */
  readCount: z.int().optional(),
  recipientCount: z.int().optional(),
});
export type AnnouncementSummary = z.infer<typeof announcementSummarySchema>;

export const announcementSchema = announcementSummarySchema.extend({
  body: z.string(),
  /** For a guardian, omits a photo of another child who lacks photo consent. */
  attachments: z.array(mediaSchema),
  /** Generated from a change to the closures, in the caller's language. It cannot be edited. */
  isClosureNotice: z.boolean(),
  /** True for a manager, and for the author while assigned to each of its groups. */
  canManage: z.boolean(),
  remindedAt: instantSchema.nullable(),
  version: versionSchema,
});
export type Announcement = z.infer<typeof announcementSchema>;

/** A guardian who has not opened an announcement. */
export const unreadRecipientSchema = z.object({
  id: z.uuid(),
  name: z.string(),
  /** Null unless the caller has access to one of the guardian's children. */
  phone: z.string().nullable(),
  isActivated: z.boolean(),
});
export type UnreadRecipient = z.infer<typeof unreadRecipientSchema>;
