import { runForEachFacility } from "../services/facility/facilityJobService";
import * as urgentMessageService from "../services/messages/urgentMessageService";
import type { JobDefinition } from "./jobDefinition";

export const messageJobs: JobDefinition[] = [
  {
    name: "escalateUrgentMessages",
    capacityClass: "safety",
    schedule: "* * * * *",
    runJob: (context) => runForEachFacility(context, urgentMessageService.escalateOverdueMessages),
  },
];
