import {
  addDays,
  AUDIT_ACTIONS_BY_CATEGORY,
  buildInstant,
  type AuditAction,
  type AuditActor,
  type AuditEvent,
  type AuditEventQuery,
  type Facility,
  type Page,
  type PageQuery,
  type User,
} from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildUnnest } from "../../db/unnest";
import { selectUserName } from "../facility/userNameRepository";

export interface NewAuditEvent {
  action: AuditAction;
  recordId: string;
  childId?: string;
  details?: Record<string, unknown>;
}

/** An allowlist: `details` is never returned, because it can hold the title of a private conversation. */
const SUBJECT = sql`
  CASE split_part(events.action, '.', 1)
    WHEN 'allergy' THEN events.details #>> '{record,allergen}'
    WHEN 'archive' THEN ${selectUserName(sql`(events.details ->> 'guardianId')::uuid`)}
    WHEN 'attendance' THEN (SELECT pickup_name FROM attendance_events WHERE id = events.record_id)
    WHEN 'authorization' THEN (
      SELECT title FROM authorizations JOIN documents ON documents.id = authorizations.document_id
      WHERE authorizations.id = events.record_id)
    WHEN 'certification' THEN concat_ws(
      ' · ', ${selectUserName(sql`(events.details ->> 'staffUserId')::uuid`)}, events.details ->> 'name')
    WHEN 'closure' THEN events.details ->> 'name'
    WHEN 'contact' THEN events.details ->> 'name'
    WHEN 'diet_restriction' THEN events.details #>> '{record,description}'
    WHEN 'dish' THEN events.details #>> '{dish,name}'
    WHEN 'document' THEN (SELECT title FROM documents WHERE id = events.record_id)
    WHEN 'group' THEN (SELECT name FROM groups WHERE id = events.record_id)
    WHEN 'guardianship' THEN ${selectUserName(sql`(events.details ->> 'userId')::uuid`)}
    WHEN 'meal' THEN (SELECT coalesce(dishes #>> '{0,name}', menu) FROM meals WHERE id = events.record_id)
    WHEN 'meal_check' THEN events.details ->> 'substitution'
    WHEN 'medication' THEN (SELECT name FROM medications WHERE id = events.record_id)
    WHEN 'medication_dose' THEN (SELECT name FROM medication_doses WHERE id = events.record_id)
    WHEN 'override_request' THEN (SELECT pickup_name FROM override_requests WHERE id = events.record_id)
    WHEN 'pickup' THEN events.details ->> 'pickupName'
    WHEN 'pickup_restriction' THEN events.details ->> 'name'
    WHEN 'plan_item' THEN coalesce(events.details ->> 'title', (SELECT name FROM groups WHERE id = events.record_id))
    WHEN 'staff_attendance' THEN (
      SELECT name FROM staff_events JOIN users ON users.id = user_id WHERE staff_events.id = events.record_id)
    WHEN 'shared_device' THEN events.details ->> 'name'
    WHEN 'user' THEN ${selectUserName(sql`events.record_id`)}
    WHEN 'visitor_roster' THEN (SELECT name FROM groups WHERE id = events.record_id)
  END`;

const REASON = sql`
  CASE events.action
    WHEN 'attendance.overridden' THEN (SELECT override_reason FROM attendance_events WHERE id = events.record_id)
    WHEN 'attendance.corrected' THEN (SELECT correction_reason FROM attendance_events WHERE id = events.record_id)
    WHEN 'attendance.cancelled' THEN (SELECT superseded_reason FROM attendance_events WHERE id = events.record_id)
    WHEN 'attendance_conflict.resolved' THEN (
      SELECT nullif(resolution_note, '') FROM conflicts WHERE id = events.record_id)
    WHEN 'conflict.resolved' THEN (SELECT resolution_note FROM conflicts WHERE id = events.record_id)
    WHEN 'medication_dose.cancelled' THEN (SELECT cancellation_reason FROM medication_doses WHERE id = events.record_id)
    WHEN 'staff_attendance.corrected' THEN events.details ->> 'reason'
    WHEN 'staff_attendance.cancelled' THEN events.details ->> 'reason'
  END`;

export function buildAuditInsertion(actor: User, events: NewAuditEvent[], at: Date, condition: Sql = sql`true`): Sql {
  const records = events.map((event) => ({ ...event, details: event.details ?? {} }));
  return sql`
    INSERT INTO audit_events (facility_id, actor_id, at, action, child_id, record_id, details)
    SELECT ${actor.facilityId}, ${actor.id}, ${at}, *
    FROM ${buildUnnest(records, { action: "text", childId: "uuid", recordId: "uuid", details: "jsonb" })}
    WHERE ${condition}`;
}

export function insertAuditEvents(db: DatabaseClient, actor: User, events: NewAuditEvent[], at: Date): Promise<void> {
  return db.executeStatement(buildAuditInsertion(actor, events, at));
}

export async function hasEventSince(
  db: DatabaseClient,
  actorId: string,
  action: AuditAction,
  minAt: string,
): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    SELECT id FROM audit_events WHERE actor_id = ${actorId} AND at >= ${minAt} AND action = ${action} LIMIT 1`);
  return row !== null;
}

export function listAuditEvents(
  db: DatabaseClient,
  { id: facilityId, timezone }: Facility,
  query: AuditEventQuery,
): Promise<Page<AuditEvent>> {
  const { category, childId, actorId, from, to } = query;
  const selection = sql`
    SELECT events.id, events.action, events.at, events.actor_id, events.child_id,
      ${selectUserName(sql`events.actor_id`)} AS actor_name,
      (SELECT full_name FROM children WHERE id = events.child_id) AS child_name,
      ${SUBJECT} AS subject, ${REASON} AS reason
    FROM audit_events AS events
    WHERE events.facility_id = ${facilityId}
      ${category ? sql`AND events.action = ANY(${AUDIT_ACTIONS_BY_CATEGORY[category]})` : empty}
      ${childId ? sql`AND events.child_id = ${childId}` : empty}
      ${actorId ? sql`AND events.actor_id = ${actorId}` : empty}
      ${from ? sql`AND events.at >= ${buildInstant(from, "00:00", timezone)}` : empty}
      ${to ? sql`AND events.at < ${buildInstant(addDays(to, 1), "00:00", timezone)}` : empty}`;
  return queryPage(db, selection, { column: "at", direction: "DESC" }, query);
}

/** Lists the users who have an audit event, deleted accounts included. */
export function listAuditActors(db: DatabaseClient, facilityId: string, query: PageQuery): Promise<Page<AuditActor>> {
  const selection = sql`
    SELECT id, name FROM users
    WHERE facility_id = ${facilityId} AND EXISTS (SELECT FROM audit_events WHERE actor_id = users.id)`;
  return queryPage(db, selection, { column: "name", direction: "ASC" }, query);
}
