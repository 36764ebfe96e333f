import sql, { type Sql } from "sql-template-tag";

/** An array of the facility's SetupStep values that are not done. */
export function selectMissingSetupSteps(facilityId: string): Sql {
  return sql`ARRAY(
    SELECT 'children' WHERE NOT EXISTS (SELECT FROM children WHERE facility_id = ${facilityId})
    UNION ALL
    SELECT 'educators' FROM facilities
    WHERE id = ${facilityId} AND type <> 'home'
      AND NOT EXISTS (SELECT FROM users WHERE facility_id = ${facilityId} AND role = 'educator')
    UNION ALL
    SELECT 'guardians' WHERE NOT EXISTS (
      SELECT FROM users WHERE facility_id = ${facilityId} AND role = 'guardian' AND status <> 'not_invited'))`;
}
