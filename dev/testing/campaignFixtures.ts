import type { Campaign, CreateCampaignInput, Document, UploadDocumentInput } from "@nidelle/contracts";
import { uploadDocumentFile } from "./documentFixtures";
import { getSuccessBody, type FacilityFixture, type TestClient } from "./fixtures";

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
