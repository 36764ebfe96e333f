import { attendanceEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as attendanceController from "../controllers/attendanceController";
import { mountEndpoint } from "./mountEndpoint";

export const attendanceRouter = Router();

mountEndpoint(attendanceRouter, attendanceEndpoints.getAttendanceHistory, attendanceController.getAttendanceHistory);
mountEndpoint(attendanceRouter, attendanceEndpoints.recordEvent, attendanceController.recordEvent, {
  hasTransaction: false,
});
mountEndpoint(attendanceRouter, attendanceEndpoints.correctEvent, attendanceController.correctEvent);
mountEndpoint(attendanceRouter, attendanceEndpoints.cancelEvent, attendanceController.cancelEvent);
mountEndpoint(attendanceRouter, attendanceEndpoints.createOverrideRequest, attendanceController.createOverrideRequest, {
  hasTransaction: false,
});
mountEndpoint(attendanceRouter, attendanceEndpoints.getOverrideRequest, attendanceController.getOverrideRequest);
mountEndpoint(attendanceRouter, attendanceEndpoints.closeOverrideRequest, attendanceController.closeOverrideRequest);
mountEndpoint(attendanceRouter, attendanceEndpoints.reportPickupAttempt, attendanceController.reportPickupAttempt);
mountEndpoint(attendanceRouter, attendanceEndpoints.listConflicts, attendanceController.listConflicts);
mountEndpoint(attendanceRouter, attendanceEndpoints.resolveConflict, attendanceController.resolveConflict);
