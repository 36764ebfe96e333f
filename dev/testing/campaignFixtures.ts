import type { Campaign, CreateCampaignInput, Document, UploadDocumentInput } from "@nidelle/contracts";
import { uploadDocumentFile } from "./documentFixtures";
import { getSuccessBody, type EnrolledChildFixture, type FacilityFixture, type TestClient } from "./fixtures";
import type { TestServer } from "./testServer";

/** The manager uploads "Sick child policy" as a document of the facility. */
export async function uploadPolicy(
  { managerClient, facility }: FacilityFixture,
  input: Partial<UploadDocumentInput> = {},
): Promise<Document> {
  const mediaId = await uploadDocumentFile(managerClient);
  const body = { ownerType: "facility", ownerId: facility.id, kind: "other", title: "Sick child policy", mediaId };
  return getSuccessBody(managerClient.post("/documents").send({ ...body, ...input }));
}

/** Sends a new policy to everyone, unless `input` has a `kind` or a `documentId`. */
export async function createCampaign(
  fixture: FacilityFixture,
  input: Partial<CreateCampaignInput> = {},
): Promise<Campaign> {
  const body = input.kind || input.documentId ? input : { ...input, documentId: (await uploadPolicy(fixture)).id };
  return getSuccessBody(fixture.managerClient.post("/signature-campaigns").send(body));
}

export function getCampaign(managerClient: TestClient, campaignId: string): Promise<Campaign> {
  return getSuccessBody(managerClient.get(`/signature-campaigns/${campaignId}`));
}

/** Adds `familyCount` children to the fixture's group, each with an invited guardian, in one statement. */
export async function insertFamilies(
  server: TestServer,
  fixture: EnrolledChildFixture,
  familyCount: number,
): Promise<void> {
  await server.queryRows(
    `WITH families AS (SELECT gen_random_uuid() AS child_id, gen_random_uuid() AS user_id FROM generate_series(1, $3)),
    new_children AS (
      INSERT INTO children (id, facility_id, first_name, last_name, birth_date, is_start_confirmed)
      SELECT child_id, $1, 'Child', child_id, '2024-01-01', true FROM families),
    new_enrollments AS (
      INSERT INTO enrollments (facility_id, child_id, group_id, start_date, schedule)
      SELECT $1, child_id, $2, '2027-01-01', '{}' FROM families),
    new_users AS (
      INSERT INTO users (id, facility_id, name, email, role, status, language)
      SELECT user_id, $1, 'Parent', user_id || '@nidelle.test', 'guardian', 'invited', 'fr' FROM families)
    INSERT INTO guardianships (facility_id, child_id, user_id, relation, can_pick_up)
    SELECT $1, child_id, user_id, 'Parent', true FROM families`,
    [fixture.facility.id, fixture.group.id, familyCount],
  );
}
