import { createCampaign } from "@nidelle/dev/testing/campaignFixtures";
import { signDocument } from "@nidelle/dev/testing/documentFixtures";
import { createAttendanceEvent, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createAllergy } from "@nidelle/dev/testing/mealFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { OUTING_CAMPAIGN } from "../support/fullRecord";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe("DELETE /children/:id", () => {
  it("deletes a record with no history", async () => {
    const { managerClient, child } = await createEnrolledChild(server);
    await createAllergy(managerClient, child.id);

    await managerClient.delete(`/children/${child.id}`).expect(204);

    expect((await managerClient.get("/children")).body.items).toEqual([]);
  });

  it.each([OUTING_CAMPAIGN, { kind: "registration" }])(
    "deletes a record with an unanswered request of a campaign with kind=$kind",
    async (campaignInput) => {
      const fixture = await createEnrolledChild(server);
      await createCampaign(fixture, campaignInput);
      await server.runPendingJobs();

      await fixture.managerClient.delete(`/children/${fixture.child.id}`).expect(204);

      expect((await fixture.managerClient.get("/documents")).body.items).toEqual([]);
    },
  );

  it("refuses a record with a signed request of a campaign", async () => {
    const fixture = await createEnrolledChild(server);
    await createCampaign(fixture, OUTING_CAMPAIGN);
    await server.runPendingJobs();
    const [{ documentId }] = (await fixture.guardianClient.get("/authorizations")).body.items;
    await signDocument(fixture.guardianClient, documentId);

    expectError(await fixture.managerClient.delete(`/children/${fixture.child.id}`), 422, "CHILD_HAS_HISTORY");
  });

  it("refuses a record with attendance", async () => {
    const { managerClient, child } = await createEnrolledChild(server);
    await createAttendanceEvent(managerClient, { childId: child.id });

    expectError(await managerClient.delete(`/children/${child.id}`), 422, "CHILD_HAS_HISTORY");
  });
});
