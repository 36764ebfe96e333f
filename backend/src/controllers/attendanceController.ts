import type { attendanceEndpoints } from "@nidelle/contracts";
import { runWriteTransaction } from "../middleware/requestContext";
import * as attendanceConflictService from "../services/attendance/attendanceConflictService";
import * as attendanceCorrectionService from "../services/attendance/attendanceCorrectionService";
import * as attendanceService from "../services/attendance/attendanceService";
import * as overrideRequestService from "../services/attendance/overrideRequestService";
import * as pickupAttemptService from "../services/attendance/pickupAttemptService";
import * as rosterService from "../services/attendance/rosterService";
import type { Controllers } from "./controller";

export const attendanceController: Controllers<typeof attendanceEndpoints> = {
  getAttendanceHistory: (context, { query }) => rosterService.getAttendanceHistory(context, query),
  recordEvent: (context, { body }) =>
    pickupAttemptService.runWithAttemptReport(context, body, () => attendanceService.recordEvent(context, body)),
  correctEvent: (context, { params, body }) => attendanceCorrectionService.correctEvent(context, params.id, body),
  cancelEvent: (context, { params, body }) => attendanceCorrectionService.cancelEvent(context, params.id, body),
  confirmArrival: (context, { params }) => attendanceCorrectionService.confirmArrival(context, params.id),
  createOverrideRequest: (context, { body }, { request }) =>
    pickupAttemptService.runWithAttemptReport(context, body, () =>
      runWriteTransaction(request, (transactionContext) =>
        overrideRequestService.createRequest(transactionContext, body),
      ),
    ),
  getOverrideRequest: (context, { params }) => overrideRequestService.getRequest(context, params.id),
  closeOverrideRequest: (context, { params, body }) => overrideRequestService.closeRequest(context, params.id, body),
  reportPickupAttempt: (context, { body }) => pickupAttemptService.reportAttempt(context, body),
  listConflicts: (context, { query }) => attendanceConflictService.listConflicts(context, query),
  resolveConflict: (context, { params, body }) => attendanceConflictService.resolveConflict(context, params.id, body),
};
