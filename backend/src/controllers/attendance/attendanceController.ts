import {
  attendanceDayQuerySchema,
  cancelAttendanceEventSchema,
  correctAttendanceEventSchema,
  createAttendanceEventSchema,
  idParamsSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as attendanceCorrectionService from "../../services/attendance/attendanceCorrectionService";
import * as attendanceService from "../../services/attendance/attendanceService";
import * as pickupAttemptService from "../../services/attendance/pickupAttemptService";
import * as rosterService from "../../services/attendance/rosterService";

export async function getAttendanceHistory(request: Request, response: Response): Promise<void> {
  const query = attendanceDayQuerySchema.parse(request.query);
  response.json(await rosterService.getAttendanceHistory(getServiceContext(request), query));
}

export async function recordEvent(request: Request, response: Response): Promise<void> {
  const input = createAttendanceEventSchema.parse(request.body);
  const event = await pickupAttemptService.runWithAttemptReport(getServiceContext(request), input, () =>
    runWriteTransaction(request, (context) => attendanceService.recordEvent(context, input)),
  );
  response.status(201).json(event);
}

export async function correctEvent(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = correctAttendanceEventSchema.parse(request.body);
  const event = await runWriteTransaction(request, (context) =>
    attendanceCorrectionService.correctEvent(context, id, input),
  );
  response.json(event);
}

export async function cancelEvent(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = cancelAttendanceEventSchema.parse(request.body);
  const event = await runWriteTransaction(request, (context) =>
    attendanceCorrectionService.cancelEvent(context, id, input),
  );
  response.json(event);
}
