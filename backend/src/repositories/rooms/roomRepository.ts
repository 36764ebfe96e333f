import type { LocationChange } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { formatJsonInstant } from "../../db/jsonValues";
import { getAccessHolder, selectOwnGroupIds, type AccessScope } from "../children/accessRepository";

export interface DayGroup {
  groupId: string;
  name: string;
  isArchived: boolean;
  /** Latest first. */
  locationChanges: Omit<LocationChange, "groupId">[];
}

/** Selects the changes of the outer query's row of `groups`, latest first. A tie is broken by content. */
export function selectLocationChanges(date: string): Sql {
  return sql`
    SELECT location, at FROM location_changes WHERE group_id = groups.id AND date = ${date}
    ORDER BY at DESC, location`;
}

export function listDayGroups(db: DatabaseClient, facilityId: string, date: string): Promise<DayGroup[]> {
  return db.queryRows(sql`
    SELECT id AS group_id, name, archived_at IS NOT NULL AS is_archived,
      to_json(ARRAY(
        SELECT json_build_object('location', location, 'at', ${formatJsonInstant(sql`at`)})
        FROM (${selectLocationChanges(date)}) AS changes
      )) AS location_changes
    FROM groups WHERE facility_id = ${facilityId} ORDER BY name, id`);
}

/** Selects the group, unless it was archived before `at`. */
function selectGroup({ actor }: AccessScope, groupId: string, at: string): Sql {
  return sql`
    SELECT id FROM groups
    WHERE facility_id = ${actor.facilityId} AND id = ${groupId} AND coalesce(archived_at, 'infinity') > ${at}`;
}

export function findGroup(
  db: DatabaseClient,
  scope: AccessScope,
  { groupId, at }: { groupId: string; at: string },
): Promise<{ id: string } | null> {
  return db.queryOptionalRow(selectGroup(scope, groupId, at));
}

/** Like findGroup. An educator must also be assigned to the group on `date`, or have worked in its room. */
export function findStaffedGroup(
  db: DatabaseClient,
  scope: AccessScope,
  { groupId, at, date }: LocationChange & { date: string },
): Promise<{ id: string } | null> {
  const { id, role } = getAccessHolder(scope);
  return db.queryOptionalRow(sql`
    ${selectGroup(scope, groupId, at)} AND (${role === "manager"} OR id IN (
      ${selectOwnGroupIds(scope)}
      UNION ALL
      SELECT group_id FROM staff_events
      WHERE facility_id = groups.facility_id AND date = ${date} AND user_id = ${id} AND cancelled_at IS NULL))`);
}

export function insertLocationChange(
  db: DatabaseClient,
  facilityId: string,
  { groupId, date, at, location }: LocationChange & { date: string },
): Promise<void> {
  return db.executeStatement(sql`
    INSERT INTO location_changes (facility_id, group_id, date, at, location)
    VALUES (${facilityId}, ${groupId}, ${date}, ${at}, ${location}) ON CONFLICT DO NOTHING`);
}
