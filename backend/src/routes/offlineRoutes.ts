import { Router } from "express";
import * as attendanceConflictController from "../controllers/attendance/attendanceConflictController";
import { allowRoles } from "../middleware/authentication";

export const offlineRouter = Router();

offlineRouter.get("/attendance-conflicts", allowRoles("manager"), attendanceConflictController.listConflicts);
offlineRouter.post(
  "/attendance-conflicts/:id/resolve",
  allowRoles("manager"),
  attendanceConflictController.resolveConflict,
);
