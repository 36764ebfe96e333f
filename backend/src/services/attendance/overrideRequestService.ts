import {
  checkPickup,
  deriveAttendanceDay,
  getLocalDate,
  STAFF_ROLES,
  type AttendanceEventSummary,
  type CloseOverrideRequestInput,
  type CreateOverrideRequestInput,
  type OverrideRequest,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { buildOverrideDecisionText, buildOverrideRequestText } from "../../locales/attendance/attendanceNotifications";
import { lockChildForWrite, lockRecordForWrite } from "../../policies/childPolicy";
import * as attendanceWriteRepository from "../../repositories/attendance/attendanceWriteRepository";
import * as overrideRequestRepository from "../../repositories/attendance/overrideRequestRepository";
import {
  assertDayEditable,
  assertNotInFuture,
  assertSequenceValid,
  buildRestrictedPickupError,
} from "./attendanceRules";
import * as attendanceService from "./attendanceService";
import { recordAuditEvent } from "../privacy/auditService";
import { sendNotification } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";
import { endOverrideNotifications, getOverrideRequestKey } from "./overrideNotificationService";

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

async function getChildDay(context: ServiceContext, childId: string): Promise<attendanceWriteRepository.ChildDayState> {
  const target = { childId, date: context.today, hasPickup: true };
  const { childDay } = await attendanceWriteRepository.getWriteState(context.db, context, target);
  assertFound(childDay, "Child", childId);
  return childDay;
}

/** Refuses a time that the approval could not record, while the educator can still change it. */
function assertDepartureTimeValid(context: ServiceContext, events: AttendanceEventSummary[], at: string): void {
  assertNotInFuture(context, at);
  assertDayEditable(context, getLocalDate(at, context.facility.timezone), undefined);
  assertSequenceValid(events, [...events, { id: "", type: "departure", at, groupId: null, pickupName: null }]);
}

/** Replaces the child's pending request, if any. */
export async function createRequest(
  context: ServiceContext,
  { childId, pickupName, at }: CreateOverrideRequestInput,
): Promise<OverrideRequest> {
  const { db, actor, today: date } = context;
  await lockChildForWrite(context, childId);
  const { events, pickupRules } = await getChildDay(context, childId);
  if (pickupRules && checkPickup(pickupName, pickupRules) === "restricted") {
    throw buildRestrictedPickupError(childId, pickupName);
  }
  if (!deriveAttendanceDay(events).isPresent) {
    throw new DomainError("NOT_PRESENT", `Child id=${childId} has no open visit on date=${date}`);
  }
  if (at) {
    assertDepartureTimeValid(context, events, at);
  }

  await overrideRequestRepository.cancelPendingRequest(db, { childId, date });
  const request = await overrideRequestRepository.insertRequest(db, {
    facilityId: actor.facilityId,
    childId,
    date,
    at,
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
    collapseKey: getOverrideRequestKey(request),
    isUrgent: true,
    isSensitive: true,
  });
  return request;
}

async function getApprovalTime(context: ServiceContext, childId: string): Promise<string> {
  const { events } = await getChildDay(context, childId);
  // The arrival can be ahead of the server's clock by the tolerated skew.
  const timesMs = [context.clock.getCurrentTime().getTime(), ...events.map((event) => Date.parse(event.at))];
  return new Date(Math.max(...timesMs)).toISOString();
}

/** An approval records the departure under the usual rules, so a restriction added since then still blocks it. */
export async function closeRequest(
  context: ServiceContext,
  requestId: string,
  input: CloseOverrideRequestInput,
): Promise<OverrideRequest> {
  const currentRequest = await lockRecordForWrite(context, requestId, getRequest);
  const { childId, pickupName, authorId } = currentRequest;
  if (input.status !== "cancelled" && context.actor.role !== "manager") {
    throw new DomainError("FORBIDDEN", `status=${input.status} requires role=manager`);
  }
  if (currentRequest.status !== "pending") {
    throw new DomainError("OVERRIDE_REQUEST_CLOSED", `Request id=${requestId} has status=${currentRequest.status}`);
  }

  const request = { ...currentRequest, status: input.status };
  await overrideRequestRepository.updateStatus(context.db, requestId, input.status);
  await endOverrideNotifications(context, request);
  await recordRequestChange(context, request);
  if (input.status === "approved") {
    const at = request.at ?? (await getApprovalTime(context, childId));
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
