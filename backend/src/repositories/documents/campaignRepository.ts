import type { Campaign, CampaignQuery, CreateCampaignInput, Page, UpdateCampaignInput, User } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import { buildAssignments } from "../../db/assignments";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { IS_STALE, selectRecipients } from "./campaignChildRepository";

export type CampaignRow = Omit<Campaign, "recipientCount" | "signedCount" | "refusedCount" | "waitingCount">;

type NewCampaign = Omit<CreateCampaignInput, "groupIds"> & Pick<Campaign, "groupIds">;

/** A FacilityContext satisfies it. */
interface CampaignScope {
  facility: { id: string };
  today: string;
}

function selectRows({ facility, today }: CampaignScope): Sql {
  return sql`
    SELECT campaigns.id, campaigns.sequence_number, campaigns.kind, document_id, terms, renewal_end_date, group_ids,
      needs_signature, includes_new_families, version, reminded_at, campaigns.created_at,
      coalesce(documents.title, terms ->> 'destination', terms ->> 'subject') AS title,
      CASE
        WHEN cancelled_at IS NOT NULL THEN 'cancelled'
        WHEN archived_at IS NOT NULL OR coalesce(terms ->> 'date', terms ->> 'expiresAt') < ${today} THEN 'ended'
        ELSE 'open'
      END AS state
    FROM signature_campaigns AS campaigns LEFT JOIN documents ON documents.id = campaigns.document_id
    WHERE campaigns.facility_id = ${facility.id}`;
}

function selectCampaigns(scope: CampaignScope): Sql {
  return sql`
    SELECT * FROM (${selectRows(scope)}) AS campaign
    CROSS JOIN LATERAL (
      SELECT count(*) AS recipient_count, count(*) FILTER (WHERE status = 'signed') AS signed_count,
        count(*) FILTER (WHERE status = 'refused') AS refused_count,
        count(*) FILTER (WHERE status = 'waiting') AS waiting_count
      FROM (${selectRecipients(sql`campaign.id`, scope.today)}) AS recipients) AS counts`;
}

export function listCampaigns(db: DatabaseClient, scope: CampaignScope, query: CampaignQuery): Promise<Page<Campaign>> {
  const selection = sql`${selectCampaigns(scope)} ${query.documentId ? sql`WHERE document_id = ${query.documentId}` : empty}`;
  return queryPage(db, selection, { column: "sequence_number", direction: "DESC" }, query);
}

export function findCampaign(db: DatabaseClient, scope: CampaignScope, campaignId: string): Promise<Campaign | null> {
  return db.queryOptionalRow(sql`${selectCampaigns(scope)} WHERE id = ${campaignId}`);
}

export function getCampaignRow(db: DatabaseClient, scope: CampaignScope, campaignId: string): Promise<CampaignRow> {
  return db.queryRow(sql`${selectRows(scope)} AND campaigns.id = ${campaignId}`);
}

/** Lists the open campaigns whose requests can change when a child or a guardian joins or leaves. */
export function listContinuingCampaigns(db: DatabaseClient, scope: CampaignScope): Promise<{ id: string }[]> {
  return db.queryRows(sql`
    SELECT id FROM signature_campaigns AS campaigns
    WHERE id = ANY(ARRAY(SELECT id FROM (${selectRows(scope)}) AS campaign WHERE state = 'open'))
      AND (kind = 'document' OR includes_new_families OR EXISTS (
        SELECT FROM campaign_children AS members WHERE members.campaign_id = campaigns.id AND ${IS_STALE}))`);
}

/** The lock order is the campaign's document, then the campaign. */
export async function lockCampaign(db: DatabaseClient, campaignId: string): Promise<void> {
  await db.executeStatement(sql`SELECT FROM signature_campaigns WHERE id = ${campaignId} FOR NO KEY UPDATE`);
}

export function getLastEditor(db: DatabaseClient, campaignId: string): Promise<{ facilityId: string; userId: string }> {
  return db.queryRow(sql`SELECT facility_id, updated_by AS user_id FROM signature_campaigns WHERE id = ${campaignId}`);
}

export async function insertCampaign(db: DatabaseClient, actor: User, input: NewCampaign, at: Date): Promise<string> {
  const { id } = await db.queryRow<{ id: string }>(sql`
    INSERT INTO signature_campaigns (facility_id, kind, document_id, terms, renewal_end_date, group_ids,
      needs_signature, includes_new_families, updated_by, created_at)
    VALUES (${actor.facilityId}, ${input.kind}, ${input.documentId}, ${JSON.stringify(input.terms)},
      ${input.renewalEndDate}, ${input.groupIds}, ${input.needsSignature ?? true},
      ${input.includesNewFamilies ?? false}, ${actor.id}, ${at})
    RETURNING id`);
  return id;
}

export async function updateCampaign(
  db: DatabaseClient,
  actor: User,
  campaignId: string,
  changes: UpdateCampaignInput & { termsVersion?: number; cancelledAt?: Date },
): Promise<void> {
  const assignments = buildAssignments({
    group_ids: changes.groupIds,
    includes_new_families: changes.includesNewFamilies,
    needs_signature: changes.needsSignature,
    terms: changes.terms && JSON.stringify(changes.terms),
    renewal_end_date: changes.renewalEndDate,
    terms_version: changes.termsVersion,
    cancelled_at: changes.cancelledAt,
    updated_by: actor.id,
  });
  await db.executeStatement(sql`
    UPDATE signature_campaigns SET ${assignments}, version = version + 1 WHERE id = ${campaignId}`);
}

/** Increments the version of the document's campaigns that are not cancelled, and returns them. */
export function incrementDocumentCampaigns(db: DatabaseClient, documentId: string): Promise<{ id: string }[]> {
  return db.queryRows(sql`
    UPDATE signature_campaigns SET version = version + 1 WHERE document_id = ${documentId} AND cancelled_at IS NULL
    RETURNING id`);
}

export async function markReminded(db: DatabaseClient, actor: User, campaignId: string, at: Date): Promise<void> {
  await db.executeStatement(sql`
    UPDATE signature_campaigns SET reminder_count = reminder_count + 1, reminded_at = ${at}, updated_by = ${actor.id}
    WHERE id = ${campaignId}`);
}

/** A null `campaignId` detaches the documents. */
export async function setDocumentCampaign(
  db: DatabaseClient,
  documentIds: string[],
  campaignId: string | null,
): Promise<void> {
  await db.executeStatement(
    sql`UPDATE documents SET campaign_id = ${campaignId} WHERE id = ANY(${documentIds}::uuid[])`,
  );
}
