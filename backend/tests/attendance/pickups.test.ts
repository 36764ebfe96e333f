import { createPresentChild } from "@nidelle/dev/testing/attendanceFixtures";
import { buildTestInstant, createChildContact } from "@nidelle/dev/testing/fixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

function postDeparture(client, child, fields) {
  return client
    .post("/attendance")
    .send({ childId: child.id, type: "departure", at: buildTestInstant("09:30"), ...fields });
}

describe("pickup list", () => {
  it("accepts an authorized pickup", async () => {
    const { managerClient, educatorClient, child } = await createPresentChild(server);
    const contact = await createChildContact(managerClient, { childId: child.id });

    expect((await postDeparture(educatorClient, child, { pickupName: contact.name })).status).toBe(201);
  });

  it("requires pickupName", async () => {
    const { educatorClient, child } = await createPresentChild(server);

    expectError(await postDeparture(educatorClient, child, {}), 422, "VALIDATION_FAILED");
  });

  it("rejects a contact who is only an emergency contact", async () => {
    const { managerClient, educatorClient, child } = await createPresentChild(server);
    const contact = await createChildContact(managerClient, { childId: child.id, isAuthorizedPickup: false });

    expectError(await postDeparture(educatorClient, child, { pickupName: contact.name }), 422, "PICKUP_NOT_LISTED");
  });

  it("rejects a guardian with canPickUp=false", async () => {
    const { managerClient, educatorClient, child, guardian, guardianship } = await createPresentChild(server);
    await managerClient.patch(`/guardianships/${guardianship.id}`).send({ canPickUp: false });

    expectError(await postDeparture(educatorClient, child, { pickupName: guardian.name }), 422, "PICKUP_NOT_LISTED");
  });
});

describe("override", () => {
  const override = { pickupName: "Paul Girard", overrideReason: "Confirmed by phone" };

  it("stores a manager's reason", async () => {
    const { managerClient, child } = await createPresentChild(server);

    expect((await postDeparture(managerClient, child, override)).body).toMatchObject(override);
  });

  it("is forbidden to an educator", async () => {
    const { educatorClient, child } = await createPresentChild(server);

    expectError(await postDeparture(educatorClient, child, override), 403, "FORBIDDEN");
  });

  it("hides the reason from guardians", async () => {
    const { managerClient, guardianClient, child } = await createPresentChild(server);
    await postDeparture(managerClient, child, override);

    const { body } = await guardianClient.get("/attendance").query({ childId: child.id });

    expect(body.events.at(-1)).toMatchObject({ pickupName: "Paul Girard", overrideReason: null });
  });
});

describe("restrictions", () => {
  async function createRestrictedGuardian(fields = {}) {
    const fixture = await createPresentChild(server);
    const { managerClient, child, guardian } = fixture;
    const body = { childId: child.id, userId: guardian.id, name: guardian.name, note: "Court order", ...fields };
    await managerClient.post("/pickup-restrictions").send(body).expect(201);
    return fixture;
  }

  it("overrides canPickUp", async () => {
    const { educatorClient, child, guardian } = await createRestrictedGuardian();

    expectError(await postDeparture(educatorClient, child, { pickupName: guardian.name }), 422, "PICKUP_RESTRICTED");
  });

  it("allows no manager override", async () => {
    const { managerClient, child, guardian } = await createRestrictedGuardian();

    const response = await postDeparture(managerClient, child, { pickupName: guardian.name, overrideReason: "Urgent" });

    expectError(response, 422, "PICKUP_RESTRICTED");
  });

  it("still applies after the guardian is renamed", async () => {
    const { managerClient, educatorClient, child, guardian } = await createRestrictedGuardian();
    await managerClient.patch(`/users/${guardian.id}`).send({ name: "Sophie Lavoie" });

    expectError(await postDeparture(educatorClient, child, { pickupName: "Sophie Lavoie" }), 422, "PICKUP_RESTRICTED");
  });

  it.each([
    [false, 200],
    [true, 404],
  ])("with endsGuardianship=%s, answers the guardian with %i", async (endsGuardianship, expectedStatus) => {
    const { guardianClient, child } = await createRestrictedGuardian({ endsGuardianship });

    expect((await guardianClient.get(`/children/${child.id}`)).status).toBe(expectedStatus);
  });

  it.each(["/home", "/children/:id"])("are visible only to staff in GET %s", async (pathPattern) => {
    const { educatorClient, guardianClient, child } = await createRestrictedGuardian();
    const path = pathPattern.replace(":id", child.id);

    expect((await educatorClient.get(path)).text).toContain("Court order");
    expect((await guardianClient.get(path)).text).not.toContain("Court order");
  });
});
