import { ROLES, STAFF_ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as attendanceController from "../controllers/attendance/attendanceController";
import * as pickupController from "../controllers/attendance/pickupController";
import { allowRoles } from "../middleware/authentication";

export const attendanceRouter = Router();

attendanceRouter.get("/attendance", allowRoles(...ROLES), attendanceController.getAttendanceHistory);
attendanceRouter.post("/attendance", allowRoles(...STAFF_ROLES), attendanceController.recordEvent);
attendanceRouter.post("/attendance/:id/correct", allowRoles(...STAFF_ROLES), attendanceController.correctEvent);
attendanceRouter.post("/attendance/:id/cancel", allowRoles(...STAFF_ROLES), attendanceController.cancelEvent);

attendanceRouter.post("/override-requests", allowRoles("educator"), pickupController.createOverrideRequest);
attendanceRouter.get("/override-requests/:id", allowRoles(...STAFF_ROLES), pickupController.getOverrideRequest);
attendanceRouter.patch("/override-requests/:id", allowRoles(...STAFF_ROLES), pickupController.closeOverrideRequest);
attendanceRouter.post("/pickup-attempts", allowRoles(...STAFF_ROLES), pickupController.reportPickupAttempt);
