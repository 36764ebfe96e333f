import type {
  ContributionApplication,
  ContributionAttachment,
  ContributionDecision,
  ContributionDetails,
  Page,
  PaperworkQuery,
} from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import type { AccessScope } from "../children/accessRepository";
import * as paperworkRepository from "./paperworkRepository";

const TABLE = sql`contribution_applications`;
const IS_AWAITING_DECISION = sql`records.decision IS NULL AND documents.status = 'signed'`;
const COLUMNS = sql`
  records.details, records.decision, records.decision_document_id,
  coalesce((SELECT current_version FROM documents AS notices WHERE notices.id = records.decision_document_id), 0)
    AS decision_version,
  to_json(ARRAY(
    SELECT json_build_object('documentId', files.id, 'kind', attachments.kind, 'createdBy', files.created_by)
    FROM contribution_attachments AS attachments JOIN documents AS files ON files.id = attachments.document_id
    WHERE attachments.application_id = records.id AND files.archived_at IS NULL
    ORDER BY files.sequence_number)) AS attachments`;

function selectApplications(scope: AccessScope): Sql {
  return paperworkRepository.selectHouseholdRecords(scope, TABLE, "contribution", COLUMNS);
}

export async function listApplications(
  db: DatabaseClient,
  scope: AccessScope,
  query: PaperworkQuery,
): Promise<Page<ContributionApplication>> {
  const condition = await paperworkRepository.buildFilterCondition(db, scope, query, IS_AWAITING_DECISION);
  return queryPage(db, sql`${selectApplications(scope)} AND ${condition}`, paperworkRepository.NEWEST_FIRST, query);
}

export function findApplication(
  db: DatabaseClient,
  scope: AccessScope,
  applicationId: string,
): Promise<ContributionApplication | null> {
  return db.queryOptionalRow(sql`${selectApplications(scope)} AND records.id = ${applicationId}`);
}

export function selectAwaitingDecisionCount(facilityId: string): Sql {
  return paperworkRepository.selectPendingCount(facilityId, TABLE, IS_AWAITING_DECISION);
}

/** Child.reducedContribution on `date`, for the outer query's row of `children`. */
export function buildReducedContributionCondition(date: string): Sql {
  return sql`EXISTS (
    SELECT FROM contribution_applications AS applications
    WHERE applications.child_id = children.id AND applications.eligible_period @> ${date}::date)`;
}

export async function insertApplication(
  db: DatabaseClient,
  ids: paperworkRepository.NewHouseholdRecordIds,
  details: ContributionDetails,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO contribution_applications (id, facility_id, child_id, guardian_id, document_id, details)
    VALUES (${ids.id}, ${ids.facilityId}, ${ids.childId}, ${ids.guardianId}, ${ids.documentId},
      ${JSON.stringify(details)})`);
}

export async function updateDetails(
  db: DatabaseClient,
  applicationId: string,
  details: ContributionDetails,
): Promise<void> {
  await db.executeStatement(sql`
    UPDATE contribution_applications SET details = ${JSON.stringify(details)} WHERE id = ${applicationId}`);
}

export async function updateDecision(
  db: DatabaseClient,
  applicationId: string,
  decision: ContributionDecision,
  documentId: string,
): Promise<void> {
  const { outcome, startDate, endDate } = decision;
  const eligiblePeriod = outcome === "approved" ? sql`daterange(${startDate}, ${endDate}, '[]')` : sql`NULL`;
  await db.executeStatement(sql`
    UPDATE contribution_applications
    SET decision = ${JSON.stringify(decision)}, decision_document_id = ${documentId}, eligible_period = ${eligiblePeriod}
    WHERE id = ${applicationId}`);
}

export async function clearEligiblePeriod(db: DatabaseClient, applicationId: string): Promise<void> {
  await db.executeStatement(
    sql`UPDATE contribution_applications SET eligible_period = NULL WHERE id = ${applicationId}`,
  );
}

export async function insertAttachment(
  db: DatabaseClient,
  facilityId: string,
  applicationId: string,
  { documentId, kind }: Omit<ContributionAttachment, "createdBy">,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO contribution_attachments (document_id, facility_id, application_id, kind)
    VALUES (${documentId}, ${facilityId}, ${applicationId}, ${kind})`);
}
