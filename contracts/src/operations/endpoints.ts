import { z } from "zod";
import type { Endpoint } from "../endpoint";

const serviceStatusSchema = z.object({
  status: z.enum(["ok", "failing"]),
  checks: z.object({ database: z.boolean(), safetyJobs: z.boolean(), storage: z.boolean(), smtp: z.boolean() }),
});
export type ServiceStatus = z.infer<typeof serviceStatusSchema>;

export const operationEndpoints = {
  getHealth: {
    method: "GET",
    path: "/health",
    roles: "public",
    response: z.object({ status: z.enum(["ok", "unavailable"]) }),
    otherStatuses: { 503: "The database does not answer" },
    resource: "facility",
  },
  getStatus: {
    method: "GET",
    path: "/status",
    roles: "public",
    response: serviceStatusSchema,
    otherStatuses: { 503: "At least one check is false" },
    resource: "facility",
  },
} as const satisfies Record<string, Endpoint>;
