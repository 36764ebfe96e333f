import {
  HOUR_MS,
  STAFF_ROLES,
  type Announcement,
  type AnnouncementSummary,
  type AuditActionOf,
  type CreateAnnouncementInput,
  type Page,
  type PageQuery,
  type UnreadRecipient,
  type UpdateAnnouncementInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import * as announcementRecipientRepository from "../../repositories/announcements/announcementRecipientRepository";
import * as announcementRepository from "../../repositories/announcements/announcementRepository";
import * as groupRepository from "../../repositories/facility/groupRepository";
import * as mediaAccessRepository from "../../repositories/media/mediaAccessRepository";
import { attachTaggedUploads, deleteMedia } from "../media/mediaService";
import { endNotifications } from "../notifications/notificationService";
import { publishResourceChange, publishUserResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";
import { getCollapseKey, notifyRecipients, publishAnnouncement } from "./announcementDeliveryService";

const MIN_REMINDER_INTERVAL_MS = HOUR_MS;

export function listAnnouncements(context: ServiceContext, query: PageQuery): Promise<Page<AnnouncementSummary>> {
  return announcementRepository.listAnnouncements(context.db, context, query);
}

export async function findAnnouncement(context: ServiceContext, announcementId: string): Promise<Announcement | null> {
  const row = await announcementRepository.findAnnouncement(context.db, context, announcementId);
  if (!row) {
    return null;
  }
  const { attachmentIds, ...announcement } = row;
  const attachments =
    attachmentIds.length > 0
      ? await mediaAccessRepository.listReadableMedia(context.db, context, "announcement", attachmentIds)
      : [];
  return { ...announcement, attachments };
}

export async function getAnnouncement(context: ServiceContext, announcementId: string): Promise<Announcement> {
  const announcement = await findAnnouncement(context, announcementId);
  assertFound(announcement, "Announcement", announcementId);
  return announcement;
}

async function getManagedAnnouncement(context: ServiceContext, announcementId: string): Promise<Announcement> {
  const announcement = await getAnnouncement(context, announcementId);
  if (!announcement.canManage) {
    throw new DomainError("FORBIDDEN", `Announcement id=${announcementId} requires a manager or its assigned author`);
  }
  return announcement;
}

async function lockManagedAnnouncement(context: ServiceContext, announcementId: string): Promise<Announcement> {
  await announcementRepository.lockAnnouncement(context.db, context.facility.id, announcementId, "exclusive");
  return getManagedAnnouncement(context, announcementId);
}

async function assertAudienceAllowed(context: ServiceContext, groupIds: string[]): Promise<void> {
  if (groupIds.length === 0 && context.actor.role !== "manager") {
    throw new DomainError("FORBIDDEN", `role=${context.actor.role} requires at least one of its groups in groupIds`);
  }
  const groups = await groupRepository.listWritableGroups(context.db, context);
  for (const groupId of groupIds) {
    assertFound(groups.find(({ id }) => id === groupId) ?? null, "Group", groupId);
  }
}

/** Returns the current time when `publishAt` is null. */
function resolvePublicationTime({ clock }: ServiceContext, publishAt: string | null): string {
  const currentTime = clock.getCurrentTime();
  if (publishAt !== null && new Date(publishAt) < currentTime) {
    throw new DomainError("ANNOUNCEMENT_TIME_PASSED", `publishAt=${publishAt} is in the past`);
  }
  return publishAt ?? currentTime.toISOString();
}

async function addAttachments(context: ServiceContext, announcementId: string, mediaIds: string[]): Promise<void> {
  await attachTaggedUploads(context, "announcement", mediaIds);
  await announcementRepository.insertAttachments(context.db, announcementId, mediaIds);
}

async function replaceAttachments(
  context: ServiceContext,
  announcement: Announcement,
  mediaIds: string[],
): Promise<void> {
  const storedIds = announcement.attachments.map(({ id }) => id);
  const removedIds = storedIds.filter((id) => !mediaIds.includes(id));
  const addedIds = mediaIds.filter((id) => !storedIds.includes(id));
  await deleteMedia(context, removedIds);
  await addAttachments(context, announcement.id, addedIds);
}

async function recordAnnouncementChange(
  context: ServiceContext,
  action: AuditActionOf<"announcement">,
  announcementId: string,
): Promise<void> {
  await recordAuditEvent(context, { action, recordId: announcementId });
  await publishResourceChange(context, { resource: "announcements" });
}

export async function createAnnouncement(
  context: ServiceContext,
  input: CreateAnnouncementInput,
): Promise<Announcement> {
  const { title, body, groupIds = [], isUrgent = false, publishAt = null, attachmentIds = [] } = input;
  await assertAudienceAllowed(context, groupIds);
  const values = { title, body, groupIds, isUrgent, publishAt: resolvePublicationTime(context, publishAt) };
  const record = await announcementRepository.insertAnnouncement(context.db, context.actor, values);
  await addAttachments(context, record.id, attachmentIds);
  if (publishAt === null) {
    await publishAnnouncement(context, record);
  }
  await recordAnnouncementChange(context, "announcement.created", record.id);
  return getAnnouncement(context, record.id);
}

function assertEditable({ id, isClosureNotice, isPublished }: Announcement, input: UpdateAnnouncementInput): void {
  if (isClosureNotice) {
    throw new DomainError("ANNOUNCEMENT_NOT_EDITABLE", `Announcement id=${id} has isClosureNotice=true`);
  }
  if (isPublished && [input.groupIds, input.isUrgent, input.publishAt].some((value) => value !== undefined)) {
    throw new DomainError(
      "ANNOUNCEMENT_ALREADY_PUBLISHED",
      `groupIds, isUrgent and publishAt cannot change, because announcement id=${id} is published`,
    );
  }
}

/** An edit after publication notifies nobody. */
export async function updateAnnouncement(
  context: ServiceContext,
  announcementId: string,
  input: UpdateAnnouncementInput,
): Promise<Announcement> {
  const announcement = await lockManagedAnnouncement(context, announcementId);
  assertCurrentVersion(announcement, input.version);
  assertEditable(announcement, input);
  if (input.groupIds) {
    await assertAudienceAllowed(context, input.groupIds);
  }

  const publishAt =
    input.publishAt === undefined ? announcement.publishAt : resolvePublicationTime(context, input.publishAt);
  const values = { ...announcement, ...input, publishAt };
  const record = await announcementRepository.updateAnnouncement(context.db, announcementId, values);
  if (input.attachmentIds) {
    await replaceAttachments(context, announcement, input.attachmentIds);
  }
  if (input.publishAt === null) {
    await publishAnnouncement(context, record);
  }
  await recordAnnouncementChange(context, "announcement.updated", announcementId);
  return getAnnouncement(context, announcementId);
}

/** Also deletes its notifications, which cancels the emails that are still pending. */
export async function deleteAnnouncement(context: ServiceContext, announcementId: string): Promise<void> {
  const announcement = await lockManagedAnnouncement(context, announcementId);
  const record = await announcementRepository.getRecord(context.db, announcementId);
  if (!record.isSuperseded) {
    await endNotifications(context, getCollapseKey(record), "withdrawn");
  }
  await replaceAttachments(context, announcement, []);
  await announcementRepository.deleteAnnouncement(context.db, announcementId);
  await recordAnnouncementChange(context, "announcement.deleted", announcementId);
}

export async function markAnnouncementRead(context: ServiceContext, announcementId: string): Promise<Announcement> {
  const { db, actor, facility, clock } = context;
  await announcementRepository.lockAnnouncement(db, facility.id, announcementId, "shared");
  const announcement = await getAnnouncement(context, announcementId);
  if (!announcement.isUnread) {
    return announcement;
  }

  await announcementRecipientRepository.markRead(db, announcementId, actor, clock.getCurrentTime());
  const record = await announcementRepository.getRecord(db, announcementId);
  if (!record.isSuperseded) {
    await endNotifications(context, getCollapseKey(record), "handled", [actor.id]);
  }
  await publishUserResourceChange(context, actor.id, "announcements");
  await publishResourceChange(context, { resource: "announcements", roles: STAFF_ROLES });
  return { ...announcement, isUnread: false };
}

export async function listUnreadRecipients(
  context: ServiceContext,
  announcementId: string,
  query: PageQuery,
): Promise<Page<UnreadRecipient>> {
  await getManagedAnnouncement(context, announcementId);
  return announcementRecipientRepository.listUnreadRecipients(context.db, context, announcementId, query);
}

export async function remindUnreadRecipients(context: ServiceContext, announcementId: string): Promise<Announcement> {
  const { db, clock, today } = context;
  const { remindedAt, isSuperseded } = await lockManagedAnnouncement(context, announcementId);
  const currentTime = clock.getCurrentTime();
  if (remindedAt && currentTime.getTime() - Date.parse(remindedAt) < MIN_REMINDER_INTERVAL_MS) {
    throw new DomainError("ANNOUNCEMENT_REMINDER_TOO_SOON", `remindedAt=${remindedAt} is less than an hour ago`);
  }
  const userIds = await announcementRecipientRepository.listRemindableUserIds(db, announcementId, today);
  if (isSuperseded || userIds.length === 0) {
    throw new DomainError(
      "ANNOUNCEMENT_REMINDER_UNAVAILABLE",
      `Announcement id=${announcementId} is superseded, or has no unread recipient in its audience`,
    );
  }

  await announcementRepository.markReminded(db, announcementId, currentTime);
  await notifyRecipients(context, await announcementRepository.getRecord(db, announcementId), userIds, "reminded");
  await recordAnnouncementChange(context, "announcement.reminded", announcementId);
  return getAnnouncement(context, announcementId);
}
