import type { Endpoint } from "../endpoint";
import { ROLES } from "../facility/users";
import { homeSchema } from "./home";
import { homeSectionQuerySchema } from "./sections";

export const homeEndpoints = {
  getHome: { method: "GET", path: "/home", roles: ROLES, response: homeSchema, resource: "home" },
  getHomeSections: {
    method: "GET",
    path: "/home/sections",
    roles: ROLES,
    query: homeSectionQuerySchema,
    response: homeSchema.partial(),
    resource: "home",
  },
} as const satisfies Record<string, Endpoint>;
