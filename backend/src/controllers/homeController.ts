import type { homeEndpoints } from "@nidelle/contracts";
import * as homeService from "../services/home/homeService";
import type { Controller } from "./controller";

export const getHome: Controller<typeof homeEndpoints.getHome> = (context) => homeService.getHome(context);
