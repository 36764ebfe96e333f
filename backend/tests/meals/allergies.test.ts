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

    expect(await listRecords()).toEqual([{ ...record, isRemovalRequested: true, version: 2 }]);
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

    expect(await listRecords()).toEqual([{ ...record, version: 3 }]);
  });

  it("treats a guardian's replacement of the text as an addition and a removal request", async () => {
    const { guardianClient, record, url, listRecords } = await createRecordFixture();

    await guardianClient.patch(url).send(changes);

    expect(await listRecords()).toMatchObject([
      { ...changes, isRemovalRequested: false },
      { ...record, isRemovalRequested: true, version: 2 },
    ]);
  });

  it("applies a manager's edit to the same record", async () => {
    const { managerClient, record, url, listRecords } = await createRecordFixture();

    await managerClient.patch(url).send(changes);

    expect(await listRecords()).toEqual([{ ...record, ...changes, version: 2 }]);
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

describe("two records of one allergen", () => {
  async function createMildAllergy() {
    const fixture = await createEnrolledChild(server);
    const allergy = await createAllergy(fixture.managerClient, fixture.child.id, {
      allergen: "Arrachides",
      severity: "mild",
      action: "Rinse",
    });
    const listAllergies = async () => (await getSafetyProfile(fixture.educatorClient, fixture.child.id)).allergies;
    return { ...fixture, allergy, listAllergies };
  }

  async function createStoredDuplicates() {
    const fixture = await createMildAllergy();
    await server.queryRows(
      `INSERT INTO allergies (facility_id, child_id, allergen, severity, action)
      VALUES ($1, $2, 'peanut', 'anaphylactic', 'EpiPen')`,
      [fixture.facility.id, fixture.child.id],
    );
    return fixture;
  }

  it("merges a new record into the existing one", async () => {
    const { guardianClient, child, allergy, listAllergies } = await createMildAllergy();

    await createAllergy(guardianClient, child.id, { action: "EpiPen" });

    expect(await listAllergies()).toMatchObject([
      { id: allergy.id, allergen: "peanut", severity: "anaphylactic", action: "EpiPen\nRinse" },
    ]);
  });

  it("refuses a merge whose action plan exceeds the limit", async () => {
    const { guardianClient, child } = await createMildAllergy();
    const body = { childId: child.id, allergen: "peanut", severity: "mild", action: "a".repeat(2000) };

    expectError(await guardianClient.post("/allergies").send(body), 422, "ALLERGY_EXISTS");
  });

  it("merges a record that is renamed to the allergen of another", async () => {
    const { managerClient, child, listAllergies } = await createMildAllergy();
    const { id } = await createAllergy(managerClient, child.id, { allergen: "Kiwi", action: "EpiPen" });

    await managerClient.patch(`/allergies/${id}`).send({ allergen: "Peanuts" });

    expect(await listAllergies()).toMatchObject([{ allergen: "Peanuts", action: "EpiPen\nRinse" }]);
  });

  it("shows stored duplicates as one record", async () => {
    const { listAllergies } = await createStoredDuplicates();

    expect(await listAllergies()).toMatchObject([{ severity: "anaphylactic", action: "EpiPen\nRinse" }]);
  });

  it("edits stored duplicates as one record", async () => {
    const { managerClient, listAllergies } = await createStoredDuplicates();
    const [{ id, version }] = await listAllergies();

    await managerClient.patch(`/allergies/${id}`).send({ action: "Allerject", version });

    expect(await listAllergies()).toMatchObject([{ action: "Allerject" }]);
  });

  it("deletes a guardian's less severe version when a manager declines it", async () => {
    const { guardianClient, managerClient, child } = await createEnrolledChild(server);
    const { id, action } = await createAllergy(guardianClient, child.id);
    await guardianClient.patch(`/allergies/${id}`).send({ severity: "mild", action: "Rinse" });

    await managerClient.delete(`/allergies/${id}/removal-request`);

    expect((await getSafetyProfile(managerClient, child.id)).allergies).toMatchObject([{ id, action }]);
  });

  function importAllergies({ managerClient, child, group }, allergies, query) {
    const content = `Prénom;Nom;Date de naissance;Groupe;Allergies\nLéa;Tremblay;${child.birthDate};${group.name};${allergies}`;
    return managerClient.post("/children/import").query(query).attach("file", Buffer.from(content), "roster.csv");
  }

  it("offers the known allergen in an import", async () => {
    const { body } = await importAllergies(await createEnrolledChild(server), "Sézame", { dryRun: true });

    expect(body.rows[0].allergies).toMatchObject([{ allergen: "Sézame", suggestedAllergen: "Sésame" }]);
  });

  it("imports an accepted suggestion, and merges a translation of a stored allergy", async () => {
    const fixture = await createMildAllergy();

    await importAllergies(fixture, "Sézame (légère), Peanuts (sévère)", { allergenSpelling: "suggested" });

    expect(await fixture.listAllergies()).toMatchObject([
      { id: fixture.allergy.id, severity: "severe" },
      { allergen: "Sésame" },
    ]);
  });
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
