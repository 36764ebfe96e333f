import type { DocumentHomeSection } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { selectAttachmentRequests } from "../paperwork/attachmentRequestRepository";
import { buildReadableOwnerCondition } from "./documentAccessRepository";
import { buildStateCondition, OWNER_ID, OWNER_NAME } from "./documentRepository";

function selectPendingSignatures(scope: AccessScope): Sql {
  return sql`
    SELECT json_build_object('id', documents.id, 'title', documents.title, 'ownerId', ${OWNER_ID},
      'ownerName', ${OWNER_NAME}, 'source', documents.source)
    FROM documents
    JOIN document_signers AS signers ON signers.document_id = documents.id AND signers.version = documents.current_version
    WHERE signers.user_id = ${scope.actor.id} AND signers.signed_at IS NULL AND signers.declined_at IS NULL
      AND ${buildStateCondition(scope, "awaiting_signature")} AND ${buildReadableOwnerCondition(scope)}
    ORDER BY documents.sequence_number`;
}

function selectOwnAttachmentRequests(scope: AccessScope): Sql {
  return sql`to_json(ARRAY(
    SELECT json_build_object('applicationId', application_id, 'childName', child_name, 'kinds', kinds)
    FROM (${selectAttachmentRequests()}) AS requests
    WHERE guardian_id = ${scope.actor.id} AND child_id IN (${selectAccessibleChildIds(scope)})
    ORDER BY child_name))`;
}

function selectUnsignedCount(scope: AccessScope): Sql {
  return sql`(
    SELECT count(*) FROM documents
    WHERE facility_id = ${scope.actor.facilityId} AND ${buildStateCondition(scope, "awaiting_signature")})`;
}

export function getSection(
  db: DatabaseClient,
  scope: AccessScope,
): Promise<Pick<DocumentHomeSection, "pendingSignatures" | "attachmentRequests" | "unsignedCount">> {
  const { role } = scope.actor;
  return db.queryRow(sql`
    SELECT to_json(ARRAY(${selectPendingSignatures(scope)})) AS pending_signatures,
      ${role === "guardian" ? selectOwnAttachmentRequests(scope) : sql`'[]'::json`} AS attachment_requests,
      ${role === "manager" ? selectUnsignedCount(scope) : sql`0`} AS unsigned_count`);
}
