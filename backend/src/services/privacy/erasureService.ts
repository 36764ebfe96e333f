import type { Child, ChildRetention, RetentionPolicy, UpdateRetentionPolicyInput } from "@nidelle/contracts";
import { assertCurrentVersion, DomainError } from "../../domainError";
import { ERASED_LINE_DESCRIPTIONS } from "../../locales/privacy/privacyTexts";
import { assertChildAccess, lockChildForWrite } from "../../policies/childPolicy";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as mediaRepository from "../../repositories/media/mediaRepository";
import * as archiveRepository from "../../repositories/privacy/archiveRepository";
import * as childRepository from "../../repositories/children/childRepository";
import * as erasureCopyRepository from "../../repositories/privacy/erasureCopyRepository";
import * as erasureRepository from "../../repositories/privacy/erasureRepository";
import * as retentionRepository from "../../repositories/privacy/retentionRepository";
import { recordAuditEvent } from "./auditService";
import { runForEachFacility } from "../facility/facilityJobService";
import { enqueueFileDeletion } from "../media/mediaFileService";
import * as mediaService from "../media/mediaService";
import { publishEvent, publishResourceChange } from "../operations/realtimeService";
import { runInTransaction, type FacilityContext, type ServiceContext, type SystemContext } from "../serviceContext";

export function getRetentionPolicy({ db, facility }: ServiceContext): Promise<RetentionPolicy> {
  return retentionRepository.getPolicy(db, facility.id);
}

export async function updateRetentionPolicy(
  context: ServiceContext,
  { version, ...policy }: UpdateRetentionPolicyInput,
): Promise<RetentionPolicy> {
  const { db, facility } = context;
  await facilityRepository.lockFacility(db, facility.id);
  assertCurrentVersion(await getRetentionPolicy(context), version);
  await retentionRepository.updatePolicy(db, facility.id, policy.retentionYears);
  await recordAuditEvent(context, { action: "retention_policy.updated", recordId: facility.id, details: policy });
  await publishResourceChange(context, { resource: "retention" });
  return getRetentionPolicy(context);
}

export async function getChildRetention(context: ServiceContext, childId: string): Promise<ChildRetention> {
  await assertChildAccess(context, childId);
  return retentionRepository.getChildRetention(context.db, childId, context.today);
}

/** Deletes the documents and the media items with their files, then every copy of them and of the child's data. */
async function deleteFilesAndCopies(
  context: FacilityContext,
  child: Child,
  erased: { documentIds: string[]; mediaIds: string[]; conversationIds: string[] },
): Promise<void> {
  const { db, facility } = context;
  const mediaIds = [...erased.mediaIds, ...(await erasureRepository.deleteDocuments(db, erased.documentIds))];
  await mediaService.deleteMedia(context, mediaIds);

  const erasedIds = [child.id, ...erased.documentIds, ...mediaIds, ...erased.conversationIds];
  await erasureCopyRepository.deleteNotifications(db, facility.id, erasedIds);
  await erasureCopyRepository.clearChildResponses(db, child, erasedIds);
  await erasureCopyRepository.minimizeAuditEvents(db, child);
  // Every client refetches, so that the devices' caches drop the data too.
  await publishEvent(context, { kind: "facility" }, { type: "resync", payload: {} });
}

/** Erases everything about a departed child except the retained records. It cannot be undone. */
export async function eraseChild(context: ServiceContext, childId: string): Promise<ChildRetention> {
  const { db, facility, today } = context;
  // Two erasures can delete the same photos, and a roster import must see which children are erased.
  await facilityRepository.lockFacility(db, facility.id);
  await lockChildForWrite(context, childId, { allowErased: true });
  await erasureRepository.lockChildExclusively(db, childId);
  const retention = await retentionRepository.getChildRetention(db, childId, today);
  if (retention.erasedAt) {
    return retention;
  }
  if (!retention.hasLeft) {
    const message = `Child id=${childId} has endDate=${retention.endDate}; expected a date before today=${today}`;
    throw new DomainError("CHILD_STILL_ENROLLED", message);
  }

  const erasedAt = context.clock.getCurrentTime();
  const child = await childRepository.getChild(db, childId, today);
  const documentIds = [
    ...(await erasureRepository.listUnretainedDocumentIds(db, childId)),
    ...(await erasureRepository.listMergedDocumentIds(db, childId)),
  ];
  const mediaIds = await erasureRepository.listErasedMediaIds(db, childId);
  await mediaRepository.lockMedia(db, facility.id, mediaIds);
  const conversationIds = await erasureRepository.listConversationIds(db, childId);

  await enqueueFileDeletion(context, await archiveRepository.deleteChildArchives(db, childId, mediaIds));
  await erasureRepository.detachMedia(db, mediaIds, erasedAt);
  await erasureRepository.minimizeBillingRows(db, childId, ERASED_LINE_DESCRIPTIONS[facility.language]);
  await erasureRepository.retainContributionDates(db, childId);
  await erasureRepository.deleteErasedRows(db, childId, conversationIds);
  await erasureRepository.minimizeRetainedRows(db, childId, erasedAt);
  await deleteFilesAndCopies(context, child, { documentIds, mediaIds, conversationIds });
  await recordAuditEvent(context, { action: "child.erased", childId, recordId: childId });
  return retentionRepository.getChildRetention(db, childId, today);
}

async function deleteRetainedRecords(context: FacilityContext, childId: string): Promise<void> {
  const { db } = context;
  await erasureRepository.lockChildExclusively(db, childId);
  const child = await childRepository.getChild(db, childId, context.today);
  const documentIds = [
    ...(await erasureRepository.listDocumentIds(db, childId)),
    ...(await erasureRepository.listMergedDocumentIds(db, childId)),
  ];

  // An export of the retained records adds an archive and a notification after the erasure.
  await enqueueFileDeletion(context, await archiveRepository.deleteChildArchives(db, childId, []));
  await erasureRepository.deleteErasedRows(db, childId, await erasureRepository.listConversationIds(db, childId));
  await erasureRepository.deleteRetainedRows(db, childId);
  await deleteFilesAndCopies(context, child, { documentIds, mediaIds: [], conversationIds: [] });
  await erasureRepository.deleteChild(db, childId);
  context.logger.info({ facilityId: context.facility.id, childId }, "Retained records deleted");
}

/** Deletes a record that was created by mistake. */
export async function deleteChildWithoutHistory(context: ServiceContext, childId: string): Promise<void> {
  await lockChildForWrite(context, childId);
  await erasureRepository.lockChildExclusively(context.db, childId);
  if (await erasureRepository.hasHistory(context.db, childId)) {
    throw new DomainError("CHILD_HAS_HISTORY", `Child id=${childId} has history; merge it or end its enrollment`);
  }
  await deleteRetainedRecords(context, childId);
  await recordAuditEvent(context, { action: "child.deleted", recordId: childId });
}

async function deleteExpiredFacilityRecords(context: FacilityContext): Promise<void> {
  for (const { id } of await retentionRepository.listExpiredChildren(context.db, context.facility.id, context.today)) {
    await runInTransaction(context, (transactionContext) => deleteRetainedRecords(transactionContext, id));
  }
}

/** Deletes what remains of each erased child whose retention period has ended. */
export function deleteExpiredRecords(context: SystemContext): Promise<void> {
  return runForEachFacility(context, deleteExpiredFacilityRecords);
}
