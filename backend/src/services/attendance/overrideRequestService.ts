import {
  checkPickup,
  deriveAttendanceDay,
  STAFF_ROLES,
  type CloseOverrideRequestInput,
  type CreateOverrideRequestInput,
  type OverrideRequest,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { buildOverrideDecisionText, buildOverrideRequestText } from "../../locales/attendance/attendanceNotifications";
import { lockChildForWrite, lockRecordForWrite } from "../../policies/childPolicy";
import * as attendanceRepository from "../../repositories/attendance/attendanceRepository";
import * as overrideRequestRepository from "../../repositories/attendance/overrideRequestRepository";
import * as rosterRepository from "../../repositories/attendance/rosterRepository";
import { buildRestrictedPickupError } from "./attendanceRules";
import * as attendanceService from "./attendanceService";
import { recordAuditEvent } from "../privacy/auditService";
import { sendNotification } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

async function recordRequestChange(context: ServiceContext, request: OverrideRequest): Promise<void> {
  const { id: recordId, childId, status } = request;
  const action = `override_request.${status === "pending" ? "created" : status}` as const;
  await recordAuditEvent(context, { action, childId, recordId });
  await publishResourceChange(context, { resource: "attendance", childId, roles: STAFF_ROLES });
}

/** A request that had no answer on its day is reported as cancelled. */
export async function getRequest(context: ServiceContext, requestId: string): Promise<OverrideRequest> {
  const request = await overrideRequestRepository.findRequest(context.db, context, requestId);
  assertFound(request, "OverrideRequest", requestId);
  return request.status === "pending" && request.date < context.today ? { ...request, status: "cancelled" } : request;
}

/** Replaces the child's pending request, if any. */
export async function createRequest(
  context: ServiceContext,
  { childId, pickupName }: CreateOverrideRequestInput,
): Promise<OverrideRequest> {
  const { db, actor, today: date } = context;
  await lockChildForWrite(context, childId);
  if (checkPickup(pickupName, await rosterRepository.getPickupRules(db, childId)) === "restricted") {
    throw buildRestrictedPickupError(childId, pickupName);
  }
  const { events } = await attendanceRepository.getDayState(db, { childId, date });
  if (!deriveAttendanceDay(events).isPresent) {
    throw new DomainError("NOT_PRESENT", `Child id=${childId} has no open visit on date=${date}`);
  }

  await overrideRequestRepository.cancelPendingRequest(db, { childId, date });
  const request = await overrideRequestRepository.insertRequest(db, {
    facilityId: actor.facilityId,
    childId,
    date,
    pickupName,
    authorId: actor.id,
    createdAt: context.clock.getCurrentTime(),
  });
  await recordRequestChange(context, request);
  await sendNotification(context, {
    recipients: "managers",
    childId,
    category: "attendance",
    buildText: (locale) => buildOverrideRequestText(locale, request),
    target: { screen: "OverrideRequest", params: { requestId: request.id } },
    collapseKey: `override-request:${childId}:${date}`,
    isUrgent: true,
    isSensitive: true,
  });
  return request;
}

/** An approval records the departure under the usual rules, so a restriction added since then still blocks it. */
export async function closeRequest(
  context: ServiceContext,
  requestId: string,
  input: CloseOverrideRequestInput,
): Promise<OverrideRequest> {
  const currentRequest = await lockRecordForWrite(context, requestId, getRequest);
  const { childId, date, pickupName, authorId } = currentRequest;
  if (input.status !== "cancelled" && context.actor.role !== "manager") {
    throw new DomainError("FORBIDDEN", `status=${input.status} requires role=manager`);
  }
  if (currentRequest.status !== "pending") {
    throw new DomainError("OVERRIDE_REQUEST_CLOSED", `Request id=${requestId} has status=${currentRequest.status}`);
  }

  const request = { ...currentRequest, status: input.status };
  await overrideRequestRepository.updateStatus(context.db, requestId, input.status);
  await recordRequestChange(context, request);
  if (input.status === "approved") {
    const { events } = await attendanceRepository.getDayState(context.db, { childId, date });
    // The arrival can be ahead of the server's clock by the tolerated skew.
    const timesMs = [context.clock.getCurrentTime().getTime(), ...events.map((event) => Date.parse(event.at))];
    const at = new Date(Math.max(...timesMs)).toISOString();
    const { overrideReason } = input;
    await attendanceService.recordEvent(context, { childId, type: "departure", at, pickupName, overrideReason });
  }
  if (input.status !== "cancelled") {
    await sendNotification(context, {
      recipients: [authorId],
      childId,
      category: "attendance",
      buildText: (locale) => buildOverrideDecisionText(locale, request),
      target: { screen: "OverrideRequest", params: { requestId } },
      isSensitive: true,
    });
  }
  return request;
}
