// Repeats the audit events that withdraw a record, or a part of one, from someone's view.

import { enrollmentSchema } from "@nidelle/contracts";
import { z } from "zod";
import { DomainError } from "../../domainError";
import * as childRepository from "../../repositories/children/childRepository";
import * as contributionRepository from "../../repositories/paperwork/contributionRepository";
import * as erasureRepository from "../../repositories/privacy/erasureRepository";
import * as restoreRepository from "../../repositories/restore/restoreRepository";
import * as announcementService from "../announcements/announcementService";
import { deleteCertification } from "../certifications/certificationService";
import { finishChildEdit, lockAndGetChild } from "../children/childService";
import { saveEnrollmentPlan } from "../children/enrollmentService";
import { deleteObservation, getObservation } from "../development/observationService";
import { deletePlanItem } from "../development/planItemService";
import { withdrawPortrait } from "../development/portraitPublicationService";
import { deletePortrait } from "../development/portraitService";
import { cancelCampaign, getCampaign, updateCampaign } from "../documents/campaigns/campaignService";
import { lockDocument } from "../documents/documentChangeService";
import { closeDocument } from "../documents/documentService";
import { deleteEmail } from "../emails/emailService";
import { deleteComment } from "../logbook/logbookCommentService";
import * as logbookItemService from "../logbook/logbookItemService";
import { requestMissingTag } from "../media/mediaNotificationService";
import { deleteMedia } from "../media/mediaService";
import * as illnessReportService from "../medications/illnessReportService";
import { deleteCall } from "../notices/familyContactService";
import { decidePickup, withdrawNotice } from "../notices/familyNoticeService";
import { getChildRetention } from "../privacy/erasureService";
import * as roomSettingsService from "../rooms/roomSettingsService";
import type { ServiceContext } from "../serviceContext";
import type { EventHandler, JournalEvent } from "./journalEvent";

const idsSchema = z.array(z.uuid());
const announcementStateSchema = z.object({ groupIds: idsSchema, mediaIds: idsSchema });
const campaignStateSchema = z.object({ groupIds: idsSchema.nullable() });
const childStateSchema = z.object({
  isStartConfirmed: z.boolean(),
  isCancelled: z.boolean(),
  enrollments: z.array(enrollmentSchema),
  truncatedEnrollments: z.array(enrollmentSchema),
});
const mediaStateSchema = z.object({ groupId: z.uuid().nullable(), hasOtherChild: z.boolean(), childIds: idsSchema });
const observationStateSchema = z.object({ mediaIds: idsSchema });
const roomStateSchema = z.object({ isChildLookupEnabled: z.boolean() });

/** The code is not NOT_FOUND, which would discard the entry without reporting it to the operator. */
async function assertGroupsRestored({ db }: ServiceContext, recordId: string, groupIds: string[]): Promise<void> {
  const missingGroup = await restoreRepository.findMissingGroup(db, groupIds);
  if (missingGroup) {
    const message = `Record id=${recordId} references group id=${missingGroup.id}, which the backup lacks`;
    throw new DomainError("VALIDATION_FAILED", message);
  }
}

/** A move ends the access of the previous group's educators, and a departure also ends the family's. */
async function restoreEnrollments(context: ServiceContext, { recordId, state }: JournalEvent): Promise<void> {
  const { enrollments, truncatedEnrollments, ...flags } = childStateSchema.parse(state);
  if ((await getChildRetention(context, recordId)).erasedAt) {
    throw new DomainError("NOT_FOUND", `Child id=${recordId} was erased before the entry's file was deleted`);
  }
  const child = await lockAndGetChild(context, recordId);
  const groupIds = [...enrollments, ...truncatedEnrollments].map(({ groupId }) => groupId);
  await assertGroupsRestored(context, recordId, groupIds);
  await saveEnrollmentPlan(context, recordId, { enrollments, truncatedEnrollments });
  await childRepository.updateChild(context.db, recordId, flags);
  await finishChildEdit(context, child, ["enrollments"]);
}

async function restoreTags(context: ServiceContext, { recordId, state }: JournalEvent): Promise<void> {
  await restoreRepository.restoreMediaTags(context.db, recordId, mediaStateSchema.parse(state));
  await requestMissingTag(context, recordId);
}

async function restoreAnnouncement(context: ServiceContext, { recordId, state }: JournalEvent): Promise<void> {
  const { groupIds, mediaIds } = announcementStateSchema.parse(state);
  const { attachments, isPublished } = await announcementService.getAnnouncement(context, recordId);
  const attachmentIds = attachments.map(({ id }) => id).filter((id) => mediaIds.includes(id));
  await assertGroupsRestored(context, recordId, groupIds);
  const changes = isPublished ? { attachmentIds } : { attachmentIds, groupIds };
  await announcementService.updateAnnouncement(context, recordId, changes);
}

/** updateObservation would refuse to remove the only content of an observation whose photo was replaced. */
async function deleteRemovedPhotos(context: ServiceContext, { recordId, state, at }: JournalEvent): Promise<void> {
  const { mediaIds } = observationStateSchema.parse(state);
  const removedIds = (await getObservation(context, recordId)).mediaIds.filter((id) => !mediaIds.includes(id));
  await erasureRepository.detachMedia(context.db, removedIds, at);
  await deleteMedia(context, removedIds);
}

/** `groupIds` is null when the children were selected one by one. */
async function restoreCampaignAudience(context: ServiceContext, { recordId, state }: JournalEvent): Promise<void> {
  const { groupIds } = campaignStateSchema.parse(state);
  const { id } = await getCampaign(context, recordId);
  if (groupIds) {
    await assertGroupsRestored(context, id, groupIds);
    await updateCampaign(context, id, { groupIds });
  }
}

/** An authorization has its own entry, whose handler needs the document to be open. */
async function archiveDocument(context: ServiceContext, { recordId }: JournalEvent): Promise<void> {
  if ((await lockDocument(context, recordId)).kind !== "authorization") {
    await closeDocument(context, recordId, "archived");
  }
}

export const WITHDRAWAL_HANDLERS: Record<string, EventHandler> = {
  "announcement.deleted": (context, { recordId }) => announcementService.deleteAnnouncement(context, recordId),
  "announcement.updated": restoreAnnouncement,
  "certification.deleted": (context, { recordId }) => deleteCertification(context, recordId),
  "child.updated": restoreEnrollments,
  // Each of the application's documents has its own entry.
  "contribution.archived": ({ db }, { recordId }) => contributionRepository.clearEligiblePeriod(db, recordId),
  "document.archived": archiveDocument,
  "email.deleted": (context, { recordId }) => deleteEmail(context, recordId),
  "family_call.deleted": (context, { recordId }) => deleteCall(context, recordId),
  "family_notice.declined": (context, { recordId }) => decidePickup(context, recordId, { status: "declined" }),
  "family_notice.withdrawn": (context, { recordId }) => withdrawNotice(context, recordId),
  "illness_report.deleted": (context, { recordId }) => illnessReportService.deleteReport(context, recordId),
  "logbook_comment.deleted": (context, { recordId }) => deleteComment(context, recordId),
  "logbook_item.deleted": (context, { recordId, childId }) =>
    logbookItemService.deleteItem(context, recordId, z.uuid().parse(childId)),
  "media.updated": restoreTags,
  "observation.deleted": (context, { recordId }) => deleteObservation(context, recordId),
  "observation.updated": deleteRemovedPhotos,
  "plan_item.deleted": (context, { recordId }) => deletePlanItem(context, recordId),
  "portrait.deleted": (context, { recordId }) => deletePortrait(context, recordId),
  "portrait.withdrawn": (context, { recordId }) => withdrawPortrait(context, recordId),
  "room_settings.updated": (context, { state }) =>
    roomSettingsService.updateSettings(context, roomStateSchema.parse(state)),
  "signature_campaign.cancelled": (context, { recordId }) => cancelCampaign(context, recordId),
  "signature_campaign.updated": restoreCampaignAudience,
};
