import { getLocalDate, type Facility } from "@nidelle/contracts";
import sql, { empty } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { IS_BOOKED_ENROLLMENT } from "../attendance/childDayRepository";
import type { CapacityHistory } from "../facility/groupRepository";

export interface GroupCapacity extends CapacityHistory {
  groupId: string;
  name: string;
  /** Null when the group has never had a booked enrollment. */
  firstEnrollmentDate: string | null;
  archiveDate: string | null;
}

/** Includes archived groups, which past enrollments reference. */
export async function listGroupCapacities(
  db: DatabaseClient,
  facility: Facility,
  groupId?: string,
): Promise<GroupCapacity[]> {
  const rows = await db.queryRows<Omit<GroupCapacity, "archiveDate"> & { archivedAt: string | null }>(sql`
    SELECT id AS group_id, name, capacity, past_capacities,
      (SELECT min(enrollments.start_date) FROM enrollments JOIN children ON children.id = enrollments.child_id
        WHERE enrollments.group_id = groups.id AND ${IS_BOOKED_ENROLLMENT}) AS first_enrollment_date,
      archived_at
    FROM groups
    WHERE facility_id = ${facility.id} ${groupId ? sql`AND id = ${groupId}` : empty}
    ORDER BY name, id`);
  return rows.map(({ archivedAt, ...group }) => ({
    ...group,
    archiveDate: archivedAt && getLocalDate(archivedAt, facility.timezone),
  }));
}
