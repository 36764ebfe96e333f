import { randomUUID } from "node:crypto";
import {
  STAFF_ROLES,
  type ContactSubject,
  type CreateFamilyCallInput,
  type FamilyCall,
  type FamilyContact,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { assertChildAccess, lockChildForWrite, lockRecordForWrite } from "../../policies/childPolicy";
import * as contactRepository from "../../repositories/notices/familyContactRepository";
import * as missingChildRepository from "../../repositories/notifications/missingChildRepository";
import { publishInboxChange } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";

function publishContactChange(context: ServiceContext, childId: string): Promise<void> {
  return publishResourceChange(context, { resource: "notifications", childId, roles: STAFF_ROLES });
}

/** The end of a missing-child alert marks its notifications as read, which does not mean that they were seen. */
async function hasSubjectEnded({ db, today }: ServiceContext, { childId, topic }: ContactSubject): Promise<boolean> {
  if (topic !== "missing_child") {
    return false;
  }
  const alert = await missingChildRepository.findAlertState(db, { childId, date: today });
  return !alert || alert.isCleared || alert.isSuspended;
}

export async function getFamilyContact(context: ServiceContext, subject: ContactSubject): Promise<FamilyContact> {
  const { db, clock } = context;
  await assertChildAccess(context, subject.childId);
  const hasEnded = await hasSubjectEnded(context, subject);
  return {
    deliveries: hasEnded ? [] : await contactRepository.listDeliveries(db, subject, clock.getCurrentTime()),
    calls: await contactRepository.listCalls(db, subject, clock.getCurrentTime()),
  };
}

/** A guardian's app calls it when it displays the subject, whether or not a notification opened the screen. */
export async function markSubjectSeen(context: ServiceContext, subject: ContactSubject): Promise<void> {
  const { db, actor, clock } = context;
  await assertChildAccess(context, subject.childId);
  if (await contactRepository.markSubjectRead(db, actor.id, subject, clock.getCurrentTime())) {
    await publishInboxChange(context, actor.id);
    await publishContactChange(context, subject.childId);
  }
}

export async function createCall(context: ServiceContext, input: CreateFamilyCallInput): Promise<FamilyCall> {
  const { db, actor, facility, clock, replay } = context;
  const { id = randomUUID(), childId, reportId = null } = input;
  await lockChildForWrite(context, childId);

  const currentTime = clock.getCurrentTime();
  const at = (replay?.queuedAt ?? currentTime).toISOString();
  const call = { ...input, id, reportId, at, byUserId: actor.id, byUserName: actor.name };
  if (!(await contactRepository.insertCall(db, facility.id, call, currentTime))) {
    throw new DomainError("IDEMPOTENCY_KEY_REUSED", `An earlier request created family call id=${id}`);
  }
  await recordAuditEvent(context, { action: "family_call.recorded", childId, recordId: id });
  await publishContactChange(context, childId);
  return call;
}

async function getCall(context: ServiceContext, callId: string): Promise<FamilyCall> {
  const call = await contactRepository.findCall(context.db, context, callId);
  assertFound(call, "FamilyCall", callId);
  return call;
}

export async function deleteCall(context: ServiceContext, callId: string): Promise<void> {
  const { childId, byUserId } = await lockRecordForWrite(context, callId, getCall);
  if (context.actor.role !== "manager" && context.actor.id !== byUserId) {
    throw new DomainError("FORBIDDEN", `Only its author or a manager can delete family call id=${callId}`);
  }
  await contactRepository.deleteCall(context.db, callId);
  await recordAuditEvent(context, { action: "family_call.deleted", childId, recordId: callId });
  await publishContactChange(context, childId);
}
