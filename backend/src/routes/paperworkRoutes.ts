import { HOUSEHOLD_RECORD_ROLES, ROLES, STAFF_ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as accidentReportController from "../controllers/paperwork/accidentReportController";
import * as agreementController from "../controllers/paperwork/agreementController";
import * as contributionController from "../controllers/paperwork/contributionController";
import * as registrationController from "../controllers/paperwork/registrationController";
import { allowRoles } from "../middleware/authentication";

export const paperworkRouter = Router();

paperworkRouter.get("/accident-witnesses", allowRoles(...STAFF_ROLES), accidentReportController.listWitnesses);
paperworkRouter.get("/accident-reports", allowRoles(...ROLES), accidentReportController.listReports);
paperworkRouter.post("/accident-reports", allowRoles(...STAFF_ROLES), accidentReportController.createReport);
paperworkRouter.get("/accident-reports/:id", allowRoles(...ROLES), accidentReportController.getReport);
paperworkRouter.put("/accident-reports/:id", allowRoles(...STAFF_ROLES), accidentReportController.updateReport);
paperworkRouter.post("/accident-reports/:id/review", allowRoles("manager"), accidentReportController.reviewReport);
paperworkRouter.post("/accident-reports/:id/archive", allowRoles("manager"), accidentReportController.archiveReport);

paperworkRouter.get("/registrations", allowRoles(...HOUSEHOLD_RECORD_ROLES), registrationController.listRegistrations);
paperworkRouter.post("/registrations", allowRoles("manager"), registrationController.createRegistration);
paperworkRouter.get(
  "/registrations/:id",
  allowRoles(...HOUSEHOLD_RECORD_ROLES),
  registrationController.getRegistration,
);
paperworkRouter.put(
  "/registrations/:id",
  allowRoles(...HOUSEHOLD_RECORD_ROLES),
  registrationController.updateRegistration,
);
paperworkRouter.get("/registrations/:id/changes", allowRoles("manager"), registrationController.previewChanges);
paperworkRouter.post("/registrations/:id/accept", allowRoles("manager"), registrationController.acceptRegistration);
paperworkRouter.post("/registrations/:id/archive", allowRoles("manager"), registrationController.archiveRegistration);

paperworkRouter.get("/agreements", allowRoles(...HOUSEHOLD_RECORD_ROLES), agreementController.listAgreements);
paperworkRouter.post("/agreements", allowRoles("manager"), agreementController.createAgreement);
paperworkRouter.get("/agreements/:id", allowRoles(...HOUSEHOLD_RECORD_ROLES), agreementController.getAgreement);
paperworkRouter.put("/agreements/:id", allowRoles("manager"), agreementController.updateAgreement);
paperworkRouter.post("/agreements/:id/archive", allowRoles("manager"), agreementController.archiveAgreement);

paperworkRouter.get("/contributions", allowRoles(...HOUSEHOLD_RECORD_ROLES), contributionController.listApplications);
paperworkRouter.post("/contributions", allowRoles("manager"), contributionController.createApplication);
paperworkRouter.get("/contributions/:id", allowRoles(...HOUSEHOLD_RECORD_ROLES), contributionController.getApplication);
paperworkRouter.put(
  "/contributions/:id",
  allowRoles(...HOUSEHOLD_RECORD_ROLES),
  contributionController.updateApplication,
);
paperworkRouter.post(
  "/contributions/:id/attachments",
  allowRoles(...HOUSEHOLD_RECORD_ROLES),
  contributionController.addAttachment,
);
paperworkRouter.delete(
  "/contributions/:id/attachments/:documentId",
  allowRoles(...HOUSEHOLD_RECORD_ROLES),
  contributionController.removeAttachment,
);
paperworkRouter.put("/contributions/:id/decision", allowRoles("manager"), contributionController.saveDecision);
paperworkRouter.get("/contributions/:id/usage", allowRoles(...HOUSEHOLD_RECORD_ROLES), contributionController.getUsage);
paperworkRouter.post("/contributions/:id/archive", allowRoles("manager"), contributionController.archiveApplication);

paperworkRouter.get("/contribution-rates", allowRoles("manager"), contributionController.listRates);
paperworkRouter.put("/contribution-rates/:year", allowRoles("manager"), contributionController.saveRate);
paperworkRouter.delete("/contribution-rates/:year", allowRoles("manager"), contributionController.deleteRate);
