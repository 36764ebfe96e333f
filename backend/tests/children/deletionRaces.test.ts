import { uploadPolicy } from "@nidelle/dev/testing/campaignFixtures";
import { createChild, createEnrolledChild, createGuardianship } from "@nidelle/dev/testing/fixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { describe, expect, it } from "vitest";
import { raceRequests } from "../support/races";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

/** Gives the guardian a second child, and sends `request` after that child's deletion has locked it. */
async function sendDuringDeletion({ managerClient, group, guardian }, request) {
  const child = await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
  await createGuardianship(managerClient, { childId: child.id, userId: guardian.id });
  const deletionRequest = managerClient.delete(`/children/${child.id}`);
  const [deletionResponse, response] = await raceRequests(server, "child_archives", deletionRequest, request);
  expect(deletionResponse.status).toBe(204);
  return response;
}

describe("during a child's deletion", () => {
  it("sends a campaign to the other children", async () => {
    const fixture = await createEnrolledChild(server);
    const policy = await uploadPolicy(fixture);
    const request = fixture.managerClient.post("/signature-campaigns").send({ documentId: policy.id });

    expect((await sendDuringDeletion(fixture, request)).status).toBe(201);
  });

  it("marks the guardian's gallery as read", async () => {
    const fixture = await createEnrolledChild(server);
    const photo = await uploadMedia(fixture.educatorClient, { purpose: "gallery", childIds: [fixture.child.id] });
    const request = fixture.guardianClient.put("/gallery-read-marker").send({ mediaId: photo.id });

    expect((await sendDuringDeletion(fixture, request)).status).toBe(204);
  });
});
