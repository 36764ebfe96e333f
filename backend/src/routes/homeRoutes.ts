import { homeEndpoints } from "@nidelle/contracts";
import { Router } from "express";
import * as homeController from "../controllers/homeController";
import { mountEndpoint } from "./mountEndpoint";

export const homeRouter = Router();

mountEndpoint(homeRouter, homeEndpoints.getHome, homeController.getHome);
