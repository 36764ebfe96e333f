import { DEPARTURE_ACCESS_DAYS, ROLES, type Role, type SessionUser, type User } from "@nidelle/contracts";
import pg from "pg";
import sql, { empty, join, raw, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

/** What a replayed request adds to the actor's access. */
export interface ReplayAccess {
  /** Past dates on which access is sufficient, as is access today. */
  accessDates: string[];
  /** The manager who submits a deactivated actor's entry, and whose access applies instead. */
  submitter?: User;
}

/** The user and the facility date for which access is evaluated. A ServiceContext satisfies it. */
export interface AccessScope {
  actor: Pick<SessionUser, "id" | "facilityId" | "role" | "sharedDeviceGroupId">;
  today: string;
  replay?: ReplayAccess;
  /** The scope whose buildAccessClause starts every statement. A copy with another actor or date does not use it. */
  clauseScope?: AccessScope;
}

export interface ChildAccess {
  userId: string;
  role: Role;
  childId: string;
}

/** Selects `(user_id, group_id)` for the staff assignments in effect on `date`. */
export function selectActiveAssignments(date: string): Sql {
  return sql`
    SELECT user_id, group_id FROM staff_assignments
    WHERE start_date IS NULL OR ${date}::date BETWEEN start_date AND end_date`;
}

/**
 * True when the outer query's row of `enrollments` covers `date`. With the equivalent `period @> date`, the planner
 * reads the enrollments of every facility from the exclusion index, unless the query selects a single child.
 */
export function buildEnrolledCondition(date: Sql): Sql {
  return sql`${date} BETWEEN enrollments.start_date AND coalesce(enrollments.end_date, 'infinity')`;
}

/** True when the outer query's row of `enrollments` ends on or after `date`. It also avoids the exclusion index. */
export function buildUnfinishedEnrollmentCondition(date: string | Sql): Sql {
  return sql`coalesce(enrollments.end_date, 'infinity') >= ${date}::date`;
}

/** Each `(user_id, group_id)` of `assignments` grants the children who are enrolled or received in the group on `date`. */
function selectEducatorAccess(date: string, assignments: Sql): Sql {
  return sql`
    SELECT assignments.user_id, 'educator'::text AS role, enrollments.child_id
    FROM (${assignments}) AS assignments
    JOIN enrollments ON enrollments.group_id = assignments.group_id AND ${buildEnrolledCondition(sql`${date}::date`)}
    UNION ALL
    SELECT assignments.user_id, 'educator'::text, events.child_id
    FROM (${assignments}) AS assignments
    JOIN attendance_events AS events ON events.group_id = assignments.group_id AND events.date = ${date}
    WHERE events.superseded_at IS NULL`;
}

/** Selects the grants of a session on the shared device of `groupId`. They replace the user's own. */
export function selectSharedDeviceAccess(date: string, userId: Sql | string, groupId: Sql | string): Sql {
  return selectEducatorAccess(date, sql`SELECT ${userId}::uuid AS user_id, ${groupId}::uuid AS group_id`);
}

/**
 * For each role, selects `(user_id, role, child_id)` for every grant of access on `date`; a pair can repeat. This is
 * the only definition of child access. It serves record checks, list filters, notifications and socket recipients.
 */
const CHILD_ACCESS_BY_ROLE: Record<Role, (date: string) => Sql> = {
  manager: () => sql`
    SELECT users.id AS user_id, users.role, children.id AS child_id
    FROM users JOIN children USING (facility_id)
    WHERE users.role = 'manager' AND users.status <> 'deactivated'`,
  // Access ends DEPARTURE_ACCESS_DAYS after the child's last enrollment.
  guardian: (date) => sql`
    SELECT users.id AS user_id, users.role, guardianships.child_id
    FROM users JOIN guardianships ON guardianships.user_id = users.id
    WHERE users.role = 'guardian' AND users.status <> 'deactivated' AND (
      SELECT max(coalesce(end_date, 'infinity')) FROM enrollments WHERE enrollments.child_id = guardianships.child_id
    ) >= ${date}::date - ${DEPARTURE_ACCESS_DAYS}::integer`,
  educator: (date) =>
    selectEducatorAccess(
      date,
      sql`
        SELECT user_id, group_id FROM (${selectActiveAssignments(date)}) AS assignments JOIN users ON users.id = user_id
        WHERE users.role = 'educator' AND users.status <> 'deactivated'`,
    ),
};

/** Selects the grants of every role. */
export function selectChildAccess(date: string): Sql {
  const selections = ROLES.map((role) => CHILD_ACCESS_BY_ROLE[role](date));
  return join(selections, " UNION ALL ");
}

/** Unites the rows that `selectRows` returns for each date on which the access of `scope` is sufficient. */
function selectForAccessDates({ today, replay }: AccessScope, selectRows: (date: string) => Sql): Sql {
  return join([today, ...(replay?.accessDates ?? [])].map(selectRows), " UNION ALL ");
}

/** For a `CASE` on the actor's role. Unlike a parameter, a literal lets the planner remove the other roles' branches. */
export function buildActorRole({ actor }: AccessScope): Sql {
  // On a shared device, `actor.role` is not the role of the actor's row of `users`.
  return actor.sharedDeviceGroupId ? sql`users.role` : raw(pg.escapeLiteral(actor.role));
}

/** Returns the user whose access applies. */
export function getAccessHolder({ actor, replay }: AccessScope): AccessScope["actor"] {
  return replay?.submitter ?? actor;
}

/** Selects the `group_id` of the actor's assignments. On a shared device, it is only the device's group. */
export function selectOwnGroupIds(scope: AccessScope): Sql {
  const { id, sharedDeviceGroupId } = getAccessHolder(scope);
  if (sharedDeviceGroupId) {
    return sql`SELECT ${sharedDeviceGroupId}::uuid AS group_id`;
  }
  const assignments = selectForAccessDates(scope, selectActiveAssignments);
  return sql`SELECT group_id FROM (${assignments}) AS assignments WHERE user_id = ${id}`;
}

function selectOwnChildAccess(scope: AccessScope, columns: Sql): Sql {
  const { id, role, sharedDeviceGroupId } = getAccessHolder(scope);
  const grants = selectForAccessDates(scope, (date) =>
    sharedDeviceGroupId ? selectSharedDeviceAccess(date, id, sharedDeviceGroupId) : CHILD_ACCESS_BY_ROLE[role](date),
  );
  return sql`SELECT ${columns} FROM (${grants}) AS access WHERE user_id = ${id}`;
}

/** For list filters: `WHERE child_id IN (${selectAccessibleChildIds(scope)})`. */
export function selectAccessibleChildIds(scope: AccessScope): Sql {
  const { actor, today, clauseScope } = scope;
  return clauseScope?.actor === actor && clauseScope.today === today
    ? sql`SELECT child_id FROM own_child_access`
    : selectOwnChildAccess(scope, sql`child_id`);
}

/** Evaluates the access once, for a statement that has many list filters. */
export function buildAccessClause(scope: AccessScope): Sql {
  return sql`WITH own_child_access AS (${selectOwnChildAccess(scope, sql`child_id`)})`;
}

/**
 * True when the actor has access to the child of the outer query's row of `table`. For a manager, the facility implies
 * that access, and a redundant join would make the planner sort the facility's whole history to return one page.
 */
export function buildAccessibleRowCondition(scope: AccessScope, table: Sql): Sql {
  const isInFacility = sql`${table}.facility_id = ${scope.actor.facilityId}`;
  if (scope.actor.role === "manager") {
    return isInFacility;
  }
  // With IN, the planner can run the outer query's lateral joins for the whole facility before it applies the filter.
  return sql`${isInFacility} AND ${table}.child_id = ANY(ARRAY(${selectAccessibleChildIds(scope)}))`;
}

/**
 * For the dated records of a facility or of a group, such as menus and plans. Always true for staff. True for a
 * guardian unless `dateColumn` is after every enrollment of their children (in `groupIdColumn`, when defined).
 */
export function buildBeforeDepartureCondition(scope: AccessScope, dateColumn: Sql, groupIdColumn?: Sql): Sql {
  if (scope.actor.role !== "guardian") {
    return sql`true`;
  }
  return sql`EXISTS (
    SELECT FROM enrollments
    WHERE enrollments.child_id = ANY(ARRAY(${selectAccessibleChildIds(scope)}))
      AND ${dateColumn} <= coalesce(enrollments.end_date, 'infinity')
      ${groupIdColumn ? sql`AND enrollments.group_id = ${groupIdColumn}` : empty})`;
}

export function findChildAccess(db: DatabaseClient, scope: AccessScope, childId: string): Promise<ChildAccess | null> {
  const grants = selectOwnChildAccess(scope, sql`user_id, role, child_id`);
  return db.queryOptionalRow(sql`${grants} AND child_id = ${childId} LIMIT 1`);
}

/** Returns one row for each user, invited or active, who has access to the child on `date`. */
export function listChildAccess(db: DatabaseClient, childId: string, date: string): Promise<ChildAccess[]> {
  return db.queryRows(sql`
    SELECT DISTINCT user_id, role, child_id FROM (${selectChildAccess(date)}) AS access WHERE child_id = ${childId}`);
}

/** Selects the ids of the child's educators on `date`. Ignores an educator who has not accepted an invitation. */
export function selectActiveEducatorIds(childId: Sql | string, date: string): Sql {
  return sql`
    SELECT user_id FROM (${CHILD_ACCESS_BY_ROLE.educator(date)}) AS access JOIN users ON users.id = access.user_id
    WHERE child_id = ${childId} AND users.status = 'active'`;
}

export async function hasActiveEducator(db: DatabaseClient, childId: string, date: string): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`${selectActiveEducatorIds(childId, date)} LIMIT 1`);
  return row !== null;
}

/**
 * Selects the children whom the actor can look up, and record as entering the room of `groupId` (by default, any of the
 * actor's rooms) on `date`: every enrolled child, if the facility allows it. This is not child access. That follows
 * from the recorded event, through CHILD_ACCESS_BY_ROLE.
 */
export function selectLookupChildIds({ actor, today }: AccessScope, date = today, groupId?: string): Sql {
  return sql`
    SELECT children.id FROM children
    JOIN room_settings USING (facility_id)
    JOIN enrollments ON enrollments.child_id = children.id AND ${buildEnrolledCondition(sql`${date}::date`)}
    WHERE children.facility_id = ${actor.facilityId} AND is_child_lookup_enabled AND is_start_confirmed AND EXISTS (
      SELECT FROM (${selectOwnGroupIds({ actor, today: date })}) AS own_groups
      ${groupId ? sql`WHERE own_groups.group_id = ${groupId}` : empty})`;
}

/** Selects the children whose face, safety profile and pickup rules a room's device stores ahead of their arrival. */
export function selectVisitorChildIds(scope: AccessScope): Sql {
  return scope.actor.sharedDeviceGroupId ? selectLookupChildIds(scope) : sql`SELECT NULL::uuid WHERE false`;
}
