import { ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as childContactController from "../controllers/children/childContactController";
import * as childController from "../controllers/children/childController";
import * as guardianshipController from "../controllers/children/guardianshipController";
import * as pickupRestrictionController from "../controllers/children/pickupRestrictionController";
import { allowRoles } from "../middleware/authentication";

export const childRouter = Router();

childRouter.get("/children", allowRoles(...ROLES), childController.listChildren);
childRouter.post("/children", allowRoles("manager"), childController.createChild);
childRouter.get("/children/:id", allowRoles(...ROLES), childController.getChildRecord);
childRouter.patch("/children/:id", allowRoles("manager"), childController.updateChild);

childRouter.post("/guardianships", allowRoles("manager"), guardianshipController.createGuardianship);
childRouter.post("/guardianships/invite", allowRoles("manager"), guardianshipController.inviteGuardian);
childRouter.patch("/guardianships/:id", allowRoles("manager"), guardianshipController.updateGuardianship);
childRouter.delete("/guardianships/:id", allowRoles("manager"), guardianshipController.deleteGuardianship);

childRouter.post("/child-contacts", allowRoles("manager"), childContactController.createContact);
childRouter.patch("/child-contacts/:id", allowRoles("manager"), childContactController.updateContact);
childRouter.delete("/child-contacts/:id", allowRoles("manager"), childContactController.deleteContact);

childRouter.post("/pickup-restrictions", allowRoles("manager"), pickupRestrictionController.createRestriction);
childRouter.patch("/pickup-restrictions/:id", allowRoles("manager"), pickupRestrictionController.updateRestriction);
childRouter.delete("/pickup-restrictions/:id", allowRoles("manager"), pickupRestrictionController.deleteRestriction);
