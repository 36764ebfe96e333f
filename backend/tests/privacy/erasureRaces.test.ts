import { buildObservationBody, createObservation } from "@nidelle/dev/testing/developmentFixtures";
import { createSentDocument, sendSignature } from "@nidelle/dev/testing/documentFixtures";
import { createChildContact, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createAllergy, createFlaggedPlate, createMealCheck } from "@nidelle/dev/testing/mealFixtures";
import { createTwoFamilies, sendUpload, uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { createFamilyConversation } from "@nidelle/dev/testing/messageFixtures";
import { endEnrollment } from "@nidelle/dev/testing/privacyFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { raceRequests } from "../support/races";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

/** Sends `request` after the erasure has locked the child, and before it deletes anything. The erasure must succeed. */
async function sendDuringErasure({ managerClient, child }, request) {
  await endEnrollment({ managerClient, child });
  const erasureRequest = managerClient.post(`/children/${child.id}/erase`);
  const [erasureResponse, response] = await raceRequests(server, "child_archives", erasureRequest, request);
  expect(erasureResponse.status).toBe(200);
  return response;
}

describe("during an erasure", () => {
  it("rejects the upload of a photo of the child, and retains no file", async () => {
    const fixture = await createEnrolledChild(server);
    const request = sendUpload(fixture.managerClient, { purpose: "gallery", childIds: [fixture.child.id] });

    const response = await sendDuringErasure(fixture, request);

    expectError(response, 422, "CHILD_ERASED");
    expect(await server.listStorageKeys(fixture.facility.id)).toEqual([]);
  });

  it("rejects a new tag of the child", async () => {
    const fixture = await createTwoFamilies(server);
    const { managerClient, child, otherChild } = fixture;
    const photo = await uploadMedia(managerClient, { purpose: "gallery", childIds: [otherChild.id] });
    const body = { childIds: [child.id], hasNoChildren: false, groupId: null, caption: "" };
    const request = managerClient.put(`/media/${photo.id}/metadata`).send(body);

    expectError(await sendDuringErasure(fixture, request), 422, "CHILD_ERASED");
  });

  it("rejects a signature", async () => {
    const fixture = await createEnrolledChild(server);
    const document = await createSentDocument(fixture, [fixture.guardianClient]);
    const request = sendSignature(fixture.guardianClient, document.id);

    expectError(await sendDuringErasure(fixture, request), 404, "NOT_FOUND");
  });

  it("rejects an allergy edit", async () => {
    const fixture = await createEnrolledChild(server);
    const allergy = await createAllergy(fixture.managerClient, fixture.child.id);
    const request = fixture.managerClient.patch(`/allergies/${allergy.id}`).send({ severity: "severe" });

    expectError(await sendDuringErasure(fixture, request), 422, "CHILD_ERASED");
  });

  it("rejects a contact's deletion", async () => {
    const fixture = await createEnrolledChild(server);
    const contact = await createChildContact(fixture.managerClient, { childId: fixture.child.id });
    const request = fixture.managerClient.delete(`/child-contacts/${contact.id}`);

    expectError(await sendDuringErasure(fixture, request), 422, "CHILD_ERASED");
  });

  it("rejects a change to a conversation about the child", async () => {
    const fixture = await createFamilyConversation(server);
    const request = fixture.guardianClient.patch(`/conversations/${fixture.conversationId}`).send({ title: "Sieste" });

    expectError(await sendDuringErasure(fixture, request), 404, "NOT_FOUND");
  });

  it("rejects a photo of the child in another child's new observation", async () => {
    const fixture = await createTwoFamilies(server);
    const { educatorClient, child, otherChild } = fixture;
    const photo = await uploadMedia(educatorClient, { purpose: "observation", childIds: [child.id, otherChild.id] });
    const body = await buildObservationBody(fixture, { childId: otherChild.id, mediaIds: [photo.id] });
    const request = educatorClient.post("/observations").send(body);

    expectError(await sendDuringErasure(fixture, request), 404, "NOT_FOUND");
  });

  it("rejects an edit that retains a photo of the child in another child's observation", async () => {
    const fixture = await createTwoFamilies(server);
    const { educatorClient, child, otherChild } = fixture;
    const photo = await uploadMedia(educatorClient, { purpose: "observation", childIds: [child.id, otherChild.id] });
    const observation = await createObservation(fixture, { childId: otherChild.id, mediaIds: [photo.id] });
    const request = educatorClient.patch(`/observations/${observation.id}`).send({ mediaIds: [photo.id] });

    expectError(await sendDuringErasure(fixture, request), 404, "NOT_FOUND");
  });

  it("accepts an edit of a meal that voids a check of the child's plate", async () => {
    const fixture = await createFlaggedPlate(server);
    await createMealCheck(fixture.educatorClient, fixture.meal.id, fixture.child.id);
    const request = fixture.managerClient.patch(`/meals/${fixture.meal.id}`).send({ menu: "Satay" });

    expect((await sendDuringErasure(fixture, request)).status).toBe(200);
  });
});
