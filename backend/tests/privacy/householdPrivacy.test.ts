import { createSecondGuardian, sendSignature } from "@nidelle/dev/testing/documentFixtures";
import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import {
  createApprovedApplication,
  createCompletedRegistration,
  createSentAgreement,
} from "@nidelle/dev/testing/paperworkFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe.each([
  ["/registrations", createCompletedRegistration],
  ["/agreements", createSentAgreement],
  ["/contributions", createApprovedApplication],
])("%s", (path, createRecord) => {
  it("reveals nothing to the child's other guardian", async () => {
    const fixture = await createEnrolledChild(server);
    const secondGuardianClient = await createSecondGuardian(server, fixture);

    const { id } = await createRecord(fixture);

    expectError(await secondGuardianClient.get(`${path}/${id}`), 404, "NOT_FOUND");
    for (const listPath of [path, "/documents", "/notifications"]) {
      expect((await secondGuardianClient.get(listPath)).body.items, listPath).toEqual([]);
    }
  });

  it("lets a former guardian neither read nor sign", async () => {
    const fixture = await createEnrolledChild(server);
    const { id, documentId, version } = await createRecord(fixture);

    await fixture.managerClient.delete(`/guardianships/${fixture.guardianship.id}`).expect(204);

    expectError(await fixture.guardianClient.get(`${path}/${id}`), 404, "NOT_FOUND");
    expectError(await sendSignature(fixture.guardianClient, documentId, version), 404, "NOT_FOUND");
  });

  it("keeps an archived record for managers, under its own filter", async () => {
    const fixture = await createEnrolledChild(server);
    const { id } = await createRecord(fixture);

    await fixture.managerClient.post(`${path}/${id}/archive`).expect(204);

    expect((await fixture.managerClient.get(path)).body.items).toEqual([]);
    expect((await fixture.managerClient.get(`${path}?filter=archived`)).body.items).toMatchObject([{ id }]);
  });
});
