import type { Endpoint } from "../endpoint";
import { ROLES } from "../facility/users";
import { homeSchema } from "./home";

export const homeEndpoints = {
  getHome: { method: "GET", path: "/home", roles: ROLES, response: homeSchema, resource: "home" },
} as const satisfies Record<string, Endpoint>;
