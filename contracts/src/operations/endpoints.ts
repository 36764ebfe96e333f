import { z } from "zod";
import type { Endpoint } from "../endpoint";

export const operationEndpoints = {
  getHealth: {
    method: "GET",
    path: "/health",
    roles: "public",
    response: z.object({ status: z.enum(["ok", "unavailable"]) }),
    otherStatuses: { 503: "The database does not answer" },
    resource: "facility",
  },
} as const satisfies Record<string, Endpoint>;
