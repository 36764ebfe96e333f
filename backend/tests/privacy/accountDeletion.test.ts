import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import {
  createSecondGuardian,
  createSentDocument,
  createSignedAuthorization,
  getDocument,
  signDocument,
} from "@nidelle/dev/testing/documentFixtures";
import { createAnonymousClient, createEnrolledChild, createUserClient } from "@nidelle/dev/testing/fixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { buildArchive, createDepartedChild, endEnrollment } from "@nidelle/dev/testing/privacyFixtures";
import { expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { listTablesContaining } from "../support/databaseSearch";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

function sendDeletion(client, password = TEST_PASSWORD) {
  return client.post("/auth/delete-account").send({ password });
}

it("ends the session", async () => {
  const { guardianClient } = await createEnrolledChild(server);

  await sendDeletion(guardianClient).expect(204);

  expectError(await guardianClient.get("/me"), 401, "UNAUTHENTICATED");
});

it("rejects a later login", async () => {
  const { educator, educatorClient } = await createEnrolledChild(server);
  await sendDeletion(educatorClient).expect(204);

  const credentials = { email: educator.email, password: TEST_PASSWORD };

  expectError(await createAnonymousClient(server).post("/auth/login").send(credentials), 401, "INVALID_CREDENTIALS");
});

it("requires the password", async () => {
  const { guardianClient } = await createEnrolledChild(server);

  expectError(await sendDeletion(guardianClient, "incorrect-password"), 422, "PASSWORD_INCORRECT");
});

it("leaves the email address in no table", async () => {
  const { guardian, guardianClient, managerClient } = await createEnrolledChild(server);
  await managerClient
    .patch(`/users/${guardian.id}`)
    .set("Idempotency-Key", "key-1")
    .send({ name: "Sophie" })
    .expect(200);

  await sendDeletion(guardianClient).expect(204);

  expect(await listTablesContaining(server, guardian.email)).toEqual([]);
});

it("deletes the archive of a departed child", async () => {
  const { child, facility, guardianClient } = await createDepartedChild(server);
  await buildArchive(server, guardianClient, child.id);

  await sendDeletion(guardianClient).expect(204);
  await server.runPendingJobs();

  expect(await server.listStorageKeys(facility.id)).toEqual([]);
});

it("retains the user's signatures", async () => {
  const fixture = await createEnrolledChild(server);
  const document = await createSentDocument(fixture, [fixture.guardianClient]);
  await signDocument(fixture.guardianClient, document.id);

  await sendDeletion(fixture.guardianClient).expect(204);

  expect(await getDocument(fixture.managerClient, document.id)).toMatchObject({
    status: "signed",
    signatures: [{ userId: fixture.guardian.id }],
  });
});

it("asks the remaining guardian of a departed child to sign an authorization of the deleted user", async () => {
  const fixture = await createEnrolledChild(server);
  const { documentId } = await createSignedAuthorization(fixture);
  const secondClient = await createSecondGuardian(server, fixture);
  await endEnrollment(fixture);

  await sendDeletion(fixture.guardianClient).expect(204);

  expect(await getDocument(secondClient, documentId)).toMatchObject({ status: "awaiting_signature" });
});

it("notifies the managers", async () => {
  const { guardianClient, managerClient } = await createEnrolledChild(server);

  await sendDeletion(guardianClient).expect(204);

  expect(await listNotifications(managerClient)).toMatchObject([{ title: "Sophie Tremblay deleted their account" }]);
});

it("does not let a manager reactivate the user", async () => {
  const { guardian, guardianClient, managerClient } = await createEnrolledChild(server);
  await sendDeletion(guardianClient).expect(204);

  const response = await managerClient.post(`/users/${guardian.id}/reactivate`);

  expect(response.body.error).toMatchObject({ code: "NOT_FOUND", message: expect.stringMatching(/^User/) });
});

it("deletes every profile of the login", async () => {
  const { educator, educatorClient, managerClient } = await createEnrolledChild(server);
  const secondClient = await createUserClient(server, managerClient, { role: "guardian", email: educator.email });

  await sendDeletion(educatorClient).expect(204);

  expectError(await secondClient.get("/me"), 401, "UNAUTHENTICATED");
});

it("rejects the last manager", async () => {
  const { managerClient } = await createEnrolledChild(server);

  expectError(await sendDeletion(managerClient), 422, "LAST_MANAGER");
});

it("rejects the last manager's request from another profile", async () => {
  const { manager, managerClient } = await createEnrolledChild(server);
  const secondClient = await createUserClient(server, managerClient, { role: "guardian", email: manager.email });

  expectError(await sendDeletion(secondClient), 422, "LAST_MANAGER");
});

it("deletes only one of two managers who request it concurrently", async () => {
  const { managerClient } = await createEnrolledChild(server);
  const secondClient = await createUserClient(server, managerClient, { role: "manager" });

  const responses = await Promise.all([sendDeletion(managerClient), sendDeletion(secondClient)]);

  expect(responses.map((response) => response.status).sort()).toEqual([204, 422]);
});
