import type {
  CareInstructions,
  Household,
  Page,
  PaperworkQuery,
  Registration,
  RegistrationAnswers,
} from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import type { AccessScope } from "../children/accessRepository";
import * as paperworkRepository from "./paperworkRepository";

const TABLE = sql`registrations`;
const IS_AWAITING_ACCEPTANCE = sql`records.accepted_at IS NULL AND documents.status = 'signed'`;

function selectRegistrations(scope: AccessScope): Sql {
  const columns = sql`records.answers, records.accepted_at, versions.needs_completion`;
  return paperworkRepository.selectHouseholdRecords(scope, TABLE, "registration", columns);
}

export async function listRegistrations(
  db: DatabaseClient,
  scope: AccessScope,
  query: PaperworkQuery,
): Promise<Page<Registration>> {
  const condition = await paperworkRepository.buildFilterCondition(db, scope, query, IS_AWAITING_ACCEPTANCE);
  return queryPage(db, sql`${selectRegistrations(scope)} AND ${condition}`, paperworkRepository.NEWEST_FIRST, query);
}

export function findRegistration(
  db: DatabaseClient,
  scope: AccessScope,
  registrationId: string,
): Promise<Registration | null> {
  return db.queryOptionalRow(sql`${selectRegistrations(scope)} AND records.id = ${registrationId}`);
}

export function findRegistrationByDocument(
  db: DatabaseClient,
  scope: AccessScope,
  documentId: string,
): Promise<Registration | null> {
  return db.queryOptionalRow(sql`${selectRegistrations(scope)} AND records.document_id = ${documentId}`);
}

export function selectAwaitingAcceptanceCount(facilityId: string): Sql {
  return paperworkRepository.selectPendingCount(facilityId, TABLE, IS_AWAITING_ACCEPTANCE);
}

/** Lists the child's current guardians, those with an active account first. */
export function listFormGuardians(
  db: DatabaseClient,
  childId: string,
): Promise<{ guardianId: string; hasSignedForm: boolean }[]> {
  return db.queryRows(sql`
    SELECT users.id AS guardian_id, EXISTS (
      SELECT FROM registrations JOIN documents ON documents.id = registrations.document_id
      WHERE registrations.child_id = guardianships.child_id AND guardian_id = users.id AND documents.status = 'signed'
    ) AS has_signed_form
    FROM guardianships JOIN users ON users.id = guardianships.user_id
    WHERE guardianships.child_id = ${childId} AND users.status <> 'deactivated'
    ORDER BY users.status = 'active' DESC, users.name`);
}

export async function findLastAcceptedAnswers(
  db: DatabaseClient,
  household: Household,
): Promise<RegistrationAnswers | null> {
  const row = await db.queryOptionalRow<Pick<Registration, "answers">>(sql`
    SELECT answers FROM registrations
    WHERE child_id = ${household.childId} AND guardian_id = ${household.guardianId} AND accepted_at IS NOT NULL
    ORDER BY accepted_at DESC LIMIT 1`);
  return row?.answers ?? null;
}

/** A JSON array of the child's CareInstructions. It ignores archived forms, and applies no access rule. */
export function selectCareInstructions(childId: Sql | string): Sql {
  return sql`to_json(ARRAY(
    SELECT json_build_object('guardianId', guardian_id, 'guardianName', users.name, 'acceptedAt', accepted_at,
      'healthNeeds', answers -> 'healthNeeds', 'emergencyInstructions', answers -> 'emergencyInstructions',
      'outingConditions', answers -> 'outingConditions', 'physician', answers -> 'physician')
    FROM (
      SELECT DISTINCT ON (guardian_id) guardian_id, accepted_at, answers
      FROM registrations JOIN documents ON documents.id = registrations.document_id
      WHERE registrations.child_id = ${childId} AND accepted_at IS NOT NULL AND documents.archived_at IS NULL
      ORDER BY guardian_id, accepted_at DESC, documents.sequence_number DESC) AS latest
    JOIN users ON users.id = latest.guardian_id
    ORDER BY accepted_at DESC, users.name))`;
}

export async function listCareInstructions(db: DatabaseClient, childId: string): Promise<CareInstructions[]> {
  const { instructions } = await db.queryRow<{ instructions: CareInstructions[] }>(
    sql`SELECT ${selectCareInstructions(childId)} AS instructions`,
  );
  return instructions;
}

export async function getPrefilledAnswers(db: DatabaseClient, registrationId: string): Promise<RegistrationAnswers> {
  const { prefilledAnswers } = await db.queryRow<{ prefilledAnswers: RegistrationAnswers }>(
    sql`SELECT prefilled_answers FROM registrations WHERE id = ${registrationId}`,
  );
  return prefilledAnswers;
}

export async function insertRegistration(
  db: DatabaseClient,
  ids: paperworkRepository.NewHouseholdRecordIds,
  prefilledAnswers: RegistrationAnswers,
): Promise<void> {
  const answersJson = JSON.stringify(prefilledAnswers);
  await db.executeStatement(sql`
    INSERT INTO registrations (id, facility_id, child_id, guardian_id, document_id, answers, prefilled_answers)
    VALUES (${ids.id}, ${ids.facilityId}, ${ids.childId}, ${ids.guardianId}, ${ids.documentId},
      ${answersJson}, ${answersJson})`);
}

export async function updateAnswers(
  db: DatabaseClient,
  registrationId: string,
  answers: RegistrationAnswers,
): Promise<void> {
  await db.executeStatement(
    sql`UPDATE registrations SET answers = ${JSON.stringify(answers)} WHERE id = ${registrationId}`,
  );
}

export async function markAccepted(db: DatabaseClient, registrationId: string, at: Date): Promise<void> {
  await db.executeStatement(sql`UPDATE registrations SET accepted_at = ${at} WHERE id = ${registrationId}`);
}
