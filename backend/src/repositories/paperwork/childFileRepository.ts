// The required items of each child's file. A status fragment applies to the outer query's row of `children`.

import { CHILD_FILE_ITEMS, type ChildFile, type ChildFileItem, type Page, type PageQuery } from "@nidelle/contracts";
import sql, { empty, join, type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { buildEnrolledCondition } from "../children/accessRepository";
import { selectAttachmentRequests } from "./attachmentRequestRepository";

export type SignedItem = Exclude<ChildFileItem, "policies" | "attachments">;

/** An unsigned document that would complete an item. */
export interface ItemDocument {
  documentId: string;
  recordId: string;
  /** Null for an authorization, which goes to every guardian. */
  guardianId: string | null;
}

/** Selects the documents that count for `item` on `date`. A scanned form has no record, and therefore no dates. */
function selectItemDocuments(item: SignedItem, date: string): Sql {
  const columns = sql`documents.id AS document_id, documents.status, is_declined`;
  const isCurrent = sql`documents.child_id = children.id AND documents.archived_at IS NULL`;
  const selections = {
    registration: sql`
      SELECT ${columns}, records.id AS record_id, guardian_id, status = 'signed' AS is_complete
      FROM documents LEFT JOIN registrations AS records ON records.document_id = documents.id
      WHERE ${isCurrent} AND documents.kind = 'registration'`,
    // The first branch reads no document of an agreement that has ended.
    agreement: sql`
      SELECT ${columns}, records.id AS record_id, guardian_id,
        status = 'signed' AND (terms ->> 'startDate' > ${date}) IS NOT TRUE AS is_complete
      FROM agreements AS records JOIN documents ON documents.id = records.document_id
      WHERE records.child_id = children.id AND documents.archived_at IS NULL
        AND (terms ->> 'endDate' < ${date}) IS NOT TRUE
      UNION ALL
      SELECT ${columns}, NULL, NULL, status = 'signed' FROM documents
      WHERE ${isCurrent} AND kind = 'agreement' AND NOT EXISTS (SELECT FROM agreements WHERE document_id = documents.id)`,
    // A refusal is an answer, so it completes the item.
    photo: sql`
      SELECT ${columns}, records.id AS record_id, NULL::uuid AS guardian_id,
        status = 'signed' OR revoked_at IS NOT NULL AS is_complete
      FROM documents JOIN authorizations AS records ON records.document_id = documents.id
      WHERE ${isCurrent} AND records.child_id = children.id AND records.kind = 'photo'
        AND (records.expires_at < ${date}) IS NOT TRUE`,
  };
  return selections[item];
}

/** Stops at the first document that decides the status. OFFSET 0 prevents a plan that hashes every facility's. */
function buildSignedItemStatus(item: SignedItem, date: string): Sql {
  const itemDocuments = sql`SELECT FROM (${selectItemDocuments(item, date)}) AS item_documents`;
  return sql`CASE
    WHEN EXISTS (${itemDocuments} WHERE is_complete OFFSET 0) THEN 'complete'
    WHEN EXISTS (${itemDocuments} WHERE status = 'awaiting_signature' AND NOT is_declined OFFSET 0) THEN 'waiting'
    ELSE 'missing'
  END`;
}

/** Selects the documents that a campaign asks the child's family to sign. One guardian's signature completes each. */
function selectPolicies(facilityId: string): Sql {
  // The array is computed once, so that no child's past campaigns of other kinds are read.
  return sql`
    SELECT documents.id AS document_id, count(signed_at) > 0 AS is_signed,
      count(requested_at) > count(declined_at) AS is_requested
    FROM campaign_children AS members
    JOIN signature_campaigns AS campaigns ON campaigns.id = members.campaign_id
    JOIN documents ON documents.id = campaigns.document_id
    LEFT JOIN guardianships ON guardianships.child_id = members.child_id
    LEFT JOIN document_signers AS signers ON signers.document_id = documents.id
      AND signers.version = documents.current_version AND signers.user_id = guardianships.user_id
    WHERE members.child_id = children.id AND documents.archived_at IS NULL AND members.campaign_id = ANY(ARRAY(
      SELECT id FROM signature_campaigns
      WHERE facility_id = ${facilityId} AND document_id IS NOT NULL AND needs_signature AND cancelled_at IS NULL))
    GROUP BY documents.id`;
}

function buildPolicyStatus(facilityId: string): Sql {
  return sql`(
    SELECT CASE
      WHEN count(*) = 0 THEN 'not_required'
      WHEN bool_and(is_signed) THEN 'complete'
      WHEN bool_and(is_requested) THEN 'waiting'
      ELSE 'missing'
    END
    FROM (${selectPolicies(facilityId)}) AS policies)`;
}

const ATTACHMENT_STATUS = sql`CASE
  WHEN NOT EXISTS (
    SELECT FROM contribution_applications AS applications JOIN documents ON documents.id = applications.document_id
    WHERE applications.child_id = children.id AND archived_at IS NULL AND status <> 'draft') THEN 'not_required'
  WHEN EXISTS (SELECT FROM (${selectAttachmentRequests()}) AS requests WHERE child_id = children.id) THEN 'missing'
  ELSE 'complete'
END`;

function buildItemStatus(item: ChildFileItem, facilityId: string, date: string): Sql {
  if (item === "policies") {
    return buildPolicyStatus(facilityId);
  }
  return item === "attachments" ? ATTACHMENT_STATUS : buildSignedItemStatus(item, date);
}

/** Selects the ChildFile of each child who is active on `date`. */
function selectChildFiles(facilityId: string, date: string): Sql {
  const itemEntries = CHILD_FILE_ITEMS.map((item) => sql`${item}::text, ${buildItemStatus(item, facilityId, date)}`);
  const conditions = CHILD_FILE_ITEMS.map(
    (item) => sql`${buildItemStatus(item, facilityId, date)} IN ('complete', 'not_required')`,
  );
  return sql`
    SELECT children.id, children.full_name AS name, groups.id AS group_id, groups.name AS group_name,
      json_build_object(${join(itemEntries)}) AS items, ${join(conditions, " AND ")} AS is_complete
    FROM children
    JOIN enrollments ON enrollments.child_id = children.id AND ${buildEnrolledCondition(sql`${date}::date`)}
    JOIN groups ON groups.id = enrollments.group_id
    WHERE children.facility_id = ${facilityId} AND children.is_start_confirmed AND NOT children.is_cancelled`;
}

export function selectFileCounts(facilityId: string, date: string): Sql {
  return sql`
    SELECT count(*) AS child_file_count, count(*) FILTER (WHERE is_complete) AS complete_file_count
    FROM (${selectChildFiles(facilityId, date)}) AS files`;
}

export function listChildFiles(
  db: DatabaseClient,
  facilityId: string,
  date: string,
  query: PageQuery,
): Promise<Page<ChildFile>> {
  return queryPage(db, selectChildFiles(facilityId, date), { column: "name", direction: "ASC" }, query);
}

export function listAllChildFiles(
  db: DatabaseClient,
  facilityId: string,
  date: string,
  { groupId, childId }: { groupId?: string; childId?: string } = {},
): Promise<ChildFile[]> {
  return db.queryRows(sql`
    ${selectChildFiles(facilityId, date)}
      ${groupId ? sql`AND groups.id = ${groupId}` : empty}
      ${childId ? sql`AND children.id = ${childId}` : empty}
    ORDER BY children.full_name`);
}

export function listUnsignedDocuments(
  db: DatabaseClient,
  childId: string,
  item: SignedItem,
  date: string,
): Promise<ItemDocument[]> {
  return db.queryRows(sql`
    SELECT document_id, record_id, guardian_id
    FROM children CROSS JOIN LATERAL (${selectItemDocuments(item, date)}) AS item_documents
    WHERE children.id = ${childId} AND record_id IS NOT NULL AND item_documents.status <> 'signed'`);
}

export function listUnsignedPolicies(
  db: DatabaseClient,
  facilityId: string,
  childId: string,
): Promise<{ documentId: string }[]> {
  return db.queryRows(sql`
    SELECT document_id FROM children CROSS JOIN LATERAL (${selectPolicies(facilityId)}) AS policies
    WHERE children.id = ${childId} AND NOT is_signed ORDER BY document_id`);
}
