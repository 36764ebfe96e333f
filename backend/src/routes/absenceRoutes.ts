import { ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as absenceController from "../controllers/absences/absenceController";
import * as closureController from "../controllers/absences/closureController";
import { allowRoles } from "../middleware/authentication";

export const absenceRouter = Router();

absenceRouter.get("/absences", allowRoles(...ROLES), absenceController.listAbsences);
absenceRouter.post("/absences", allowRoles("guardian", "manager"), absenceController.createAbsence);
absenceRouter.post("/absences/batch", allowRoles("guardian", "manager"), absenceController.createAbsenceBatch);
absenceRouter.get("/absences/:id", allowRoles(...ROLES), absenceController.getAbsence);
absenceRouter.patch("/absences/:id", allowRoles("guardian", "manager"), absenceController.updateAbsence);

absenceRouter.get("/closures", allowRoles(...ROLES), closureController.listClosures);
absenceRouter.post("/closures", allowRoles("manager"), closureController.createClosure);
absenceRouter.get("/closures/suggestions", allowRoles("manager"), closureController.listHolidaySuggestions);
absenceRouter.post("/closures/batch", allowRoles("manager"), closureController.createClosureBatch);
absenceRouter.patch("/closures/:id", allowRoles("manager"), closureController.updateClosure);
absenceRouter.delete("/closures/:id", allowRoles("manager"), closureController.deleteClosure);
