import type { Language, PickupRules } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { RESTRICTIONS_JSON } from "../attendance/rosterRepository";

export interface FamilyGuardian {
  id: string;
  name: string;
  language: Language;
  canPickUp: boolean;
  /** The account is active, and its `attendance` notification preference is on. */
  isAttendanceAlertEnabled: boolean;
}

/** The data that determines which guardians are notified about a child. */
export interface Family {
  firstName: string;
  guardians: FamilyGuardian[];
  restrictions: PickupRules["restrictions"];
}

/** The Family of the `children` row in the enclosing query. */
export const FAMILY_JSON = sql`json_build_object(
  'firstName', children.first_name,
  'guardians', ARRAY(
    SELECT json_build_object('id', users.id, 'name', users.name, 'language', users.language, 'canPickUp', can_pick_up,
      'isAttendanceAlertEnabled', users.status = 'active' AND (
        SELECT is_enabled FROM notification_preferences WHERE user_id = users.id AND category = 'attendance'
      ) IS NOT false)
    FROM guardianships JOIN users ON users.id = guardianships.user_id
    WHERE child_id = children.id AND users.status <> 'deactivated'),
  'restrictions', ${RESTRICTIONS_JSON})`;

export async function getFamily(db: DatabaseClient, childId: string): Promise<Family> {
  const row = await db.queryRow<{ family: Family }>(
    sql`SELECT ${FAMILY_JSON} AS family FROM children WHERE id = ${childId}`,
  );
  return row.family;
}
