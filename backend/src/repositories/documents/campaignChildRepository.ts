// The children of a campaign. In the fragments, `members` is campaign_children and `campaigns` is signature_campaigns.

import type { Campaign, CampaignRecipient, CampaignRecipientQuery, Page } from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { selectChildren } from "../children/childRepository";
import { buildChildStatus } from "../children/childStatusRepository";
import { selectRenewableAgreements } from "../paperwork/agreementRenewalRepository";

type Audience = Pick<Campaign, "id" | "kind" | "groupIds" | "terms" | "renewalEndDate"> & { facilityId: string };

export interface MemberKey {
  campaignId: string;
  childId: string;
}

/** What a child has yet to receive. */
interface PendingChanges {
  isWithdrawn: boolean;
  isOutdated: boolean;
  needsReminder: boolean;
}

/** A document that a campaign created, and its source record. */
export interface CampaignRequest {
  documentId: string;
  recordId: string;
}

/** True when the child has a change to receive. The first request waits until the child has a guardian. */
export const IS_STALE = sql`(members.is_withdrawn OR (
  (applied_version, applied_reminder_count) <> (campaigns.version, campaigns.reminder_count)
  AND (applied_version > 0 OR EXISTS (
    SELECT FROM guardianships JOIN users ON users.id = guardianships.user_id
    WHERE guardianships.child_id = members.child_id AND users.status <> 'deactivated'))))`;

const APPLIED_ASSIGNMENTS = sql`applied_version = campaigns.version, applied_reminder_count = campaigns.reminder_count`;

export const MEMBER_TABLES = sql`
  signature_campaigns AS campaigns
  JOIN campaign_children AS members ON members.campaign_id = campaigns.id
  JOIN children ON children.id = members.child_id`;

function selectGuardianRecipients(campaignId: Sql | string): Sql {
  return sql`
    SELECT users.id, users.id AS person_id, users.name COLLATE "und-x-icu" AS name,
      array_agg(children.full_name ORDER BY children.full_name) AS child_names, campaigns.document_id,
      CASE
        WHEN signed_at IS NOT NULL THEN 'signed'
        WHEN declined_at IS NOT NULL THEN 'refused'
        WHEN cancelled_at IS NOT NULL THEN 'closed'
        WHEN NOT needs_signature THEN 'shared'
        WHEN requested_at IS NULL THEN 'closed'
        ELSE 'waiting'
      END AS status, decline_reason
    FROM ${MEMBER_TABLES}
    JOIN documents ON documents.id = campaigns.document_id
    JOIN guardianships ON guardianships.child_id = members.child_id
    JOIN users ON users.id = guardianships.user_id
    LEFT JOIN document_signers AS signers
      ON signers.document_id = documents.id AND signers.version = documents.current_version AND signers.user_id = users.id
    WHERE campaigns.id = ${campaignId} AND (users.status <> 'deactivated' OR signed_at IS NOT NULL)
    GROUP BY campaigns.id, users.id, requested_at, signed_at, declined_at, decline_reason`;
}

function selectChildRecipients(campaignId: Sql | string, date: string): Sql {
  return sql`
    SELECT coalesce(documents.id, children.id), children.id, children.full_name, '{}'::text[], documents.id,
      CASE
        WHEN documents.revoked_at IS NOT NULL THEN 'refused'
        WHEN documents.status = 'signed' THEN 'signed'
        WHEN documents.is_declined THEN 'refused'
        WHEN coalesce(cancelled_at, documents.archived_at) IS NOT NULL OR ${buildChildStatus(date)} = 'left' THEN 'closed'
        WHEN documents.status = 'awaiting_signature' OR (documents.id IS NULL AND ${IS_STALE}) THEN 'waiting'
        ELSE 'unsent'
      END,
      (SELECT min(decline_reason) FROM document_signers
        WHERE document_id = documents.id AND version = documents.current_version)
    FROM ${MEMBER_TABLES}
    LEFT JOIN documents ON documents.campaign_id = campaigns.id AND documents.child_id = members.child_id
    WHERE campaigns.id = ${campaignId} AND campaigns.kind <> 'document' AND NOT members.is_withdrawn`;
}

/** Selects CampaignRecipient. A status does not change when an authorization expires. */
export function selectRecipients(campaignId: Sql | string, date: string): Sql {
  return sql`${selectGuardianRecipients(campaignId)} UNION ALL ${selectChildRecipients(campaignId, date)}`;
}

export function listRecipients(
  db: DatabaseClient,
  campaignId: string,
  date: string,
  query: CampaignRecipientQuery,
): Promise<Page<CampaignRecipient>> {
  const selection = sql`
    SELECT * FROM (${selectRecipients(campaignId, date)}) AS recipients
    ${query.status ? sql`WHERE status = ${query.status}` : empty}`;
  return queryPage(db, selection, { column: "name", direction: "ASC" }, query);
}

/** Lists the guardians whom the document's campaigns ask to sign it. */
export function listDocumentRecipients(
  db: DatabaseClient,
  documentId: string,
  date: string,
): Promise<CampaignRecipient[]> {
  return db.queryRows(sql`
    SELECT DISTINCT recipients.* FROM signature_campaigns AS campaign
    CROSS JOIN LATERAL (${selectRecipients(sql`campaign.id`, date)}) AS recipients
    WHERE campaign.document_id = ${documentId} AND campaign.needs_signature AND campaign.cancelled_at IS NULL
    ORDER BY recipients.name`);
}

/** A dated outing concerns the groups as they will be on its date. */
function selectAudienceIds({ facilityId, kind, groupIds, terms, renewalEndDate }: Audience, today: string): Sql {
  const outingDate = terms?.kind === "outing" ? terms.date : null;
  const renewals = selectRenewableAgreements(facilityId, today, renewalEndDate);
  return sql`
    SELECT id FROM (${selectChildren(outingDate ?? today)}) AS child
    WHERE facility_id = ${facilityId} AND status <> 'left' AND NOT is_erased
      ${groupIds?.length === 0 ? empty : sql`AND group_id = ANY(${groupIds}::uuid[])`}
      ${outingDate ? sql`AND start_date <= ${outingDate}` : empty}
      ${kind === "agreement" ? sql`AND id IN (SELECT child_id FROM (${renewals}) AS renewals)` : empty}`;
}

/** Adds the children who are in the audience now. FOR KEY SHARE skips a child that is being deleted or merged. */
export async function insertAudience(db: DatabaseClient, audience: Audience, today: string): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO campaign_children (facility_id, campaign_id, child_id)
    SELECT ${audience.facilityId}, ${audience.id}, id FROM children WHERE id IN (${selectAudienceIds(audience, today)})
    ORDER BY id FOR KEY SHARE
    ON CONFLICT DO NOTHING`);
}

/** Withdraws the children who are in none of `groupIds`, and reinstates the others. Empty `groupIds` is every group. */
export async function updateWithdrawals(
  db: DatabaseClient,
  { id, groupIds, terms }: Audience,
  today: string,
): Promise<void> {
  const date = (terms?.kind === "outing" && terms.date) || today;
  const isWithdrawn = groupIds?.length ? sql`(child.group_id <> ALL(${groupIds}::uuid[]))` : sql`false`;
  await db.executeStatement(sql`
    UPDATE campaign_children SET is_withdrawn = ${isWithdrawn} FROM (${selectChildren(date)}) AS child
    WHERE campaign_id = ${id} AND child.id = child_id AND is_withdrawn <> ${isWithdrawn}`);
}

/** Adds the children of the documents that the campaign already has. */
export async function insertDocumentChildren(db: DatabaseClient, campaignId: string): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO campaign_children (facility_id, campaign_id, child_id, applied_version)
    SELECT DISTINCT facility_id, campaign_id, child_id, 1 FROM documents WHERE campaign_id = ${campaignId}`);
}

export function listStaleMembers(db: DatabaseClient, campaignId: string, limit: number): Promise<MemberKey[]> {
  return db.queryRows(sql`
    SELECT campaign_id, child_id FROM ${MEMBER_TABLES} WHERE campaigns.id = ${campaignId} AND ${IS_STALE}
    ORDER BY children.full_name LIMIT ${limit}`);
}

/** Marks the child as current, and returns what it had yet to receive. The caller has locked the child. */
export function claimPendingChanges(
  db: DatabaseClient,
  { campaignId, childId }: MemberKey,
): Promise<PendingChanges | null> {
  return db.queryOptionalRow(sql`
    UPDATE campaign_children AS members SET ${APPLIED_ASSIGNMENTS}
    FROM signature_campaigns AS campaigns JOIN campaign_children AS previous ON previous.campaign_id = campaigns.id
    WHERE campaigns.id = ${campaignId} AND previous.child_id = ${childId}
      AND members.campaign_id = campaigns.id AND members.child_id = previous.child_id
    RETURNING members.is_withdrawn, previous.applied_version < campaigns.terms_version AS is_outdated,
      previous.applied_reminder_count < campaigns.reminder_count AS needs_reminder`);
}

/** Marks every child as current, and deletes the withdrawn ones. */
export async function markAllApplied(db: DatabaseClient, campaignId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM campaign_children WHERE campaign_id = ${campaignId} AND is_withdrawn`);
  await db.executeStatement(sql`
    UPDATE campaign_children AS members SET ${APPLIED_ASSIGNMENTS} FROM signature_campaigns AS campaigns
    WHERE campaigns.id = ${campaignId} AND members.campaign_id = campaigns.id AND ${IS_STALE}`);
}

export async function deleteMember(db: DatabaseClient, { campaignId, childId }: MemberKey): Promise<void> {
  await db.executeStatement(sql`
    DELETE FROM campaign_children WHERE campaign_id = ${campaignId} AND child_id = ${childId}`);
}

export function listRequests(db: DatabaseClient, { campaignId, childId }: MemberKey): Promise<CampaignRequest[]> {
  return db.queryRows(sql`
    SELECT documents.id AS document_id, records.id AS record_id
    FROM documents CROSS JOIN LATERAL (
      SELECT id FROM authorizations WHERE document_id = documents.id
      UNION ALL SELECT id FROM registrations WHERE document_id = documents.id
      UNION ALL SELECT id FROM agreements WHERE document_id = documents.id) AS records
    WHERE documents.campaign_id = ${campaignId} AND documents.child_id = ${childId}`);
}
