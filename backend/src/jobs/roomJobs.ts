import { runForEachFacility } from "../services/facility/facilityJobService";
import * as ratioAlertService from "../services/rooms/ratioAlertService";
import type { JobDefinition } from "./jobDefinition";

export const roomJobs: JobDefinition[] = [
  {
    name: "updateRatioAlerts",
    capacityClass: "safety",
    schedule: "* * * * *",
    runJob: (context) => runForEachFacility(context, ratioAlertService.updateRatioAlerts),
  },
];
