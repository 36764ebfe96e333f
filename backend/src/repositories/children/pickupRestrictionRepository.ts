import type { CreatePickupRestrictionInput, PickupRestriction, UpdatePickupRestrictionInput } from "@nidelle/contracts";
import sql from "sql-template-tag";
import { buildAssignments } from "../../db/assignments";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectUserName } from "../facility/userNameRepository";

const RESTRICTION_COLUMNS = sql`
  id, child_id, user_id, name, note, version, ${selectUserName(sql`user_id`)} AS user_name`;

export function listRestrictions(db: DatabaseClient, childId: string): Promise<PickupRestriction[]> {
  return db.queryRows(sql`
    SELECT ${RESTRICTION_COLUMNS} FROM pickup_restrictions WHERE child_id = ${childId} ORDER BY name`);
}

export function listUnlinkedRestrictions(db: DatabaseClient, childIds: string[]): Promise<PickupRestriction[]> {
  return db.queryRows(sql`
    SELECT ${RESTRICTION_COLUMNS} FROM pickup_restrictions WHERE child_id = ANY(${childIds}::uuid[]) AND user_id IS NULL`);
}

export function findRestriction(
  db: DatabaseClient,
  facilityId: string,
  restrictionId: string,
): Promise<PickupRestriction | null> {
  return db.queryOptionalRow(sql`
    SELECT ${RESTRICTION_COLUMNS} FROM pickup_restrictions
    WHERE facility_id = ${facilityId} AND id = ${restrictionId}`);
}

export function insertRestriction(
  db: DatabaseClient,
  facilityId: string,
  input: CreatePickupRestrictionInput,
): Promise<PickupRestriction> {
  return db.queryRow(sql`
    INSERT INTO pickup_restrictions (facility_id, child_id, user_id, name, note)
    VALUES (${facilityId}, ${input.childId}, ${input.userId}, ${input.name}, ${input.note})
    RETURNING ${RESTRICTION_COLUMNS}`);
}

export function updateRestriction(
  db: DatabaseClient,
  restrictionId: string,
  input: UpdatePickupRestrictionInput,
): Promise<PickupRestriction> {
  const assignments = buildAssignments({ name: input.name, note: input.note });
  return db.queryRow(sql`
    UPDATE pickup_restrictions SET ${assignments}, version = version + 1 WHERE id = ${restrictionId}
    RETURNING ${RESTRICTION_COLUMNS}`);
}

export async function setRestrictionUserId(db: DatabaseClient, restrictionId: string, userId: string): Promise<void> {
  await db.executeStatement(sql`UPDATE pickup_restrictions SET user_id = ${userId} WHERE id = ${restrictionId}`);
}

export async function deleteRestriction(db: DatabaseClient, restrictionId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM pickup_restrictions WHERE id = ${restrictionId}`);
}
