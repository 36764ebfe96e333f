import { randomUUID } from "node:crypto";
import { getLocalDate, type CreateSleepCheckInput, type SleepCheck } from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { lockChildForWrite } from "../../policies/childPolicy";
import * as sleepCheckRepository from "../../repositories/logbook/sleepCheckRepository";
import { assertNotInFuture } from "../attendance/attendanceRules";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";

const MAX_CHECK_COUNT_PER_DAY = 300;

/** A second request with the same `id` returns the stored check. No nap is required: it can be delivered later. */
export async function createCheck(
  context: ServiceContext,
  { id: checkId = randomUUID(), childId, at }: CreateSleepCheckInput,
): Promise<SleepCheck> {
  const { db, actor, facility } = context;
  await lockChildForWrite(context, childId);
  assertNotInFuture(context, at);
  const date = getLocalDate(at, facility.timezone);

  await sleepCheckRepository.insertCheck(db, actor, { id: checkId, childId, date, at });
  const check = await sleepCheckRepository.findCheck(db, childId, checkId);
  assertFound(check, "Sleep check", checkId);
  if ((await sleepCheckRepository.listDayChecks(db, context, [childId], date)).length > MAX_CHECK_COUNT_PER_DAY) {
    const message = `Child id=${childId} has ${MAX_CHECK_COUNT_PER_DAY} sleep checks on date=${date}`;
    throw new DomainError("LOGBOOK_LIMIT_REACHED", message, { limit: MAX_CHECK_COUNT_PER_DAY });
  }

  await recordAuditEvent(context, { action: "sleep_check.recorded", childId, recordId: checkId });
  await publishResourceChange(context, { resource: "logbook", childId });
  return check;
}

/** Succeeds when the child has no such check, because a queued deletion replaces the check's unsent creation. */
export async function deleteCheck(context: ServiceContext, checkId: string, childId: string): Promise<void> {
  await lockChildForWrite(context, childId);
  if (!(await sleepCheckRepository.findCheck(context.db, childId, checkId))) {
    return;
  }
  await sleepCheckRepository.deleteCheck(context.db, checkId);
  await recordAuditEvent(context, { action: "sleep_check.deleted", childId, recordId: checkId });
  await publishResourceChange(context, { resource: "logbook", childId });
}
