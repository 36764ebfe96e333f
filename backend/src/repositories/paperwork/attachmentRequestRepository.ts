import { REQUIRED_ATTACHMENT_KINDS, type AttachmentRequest } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

const EXPECTED_KINDS = sql`${REQUIRED_ATTACHMENT_KINDS}::text[] || array_remove(ARRAY[
  CASE WHEN (details -> 'requestsExemption')::boolean THEN 'social_assistance_proof' END,
  CASE WHEN details ->> 'extraDaysReason' <> '' THEN 'work_or_study_proof' END], NULL)`;

/** Selects the undecided applications that were sent to their guardian, and lack a supporting document. */
export function selectAttachmentRequests(): Sql {
  return sql`
    SELECT applications.id AS application_id, applications.guardian_id, applications.child_id,
      children.full_name AS child_name, missing.kinds
    FROM contribution_applications AS applications
    JOIN children ON children.id = applications.child_id
    JOIN documents ON documents.id = applications.document_id
    JOIN document_signers AS signers ON signers.document_id = documents.id
      AND signers.version = documents.current_version AND signers.user_id = applications.guardian_id
    CROSS JOIN LATERAL (
      SELECT array_agg(expected_kind) AS kinds FROM unnest(${EXPECTED_KINDS}) AS expected_kind
      WHERE NOT EXISTS (
        SELECT FROM contribution_attachments AS attachments JOIN documents AS files ON files.id = attachments.document_id
        WHERE application_id = applications.id AND attachments.kind = expected_kind AND files.archived_at IS NULL)
    ) AS missing
    WHERE applications.decision IS NULL AND documents.archived_at IS NULL AND signers.declined_at IS NULL
      AND missing.kinds IS NOT NULL`;
}

export function listAttachmentRequests(
  db: DatabaseClient,
  childId: string,
): Promise<(AttachmentRequest & { guardianId: string })[]> {
  return db.queryRows(sql`${selectAttachmentRequests()} AND applications.child_id = ${childId}`);
}
