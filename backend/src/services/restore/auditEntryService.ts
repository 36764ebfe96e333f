// Repeats the journal entries that come from an audit event, through the service that recorded the event.

import type { AuthorizationDecision, User } from "@nidelle/contracts";
import { z } from "zod";
import { assertFound, DomainError } from "../../domainError";
import * as childRepository from "../../repositories/children/childRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import * as accountDeletionRepository from "../../repositories/privacy/accountDeletionRepository";
import type { JournalEntry } from "../../repositories/restore/journalRepository";
import { deleteContact } from "../children/childContactService";
import { mergeChildren } from "../children/childMergeService";
import { updateChild } from "../children/childService";
import * as guardianshipService from "../children/guardianshipService";
import { recordAuthorizationDecision } from "../documents/authorizationDecisionService";
import { archiveAuthorization, getAuthorization } from "../documents/authorizationService";
import * as userService from "../facility/userService";
import { deleteGalleryItem } from "../media/galleryService";
import { stopMedication } from "../medications/medicationService";
import { removeMember } from "../messages/conversationMemberService";
import { deleteMessage } from "../messages/messageService";
import * as accountDeletionService from "../privacy/accountDeletionService";
import * as erasureService from "../privacy/erasureService";
import { buildServiceContext, type ServiceContext, type SystemContext } from "../serviceContext";
import { journalEventSchema, type EventHandler, type JournalEvent } from "./journalEvent";
import { WITHDRAWAL_HANDLERS } from "./withdrawalHandlers";

/** The last day can also have been set after the backup. */
async function eraseChild(context: ServiceContext, { recordId, endDate }: JournalEvent): Promise<void> {
  if ((await erasureService.getChildRetention(context, recordId)).endDate !== endDate) {
    await updateChild(context, recordId, { endDate });
  }
  await erasureService.eraseChild(context, recordId);
}

/**
 * A merge's side effects, such as a stopped medication, have their own entries. The operator must therefore learn of a
 * duplicate that remains, so the code is not NOT_FOUND.
 */
async function repeatMerge(context: ServiceContext, event: JournalEvent): Promise<void> {
  const childId = z.uuid().parse(event.childId);
  const duplicateChildId = event.recordId;
  const children = await childRepository.listChildrenById(context.db, [childId, duplicateChildId], context.today);
  if (children.length === 1 && children[0]?.id === duplicateChildId) {
    const message = `Child id=${duplicateChildId} was merged into child id=${childId}, which the backup lacks`;
    throw new DomainError("VALIDATION_FAILED", `${message}: a manager must check its whole record`);
  }
  await mergeChildren(context, childId, { duplicateChildId, removedPersonIds: [] });
}

/** A guardian ends their guardianships only by deleting their account. */
function deleteGuardianship(context: ServiceContext, { recordId }: JournalEvent): Promise<void> {
  return context.actor.role === "guardian"
    ? accountDeletionService.deleteGuardianships(context)
    : guardianshipService.deleteGuardianship(context, recordId);
}

/** The actor is a manager when the backup lacks the guardian who decided. */
async function endConsent(
  context: ServiceContext,
  authorizationId: string,
  decision: AuthorizationDecision,
): Promise<void> {
  if (context.actor.role !== "guardian") {
    return archiveAuthorization(context, authorizationId);
  }
  const { documentId } = await getAuthorization(context, authorizationId);
  await recordAuthorizationDecision(context, documentId, decision);
}

/** Like deleteUser, it omits the last-manager rule: the backup can lack the manager's successor. */
async function deactivateUser(context: ServiceContext, { recordId }: JournalEvent): Promise<void> {
  const { id } = await userService.getUser(context, recordId);
  await userService.recordUserChange(context, "user.deactivated", id);
  await userRepository.updateUser(context.db, id, { status: "deactivated" });
}

async function deleteUser(context: ServiceContext, { recordId }: JournalEvent): Promise<void> {
  const user = await userService.getUser(context, recordId);
  await accountDeletionService.eraseUser(context, user);
  await accountDeletionRepository.deleteUnusedAccount(context.db, user.authId);
}

const HANDLERS_BY_KIND: Record<string, EventHandler> = {
  ...WITHDRAWAL_HANDLERS,
  "authorization.archived": (context, { recordId }) => archiveAuthorization(context, recordId),
  "authorization.refused": (context, { recordId }) => endConsent(context, recordId, "refused"),
  "authorization.withdrawn": (context, { recordId }) => endConsent(context, recordId, "withdrawn"),
  "child.deleted": (context, { recordId }) => erasureService.deleteChildWithoutHistory(context, recordId),
  "child.erased": eraseChild,
  "child.merged": repeatMerge,
  "contact.deleted": (context, { recordId }) => deleteContact(context, recordId),
  "conversation.member_removed": (context, { recordId, memberId }) =>
    removeMember(context, recordId, z.uuid().parse(memberId)),
  "guardianship.deleted": deleteGuardianship,
  "media.deleted": (context, { recordId }) => deleteGalleryItem(context, recordId),
  "medication.stopped": (context, { recordId }) => stopMedication(context, recordId),
  "message.deleted": (context, { recordId }) => deleteMessage(context, recordId),
  "user.deactivated": deactivateUser,
  "user.deleted": deleteUser,
  "user.reactivated": (context, { recordId }) => userService.reactivateUser(context, recordId),
};

function isAccessError(error: unknown): boolean {
  return error instanceof DomainError && (error.code === "NOT_FOUND" || error.code === "FORBIDDEN");
}

/**
 * Acts as the original actor at the original time. One of `managers` replaces an actor whom the backup lacks, or whose
 * access to the record began after the backup.
 */
export async function repeatAuditEntry(context: SystemContext, entry: JournalEntry, managers: User[]): Promise<void> {
  const handler = HANDLERS_BY_KIND[entry.kind];
  if (!handler) {
    throw new Error(`Journal entry key=${entry.storageKey} has unknown kind=${entry.kind}`);
  }
  const event = journalEventSchema.parse(entry.data);
  const facility = await facilityRepository.findFacility(context.db, event.facilityId);
  assertFound(facility, "Facility", event.facilityId);
  const pastContext = { ...context, clock: { getCurrentTime: () => event.at } };

  const actor = await userRepository.findFacilityUser(context.db, facility.id, event.actorId);
  if (actor?.role === event.actorRole && actor.status !== "deactivated") {
    try {
      await handler(buildServiceContext(pastContext, { user: actor, facility }), event);
      return;
    } catch (error) {
      if (actor.role === "manager" || !isAccessError(error)) {
        throw error;
      }
    }
  }
  const manager = managers.find(({ facilityId }) => facilityId === facility.id);
  if (!manager) {
    throw new DomainError("FORBIDDEN", `Facility id=${facility.id} has no manager`);
  }
  await handler(buildServiceContext(pastContext, { user: manager, facility }), event);
}
