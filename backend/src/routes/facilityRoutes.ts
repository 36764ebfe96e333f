import { ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as facilityController from "../controllers/facility/facilityController";
import * as groupController from "../controllers/facility/groupController";
import * as substitutionController from "../controllers/facility/substitutionController";
import * as userController from "../controllers/facility/userController";
import { allowRoles } from "../middleware/authentication";

export const facilityRouter = Router();

facilityRouter.patch("/facility", allowRoles("manager"), facilityController.updateFacility);

facilityRouter.get("/groups", allowRoles(...ROLES), groupController.listGroups);
facilityRouter.post("/groups", allowRoles("manager"), groupController.createGroup);
facilityRouter.patch("/groups/:id", allowRoles("manager"), groupController.updateGroup);
facilityRouter.delete("/groups/:id", allowRoles("manager"), groupController.archiveGroup);

facilityRouter.get("/users", allowRoles("manager"), userController.listUsers);
facilityRouter.post("/users", allowRoles("manager"), userController.inviteUser);
facilityRouter.get("/users/:id", allowRoles("manager"), userController.getUserRecord);
facilityRouter.patch("/users/:id", allowRoles("manager"), userController.updateUser);
facilityRouter.post("/users/:id/resend-invite", allowRoles("manager"), userController.resendInvitation);
facilityRouter.post("/users/:id/deactivate", allowRoles("manager"), userController.deactivateUser);
facilityRouter.post("/users/:id/reactivate", allowRoles("manager"), userController.reactivateUser);
facilityRouter.post("/substitutions", allowRoles("manager"), substitutionController.createSubstitution);
facilityRouter.delete("/substitutions/:id", allowRoles("manager"), substitutionController.deleteSubstitution);
