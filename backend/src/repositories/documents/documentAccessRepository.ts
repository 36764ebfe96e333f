import { CARE_DOCUMENT_KINDS, HOUSEHOLD_DOCUMENT_KINDS } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import { selectAccessibleChildIds, selectChildAccess, type AccessScope } from "../children/accessRepository";
import { buildUnrestrictedCondition, selectRestrictedGuardianIds } from "../children/restrictedAccessRepository";

/** A signer reads the version that awaits them, and every version that they signed. */
function buildSignerCondition({ actor }: AccessScope): Sql {
  return sql`EXISTS (
    SELECT FROM document_signers AS signers
    WHERE signers.document_id = versions.document_id AND signers.version = versions.version
      AND signers.user_id = ${actor.id}
      AND (signers.signed_at IS NOT NULL OR versions.version = documents.current_version))`;
}

/** Selects the facility's documents that a campaign shares with the children of a guardian. */
function selectCampaignDocumentIds(scope: AccessScope): Sql {
  return sql`
    SELECT campaigns.document_id
    FROM campaign_children JOIN signature_campaigns AS campaigns ON campaigns.id = campaign_children.campaign_id
    WHERE campaign_children.child_id IN (${selectAccessibleChildIds(scope)})
      AND campaigns.kind = 'document' AND campaigns.cancelled_at IS NULL`;
}

/** Arrays let the planner unite two index scans, where `IN` would make it read every document of the facility. */
function buildGuardianOwnerCondition(scope: AccessScope): Sql {
  return sql`
    documents.child_id = ANY(ARRAY(${selectAccessibleChildIds(scope)})) OR documents.id = ANY(ARRAY(
      ${selectCampaignDocumentIds(scope)}
      UNION ALL
      SELECT document_id FROM signature_campaigns JOIN document_signers USING (facility_id, document_id)
      WHERE facility_id = ${scope.actor.facilityId} AND user_id = ${scope.actor.id} AND signed_at IS NOT NULL))`;
}

/** True when the outer query's row of `documents` tells where its child is, or when. */
export const REVEALS_ATTENDANCE = sql`(documents.kind = 'attendance_sheet' OR EXISTS (
  SELECT FROM authorizations WHERE authorizations.document_id = documents.id AND authorizations.kind = 'outing'))`;

const IS_SIGNED_ACCIDENT_REPORT = sql`(documents.kind = 'accident' AND EXISTS (
  SELECT FROM document_signers WHERE document_id = documents.id AND signed_at IS NOT NULL))`;

/** True when an unfiltered list has the outer query's row of `documents`. A family retains a report that it signed. */
export function buildListedCondition({ actor }: AccessScope): Sql {
  const isCurrent = sql`documents.archived_at IS NULL`;
  return actor.role === "guardian" ? sql`(${isCurrent} OR ${IS_SIGNED_ACCIDENT_REPORT})` : isCurrent;
}

/** The PDF that the actor gets for the row of `versions`. A guardian sees no other signature on a facility's document. */
export function buildReadableFileId({ actor }: AccessScope): Sql {
  const signedFileId = sql`coalesce(versions.signed_media_id, versions.media_id)`;
  return actor.role === "guardian"
    ? sql`CASE documents.owner_type WHEN 'facility' THEN versions.media_id ELSE ${signedFileId} END`
    : signedFileId;
}

/** True when the owner of the outer query's row of `documents` is in the actor's scope. Necessary, not sufficient. */
export function buildReadableOwnerCondition(scope: AccessScope): Sql {
  const { actor } = scope;
  const hasChildAccess = sql`documents.child_id IN (${selectAccessibleChildIds(scope)})`;
  const conditionsByRole = {
    manager: sql`true`,
    educator: sql`documents.owner_type = 'facility' OR documents.staff_user_id = ${actor.id} OR ${hasChildAccess}`,
    guardian: sql`(${buildGuardianOwnerCondition(scope)})
      AND (documents.child_id IS NULL OR ${buildUnrestrictedCondition(scope, sql`documents.child_id`)}
        OR NOT ${REVEALS_ATTENDANCE})`,
  };
  return sql`documents.facility_id = ${actor.facilityId} AND (${conditionsByRole[actor.role]})`;
}

/**
 * True when the actor can read the outer query's row of `document_versions AS versions`, joined to `documents`.
 * This is the only definition of document access. It serves lists, single records and files.
 */
export function buildReadableVersionCondition(scope: AccessScope): Sql {
  const { actor } = scope;
  const isSigner = buildSignerCondition(scope);
  const isShared = sql`(
    documents.is_shared AND documents.kind <> ALL(${HOUSEHOLD_DOCUMENT_KINDS})
    AND documents.archived_at IS NULL AND versions.version = documents.current_version)`;
  const isCareDocument = sql`(documents.owner_type = 'child' AND documents.kind = ANY(${CARE_DOCUMENT_KINDS}))`;
  const isCampaignDocument = sql`(
    documents.owner_type = 'facility' AND documents.archived_at IS NULL
    AND versions.version = documents.current_version AND documents.id IN (${selectCampaignDocumentIds(scope)}))`;
  const isRetainedReport = sql`(
    ${IS_SIGNED_ACCIDENT_REPORT}
    AND (versions.version = documents.current_version OR versions.signed_media_id IS NOT NULL))`;
  const conditionsByRole = {
    manager: sql`true`,
    educator: sql`documents.owner_type = 'staff' OR (documents.owner_type = 'facility' AND ${isShared})
      OR ${isCareDocument} OR ${isSigner}`,
    guardian: sql`versions.created_by = ${actor.id} OR (documents.owner_type = 'child' AND ${isShared})
      OR ${isSigner} OR ${isCampaignDocument} OR ${isRetainedReport}`,
  };
  return sql`${buildReadableOwnerCondition(scope)} AND (${conditionsByRole[actor.role]})`;
}

/** The payments of an attendance sheet are private to the guardian who made them. */
const HAS_ANOTHER_PAYER = sql`EXISTS (
  SELECT FROM attendance_sheets
  WHERE attendance_sheets.document_id = documents.id AND (payments ->> 'guardianId')::uuid <> users.id)`;

const IS_RESTRICTED_GUARDIAN = sql`users.id IN (${selectRestrictedGuardianIds(sql`documents.child_id`)})`;

/** True when the outer query's row of `users` can be asked to sign its row of `documents` on `date`. */
export function buildEligibleSignerCondition(date: string): Sql {
  return sql`(
    users.facility_id = documents.facility_id AND users.status <> 'deactivated'
    AND CASE
      WHEN users.role = 'manager' THEN true
      WHEN documents.owner_type = 'staff' THEN users.id = documents.staff_user_id
      WHEN documents.owner_type = 'facility' THEN users.role = 'educator'
      WHEN users.role = 'educator' AND documents.kind = ANY(${HOUSEHOLD_DOCUMENT_KINDS}) THEN false
      WHEN documents.kind = 'attendance_sheet' AND ${HAS_ANOTHER_PAYER} THEN false
      WHEN ${IS_RESTRICTED_GUARDIAN} AND ${REVEALS_ATTENDANCE} THEN false
      ELSE EXISTS (
        SELECT FROM (${selectChildAccess(date)}) AS access
        WHERE access.user_id = users.id AND access.child_id = documents.child_id)
    END)`;
}

/** True when the outer query's row of `users` signs its row of `documents` through a campaign. */
export const IS_CAMPAIGN_SIGNER = sql`(documents.owner_type = 'facility' AND users.role = 'guardian')`;

/** A campaign's signer sees no other signer. No other `reader` finds a campaign's signers on the document itself. */
export function buildVisibleSignerCondition(reader?: AccessScope["actor"]): Sql {
  return reader?.role === "guardian"
    ? sql`(documents.owner_type <> 'facility' OR users.id = ${reader.id})`
    : sql`NOT ${IS_CAMPAIGN_SIGNER}`;
}
