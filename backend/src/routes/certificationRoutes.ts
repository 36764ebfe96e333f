import { STAFF_ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as certificationController from "../controllers/certifications/certificationController";
import { allowRoles } from "../middleware/authentication";

export const certificationRouter = Router();

certificationRouter.get("/certifications", allowRoles(...STAFF_ROLES), certificationController.listCertifications);
certificationRouter.post("/certifications", allowRoles("manager"), certificationController.createCertification);
certificationRouter.get("/certifications/:id", allowRoles(...STAFF_ROLES), certificationController.getCertification);
certificationRouter.put("/certifications/:id", allowRoles("manager"), certificationController.updateCertification);
certificationRouter.delete("/certifications/:id", allowRoles("manager"), certificationController.deleteCertification);
