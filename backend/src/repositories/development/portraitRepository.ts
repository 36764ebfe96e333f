import {
  isStaff,
  MIN_PORTRAIT_ENROLLMENT_DAYS,
  type ChildPortraitProgress,
  type CreatePortraitInput,
  type Page,
  type Portrait,
  type PortraitContent,
  type PortraitPeriod,
  type PortraitQuery,
} from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import {
  buildAccessibleRowCondition,
  buildEnrolledCondition,
  selectAccessibleChildIds,
  type AccessScope,
} from "../children/accessRepository";
import { IS_BOOKED_ENROLLMENT } from "../attendance/childDayRepository";
import { buildConsentCondition } from "../media/mediaAccessRepository";
import { buildEligibleIdArray } from "./portraitPhotoRepository";

type Publication = Pick<Portrait, "publishedAt" | "signerName" | "documentId" | "sections">;

const SECTIONS_WITH_CURRENT_NAMES = sql`(
  SELECT coalesce(jsonb_agg(section || jsonb_build_object('domain', domains.name) ORDER BY sort_index), '[]')
  FROM jsonb_array_elements(sections) WITH ORDINALITY AS elements (section, sort_index)
  JOIN development_domains AS domains
    ON domains.facility_id = portraits.facility_id AND domains.id = (section ->> 'domainId')::uuid)`;

/** A portrait's PDF has the tags of its photos, so the consent rule of all media applies to it. */
function buildWithheldPdfCondition(date: string): Sql {
  return sql`published_at IS NOT NULL AND NOT EXISTS (
    SELECT FROM document_versions AS versions JOIN media ON media.id = versions.media_id
    WHERE versions.document_id = portraits.document_id AND ${buildConsentCondition(sql`portraits.child_id`, date)}
    OFFSET 0)`;
}

/** Every read uses this selection, which hides drafts from guardians. */
function selectReadablePortraits(scope: AccessScope): Sql {
  return sql`
    SELECT portraits.id, child_id, period_start, period_end, text, portraits.version, published_at, signer_name,
      document_id, first_name AS child_first_name, full_name AS child_name,
      CASE WHEN published_at IS NULL THEN 'draft' ELSE 'published' END AS status,
      CASE WHEN published_at IS NULL THEN ${SECTIONS_WITH_CURRENT_NAMES} ELSE sections END AS sections,
      ${buildEligibleIdArray(sql`portraits.photo_ids`, sql`portraits.child_id`, scope.today)} AS photo_ids,
      ${buildWithheldPdfCondition(scope.today)} AS is_pdf_withheld
    FROM portraits JOIN children ON children.id = child_id
    WHERE ${buildAccessibleRowCondition(scope, sql`portraits`)}
      ${isStaff(scope.actor) ? empty : sql`AND published_at IS NOT NULL`}`;
}

export function listPortraits(db: DatabaseClient, scope: AccessScope, query: PortraitQuery): Promise<Page<Portrait>> {
  const selection = sql`${selectReadablePortraits(scope)} ${query.childId ? sql`AND child_id = ${query.childId}` : empty}`;
  return queryPage(db, selection, { column: "period_end", direction: "DESC" }, query);
}

export function findPortrait(db: DatabaseClient, scope: AccessScope, portraitId: string): Promise<Portrait | null> {
  return db.queryOptionalRow(sql`${selectReadablePortraits(scope)} AND portraits.id = ${portraitId}`);
}

/**
 * Lists the children enrolled on the period's last day, or today if that is earlier. A portrait counts for the period
 * when it ends after `previousDueDate` and by the period's due date.
 */
export function listPortraitProgress(
  db: DatabaseClient,
  scope: AccessScope,
  { periodEnd, dueDate }: PortraitPeriod,
  previousDueDate: string,
): Promise<ChildPortraitProgress[]> {
  const enrollmentDate = sql`least(${periodEnd}::date, ${scope.today}::date)`;
  return db.queryRows(sql`
    SELECT children.id AS child_id, full_name AS child_name, group_id, groups.name AS group_name,
      portrait.id AS portrait_id, portrait.status,
      (SELECT sum(least(end_date, ${periodEnd}::date) - start_date + 1) FROM enrollments
        WHERE child_id = children.id AND start_date <= ${periodEnd} AND ${IS_BOOKED_ENROLLMENT}
      ) >= ${MIN_PORTRAIT_ENROLLMENT_DAYS} AS is_due
    FROM children
    JOIN enrollments ON enrollments.child_id = children.id AND ${buildEnrolledCondition(enrollmentDate)}
    JOIN groups ON groups.id = group_id
    LEFT JOIN (
      SELECT DISTINCT ON (child_id) child_id, id, status FROM (${selectReadablePortraits(scope)}) AS readable
      WHERE period_end > ${previousDueDate} AND period_end <= ${dueDate}
      ORDER BY child_id, published_at DESC NULLS LAST, period_end DESC
    ) AS portrait ON portrait.child_id = children.id
    WHERE children.id IN (${selectAccessibleChildIds(scope)}) AND ${IS_BOOKED_ENROLLMENT}
    ORDER BY groups.name, group_id, first_name, last_name`);
}

/** Returns null when the child already has a portrait with the same period. */
export function insertPortrait(
  db: DatabaseClient,
  facilityId: string,
  input: CreatePortraitInput & PortraitContent,
): Promise<{ id: string } | null> {
  return db.queryOptionalRow(sql`
    INSERT INTO portraits (facility_id, child_id, period_start, period_end, text, sections)
    VALUES (${facilityId}, ${input.childId}, ${input.periodStart}, ${input.periodEnd}, ${input.text},
      ${JSON.stringify(input.sections)})
    ON CONFLICT DO NOTHING RETURNING id`);
}

export async function updateContent(
  db: DatabaseClient,
  portraitId: string,
  { text, sections, photoIds }: PortraitContent & { photoIds?: string[] },
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE portraits SET text = ${text}, sections = ${JSON.stringify(sections)},
      photo_ids = coalesce(${photoIds}, photo_ids), version = version + 1
    WHERE id = ${portraitId}`);
}

/** A null `publication` makes the portrait a draft. */
export async function updatePublication(
  db: DatabaseClient,
  portraitId: string,
  publication: Publication | null,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE portraits SET published_at = ${publication?.publishedAt}, signer_name = ${publication?.signerName},
      document_id = ${publication?.documentId},
      sections = coalesce(${publication && JSON.stringify(publication.sections)}, sections), version = version + 1
    WHERE id = ${portraitId}`);
}

export async function deletePortrait(db: DatabaseClient, portraitId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM portraits WHERE id = ${portraitId}`);
}
