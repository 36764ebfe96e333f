// The two statements of an attendance write: one reads all that the rules need, and one stores the decision.

import type { AttendanceEvent, AttendanceEventSummary, PickupRules, User } from "@nidelle/contracts";
import sql, { empty } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { isUniqueViolation } from "../../db/databaseErrors";
import { formatJsonInstant } from "../../db/jsonValues";
import { runGuardedStatement, type ConditionalWrite } from "../../db/guardedStatement";
import { DomainError } from "../../domainError";
import { selectAccessibleChildIds, selectLookupChildIds, type AccessScope } from "../children/accessRepository";
import { buildRevisionIncrement } from "../children/childRepository";
import { selectActiveEnrollment } from "../children/enrollmentRepository";
import { selectVisibleGroups } from "../facility/groupRepository";
import { FAMILY_JSON, type Family } from "../notices/familyRepository";
import {
  buildResponseInsertion,
  selectStoredResponse,
  type IdempotencyKey,
  type StoredResponse,
} from "../operations/idempotencyRepository";
import { buildAuditInsertion, type NewAuditEvent } from "../privacy/auditRepository";
import { buildSignedSheetCondition } from "../reports/attendanceSheetRepository";
import type { ChildDayKey, StoredEvent } from "./attendanceRepository";
import { buildPendingRequestCondition, buildRequestCancellation } from "./overrideRequestRepository";
import { EVENT_SUMMARY_FIELDS, selectPickupRules } from "./rosterRepository";

export type DayEvent = AttendanceEventSummary & Pick<StoredEvent, "byUserId" | "recordedOffline" | "knownDepartureAt">;

export interface WriteTarget extends ChildDayKey {
  /** The room that the request names. It must not be archived. */
  groupId?: string;
  /** Selects `pickupRules`, which a departure needs. A replay always does: its arrival can match a departure. */
  hasPickup?: boolean;
}

export interface ChildDayState extends ChildDayKey {
  revision: number;
  erasedAt: string | null;
  /** False when the actor can write only because the child enters their room: see selectLookupChildIds. */
  hasAccess: boolean;
  /** Superseded events are excluded. */
  events: DayEvent[];
  /** Null when the child has no active enrollment on that date. */
  enrolledGroupId: string | null;
  /** The group of the child's latest enrollment. Null in a live request. */
  lastGroupId: string | null;
  /** `WriteTarget.groupId`, or null when that group is archived or out of scope. */
  requestedGroupId: string | null;
  pickupRules: PickupRules | null;
  family: Family;
  hasMissingChildAlert: boolean;
  /** A request is pending. False unless `WriteTarget.hasPickup` is true. */
  hasOverrideRequest: boolean;
  /** False in a live request. */
  isInSignedPeriod: boolean;
}

interface WriteState {
  storedResponse: StoredResponse<AttendanceEvent> | null;
  /** Null when the actor has no access to the child. */
  childDay: ChildDayState | null;
}

export interface EventChanges {
  insertedEvent?: StoredEvent;
  supersession?: { eventIds: string[]; at: string; reason: string | null };
  /** An arrival with a new `knownDepartureAt`. */
  confirmedEvent?: DayEvent;
}

export interface ChildDayWrite
  extends EventChanges, Pick<ChildDayState, "childId" | "date" | "revision" | "requestedGroupId"> {
  actor: User;
  currentTime: Date;
  /** Null when the child is not present after the write. */
  openVisit: { groupId: string; unconfirmedArrivalId: string | null } | null;
  auditEvent: NewAuditEvent;
  notificationWrites: ConditionalWrite[];
  idempotencyKey?: IdempotencyKey;
  response: AttendanceEvent;
}

export function getWriteState(
  db: DatabaseClient,
  scope: AccessScope,
  { childId, date, groupId, hasPickup }: WriteTarget,
  idempotencyKey?: IdempotencyKey,
): Promise<WriteState> {
  const requestedGroup = sql`SELECT id FROM (${selectVisibleGroups(scope)}) AS groups WHERE id = ${groupId}`;
  const lastGroup = sql`SELECT group_id FROM enrollments WHERE child_id = children.id ORDER BY start_date DESC LIMIT 1`;
  const accessGrants = sql`SELECT FROM (${selectAccessibleChildIds(scope)}) AS ids WHERE child_id = ${childId}`;
  const isEnteringOwnRoom = groupId
    ? sql`EXISTS (${selectLookupChildIds(scope, date, groupId)} AND children.id = ${childId})`
    : sql`false`;
  return db.queryRow(sql`
    SELECT (${idempotencyKey ? selectStoredResponse(idempotencyKey) : sql`NULL`}) AS stored_response, (
      SELECT json_build_object(
        'childId', id, 'date', ${date}::date, 'revision', revision, 'erasedAt', erased_at, 'hasAccess', has_access,
        'events', ARRAY(
          SELECT json_build_object(${EVENT_SUMMARY_FIELDS}, 'byUserId', by_user_id, 'recordedOffline', recorded_offline,
            'knownDepartureAt', ${formatJsonInstant(sql`known_departure_at`)})
          FROM attendance_events WHERE child_id = children.id AND date = ${date} AND superseded_at IS NULL),
        'enrolledGroupId', (SELECT group_id FROM (${selectActiveEnrollment(childId, date)}) AS enrollment),
        'lastGroupId', (${scope.replay ? lastGroup : sql`NULL`}),
        'requestedGroupId', (${groupId ? requestedGroup : sql`NULL`}),
        'pickupRules', ${hasPickup || scope.replay ? selectPickupRules(date) : sql`NULL`},
        'family', ${FAMILY_JSON},
        'hasMissingChildAlert', EXISTS (SELECT FROM missing_child_alerts WHERE child_id = children.id AND date = ${date}),
        'hasOverrideRequest', ${hasPickup ? buildPendingRequestCondition({ childId, date }) : sql`false`},
        'isInSignedPeriod', ${scope.replay ? buildSignedSheetCondition(childId, date) : sql`false`})
      FROM children, (SELECT count(*) > 0 AS has_access FROM (${accessGrants}) AS grants) AS access
      WHERE id = ${childId} AND (has_access OR ${isEnteringOwnRoom})
    ) AS child_day`);
}

function listEventWrites(write: ChildDayWrite): (ConditionalWrite | undefined)[] {
  const { actor, insertedEvent: event, supersession, confirmedEvent } = write;
  return [
    event &&
      ((condition) => sql`
        INSERT INTO attendance_events (id, facility_id, child_id, type, at, date, group_id, pickup_name, by_user_id,
          received_at, override_reason, correction_reason, recorded_offline, known_departure_at)
        SELECT ${event.id}, ${actor.facilityId}, ${event.childId}, ${event.type}, ${event.at}, ${event.date},
          ${event.groupId}, ${event.pickupName}, ${event.byUserId}, ${event.receivedAt}, ${event.overrideReason},
          ${event.correctionReason}, ${event.recordedOffline}, ${event.knownDepartureAt}
        WHERE ${condition}`),
    supersession &&
      ((condition) => sql`
        UPDATE attendance_events
        SET superseded_at = ${supersession.at}, superseded_by_user_id = ${actor.id},
          superseded_reason = ${supersession.reason}
        WHERE id = ANY(${supersession.eventIds}) AND ${condition}`),
    confirmedEvent &&
      ((condition) => sql`
        UPDATE attendance_events SET known_departure_at = ${confirmedEvent.knownDepartureAt}
        WHERE id = ${confirmedEvent.id} AND ${condition}`),
  ];
}

function listVisitWrites({ actor, childId, date, openVisit }: ChildDayWrite): ConditionalWrite[] {
  if (!openVisit) {
    return [
      (condition) => sql`DELETE FROM open_visits WHERE child_id = ${childId} AND date = ${date} AND ${condition}`,
      (condition) => buildRequestCancellation({ childId, date }, condition),
    ];
  }
  return [
    (condition) => sql`
      INSERT INTO open_visits (facility_id, child_id, date, group_id, unconfirmed_arrival_id)
      SELECT ${actor.facilityId}, ${childId}, ${date}, ${openVisit.groupId}, ${openVisit.unconfirmedArrivalId}
      WHERE ${condition}
      ON CONFLICT (child_id, date) DO UPDATE
        SET group_id = excluded.group_id, unconfirmed_arrival_id = excluded.unconfirmed_arrival_id`,
  ];
}

/** Returns false, and stores nothing, when the child's revision has changed or the requested group is archived. */
export async function storeChildDay(db: DatabaseClient, write: ChildDayWrite): Promise<boolean> {
  const { actor, childId, date, revision, requestedGroupId, currentTime, idempotencyKey, response } = write;
  const groupCondition = requestedGroupId
    ? sql`AND EXISTS (${selectVisibleGroups({ actor, today: date })} AND id = ${requestedGroupId} FOR SHARE)`
    : empty;
  const guard = buildRevisionIncrement(sql`id = ${childId} AND revision = ${revision} ${groupCondition}`);
  const writes: (ConditionalWrite | undefined)[] = [
    ...listEventWrites(write),
    ...listVisitWrites(write),
    ...write.notificationWrites,
    (condition) => buildAuditInsertion(actor, [write.auditEvent], currentTime, condition),
    idempotencyKey && ((condition) => buildResponseInsertion(idempotencyKey, response, currentTime, condition)),
  ];

  try {
    return await runGuardedStatement(db, { guard, writes });
  } catch (error) {
    if (isUniqueViolation(error)) {
      const message = `AttendanceEvent id=${response.id}, or the Idempotency-Key, belongs to another request`;
      throw new DomainError("IDEMPOTENCY_KEY_REUSED", message);
    }
    throw error;
  }
}
