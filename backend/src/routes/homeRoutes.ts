import { ROLES } from "@nidelle/contracts";
import { Router } from "express";
import * as homeController from "../controllers/home/homeController";
import { allowRoles } from "../middleware/authentication";

export const homeRouter = Router();

homeRouter.get("/home", allowRoles(...ROLES), homeController.getHome);
