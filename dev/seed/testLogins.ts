import { ROLES, type Role } from "@nidelle/contracts";
import { FACILITY_BLUEPRINTS, type FacilityBlueprint } from "./content/blueprints";

/** The first user of each role, with `index` 0, is the test login. */
export function buildDemoEmail({ emailDomain }: FacilityBlueprint, role: Role, index = 0): string {
  return `${role}${index === 0 ? "" : index + 1}@${emailDomain}`;
}

export const TEST_LOGINS = FACILITY_BLUEPRINTS.flatMap((blueprint) =>
  ROLES.filter((role) => role !== "educator" || blueprint.type !== "home").map((role) => ({
    region: blueprint.region,
    description: `${blueprint.name}: ${role}`,
    email: buildDemoEmail(blueprint, role),
  })),
);
