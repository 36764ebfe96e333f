import {
  createLogbookValueSchema,
  getLocalDate,
  type LogbookItem,
  type SaveLogbookItemInput,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { lockChildForWrite } from "../../policies/childPolicy";
import * as logbookItemRepository from "../../repositories/logbook/logbookItemRepository";
import * as logbookTemplateRepository from "../../repositories/logbook/logbookTemplateRepository";
import { assertNotInFuture } from "../attendance/attendanceRules";
import { recordAuditEvent } from "../privacy/auditService";
import { notifyLogbookStarted } from "./logbookNotificationService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

const MAX_ITEM_COUNT_PER_DAY = 100;

/** Validates against the template version that the device displayed, which need not be the latest one. */
async function assertItemValid(context: ServiceContext, input: SaveLogbookItemInput): Promise<void> {
  const section = await logbookTemplateRepository.findSection(context.db, context.facility.id, input);
  assertFound(section, `Logbook templateVersion=${input.templateVersion} section`, input.sectionId);
  createLogbookValueSchema(section).parse(input.value);
  assertNotInFuture(context, input.at);

  if (input.endAt === null) {
    return;
  }
  if (!section.hasEndTime) {
    throw new DomainError("VALIDATION_FAILED", `endAt must be null: section id=${section.id} has hasEndTime=false`);
  }
  if (Date.parse(input.endAt) < Date.parse(input.at)) {
    throw new DomainError("LOGBOOK_END_BEFORE_START", `endAt=${input.endAt} is before at=${input.at}`);
  }
  assertNotInFuture(context, input.endAt);
}

/** Returns the device time of an offline write, capped at the server time, and the server time of a live write. */
function getWriteTime(context: ServiceContext, { recordedAt }: SaveLogbookItemInput): Date {
  const currentTime = context.clock.getCurrentTime();
  return context.replay && recordedAt ? new Date(Math.min(Date.parse(recordedAt), currentTime.getTime())) : currentTime;
}

async function assertNoNewerRevision(context: ServiceContext, itemId: string, writeTime: Date): Promise<void> {
  const revision = await logbookItemRepository.findRevision(context.db, context, itemId);
  if (revision && revision.authorId !== context.actor.id && new Date(revision.updatedAt) > writeTime) {
    throw new DomainError(
      "STALE_VERSION",
      `Logbook item id=${itemId} has updatedAt=${revision.updatedAt}, after recordedAt=${writeTime.toISOString()}`,
    );
  }
}

/** Creates, replaces or restores the item with the client-generated `itemId`. */
export async function saveItem(
  context: ServiceContext,
  itemId: string,
  input: SaveLogbookItemInput,
): Promise<LogbookItem> {
  const { childId } = input;
  await lockChildForWrite(context, childId);
  await assertItemValid(context, input);

  const date = getLocalDate(input.at, context.facility.timezone);
  const row = { ...input, id: itemId, date, updatedAt: getWriteTime(context, input) };
  if (context.replay) {
    await assertNoNewerRevision(context, itemId, row.updatedAt);
  }
  if ((await logbookItemRepository.countOtherItems(context.db, row)) >= MAX_ITEM_COUNT_PER_DAY) {
    const message = `Child id=${childId} has ${MAX_ITEM_COUNT_PER_DAY} items on date=${date}`;
    throw new DomainError("LOGBOOK_LIMIT_REACHED", message, { limit: MAX_ITEM_COUNT_PER_DAY });
  }
  assertFound(await logbookItemRepository.upsertItem(context.db, context.actor, row), "Logbook item", itemId);

  await recordAuditEvent(context, { action: "logbook_item.saved", childId, recordId: itemId });
  await publishResourceChange(context, { resource: "logbook", childId });
  if (date === context.today) {
    await notifyLogbookStarted(context, childId);
  }
  return logbookItemRepository.getItem(context.db, itemId);
}

/** Succeeds when the child has no such item, because a queued deletion replaces the item's unsent creation. */
export async function deleteItem(context: ServiceContext, itemId: string, childId: string): Promise<void> {
  await lockChildForWrite(context, childId);
  const revision = await logbookItemRepository.findRevision(context.db, context, itemId);
  if (revision?.childId !== childId) {
    return;
  }
  await logbookItemRepository.deleteItem(context.db, itemId, context.actor.id, context.clock.getCurrentTime());
  await recordAuditEvent(context, { action: "logbook_item.deleted", childId, recordId: itemId });
  await publishResourceChange(context, { resource: "logbook", childId });
}
