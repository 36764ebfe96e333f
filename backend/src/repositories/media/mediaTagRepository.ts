import type { TaggableChild, TaggingOptions } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import {
  buildEnrolledCondition,
  getAccessHolder,
  selectAccessibleChildIds,
  selectOwnGroupIds,
  type AccessScope,
} from "../children/accessRepository";
import { buildPhotoConsentCondition } from "./photoConsentRepository";

/** Selects the groups with which a staff member can share an item: any for a manager, their own for an educator. */
function selectShareableGroups(scope: AccessScope): Sql {
  const actor = getAccessHolder(scope);
  const assignmentCondition = sql`AND id IN (${selectOwnGroupIds(scope)})`;
  return sql`
    SELECT id, name FROM groups
    WHERE facility_id = ${actor.facilityId} AND archived_at IS NULL
      ${actor.role === "manager" ? empty : assignmentCondition}`;
}

export function listShareableGroups(db: DatabaseClient, scope: AccessScope): Promise<TaggingOptions["groups"]> {
  return db.queryRows(sql`${selectShareableGroups(scope)} ORDER BY name, id`);
}

export function findShareableGroup(
  db: DatabaseClient,
  scope: AccessScope,
  groupId: string,
): Promise<{ id: string } | null> {
  return db.queryOptionalRow(sql`${selectShareableGroups(scope)} AND id = ${groupId}`);
}

export function listTaggableChildren(db: DatabaseClient, scope: AccessScope): Promise<TaggableChild[]> {
  return db.queryRows(sql`
    SELECT children.id, children.first_name, children.last_name, groups.id AS group_id, groups.name AS group_name,
      ${buildPhotoConsentCondition(sql`children.id`, scope.today)} AS has_photo_consent
    FROM children
    JOIN enrollments ON enrollments.child_id = children.id AND ${buildEnrolledCondition(sql`${scope.today}::date`)}
    JOIN groups ON groups.id = enrollments.group_id
    WHERE children.id IN (${selectAccessibleChildIds(scope)})
    ORDER BY groups.name, children.first_name, children.last_name, children.id`);
}

export async function deleteAccessibleTags(db: DatabaseClient, scope: AccessScope, mediaId: string): Promise<void> {
  await db.executeStatement(sql`
    DELETE FROM media_children WHERE media_id = ${mediaId} AND child_id IN (${selectAccessibleChildIds(scope)})`);
}

/** Tags a generated file with the children of the items that it reproduces, so that it needs the same consent. */
export async function copyTags(db: DatabaseClient, sourceMediaIds: string[], targetMediaId: string): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO media_children (facility_id, media_id, child_id)
    SELECT DISTINCT facility_id, ${targetMediaId}::uuid, child_id FROM media_children
    WHERE media_id = ANY(${sourceMediaIds}::uuid[])`);
}
