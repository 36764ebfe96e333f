import type { attendanceEndpoints } from "@nidelle/contracts";
import { runWriteTransaction } from "../middleware/requestContext";
import * as attendanceConflictService from "../services/attendance/attendanceConflictService";
import * as attendanceCorrectionService from "../services/attendance/attendanceCorrectionService";
import * as attendanceService from "../services/attendance/attendanceService";
import * as overrideRequestService from "../services/attendance/overrideRequestService";
import * as pickupAttemptService from "../services/attendance/pickupAttemptService";
import * as rosterService from "../services/attendance/rosterService";
import type { Controller } from "./controller";

export const getAttendanceHistory: Controller<typeof attendanceEndpoints.getAttendanceHistory> = (context, { query }) =>
  rosterService.getAttendanceHistory(context, query);

export const recordEvent: Controller<typeof attendanceEndpoints.recordEvent> = (context, { body }, { request }) =>
  pickupAttemptService.runWithAttemptReport(context, body, () =>
    runWriteTransaction(request, (transactionContext) => attendanceService.recordEvent(transactionContext, body)),
  );

export const correctEvent: Controller<typeof attendanceEndpoints.correctEvent> = (context, { params, body }) =>
  attendanceCorrectionService.correctEvent(context, params.id, body);

export const cancelEvent: Controller<typeof attendanceEndpoints.cancelEvent> = (context, { params, body }) =>
  attendanceCorrectionService.cancelEvent(context, params.id, body);

export const createOverrideRequest: Controller<typeof attendanceEndpoints.createOverrideRequest> = (
  context,
  { body },
  { request },
) =>
  pickupAttemptService.runWithAttemptReport(context, body, () =>
    runWriteTransaction(request, (transactionContext) =>
      overrideRequestService.createRequest(transactionContext, body),
    ),
  );

export const getOverrideRequest: Controller<typeof attendanceEndpoints.getOverrideRequest> = (context, { params }) =>
  overrideRequestService.getRequest(context, params.id);

export const closeOverrideRequest: Controller<typeof attendanceEndpoints.closeOverrideRequest> = (
  context,
  { params, body },
) => overrideRequestService.closeRequest(context, params.id, body);

export const reportPickupAttempt: Controller<typeof attendanceEndpoints.reportPickupAttempt> = (context, { body }) =>
  pickupAttemptService.reportAttempt(context, body);

export const listConflicts: Controller<typeof attendanceEndpoints.listConflicts> = (context, { query }) =>
  attendanceConflictService.listConflicts(context, query);

export const resolveConflict: Controller<typeof attendanceEndpoints.resolveConflict> = (context, { params, body }) =>
  attendanceConflictService.resolveConflict(context, params.id, body);
