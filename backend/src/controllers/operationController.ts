import type { operationEndpoints } from "@nidelle/contracts";
import { MONITORED_JOB_NAMES } from "../jobs/jobDefinitions";
import * as healthService from "../services/operations/healthService";
import * as statusService from "../services/operations/statusService";
import type { Controllers } from "./controller";

export const operationController: Controllers<typeof operationEndpoints> = {
  getHealth: async (context, _input, { response }) => {
    const isAvailable = await healthService.isDatabaseAvailable(context);
    response.status(isAvailable ? 200 : 503);
    return { status: isAvailable ? "ok" : "unavailable" };
  },
  getStatus: async (context, _input, { response }) => {
    const serviceStatus = await statusService.getStatus(context, MONITORED_JOB_NAMES);
    response.status(serviceStatus.status === "ok" ? 200 : 503);
    return serviceStatus;
  },
};
