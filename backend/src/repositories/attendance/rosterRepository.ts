import type { DatePeriod, RosterChild, RosterGroup } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { formatJsonInstant } from "../../db/jsonValues";
import { selectAbsenceSummaries } from "../absences/absenceRepository";
import { selectAccessibleChildIds, selectVisitorChildIds, type AccessScope } from "../children/accessRepository";
import { selectVisibleGroups } from "../facility/groupRepository";
import { selectOneDayPeople, selectRosterNotices } from "../notices/familyNoticeRepository";
import { selectLocationChanges } from "../rooms/roomRepository";
import { RATIO_DATE_COLUMNS } from "../rooms/walkingRepository";
import { buildReadableGroupDayCondition, buildUnrestrictedCondition } from "../children/restrictedAccessRepository";

const CHILD_SELECTORS = { accessible: selectAccessibleChildIds, visitors: selectVisitorChildIds };
export type RosterKind = keyof typeof CHILD_SELECTORS;

export const ENROLLMENT_JSON = sql`json_build_object(
  'groupId', group_id, 'startDate', start_date, 'endDate', end_date, 'schedule', schedule,
  'expectedArrivalTime', to_char(expected_arrival_time, 'HH24:MI'))`;

export const EVENT_SUMMARY_FIELDS = sql`
  'id', id, 'type', type, 'at', ${formatJsonInstant(sql`at`)}, 'groupId', group_id, 'pickupName', pickup_name`;

export const EVENT_SUMMARY_JSON = sql`json_build_object(${EVENT_SUMMARY_FIELDS})`;

/** The RosterContact list of the `children` row in the enclosing query. */
export const EMERGENCY_CONTACTS_JSON = sql`to_json(ARRAY(
  (SELECT json_build_object('id', users.id, 'name', users.name, 'relation', relation, 'phone', users.phone)
    FROM guardianships JOIN users ON users.id = guardianships.user_id
    WHERE child_id = children.id AND users.phone IS NOT NULL AND users.status <> 'deactivated' ORDER BY users.name)
  UNION ALL
  (SELECT json_build_object('id', id, 'name', name, 'relation', relation, 'phone', phone) FROM child_contacts
    WHERE child_id = children.id AND is_emergency_contact ORDER BY name)))`;

/** The `PickupRules.restrictions` of the `children` row in the enclosing query. */
export const RESTRICTIONS_JSON = sql`ARRAY(
  SELECT json_build_object('name', restrictions.name, 'userName', users.name, 'note', note)
  FROM pickup_restrictions AS restrictions LEFT JOIN users ON users.id = restrictions.user_id
  WHERE child_id = children.id ORDER BY restrictions.name)`;

/** The PickupRules on `date` of the `children` row in the enclosing query. */
export function selectPickupRules(date: string): Sql {
  return sql`json_build_object(
    'listedPeople', ARRAY(
      (SELECT json_build_object('id', users.id, 'name', users.name, 'relation', relation)
        FROM guardianships JOIN users ON users.id = guardianships.user_id
        WHERE child_id = children.id AND can_pick_up AND users.status <> 'deactivated' ORDER BY users.name)
      UNION ALL
      (SELECT json_build_object('id', id, 'name', name, 'relation', relation) FROM child_contacts
        WHERE child_id = children.id AND is_authorized_pickup ORDER BY name)
      UNION ALL
      (${selectOneDayPeople(date)})),
    'restrictions', ${RESTRICTIONS_JSON})`;
}

/** Selects the periods in which the actor is assigned to the outer query's row of `groups`. */
function selectAssignedPeriods({ actor, today }: AccessScope): Sql {
  if (actor.sharedDeviceGroupId) {
    return sql`SELECT json_build_object('from', NULL, 'to', NULL) WHERE groups.id = ${actor.sharedDeviceGroupId}`;
  }
  return sql`
    SELECT json_build_object('from', start_date, 'to', end_date) FROM staff_assignments
    WHERE user_id = ${actor.id} AND group_id = groups.id AND (end_date IS NULL OR end_date >= ${today})`;
}

export function listRosterGroups(db: DatabaseClient, scope: AccessScope): Promise<RosterGroup[]> {
  const assignedPeriods = sql`to_json(ARRAY(${selectAssignedPeriods(scope)}))`;
  return db.queryRows(sql`
    SELECT groups.*, coalesce(last_change.location, 'room') AS location, last_change.at AS location_changed_at,
      ${scope.actor.role === "educator" ? assignedPeriods : sql`NULL`} AS assigned_periods
    FROM (${selectVisibleGroups(scope)}) AS groups
    LEFT JOIN LATERAL (${selectLocationChanges(scope.today)} LIMIT 1) AS last_change
      ON ${buildReadableGroupDayCondition(scope, sql`groups.id`, sql`${scope.today}::date`)}
    ORDER BY name, id`);
}

/** Returns the children who are enrolled today, and any child who is present although no longer enrolled. */
export function listRosterChildren(
  db: DatabaseClient,
  scope: AccessScope,
  lookaheadPeriod: DatePeriod,
  kind: RosterKind,
): Promise<RosterChild[]> {
  return db.queryRows(sql`
    SELECT children.id, children.first_name, children.last_name, ${RATIO_DATE_COLUMNS},
      enrollment.group_id, enrollment.schedule, enrollment.expected_arrival_time, enrollment.end_date,
      open_visits.unconfirmed_arrival_id,
      ${selectPickupRules(scope.today)} AS pickup_rules,
      ${EMERGENCY_CONTACTS_JSON} AS emergency_contacts,
      ${selectAbsenceSummaries(lookaheadPeriod)} AS absences,
      ${selectRosterNotices(scope, lookaheadPeriod)} AS notices,
      to_json(ARRAY(
        SELECT ${ENROLLMENT_JSON} FROM enrollments WHERE child_id = children.id AND start_date > enrollment.end_date
      )) AS later_enrollments,
      (SELECT json_build_object('id', id, 'pickupName', pickup_name, 'status', status) FROM override_requests
        WHERE child_id = children.id AND date = ${scope.today} ORDER BY sequence_number DESC LIMIT 1
      ) AS override_request,
      to_json(ARRAY(
        SELECT ${EVENT_SUMMARY_JSON} FROM attendance_events
        WHERE child_id = children.id AND date = ${scope.today} AND superseded_at IS NULL ORDER BY at
      )) AS events
    FROM children
    CROSS JOIN LATERAL (
      SELECT group_id, schedule, expected_arrival_time, end_date, period @> ${scope.today}::date AS is_current
      FROM enrollments WHERE child_id = children.id
      ORDER BY is_current DESC, start_date DESC LIMIT 1
    ) AS enrollment
    LEFT JOIN open_visits ON open_visits.child_id = children.id AND open_visits.date = ${scope.today}
    WHERE children.id IN (${CHILD_SELECTORS[kind](scope)}) AND ${buildUnrestrictedCondition(scope, sql`children.id`)}
      AND ((enrollment.is_current AND children.is_start_confirmed) OR open_visits.child_id IS NOT NULL)
    ORDER BY children.first_name, children.last_name, children.id`);
}
