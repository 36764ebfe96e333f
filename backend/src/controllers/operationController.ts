import type { operationEndpoints } from "@nidelle/contracts";
import * as healthService from "../services/operations/healthService";
import type { Controllers } from "./controller";

export const operationController: Controllers<typeof operationEndpoints> = {
  getHealth: async (context, _input, { response }) => {
    const isAvailable = await healthService.isDatabaseAvailable(context);
    response.status(isAvailable ? 200 : 503);
    return { status: isAvailable ? "ok" : "unavailable" };
  },
};
