import type { DatePeriod, FamilyNotice, FamilyNoticeQuery, Page, PickupDecision } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildOnOrAfterCondition } from "../../db/dateConditions";
import { formatJsonInstant } from "../../db/jsonValues";
import { queryPage } from "../../db/pagination";
import { buildAccessibleRowCondition, type AccessScope } from "../children/accessRepository";
import { buildUnrestrictedCondition } from "../children/restrictedAccessRepository";

interface NoticeRow {
  id: string;
  notice: FamilyNotice;
}

/** An approval ends when its author is a guardian who can no longer pick up the child. */
const PICKUP_STATUS = sql`CASE
  WHEN notices.kind <> 'pickup' OR authors.role <> 'guardian' OR authors.status <> 'deactivated' AND EXISTS (
    SELECT FROM guardianships WHERE child_id = notices.child_id AND user_id = authors.id AND can_pick_up)
  THEN notices.pickup_status ELSE 'declined' END`;

const NOTICE_JSON = sql`json_build_object(
  'id', notices.id, 'childId', notices.child_id, 'kind', notices.kind, 'date', notices.date, 'endDate', notices.end_date,
  'time', to_char(notices.time, 'HH24:MI'), 'pickupName', notices.pickup_name, 'pickupStatus', ${PICKUP_STATUS},
  'note', notices.note, 'authorId', authors.id, 'authorName', authors.name,
  'createdAt', ${formatJsonInstant(sql`notices.created_at`)})`;

function selectNotices(columns: Sql, condition: Sql): Sql {
  return sql`
    SELECT ${columns} FROM family_notices AS notices JOIN users AS authors ON authors.id = notices.author_id
    WHERE notices.withdrawn_at IS NULL AND ${condition}
    ORDER BY notices.created_at, notices.sequence_number`;
}

function buildPeriodCondition({ from, to }: DatePeriod): Sql {
  return sql`${buildOnOrAfterCondition(sql`notices.end_date`, from)} AND notices.date <= ${to}`;
}

/** Of other people's notices, an unrestricted guardian reads only those that affect the missing-child alert. */
function buildVisibilityCondition(scope: AccessScope): Sql {
  const { id, role } = scope.actor;
  const isShared = sql`notices.kind IN ('late', 'dispute') AND ${buildUnrestrictedCondition(scope, sql`notices.child_id`)}`;
  return role === "guardian" ? sql`(authors.id = ${id} OR ${isShared})` : sql`true`;
}

function selectReadableRows(scope: AccessScope, condition: Sql): Sql {
  return selectNotices(
    sql`notices.id, notices.sequence_number, ${NOTICE_JSON} AS notice`,
    sql`${condition} AND ${buildAccessibleRowCondition(scope, sql`notices`)} AND ${buildVisibilityCondition(scope)}`,
  );
}

/** The FamilyNotice list of the `children` row in the enclosing query. */
export function selectRosterNotices(scope: AccessScope, period: DatePeriod): Sql {
  const condition = sql`notices.child_id = children.id AND ${buildPeriodCondition(period)}`;
  return sql`to_json(ARRAY(${selectNotices(NOTICE_JSON, sql`${condition} AND ${buildVisibilityCondition(scope)}`)}))`;
}

/** Selects, as a PickupPerson, each person approved on `date` for the `children` row in the enclosing query. */
export function selectOneDayPeople(date: string): Sql {
  return selectNotices(
    sql`json_build_object('id', notices.id, 'name', notices.pickup_name, 'relation', '', 'namedBy', authors.name)`,
    sql`notices.child_id = children.id AND notices.end_date = ${date} AND ${PICKUP_STATUS} = 'approved'`,
  );
}

export async function listNotices(
  db: DatabaseClient,
  scope: AccessScope,
  query: FamilyNoticeQuery,
): Promise<Page<FamilyNotice>> {
  const selection = selectReadableRows(scope, sql`notices.child_id = ${query.childId}`);
  const page = await queryPage<NoticeRow>(db, selection, { column: "sequence_number", direction: "DESC" }, query);
  return { ...page, items: page.items.map(({ notice }) => notice) };
}

export async function findNotice(
  db: DatabaseClient,
  scope: AccessScope,
  noticeId: string,
): Promise<FamilyNotice | null> {
  const row = await db.queryOptionalRow<NoticeRow>(selectReadableRows(scope, sql`notices.id = ${noticeId}`));
  return row?.notice ?? null;
}

/** Applies no access rule. */
export async function listPeriodNotices(
  db: DatabaseClient,
  childIds: string[],
  period: DatePeriod,
): Promise<FamilyNotice[]> {
  const condition = sql`notices.child_id = ANY(${childIds}::uuid[]) AND ${buildPeriodCondition(period)}`;
  const rows = await db.queryRows<NoticeRow>(selectNotices(sql`notices.id, ${NOTICE_JSON} AS notice`, condition));
  return rows.map(({ notice }) => notice);
}

/** Returns false when the id is in use. */
export async function insertNotice(db: DatabaseClient, facilityId: string, notice: FamilyNotice): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    INSERT INTO family_notices (id, facility_id, child_id, kind, date, end_date, time, pickup_name, pickup_status, note,
      author_id, created_at)
    VALUES (${notice.id}, ${facilityId}, ${notice.childId}, ${notice.kind}, ${notice.date}, ${notice.endDate},
      ${notice.time}, ${notice.pickupName}, ${notice.pickupStatus}, ${notice.note}, ${notice.authorId},
      ${notice.createdAt})
    ON CONFLICT DO NOTHING
    RETURNING id`);
  return row !== null;
}

export async function withdrawNotice(db: DatabaseClient, noticeId: string, withdrawnAt: Date): Promise<void> {
  await db.executeStatement(sql`UPDATE family_notices SET withdrawn_at = ${withdrawnAt} WHERE id = ${noticeId}`);
}

export async function setPickupStatus(db: DatabaseClient, noticeId: string, { status }: PickupDecision): Promise<void> {
  await db.executeStatement(sql`UPDATE family_notices SET pickup_status = ${status} WHERE id = ${noticeId}`);
}
