import { createPageSchema, idParamsSchema } from "../common";
import type { Endpoint } from "../endpoint";
import { ROLES, STAFF_ROLES } from "../facility/users";
import { conflictListQuerySchema, resolveConflictSchema } from "../offline/conflicts";
import { attendanceHistorySchema } from "./attendanceDay";
import { attendanceConflictSchema } from "./conflicts";
import {
  attendanceDayQuerySchema,
  attendanceEventSchema,
  cancelAttendanceEventSchema,
  correctAttendanceEventSchema,
  createAttendanceEventSchema,
} from "./events";
import {
  closeOverrideRequestSchema,
  createOverrideRequestSchema,
  overrideRequestSchema,
  reportPickupAttemptSchema,
} from "./overrideRequests";

export const attendanceEndpoints = {
  getAttendanceHistory: {
    method: "GET",
    path: "/attendance",
    roles: ROLES,
    query: attendanceDayQuerySchema,
    response: attendanceHistorySchema,
    resource: "attendance",
  },
  recordEvent: {
    method: "POST",
    path: "/attendance",
    roles: STAFF_ROLES,
    body: createAttendanceEventSchema,
    response: attendanceEventSchema,
    status: 201,
    hasTransaction: false,
    resource: "attendance",
    isQueueable: true,
  },
  correctEvent: {
    method: "POST",
    path: "/attendance/:id/correct",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    body: correctAttendanceEventSchema,
    response: attendanceEventSchema,
    resource: "attendance",
    isQueueable: true,
  },
  cancelEvent: {
    method: "POST",
    path: "/attendance/:id/cancel",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    body: cancelAttendanceEventSchema,
    response: attendanceEventSchema,
    resource: "attendance",
    isQueueable: true,
  },
  createOverrideRequest: {
    method: "POST",
    path: "/override-requests",
    roles: ["educator"],
    body: createOverrideRequestSchema,
    response: overrideRequestSchema,
    status: 201,
    hasTransaction: false,
    resource: "attendance",
  },
  getOverrideRequest: {
    method: "GET",
    path: "/override-requests/:id",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    response: overrideRequestSchema,
    resource: "attendance",
  },
  closeOverrideRequest: {
    method: "PATCH",
    path: "/override-requests/:id",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    body: closeOverrideRequestSchema,
    response: overrideRequestSchema,
    resource: "attendance",
  },
  reportPickupAttempt: {
    method: "POST",
    path: "/pickup-attempts",
    roles: STAFF_ROLES,
    body: reportPickupAttemptSchema,
    resource: "attendance",
    isQueueable: true,
  },
  listConflicts: {
    method: "GET",
    path: "/attendance-conflicts",
    roles: ["manager"],
    query: conflictListQuerySchema,
    response: createPageSchema(attendanceConflictSchema),
    resource: "conflicts",
  },
  resolveConflict: {
    method: "POST",
    path: "/attendance-conflicts/:id/resolve",
    roles: ["manager"],
    params: idParamsSchema,
    body: resolveConflictSchema,
    response: attendanceConflictSchema,
    resource: "conflicts",
  },
} as const satisfies Record<string, Endpoint>;
