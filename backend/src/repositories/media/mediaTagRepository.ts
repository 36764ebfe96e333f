import type { TaggableChild } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildEnrolledCondition, selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { buildPhotoConsentCondition } from "./photoConsentRepository";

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
