import {
  mergeDuplicateAllergies,
  type MealQuestion,
  type Page,
  type PageQuery,
  type SafetyProfile,
} from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import {
  buildUnfinishedEnrollmentCondition,
  selectAccessibleChildIds,
  type AccessScope,
} from "../children/accessRepository";
import { selectCareInstructions } from "../paperwork/registrationRepository";
import { ALLERGY_ORDER } from "./allergyRepository";

const RECENT_SUBSTITUTIONS = sql`ARRAY(
  SELECT substitution
  FROM (SELECT * FROM meal_checks WHERE child_id = children.id ORDER BY sequence_number DESC LIMIT 60) AS checks
  WHERE substitution IS NOT NULL AND checks.dietary_version = children.dietary_version
    AND void_reason IS DISTINCT FROM 'cancelled'
  GROUP BY substitution ORDER BY max(sequence_number) DESC LIMIT 3)`;

/** One statement, so that `dietary_version` and both lists come from the same snapshot. */
const SELECT_PROFILES = sql`
  SELECT children.id, children.first_name, children.last_name, children.dietary_version,
    to_json(ARRAY(
      SELECT json_build_object('id', id, 'childId', child_id, 'allergen', allergen, 'severity', severity,
        'action', action, 'isRemovalRequested', is_removal_requested, 'version', allergies.version)
      FROM allergies WHERE child_id = children.id
      ORDER BY ${ALLERGY_ORDER}
    )) AS allergies,
    to_json(ARRAY(
      SELECT json_build_object('id', id, 'childId', child_id, 'description', description,
        'isRemovalRequested', is_removal_requested, 'version', diet_restrictions.version)
      FROM diet_restrictions WHERE child_id = children.id ORDER BY description, id
    )) AS diet_restrictions,
    ${RECENT_SUBSTITUTIONS} AS recent_substitutions,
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

/** Only the vocabulary can tell that two rows are one allergen, so SQL can neither prevent nor migrate duplicates. */
function mergeProfileAllergies(profile: SafetyProfile): SafetyProfile {
  return { ...profile, allergies: mergeDuplicateAllergies(profile.allergies) };
}

/** Omits the children whose last enrollment has ended, unless they are present today. */
export async function listCurrentProfiles(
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
  const page = await queryPage<SafetyProfile>(db, selection, { column: "first_name", direction: "ASC" }, query);
  return { ...page, items: page.items.map(mergeProfileAllergies) };
}

export async function listProfiles(db: DatabaseClient, childIds: string[]): Promise<SafetyProfile[]> {
  const profiles = await db.queryRows<SafetyProfile>(sql`${SELECT_PROFILES} WHERE children.id = ANY(${childIds})`);
  return profiles.map(mergeProfileAllergies);
}

export async function getProfile(db: DatabaseClient, childId: string): Promise<SafetyProfile> {
  return mergeProfileAllergies(await db.queryRow(sql`${SELECT_PROFILES} WHERE children.id = ${childId}`));
}

function listDietaryNeeds(db: DatabaseClient, childIds: Sql): Promise<MealQuestion[]> {
  return db.queryRows(sql`
    SELECT 'allergen' AS kind, allergen AS text FROM allergies WHERE child_id IN (${childIds})
    UNION
    SELECT 'diet', description FROM diet_restrictions WHERE child_id IN (${childIds})
    ORDER BY kind, text`);
}

/** Returns the distinct allergies and diets of the children who are enrolled on or after `date`. */
export function listFacilityNeeds(db: DatabaseClient, facilityId: string, date: string): Promise<MealQuestion[]> {
  const childIds = sql`
    SELECT id FROM children WHERE facility_id = ${facilityId}
      AND EXISTS (SELECT FROM enrollments WHERE child_id = children.id AND ${buildUnfinishedEnrollmentCondition(date)})`;
  return listDietaryNeeds(db, childIds);
}

export function listAccessibleNeeds(db: DatabaseClient, scope: AccessScope): Promise<MealQuestion[]> {
  return listDietaryNeeds(db, selectAccessibleChildIds(scope));
}

export async function incrementDietaryVersions(db: DatabaseClient, childIds: string[]): Promise<void> {
  await db.executeStatement(sql`
    UPDATE children SET dietary_version = dietary_version + 1 WHERE id = ANY(${childIds}::uuid[])`);
}
