import { ROLES, type Role } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectChildAccess, type AccessScope } from "../children/accessRepository";
import { selectMemberships, selectPresencePeerIds } from "../messages/conversationAccessRepository";

export const REALTIME_CHANNEL = "realtime_events";

/** The facility's users who receive an event. It is resolved at delivery, so revoked access applies immediately. */
export type Audience =
  | { kind: "facility"; roles?: readonly Role[] }
  | { kind: "child"; childId: string; roles?: readonly Role[] }
  | { kind: "users"; userIds: string[] }
  /** `sequence` limits the audience to the members who can read that message. */
  | { kind: "conversation"; conversationId: string; sequence?: number }
  | { kind: "presencePeers"; user: AccessScope["actor"] };

export interface Destination {
  facilityId: string;
  /** The facility date on which child access is evaluated. */
  date: string;
  audience: Audience;
}

function buildAudienceCondition({ audience, date }: Destination): Sql {
  switch (audience.kind) {
    case "facility":
      return sql`users.role = ANY(${audience.roles ?? ROLES})`;
    case "child":
      return sql`users.role = ANY(${audience.roles ?? ROLES}) AND users.id IN (
        SELECT user_id FROM (${selectChildAccess(date)}) AS access WHERE child_id = ${audience.childId})`;
    case "users":
      return sql`users.id = ANY(${audience.userIds})`;
    case "conversation":
      return sql`users.id IN (
        SELECT user_id FROM (${selectMemberships(date)}) AS memberships
        WHERE conversation_id = ${audience.conversationId}
          ${audience.sequence ? sql`AND joined_sequence < ${audience.sequence}` : empty})`;
    case "presencePeers":
      return sql`users.id IN (${selectPresencePeerIds({ actor: audience.user, today: date })})`;
  }
}

export async function listRecipientSessionIds(
  db: DatabaseClient,
  destination: Destination,
  currentTime: Date,
): Promise<string[]> {
  const rows = await db.queryRows<{ id: string }>(sql`
    SELECT sessions.id FROM sessions JOIN users ON users.id = sessions.user_id
    WHERE users.facility_id = ${destination.facilityId} AND users.status = 'active'
      AND sessions.expires_at > ${currentTime} AND ${buildAudienceCondition(destination)}`);
  return rows.map((row) => row.id);
}

/** PostgreSQL delivers `payloads` (7,999 bytes each at most) in order to every instance when the transaction commits. */
export function selectInstanceNotifications(payloads: object[]): Sql {
  const texts = payloads.map((payload) => JSON.stringify(payload));
  return sql`SELECT pg_notify(${REALTIME_CHANNEL}, unnest(${texts}::text[]))`;
}

export async function notifyInstances(db: DatabaseClient, payloads: object[]): Promise<void> {
  if (payloads.length > 0) {
    await db.executeStatement(selectInstanceNotifications(payloads));
  }
}
