import {
  createChildContact,
  createEnrolledChild,
  createGuardianship,
  createUserClient,
} from "@nidelle/dev/testing/fixtures";
import { createAllergy, createDietRestriction, getSafetyProfile } from "@nidelle/dev/testing/mealFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe.each([
  { path: "/allergies", listName: "allergies", createRecord: createAllergy, changes: { allergen: "kiwi" } },
  {
    path: "/diet-restrictions",
    listName: "dietRestrictions",
    createRecord: createDietRestriction,
    changes: { description: "Halal" },
  },
])("$path", ({ path, listName, createRecord, changes }) => {
  async function createRecordFixture() {
    const fixture = await createEnrolledChild(server);
    const record = await createRecord(fixture.guardianClient, fixture.child.id);
    const listRecords = async () => (await getSafetyProfile(fixture.educatorClient, fixture.child.id))[listName];
    return { ...fixture, record, url: `${path}/${record.id}`, listRecords };
  }

  it("applies a guardian's addition at once", async () => {
    const { record, listRecords } = await createRecordFixture();

    expect(await listRecords()).toEqual([record]);
  });

  it("retains a record whose removal a guardian requests", async () => {
    const { guardianClient, record, url, listRecords } = await createRecordFixture();

    await guardianClient.delete(url).expect(202);

    expect(await listRecords()).toEqual([{ ...record, isRemovalRequested: true }]);
  });

  it("removes the record when a manager confirms", async () => {
    const { guardianClient, managerClient, url, listRecords } = await createRecordFixture();
    await guardianClient.delete(url).expect(202);

    await managerClient.delete(url).expect(204);

    expect(await listRecords()).toEqual([]);
  });

  it("clears the request when a manager declines", async () => {
    const { guardianClient, managerClient, record, url, listRecords } = await createRecordFixture();
    await guardianClient.delete(url).expect(202);

    await managerClient.delete(`${url}/removal-request`);

    expect(await listRecords()).toEqual([record]);
  });

  it("treats a guardian's replacement of the text as an addition and a removal request", async () => {
    const { guardianClient, record, url, listRecords } = await createRecordFixture();

    await guardianClient.patch(url).send(changes);

    expect(await listRecords()).toMatchObject([
      { ...changes, isRemovalRequested: false },
      { ...record, isRemovalRequested: true },
    ]);
  });

  it("applies a manager's edit to the same record", async () => {
    const { managerClient, record, url, listRecords } = await createRecordFixture();

    await managerClient.patch(url).send(changes);

    expect(await listRecords()).toEqual([{ ...record, ...changes }]);
  });
});

describe("allergy changes", () => {
  it.each([
    ["mild", ["severe", "mild"]],
    ["anaphylactic", ["anaphylactic"]],
  ])("after a guardian changes severe to %s, has the severities %j", async (severity, expectedSeverities) => {
    const { guardianClient, child } = await createEnrolledChild(server);
    const allergy = await createAllergy(guardianClient, child.id, { severity: "severe" });

    await guardianClient.patch(`/allergies/${allergy.id}`).send({ severity });

    const { allergies } = await getSafetyProfile(guardianClient, child.id);
    expect(allergies.map((record) => record.severity)).toEqual(expectedSeverities);
  });

  it("audits every change", async () => {
    const { guardianClient, managerClient, child } = await createEnrolledChild(server);
    const { id } = await createAllergy(guardianClient, child.id);

    await guardianClient.patch(`/allergies/${id}`).send({ action: "Allerject" });
    await guardianClient.delete(`/allergies/${id}`);
    await managerClient.delete(`/allergies/${id}`);

    const rows = await server.queryRows("SELECT action FROM audit_events WHERE record_id = $1 ORDER BY action", [id]);
    expect(rows.map((row) => row.action)).toEqual([
      "allergy.created",
      "allergy.deleted",
      "allergy.removal_requested",
      "allergy.updated",
    ]);
  });

  it("notifies the child's educator", async () => {
    const { guardianClient, educatorClient, child } = await createEnrolledChild(server);

    await createAllergy(guardianClient, child.id);

    const { body } = await educatorClient.get("/notifications");
    expect(body.items).toMatchObject([{ title: "Léa Tremblay: new allergy", body: "peanut" }]);
  });

  it.each([{ allergen: " " }, { allergen: "a".repeat(121) }, { severity: "fatal" }])(
    "rejects invalid input %#",
    async (fields) => {
      const { managerClient, child } = await createEnrolledChild(server);
      const body = { childId: child.id, allergen: "Lait", severity: "mild", action: "", ...fields };

      expectError(await managerClient.post("/allergies").send(body), 422, "VALIDATION_FAILED");
    },
  );
});

describe("safety profile contacts", () => {
  async function createTwoHouseholds() {
    const fixture = await createEnrolledChild(server);
    const { managerClient, child } = fixture;
    const { session } = await createUserClient(server, managerClient, { role: "guardian", phone: "514 555-0199" });
    await createGuardianship(managerClient, { childId: child.id, userId: session.user.id });
    await createChildContact(managerClient, { childId: child.id });
    return fixture;
  }

  it("gives staff the phone numbers of guardians and emergency contacts", async () => {
    const { educatorClient, child } = await createTwoHouseholds();

    expect(await getSafetyProfile(educatorClient, child.id)).toMatchObject({
      guardians: [{ phone: "514 555-0199" }, { phone: "514 555-0101" }],
      emergencyContacts: [{ phone: "514 555-0142" }],
    });
  });

  it.each(["/safety-profiles", "/safety-profiles/:id"])(
    "gives a guardian only their own number in %s",
    async (path) => {
      const { guardianClient, child } = await createTwoHouseholds();

      const response = await guardianClient.get(path.replace(":id", child.id));

      expect(response.text.match(/514 555-\d+/g)).toEqual(["514 555-0101"]);
    },
  );
});
