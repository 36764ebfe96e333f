import type { CreateOverrideRequestInput, OverrideRequest, OverrideRequestStatus } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { selectUserName } from "../facility/userNameRepository";
import type { ChildDayKey } from "./attendanceRepository";

interface NewOverrideRequest extends CreateOverrideRequestInput, ChildDayKey {
  facilityId: string;
  authorId: string;
  createdAt: Date;
}

const REQUEST_COLUMNS = sql`
  id, child_id, date, at, pickup_name, status, author_id, created_at,
  (SELECT first_name FROM children WHERE children.id = child_id),
  (SELECT last_name FROM children WHERE children.id = child_id),
  ${selectUserName(sql`author_id`)} AS author_name`;

export function findRequest(
  db: DatabaseClient,
  scope: AccessScope,
  requestId: string,
): Promise<OverrideRequest | null> {
  return db.queryOptionalRow(sql`
    SELECT ${REQUEST_COLUMNS} FROM override_requests
    WHERE id = ${requestId} AND child_id IN (${selectAccessibleChildIds(scope)})`);
}

export function insertRequest(db: DatabaseClient, request: NewOverrideRequest): Promise<OverrideRequest> {
  return db.queryRow(sql`
    INSERT INTO override_requests (facility_id, child_id, date, pickup_name, status, author_id, created_at, at)
    VALUES (${request.facilityId}, ${request.childId}, ${request.date}, ${request.pickupName}, 'pending',
      ${request.authorId}, ${request.createdAt}, ${request.at ?? null})
    RETURNING ${REQUEST_COLUMNS}`);
}

export async function updateStatus(
  db: DatabaseClient,
  requestId: string,
  status: OverrideRequestStatus,
): Promise<void> {
  await db.executeStatement(sql`UPDATE override_requests SET status = ${status} WHERE id = ${requestId}`);
}

export function buildRequestCancellation({ childId, date }: ChildDayKey, condition: Sql = sql`true`): Sql {
  return sql`
    UPDATE override_requests SET status = 'cancelled'
    WHERE child_id = ${childId} AND date = ${date} AND status = 'pending' AND ${condition}`;
}

export function buildPendingRequestCondition({ childId, date }: ChildDayKey): Sql {
  return sql`EXISTS (SELECT FROM override_requests WHERE child_id = ${childId} AND date = ${date} AND status = 'pending')`;
}

export function cancelPendingRequest(db: DatabaseClient, dayKey: ChildDayKey): Promise<void> {
  return db.executeStatement(buildRequestCancellation(dayKey));
}
