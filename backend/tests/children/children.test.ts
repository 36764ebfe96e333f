import { TEST_DATE } from "@nidelle/dev/testing/constants";
import {
  createAttendanceEvent,
  createChild,
  createChildContact,
  createEnrolledChild,
  createGroup,
  createGuardianship,
  createUserClient,
} from "@nidelle/dev/testing/fixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe("POST /children", () => {
  it("defaults to an active enrollment from today on every open day", async () => {
    const { managerClient, group } = await createEnrolledChild(server);
    await managerClient.patch("/facility").send({ openWeekdays: ["monday", "friday"] });

    const child = await createChild(managerClient, { groupId: group.id, startDate: undefined });

    expect(child).toMatchObject({ status: "active", startDate: TEST_DATE, endDate: null, isPresent: false });
    expect(child.schedule).toEqual({ monday: "full", friday: "full" });
  });

  it("stores twins with the same surname, birth date and guardian as two records", async () => {
    const { managerClient, guardianClient, guardian, group, child } = await createEnrolledChild(server);

    const twin = await createChild(managerClient, {
      groupId: group.id,
      firstName: "Zoé",
      lastName: child.lastName,
      birthDate: child.birthDate,
    });
    await createGuardianship(managerClient, { childId: twin.id, userId: guardian.id });

    expect((await guardianClient.get("/children")).body.items).toMatchObject([{ id: child.id }, { id: twin.id }]);
  });

  it.each([
    [{ birthDate: "2027-03-11" }, "BIRTH_DATE_IN_FUTURE"],
    [{ birthDate: "2025-02-30" }, "VALIDATION_FAILED"],
    [{ firstName: "Zo\0é" }, "VALIDATION_FAILED"],
    [{ startDate: "2027-04-01", endDate: "2027-03-31" }, "DATE_RANGE_INVALID"],
  ])("rejects %j", async (overrides, expectedCode) => {
    const { managerClient, group } = await createEnrolledChild(server);
    const body = { groupId: group.id, firstName: "Zoé", lastName: "Roy", birthDate: "2024-02-01", ...overrides };

    expectError(await managerClient.post("/children").send(body), 422, expectedCode);
  });
});

describe("PATCH /children/:id", () => {
  it("retains the previous group for past days", async () => {
    const { managerClient, group, child } = await createEnrolledChild(server);
    const nextGroup = await createGroup(managerClient, { name: "Lucioles" });

    await managerClient.patch(`/children/${child.id}`).send({ groupId: nextGroup.id });

    expect((await managerClient.get(`/children/${child.id}`)).body.enrollments).toMatchObject([
      { groupId: group.id, startDate: child.startDate, endDate: "2027-03-09" },
      { groupId: nextGroup.id, startDate: TEST_DATE, endDate: null },
    ]);
  });

  it("retains the current group until a future effectiveDate", async () => {
    const { managerClient, group, child } = await createEnrolledChild(server);
    const nextGroup = await createGroup(managerClient, { name: "Lucioles" });

    const response = await managerClient
      .patch(`/children/${child.id}`)
      .send({ groupId: nextGroup.id, effectiveDate: "2027-09-01" });

    expect(response.body.groupId).toBe(group.id);
  });

  it("ends the enrollment today when the status becomes left", async () => {
    const { managerClient, child } = await createEnrolledChild(server);

    expect((await managerClient.patch(`/children/${child.id}`).send({ status: "left" })).body.endDate).toBe(TEST_DATE);
  });

  it("reports status=left after the end date", async () => {
    const { managerClient, child } = await createEnrolledChild(server);

    expect((await managerClient.patch(`/children/${child.id}`).send({ endDate: "2027-03-09" })).body.status).toBe(
      "left",
    );
  });

  it("leaves a gap between the enrollments of a returning child", async () => {
    const { managerClient, child } = await createEnrolledChild(server);
    await managerClient.patch(`/children/${child.id}`).send({ endDate: "2027-01-29" });

    await managerClient.patch(`/children/${child.id}`).send({ status: "active" });

    expect((await managerClient.get(`/children/${child.id}`)).body.enrollments).toMatchObject([
      { endDate: "2027-01-29" },
      { startDate: TEST_DATE, endDate: null },
    ]);
  });

  it.each([
    { status: "active", startDate: "2027-04-05" },
    { startDate: "2027-04-05", endDate: null },
  ])("retains the past enrollment of a child who returns with %j", async (changes) => {
    const { managerClient, child } = await createEnrolledChild(server);
    await managerClient.patch(`/children/${child.id}`).send({ status: "left", endDate: "2027-01-29" });

    await managerClient.patch(`/children/${child.id}`).send(changes);

    expect((await managerClient.get(`/children/${child.id}`)).body.enrollments).toMatchObject([
      { startDate: child.startDate, endDate: "2027-01-29" },
      { startDate: "2027-04-05", endDate: null },
    ]);
  });

  it("retains the previous last day when a planned return is cancelled", async () => {
    const { managerClient, child } = await createEnrolledChild(server);
    await managerClient.patch(`/children/${child.id}`).send({ endDate: "2027-01-29" });
    await managerClient.patch(`/children/${child.id}`).send({ status: "active", effectiveDate: "2027-04-05" });

    const response = await managerClient.patch(`/children/${child.id}`).send({ status: "left" });

    expect(response.body.endDate).toBe("2027-01-29");
  });

  it("sets status=active when the last day of a child who left is cleared", async () => {
    const { managerClient, child } = await createEnrolledChild(server);
    await managerClient.patch(`/children/${child.id}`).send({ status: "left" });

    expect((await managerClient.patch(`/children/${child.id}`).send({ endDate: null })).body.status).toBe("active");
  });

  it("sets status=active when a child who left returns for a fixed period", async () => {
    const { managerClient, child } = await createEnrolledChild(server);
    await managerClient.patch(`/children/${child.id}`).send({ status: "left", endDate: "2027-01-29" });

    const response = await managerClient
      .patch(`/children/${child.id}`)
      .send({ startDate: TEST_DATE, endDate: "2027-06-30" });

    expect(response.body.status).toBe("active");
  });

  it.each([{ status: "active" }, { endDate: null }, { endDate: "2027-06-30" }])(
    "rejects %j for a child who left a group that is now archived",
    async (changes) => {
      const { managerClient, group, child } = await createEnrolledChild(server);
      await managerClient.patch(`/children/${child.id}`).send({ endDate: "2027-01-29" });
      await managerClient.delete(`/groups/${group.id}`).expect(204);

      expectError(await managerClient.patch(`/children/${child.id}`).send(changes), 404, "NOT_FOUND");
    },
  );

  it.each([
    { status: "registered", startDate: "2027-02-01" },
    { status: "active", startDate: "2027-09-01" },
  ])("schedules no day when an enrollment with %j is cancelled", async (input) => {
    const { managerClient, group } = await createEnrolledChild(server);
    const child = await createChild(managerClient, { groupId: group.id, ...input });

    const response = await managerClient.patch(`/children/${child.id}`).send({ status: "left" });

    expect(response.body.schedule).toEqual({});
  });

  it.each([{ status: "registered" }, { startDate: "2027-09-01" }])(
    "rejects %j for a child with recorded attendance",
    async (changes) => {
      const { managerClient, child } = await createEnrolledChild(server);
      await createAttendanceEvent(managerClient, { childId: child.id });

      expectError(await managerClient.patch(`/children/${child.id}`).send(changes), 422, "ENROLLMENT_HAS_ATTENDANCE");
    },
  );
});

describe("guardian access", () => {
  it.each(["/children", "/home"])("omits a sibling with no guardianship from GET %s", async (path) => {
    const { managerClient, guardianClient, group, child } = await createEnrolledChild(server);
    const sibling = await createChild(managerClient, { groupId: group.id, firstName: "Zoé", lastName: child.lastName });
    await createAttendanceEvent(managerClient, { childId: sibling.id });

    const response = await guardianClient.get(path);

    expect(response.text).toContain(child.id);
    expect(response.text).not.toMatch(new RegExp(`${sibling.id}|Zoé`));
  });

  it("omits another guardian's email and phone from the record", async () => {
    const { managerClient, guardianClient, child } = await createEnrolledChild(server);
    const { session } = await createUserClient(server, managerClient, { role: "guardian", phone: "438 555-0199" });
    await createGuardianship(managerClient, { childId: child.id, userId: session.user.id });
    await createChildContact(managerClient, { childId: child.id, phone: session.user.phone });

    const response = await guardianClient.get(`/children/${child.id}`).expect(200);

    expect(response.text).not.toContain(session.user.email);
    expect(response.text).not.toContain(session.user.phone);
  });

  it("ends when the guardianship is deleted", async () => {
    const { managerClient, guardianClient, guardianship, child } = await createEnrolledChild(server);

    await managerClient.delete(`/guardianships/${guardianship.id}`);

    expectError(await guardianClient.get(`/children/${child.id}`), 404, "NOT_FOUND");
  });

  it("reuses the guardian who has the invited email", async () => {
    const { managerClient, guardian, group } = await createEnrolledChild(server);
    const sibling = await createChild(managerClient, { groupId: group.id, firstName: "Zoé" });

    const response = await managerClient
      .post("/guardianships/invite")
      .send({ childId: sibling.id, name: "Sophie", email: guardian.email, relation: "Mère", canPickUp: true });

    expect(response.body.userId).toBe(guardian.id);
  });

  it("rejects a guardianship for a staff user", async () => {
    const { managerClient, educator, child } = await createEnrolledChild(server);

    const response = await managerClient
      .post("/guardianships")
      .send({ childId: child.id, userId: educator.id, relation: "Mère", canPickUp: true });

    expectError(response, 422, "ROLE_MISMATCH");
  });
});
