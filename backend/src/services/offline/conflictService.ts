import {
  getFullName,
  STAFF_ROLES,
  type Conflict,
  type ConflictHomeSection,
  type ConflictListQuery,
  type NotificationText,
  type Page,
  type ResolveConflictInput,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import type { RecipientLocale } from "../../locales/notifications/notificationTexts";
import { buildDefaultConflictText } from "../../locales/offline/conflictNotifications";
import { lockRecordForWrite } from "../../policies/childPolicy";
import * as childRepository from "../../repositories/children/childRepository";
import * as conflictRepository from "../../repositories/offline/conflictRepository";
import { endNotifications, sendNotification, type NotificationRequest } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";

interface ConflictRequest extends conflictRepository.NewConflict {
  /** The author of the record. The default is the actor. */
  authorId?: string;
  /** The default is the managers. */
  recipients?: NotificationRequest["recipients"];
  category?: NotificationRequest["category"];
  /** The default is the conflict list. */
  notificationTarget?: NotificationRequest["target"];
  /** The text of the notification. The default only asks for a review. */
  buildText?(locale: RecipientLocale, childName: string, at: string): NotificationText;
}

function getCollapseKey(conflictId: string): string {
  return `conflict:${conflictId}`;
}

function publishConflictChange(context: ServiceContext): Promise<void> {
  return publishResourceChange(context, { resource: "conflicts", roles: STAFF_ROLES });
}

/** Stores the conflict and sends its notification, unless the record already has one of that kind. */
export async function raiseConflict(context: ServiceContext, request: ConflictRequest): Promise<void> {
  const { db, actor, clock, today } = context;
  const { childId, isUrgent, authorId = actor.id, buildText = buildDefaultConflictText } = request;
  const author = { id: authorId, facilityId: actor.facilityId };
  const conflict = await conflictRepository.insertConflict(db, author, request, clock.getCurrentTime());
  if (!conflict) {
    return;
  }
  const childName = getFullName(await childRepository.getChild(db, childId, today));
  await sendNotification(context, {
    recipients: request.recipients ?? "managers",
    childId,
    category: request.category ?? "attendance",
    buildText: (locale) => buildText(locale, childName, request.at),
    target: request.notificationTarget ?? { screen: "ConflictList" },
    collapseKey: getCollapseKey(conflict.id),
    isUrgent,
    isSensitive: isUrgent,
    alertsRoom: isUrgent,
  });
  await publishConflictChange(context);
}

/** Deletes an open conflict that no longer applies, with its notifications. */
export async function withdrawConflict(context: ServiceContext, conflictId: string): Promise<void> {
  await conflictRepository.deleteConflict(context.db, conflictId);
  await endNotifications(context, getCollapseKey(conflictId), "withdrawn");
  await publishConflictChange(context);
}

export function listConflicts(context: ServiceContext, query: ConflictListQuery): Promise<Page<Conflict>> {
  return conflictRepository.listConflicts(context.db, context, query);
}

async function getConflict(context: ServiceContext, conflictId: string): Promise<Conflict> {
  const conflict = await conflictRepository.findConflict(context.db, context, conflictId);
  assertFound(conflict, "Conflict", conflictId);
  return conflict;
}

export async function resolveConflict(
  context: ServiceContext,
  conflictId: string,
  { resolutionNote }: ResolveConflictInput,
): Promise<Conflict> {
  const { db, actor, clock } = context;
  const { childId, resolvedAt, event } = await lockRecordForWrite(context, conflictId, getConflict);
  if (resolvedAt) {
    throw new DomainError("STALE_VERSION", `Conflict id=${conflictId} is already resolved`);
  }

  const resolution = { at: clock.getCurrentTime(), byUserId: actor.id, note: resolutionNote };
  await conflictRepository.resolveConflict(db, conflictId, resolution);
  await endNotifications(context, getCollapseKey(conflictId), "handled", "managers");
  const action = event ? "attendance_conflict.resolved" : "conflict.resolved";
  await recordAuditEvent(context, { action, childId, recordId: conflictId });
  await publishConflictChange(context);
  return getConflict(context, conflictId);
}

export async function getHomeSection({ db, actor }: ServiceContext): Promise<ConflictHomeSection> {
  return actor.role === "manager"
    ? conflictRepository.summarizeOpenConflicts(db, actor.facilityId)
    : { conflictCount: 0, hasUrgentConflict: false, hasRestrictedPickup: false };
}
