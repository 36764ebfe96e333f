import { randomUUID } from "node:crypto";
import {
  buildFamilyNotice,
  canWithdrawNotice,
  isStaff,
  type AuditActionOf,
  type CreateFamilyNoticeInput,
  type DatePeriod,
  type FamilyNotice,
  type FamilyNoticeQuery,
  type Page,
  type PickupDecision,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { buildNoticeText, type NoticeEvent } from "../../locales/notices/noticeNotifications";
import { assertChildAccess, lockChildForWrite, lockRecordForWrite } from "../../policies/childPolicy";
import { assertActorUnrestricted } from "../../policies/familyPolicy";
import { redactNotice } from "../../policies/guardianRedaction";
import * as noticeRepository from "../../repositories/notices/familyNoticeRepository";
import * as familyRepository from "../../repositories/notices/familyRepository";
import type { Family } from "../../repositories/notices/familyRepository";
import { isSameUuid } from "../../utils/uuids";
import * as missingChildService from "../notifications/missingChildService";
import { endNotifications, sendNotification, type NotificationRequest } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";
import { notifyOtherGuardians } from "./guardianNotificationService";
import {
  assertNoticeValid,
  assertPersonUnrestricted,
  assertPickupAuthorAllowed,
  getDisputeEndDate,
} from "./noticeRules";

function getCollapseKey({ id }: FamilyNotice): string {
  return `family-notice:${id}`;
}

function buildRequest(
  event: NoticeEvent,
  notice: FamilyNotice,
  { firstName }: Family,
): Omit<NotificationRequest, "recipients"> & { childId: string } {
  const { childId } = notice;
  return {
    childId,
    category: "absences",
    buildText: (locale) => buildNoticeText(locale, event, { ...notice, firstName }),
    target: { screen: "FamilyNotices", params: { childId } },
    collapseKey: getCollapseKey(notice),
  };
}

async function notifyAuthor(
  context: ServiceContext,
  event: NoticeEvent,
  notice: FamilyNotice,
  family: Family,
): Promise<void> {
  if (notice.authorId && notice.authorId !== context.actor.id) {
    // Someone may already be on their way to pick up the child.
    const isUrgent = notice.kind === "pickup" && event !== "approved" && notice.date === context.today;
    await sendNotification(context, {
      ...buildRequest(event, notice, family),
      recipients: [notice.authorId],
      isUrgent,
    });
  }
}

async function notifyReaders(context: ServiceContext, notice: FamilyNotice, family: Family): Promise<void> {
  const { kind, childId, date } = notice;
  const request = buildRequest(notice.pickupStatus === "approved" ? "approved" : kind, notice, family);
  const isToday = date === context.today;
  const isUrgent = isToday && kind === "dispute";
  await sendNotification(context, { ...request, recipients: "staff", excludedUserId: context.actor.id, isUrgent });

  if (kind === "late") {
    await notifyOtherGuardians(context, {
      ...request,
      isUrgent: isToday && (await missingChildService.hasUnclearedAlert(context, childId)),
    });
  } else if (kind === "dispute") {
    await notifyOtherGuardians(context, request);
  }
}

async function recordNoticeChange(
  context: ServiceContext,
  action: AuditActionOf<"family_notice">,
  { id, childId, kind, date }: FamilyNotice,
): Promise<void> {
  await recordAuditEvent(context, { action, childId, recordId: id, details: { kind, date } });
  await publishResourceChange(context, { resource: "absences", childId });
}

async function removeNotice(context: ServiceContext, notice: FamilyNotice): Promise<void> {
  await noticeRepository.withdrawNotice(context.db, notice.id, context.clock.getCurrentTime());
  await endNotifications(context, getCollapseKey(notice), "withdrawn");
  await recordNoticeChange(context, "family_notice.withdrawn", notice);
}

async function getNotice(context: ServiceContext, noticeId: string): Promise<FamilyNotice> {
  const notice = await noticeRepository.findNotice(context.db, context, noticeId);
  assertFound(notice, "FamilyNotice", noticeId);
  return notice;
}

export async function listNotices(context: ServiceContext, query: FamilyNoticeQuery): Promise<Page<FamilyNotice>> {
  const { db, actor } = context;
  await assertChildAccess(context, query.childId);
  const page = await noticeRepository.listNotices(db, context, query);
  if (isStaff(actor)) {
    return page;
  }
  return { ...page, items: page.items.map((notice) => redactNotice(notice, actor.id)) };
}

/** An author has one notice of each kind for a child's day, but any number of notes. */
async function removeReplacedNotices(
  context: ServiceContext,
  input: CreateFamilyNoticeInput,
  dayNotices: FamilyNotice[],
): Promise<void> {
  const { db, actor } = context;
  for (const notice of dayNotices) {
    if (notice.authorId === actor.id && notice.kind === input.kind && notice.kind !== "note") {
      await removeNotice(context, notice);
    }
  }
  const correctedNotice = input.replacedId ? await noticeRepository.findNotice(db, context, input.replacedId) : null;
  if (!correctedNotice) {
    return;
  }
  if (correctedNotice.authorId !== actor.id || !isSameUuid(correctedNotice.childId, input.childId)) {
    throw new DomainError("FORBIDDEN", `replacedId=${input.replacedId} has another author or another child`);
  }
  await removeNotice(context, correctedNotice);
}

export async function createNotice(context: ServiceContext, input: CreateFamilyNoticeInput): Promise<FamilyNotice> {
  const { db, actor, facility, clock, today, replay } = context;
  const { id = randomUUID(), childId, kind, date } = input;
  await lockChildForWrite(context, childId);
  const createdAt = (replay?.queuedAt ?? clock.getCurrentTime()).toISOString();
  const notice = buildFamilyNotice(input, { id, author: actor, createdAt });
  await assertNoticeValid(context, notice);
  if (kind === "late" || kind === "dispute") {
    await assertActorUnrestricted(context, childId);
  }

  const family = await familyRepository.getFamily(db, childId);
  const dayNotices = await noticeRepository.listPeriodNotices(db, [childId], { from: date, to: date });
  if (kind === "dispute") {
    notice.endDate = await getDisputeEndDate(context, notice, dayNotices);
  } else if (kind === "pickup" && actor.role === "manager") {
    assertPersonUnrestricted(family, notice);
    notice.pickupStatus = "approved";
  } else if (kind === "pickup") {
    // A restricted person is refused at the approval: a refusal here would disclose the restriction.
    await assertPickupAuthorAllowed(context, family, notice);
  }

  await removeReplacedNotices(context, input, dayNotices);
  if (!(await noticeRepository.insertNotice(db, facility.id, notice))) {
    throw new DomainError("IDEMPOTENCY_KEY_REUSED", `An earlier request created family notice id=${id}`);
  }
  await recordNoticeChange(context, "family_notice.created", notice);
  if (date >= today) {
    await notifyReaders(context, notice, family);
  }
  if (date === today && kind === "dispute") {
    await missingChildService.reopenAlert(context, childId);
  } else if (date === today && kind === "late") {
    await missingChildService.suspendAnsweredAlert(context, childId);
  }
  return notice;
}

export async function withdrawNotice(context: ServiceContext, noticeId: string): Promise<void> {
  const notice = await lockRecordForWrite(context, noticeId, getNotice);
  if (!canWithdrawNotice(context.actor, notice)) {
    throw new DomainError("FORBIDDEN", `Only its author or a manager can withdraw family notice id=${noticeId}`);
  }
  await removeNotice(context, notice);
  await notifyAuthor(context, "withdrawn", notice, await familyRepository.getFamily(context.db, notice.childId));
  if (notice.kind === "dispute") {
    await missingChildService.handleDisputeWithdrawal(context, notice.childId);
  }
}

/** A guardian who reports an absence no longer claims that the child is expected. The caller holds the child's lock. */
export async function withdrawOwnDisputes(context: ServiceContext, childId: string, period: DatePeriod): Promise<void> {
  for (const notice of await noticeRepository.listPeriodNotices(context.db, [childId], period)) {
    if (notice.kind === "dispute" && notice.authorId === context.actor.id) {
      await removeNotice(context, notice);
    }
  }
}

export async function decidePickup(
  context: ServiceContext,
  noticeId: string,
  decision: PickupDecision,
): Promise<FamilyNotice> {
  const { status } = decision;
  const notice = await lockRecordForWrite(context, noticeId, getNotice);
  if (notice.kind !== "pickup") {
    throw new DomainError(
      "VALIDATION_FAILED",
      `Family notice id=${noticeId} has kind=${notice.kind}; expected kind=pickup`,
    );
  }
  const family = await familyRepository.getFamily(context.db, notice.childId);
  if (status === "approved") {
    assertPersonUnrestricted(family, notice);
    await assertPickupAuthorAllowed(context, family, notice);
  }

  await noticeRepository.setPickupStatus(context.db, noticeId, decision);
  if (status !== notice.pickupStatus) {
    await recordNoticeChange(context, `family_notice.${status}`, notice);
    await endNotifications(context, getCollapseKey(notice), "handled", "staff");
    await notifyAuthor(context, status, notice, family);
  }
  return { ...notice, pickupStatus: status };
}
