import { createChild, createEnrolledChild, createUserClient, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe("an invitation to the address of Sophie Tremblay", () => {
  async function inviteForNewChild({ managerClient, group, guardian }, name) {
    const child = await createChild(managerClient, { groupId: group.id, firstName: "Tom", lastName: "Roy" });
    const body = { childId: child.id, name, email: guardian.email, relation: "Parent", canPickUp: true };
    return managerClient.post("/guardianships/invite").send(body);
  }

  it.each(["Luc Roy", "Marc Tremblay", "Sophie Roy"])("is refused with her name for name=%s", async (name) => {
    const fixture = await createEnrolledChild(server);

    const response = await inviteForNewChild(fixture, name);

    expectError(response, 422, "GUARDIAN_NAME_DIFFERS");
    expect(response.body.error.details).toEqual({ userId: fixture.guardian.id, name: "Sophie Tremblay" });
  });

  it.each(["TREMBLAY, Sophie", "Sophie Tremblay-Roy"])("links her for name=%s", async (name) => {
    const fixture = await createEnrolledChild(server);

    expect((await inviteForNewChild(fixture, name)).body.userId).toBe(fixture.guardian.id);
  });

  it("is refused while she is deactivated", async () => {
    const fixture = await createEnrolledChild(server);
    await getSuccessBody(fixture.managerClient.post(`/users/${fixture.guardian.id}/deactivate`));

    expectError(await inviteForNewChild(fixture, "Sophie Tremblay"), 422, "USER_DEACTIVATED");
  });
});

describe("GET /users/:id", () => {
  it("lists only the guardian's children", async () => {
    const { managerClient, group, guardian, child } = await createEnrolledChild(server);
    await createChild(managerClient, { groupId: group.id, firstName: "Tom" });

    const { children } = await getSuccessBody(managerClient.get(`/users/${guardian.id}`));

    expect(children).toEqual([{ id: child.id, firstName: "Léa", lastName: "Tremblay", hasLeft: false }]);
  });
});

describe("DELETE /users/:id", () => {
  async function unlinkAndDeleteGuardian({ managerClient, guardian, guardianship }) {
    await getSuccessBody(managerClient.delete(`/guardianships/${guardianship.id}`));
    await getSuccessBody(managerClient.delete(`/users/${guardian.id}`));
  }

  it("removes a guardian who has no child from the list", async () => {
    const fixture = await createEnrolledChild(server);

    await unlinkAndDeleteGuardian(fixture);

    expect((await fixture.managerClient.get("/users?role=guardian")).body.items).toEqual([]);
  });

  it("deletes a login that has no other profile", async () => {
    const fixture = await createEnrolledChild(server);

    await unlinkAndDeleteGuardian(fixture);

    expectError(await fixture.guardianClient.get("/me"), 401, "UNAUTHENTICATED");
    expect(await server.queryRows("SELECT FROM auth_accounts WHERE email = $1", [fixture.guardian.email])).toEqual([]);
  });

  it("retains the login's other profile", async () => {
    const fixture = await createEnrolledChild(server);
    const input = { role: "educator", email: fixture.guardian.email };
    const educatorClient = await createUserClient(server, fixture.managerClient, input);

    await unlinkAndDeleteGuardian(fixture);

    expect((await educatorClient.get("/me/profiles")).body.items).toMatchObject([{ role: "educator" }]);
  });

  it("rejects a guardian who has a child", async () => {
    const { managerClient, guardian } = await createEnrolledChild(server);

    expectError(await managerClient.delete(`/users/${guardian.id}`), 422, "GUARDIAN_HAS_CHILDREN");
  });

  it("rejects a staff user", async () => {
    const { managerClient, educator } = await createEnrolledChild(server);

    expectError(await managerClient.delete(`/users/${educator.id}`), 422, "ROLE_MISMATCH");
  });
});
