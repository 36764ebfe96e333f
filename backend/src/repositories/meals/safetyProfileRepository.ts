import { ALLERGY_SEVERITIES, type Page, type PageQuery, type SafetyProfile } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import {
  buildUnfinishedEnrollmentCondition,
  selectAccessibleChildIds,
  type AccessScope,
} from "../children/accessRepository";
import { selectCareInstructions } from "../paperwork/registrationRepository";

/** One statement, so that `dietary_version` and both lists come from the same snapshot. */
const SELECT_PROFILES = sql`
  SELECT children.id, children.first_name, children.last_name, children.dietary_version,
    to_json(ARRAY(
      SELECT json_build_object('id', id, 'childId', child_id, 'allergen', allergen, 'severity', severity,
        'action', action, 'isRemovalRequested', is_removal_requested, 'version', allergies.version)
      FROM allergies WHERE child_id = children.id
      ORDER BY array_position(${ALLERGY_SEVERITIES}::text[], severity) DESC, allergen, id
    )) AS allergies,
    to_json(ARRAY(
      SELECT json_build_object('id', id, 'childId', child_id, 'description', description,
        'isRemovalRequested', is_removal_requested)
      FROM diet_restrictions WHERE child_id = children.id ORDER BY description, id
    )) AS diet_restrictions,
    to_json(ARRAY(
      SELECT json_build_object('id', users.id, 'name', users.name, 'relation', relation, 'phone', users.phone)
      FROM guardianships JOIN users ON users.id = guardianships.user_id
      WHERE child_id = children.id AND users.status <> 'deactivated' ORDER BY can_pick_up DESC, users.name
    )) AS guardians,
    to_json(ARRAY(
      SELECT json_build_object('id', id, 'name', name, 'relation', relation, 'phone', phone)
      FROM child_contacts WHERE child_id = children.id AND is_emergency_contact ORDER BY name
    )) AS emergency_contacts,
    ${selectCareInstructions(sql`children.id`)} AS care_instructions
  FROM children`;

/** Omits the children whose last enrollment has ended, unless they are present today. */
export function listCurrentProfiles(
  db: DatabaseClient,
  scope: AccessScope,
  query: PageQuery,
): Promise<Page<SafetyProfile>> {
  const isUnfinished = buildUnfinishedEnrollmentCondition(scope.today);
  const selection = sql`
    ${SELECT_PROFILES}
    WHERE children.id IN (${selectAccessibleChildIds(scope)})
      AND (
        EXISTS (SELECT FROM enrollments WHERE child_id = children.id AND ${isUnfinished})
        OR EXISTS (SELECT FROM open_visits WHERE child_id = children.id AND date = ${scope.today}))`;
  return queryPage(db, selection, { column: "first_name", direction: "ASC" }, query);
}

export function listProfiles(db: DatabaseClient, childIds: string[]): Promise<SafetyProfile[]> {
  return db.queryRows(sql`${SELECT_PROFILES} WHERE children.id = ANY(${childIds})`);
}

export function getProfile(db: DatabaseClient, childId: string): Promise<SafetyProfile> {
  return db.queryRow(sql`${SELECT_PROFILES} WHERE children.id = ${childId}`);
}

export async function incrementDietaryVersions(db: DatabaseClient, childIds: string[]): Promise<void> {
  await db.executeStatement(sql`
    UPDATE children SET dietary_version = dietary_version + 1 WHERE id = ANY(${childIds}::uuid[])`);
}
