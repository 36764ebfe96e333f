import {
  getLocalDate,
  STAFF_ROLES,
  type CreateRollCallEventInput,
  type OutingConsent,
  type Page,
  type RollCallDay,
  type RollCallStart,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { lockChildForWrite } from "../../policies/childPolicy";
import { assertGroupWritable } from "../../policies/groupPolicy";
import * as outingConsentRepository from "../../repositories/rollCalls/outingConsentRepository";
import * as rollCallRepository from "../../repositories/rollCalls/rollCallRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { assertDayEditable, assertNotInFuture, assertReplayRecent } from "../attendance/attendanceRules";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";

/** A manager acts for any group, and an educator for their own. */
async function assertGroupInScope(context: ServiceContext, groupId: string | null): Promise<void> {
  if (groupId) {
    await assertGroupWritable(context, groupId);
  }
}

async function authorizeSubject(
  context: ServiceContext,
  { childId, userId, groupId }: CreateRollCallEventInput,
): Promise<void> {
  if (childId) {
    await lockChildForWrite(context, childId);
  }
  if (userId) {
    const user = await userRepository.findFacilityUser(context.db, context.facility.id, userId);
    assertFound(user?.role === "guardian" ? null : user, "Staff member", userId);
  }
  await assertGroupInScope(context, groupId);
}

/** The first event to arrive stores the start. A later event cannot change it. */
async function findOrCreateStart(context: ServiceContext, input: RollCallStart): Promise<RollCallStart> {
  const { db, facility } = context;
  let start = await rollCallRepository.findStart(db, facility.id, input.id);
  await assertGroupInScope(context, (start ?? input).groupId);
  if (!start) {
    assertNotInFuture(context, input.startedAt);
    await rollCallRepository.insertStart(db, facility.id, input, getLocalDate(input.startedAt, facility.timezone));
    start = await rollCallRepository.findStart(db, facility.id, input.id);
  }
  assertFound(start, "Roll call", input.id);
  return start;
}

/** No rule depends on another event, so events are accepted in any order. A repeated `id` has no effect. */
export async function recordEvent(context: ServiceContext, event: CreateRollCallEventInput): Promise<void> {
  const { db, actor, facility } = context;
  await authorizeSubject(context, event);
  assertNotInFuture(context, event.at);
  assertReplayRecent(context, event.at);
  if (!context.replay) {
    assertDayEditable(context, getLocalDate(event.at, facility.timezone), undefined);
  }
  const start = await findOrCreateStart(context, event.rollCall);
  if (event.type === "finish" && !event.groupId && !start.groupId && actor.role !== "manager") {
    throw new DomainError(
      "FORBIDDEN",
      `role=${actor.role} requires groupId to finish a roll call of kind=${start.kind}`,
    );
  }

  if (!(await rollCallRepository.insertEvent(db, actor, event))) {
    return;
  }
  // A check is its own audit record: it is never changed, and has its author and time.
  if (event.type === "start" || event.type === "finish") {
    const action = event.type === "start" ? "roll_call.started" : "roll_call.finished";
    await recordAuditEvent(context, { action, recordId: start.id });
  }
  await publishResourceChange(context, { resource: "rollCalls", roles: STAFF_ROLES });
}

export async function getDay(context: ServiceContext): Promise<RollCallDay> {
  const { db, today } = context;
  return { date: today, events: await rollCallRepository.listEvents(db, context, { from: today, to: today }) };
}

export async function listOutingConsents(context: ServiceContext): Promise<Page<OutingConsent>> {
  return { items: await outingConsentRepository.listConsents(context.db, context), nextCursor: null };
}
