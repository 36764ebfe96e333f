import type { CreateGuardianshipInput, Guardianship, LinkedChild, UpdateGuardianshipInput } from "@nidelle/contracts";
import sql from "sql-template-tag";
import { buildAssignments } from "../../db/assignments";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildUnnest } from "../../db/unnest";
import { buildChildStatus } from "./childStatusRepository";

const SELECT_GUARDIANSHIPS = sql`
  SELECT guardianships.id, child_id, user_id, relation, can_pick_up, guardianships.version,
    users.name, users.email, users.phone, users.status
  FROM guardianships JOIN users ON users.id = guardianships.user_id`;

export function listGuardianships(db: DatabaseClient, childId: string): Promise<Guardianship[]> {
  return db.queryRows(sql`${SELECT_GUARDIANSHIPS} WHERE child_id = ${childId} ORDER BY users.name`);
}

export function listLinkedChildren(db: DatabaseClient, userId: string, today: string): Promise<LinkedChild[]> {
  return db.queryRows(sql`
    SELECT children.id, first_name, last_name, ${buildChildStatus(today)} = 'left' AS has_left
    FROM guardianships JOIN children ON children.id = guardianships.child_id
    WHERE user_id = ${userId} ORDER BY has_left, first_name, children.id`);
}

export function findGuardianship(
  db: DatabaseClient,
  facilityId: string,
  guardianshipId: string,
): Promise<Guardianship | null> {
  return db.queryOptionalRow(sql`
    ${SELECT_GUARDIANSHIPS} WHERE guardianships.facility_id = ${facilityId} AND guardianships.id = ${guardianshipId}`);
}

/** Omits an input whose user is already a guardian of the child. */
export async function insertGuardianships(
  db: DatabaseClient,
  facilityId: string,
  inputs: CreateGuardianshipInput[],
): Promise<Guardianship[]> {
  const insertedRows = await db.queryRows<{ id: string }>(sql`
    INSERT INTO guardianships (facility_id, child_id, user_id, relation, can_pick_up)
    SELECT ${facilityId}, *
    FROM ${buildUnnest(inputs, { childId: "uuid", userId: "uuid", relation: "text", canPickUp: "boolean" })}
    ON CONFLICT (child_id, user_id) DO NOTHING
    RETURNING id`);
  const insertedIds = insertedRows.map(({ id }) => id);
  return db.queryRows(sql`${SELECT_GUARDIANSHIPS} WHERE guardianships.id = ANY(${insertedIds}::uuid[])`);
}

export async function updateGuardianship(
  db: DatabaseClient,
  guardianshipId: string,
  input: UpdateGuardianshipInput,
): Promise<void> {
  const assignments = buildAssignments({ relation: input.relation, can_pick_up: input.canPickUp });
  await db.executeStatement(sql`
    UPDATE guardianships SET ${assignments}, version = version + 1 WHERE id = ${guardianshipId}`);
}

export async function deleteGuardianship(db: DatabaseClient, guardianshipId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM guardianships WHERE id = ${guardianshipId}`);
}
