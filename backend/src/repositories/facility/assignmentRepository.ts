import type { CreateSubstitutionInput, Substitution, User } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

const SUBSTITUTION_COLUMNS = sql`id, user_id, group_id, start_date AS "from", end_date AS "to"`;

/** Retains the rows of the unchanged groups, because a restore repeats each deletion. */
export async function replaceUndatedAssignments(db: DatabaseClient, user: User, groupIds: string[]): Promise<void> {
  await db.executeStatement(sql`
    DELETE FROM staff_assignments
    WHERE user_id = ${user.id} AND start_date IS NULL AND group_id <> ALL(${groupIds}::uuid[])`);
  await db.executeStatement(sql`
    INSERT INTO staff_assignments (facility_id, user_id, group_id)
    SELECT ${user.facilityId}::uuid, ${user.id}::uuid, unnest(${groupIds}::uuid[])
    EXCEPT SELECT facility_id, user_id, group_id FROM staff_assignments
    WHERE user_id = ${user.id} AND start_date IS NULL`);
}

export async function deleteGroupAssignments(db: DatabaseClient, groupId: string): Promise<void> {
  await db.executeStatement(sql`
    WITH deleted AS (DELETE FROM staff_assignments WHERE group_id = ${groupId} RETURNING user_id)
    UPDATE users SET version = version + 1 WHERE id IN (SELECT user_id FROM deleted)`);
}

export function insertSubstitution(
  db: DatabaseClient,
  facilityId: string,
  input: CreateSubstitutionInput,
): Promise<Substitution> {
  return db.queryRow(sql`
    INSERT INTO staff_assignments (facility_id, user_id, group_id, start_date, end_date)
    VALUES (${facilityId}, ${input.userId}, ${input.groupId}, ${input.from}, ${input.to})
    RETURNING ${SUBSTITUTION_COLUMNS}`);
}

export function listSubstitutions(db: DatabaseClient, userId: string, minEndDate: string): Promise<Substitution[]> {
  return db.queryRows(sql`
    SELECT ${SUBSTITUTION_COLUMNS} FROM staff_assignments
    WHERE user_id = ${userId} AND end_date >= ${minEndDate}
    ORDER BY start_date`);
}

export function deleteSubstitution(
  db: DatabaseClient,
  facilityId: string,
  substitutionId: string,
): Promise<Substitution | null> {
  return db.queryOptionalRow(sql`
    DELETE FROM staff_assignments
    WHERE facility_id = ${facilityId} AND id = ${substitutionId} AND start_date IS NOT NULL
    RETURNING ${SUBSTITUTION_COLUMNS}`);
}
