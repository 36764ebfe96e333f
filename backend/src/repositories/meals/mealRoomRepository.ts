import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectActiveAssignments } from "../children/accessRepository";

export async function findCurrentRoom(db: DatabaseClient, childId: string, date: string): Promise<string | null> {
  const row = await db.queryOptionalRow<{ room: string }>(sql`
    SELECT room FROM open_visits JOIN groups ON groups.id = group_id WHERE child_id = ${childId} AND date = ${date}`);
  return row?.room ?? null;
}

/** Returns the room of `groupId` and its active staff on `date`, or null when both groups share a room. */
export function findNewRoom(
  db: DatabaseClient,
  { previousGroupId, groupId }: { previousGroupId: string; groupId: string },
  date: string,
): Promise<{ room: string; staffIds: string[] } | null> {
  return db.queryOptionalRow(sql`
    SELECT room, ARRAY(
      SELECT user_id FROM (${selectActiveAssignments(date)}) AS assignments JOIN users ON users.id = user_id
      WHERE group_id = groups.id AND users.status = 'active'
    ) AS staff_ids
    FROM groups WHERE id = ${groupId} AND room <> (SELECT room FROM groups WHERE id = ${previousGroupId})`);
}
