import type { homeEndpoints } from "@nidelle/contracts";
import * as homeService from "../services/home/homeService";
import type { Controllers } from "./controller";

export const homeController: Controllers<typeof homeEndpoints> = {
  getHome: (context) => homeService.getHome(context),
  getHomeSections: (context, { query }) => homeService.getHomeSections(context, query.names),
};
