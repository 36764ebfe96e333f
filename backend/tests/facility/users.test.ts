import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createEnrolledChild, createFacility, createUserClient } from "@nidelle/dev/testing/fixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe("the last manager", () => {
  it("cannot be deactivated", async () => {
    const { manager, managerClient } = await createFacility(server);

    expectError(await managerClient.post(`/users/${manager.id}/deactivate`), 422, "LAST_MANAGER");
  });

  it("cannot be demoted while the other manager is only invited", async () => {
    const { manager, managerClient } = await createFacility(server);
    await managerClient.post("/users").send({ name: "Alex Morin", email: generateEmail(), role: "manager" });

    expectError(await managerClient.patch(`/users/${manager.id}`).send({ role: "educator" }), 422, "LAST_MANAGER");
  });

  it("remains when two managers deactivate each other concurrently", async () => {
    const { manager, managerClient } = await createFacility(server);
    const secondClient = await createUserClient(server, managerClient, { role: "manager" });

    const responses = await Promise.all([
      managerClient.post(`/users/${secondClient.session.user.id}/deactivate`),
      secondClient.post(`/users/${manager.id}/deactivate`),
    ]);

    expect(responses.filter((response) => response.ok)).toHaveLength(1);
  });
});

describe("user records", () => {
  it("rejects a second user with the same email and role", async () => {
    const { managerClient, educator } = await createEnrolledChild(server);

    const response = await managerClient
      .post("/users")
      .send({ name: "Camille", email: educator.email, role: "educator" });

    expectError(response, 422, "USER_EXISTS");
  });

  it("rejects an email change after the invitation is accepted", async () => {
    const { managerClient, guardian } = await createEnrolledChild(server);

    const response = await managerClient.patch(`/users/${guardian.id}`).send({ email: generateEmail() });

    expectError(response, 422, "INVITATION_ALREADY_ACCEPTED");
  });

  it("rejects a change from guardian to a staff role", async () => {
    const { managerClient, guardian } = await createEnrolledChild(server);

    expectError(await managerClient.patch(`/users/${guardian.id}`).send({ role: "manager" }), 422, "ROLE_MISMATCH");
  });

  it("ends access at deactivation", async () => {
    const { managerClient, educator, educatorClient } = await createEnrolledChild(server);

    await managerClient.post(`/users/${educator.id}/deactivate`);

    expectError(await educatorClient.get("/home"), 401, "UNAUTHENTICATED");
  });

  it("restores the active status at reactivation", async () => {
    const { managerClient, educator } = await createEnrolledChild(server);
    await managerClient.post(`/users/${educator.id}/deactivate`);

    expect((await managerClient.post(`/users/${educator.id}/reactivate`)).body.status).toBe("active");
  });
});

describe("staff assignments", () => {
  it("ends access to a group's children when the assignment is removed", async () => {
    const { managerClient, educator, educatorClient, child } = await createEnrolledChild(server);

    await managerClient.patch(`/users/${educator.id}`).send({ groupIds: [] });

    expectError(await educatorClient.get(`/children/${child.id}`), 404, "NOT_FOUND");
  });

  it.each([
    ["2027-03-08", "2027-03-09", 404],
    ["2027-03-10", "2027-03-10", 200],
    ["2027-03-11", "2027-03-12", 404],
  ])("answers a substitute assigned from %s to %s with %i", async (from, to, expectedStatus) => {
    const { managerClient, group, child } = await createEnrolledChild(server);
    const substituteClient = await createUserClient(server, managerClient, { role: "educator" });

    await managerClient
      .post("/substitutions")
      .send({ userId: substituteClient.session.user.id, groupId: group.id, from, to });

    expect((await substituteClient.get(`/children/${child.id}`)).status).toBe(expectedStatus);
  });
});
