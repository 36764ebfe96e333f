import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createFacility, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { buildRosterCsv, importRoster, previewRoster, sendRosterFile } from "@nidelle/dev/testing/importFixtures";
import { describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const { managerClient } = await createFacility(server);

function previewRecords(...records) {
  return previewRoster(managerClient, buildRosterCsv(...records));
}

async function importChildRecord(cells) {
  const client = (await createFacility(server)).managerClient;
  await importRoster(client, buildRosterCsv(cells));
  const { items } = await getSuccessBody(client.get("/children"));
  return getSuccessBody(client.get(`/children/${items[0].id}`));
}

describe("column assignment", () => {
  const csv = "Niños, marzo\n\nApellido;Nombre;Casillero;Nacimiento\nRoy;Tom;1, 2, 3, 4, 5;2024-05-14";

  it("lists the columns of a file with no recognized header", async () => {
    expect((await previewRoster(managerClient, csv)).columns).toEqual([
      { index: 0, label: "Apellido", field: null, sampleValue: "Roy" },
      { index: 1, label: "Nombre", field: null, sampleValue: "Tom" },
      { index: 2, label: "Casillero", field: null, sampleValue: "1, 2, 3, 4, 5" },
      { index: 3, label: "Nacimiento", field: null, sampleValue: "2024-05-14" },
    ]);
  });

  it("reads the assigned columns", async () => {
    const response = await sendRosterFile(managerClient, csv, {
      dryRun: true,
      columnFields: "lastName,firstName,,birthDate",
    });

    expect(response.body.rows).toMatchObject([{ firstName: "Tom", lastName: "Roy", birthDate: "2024-05-14" }]);
  });

  it("overrides the recognized headers", async () => {
    const { rows } = await previewRoster(managerClient, buildRosterCsv({}), {
      columnFields: ["lastName", "firstName", "birthDate"],
    });

    expect(rows).toMatchObject([{ firstName: "Tremblay", lastName: "Léa" }]);
  });

  it("reports a second column for one field in the preview", async () => {
    expect((await previewRecords({ Surname: "Roy" })).errors).toMatchObject([
      { column: "Surname", code: "COLUMN_DUPLICATED" },
    ]);
  });

  it.each([{ columnFields: "password" }, { sameChildRows: "2,x" }])("rejects the query %j", async (query) => {
    expect((await sendRosterFile(managerClient, csv, query)).body.error.code).toBe("VALIDATION_FAILED");
  });
});

describe("the status column", () => {
  it.each([
    ["Graduated", "left"],
    ["Inactive", "left"],
    ["Not enrolled", "left"],
    ["Parti(e)", "left"],
    ["Radiée", "left"],
    ["Retiré de la liste d’attente", "left"],
    ["Waitlist", "registered"],
    ["Inscrit sur la liste d’attente", "registered"],
    ["Préinscrit", "registered"],
    ["À venir", "registered"],
    ["Inscrite", "active"],
    ["ACTIVE", "active"],
    ["Inscrit, paiement en attente", "active"],
    ["", "active"],
  ])("reads %j as %s", async (text, status) => {
    expect((await previewRecords({ Statut: text })).rows).toMatchObject([{ status }]);
  });

  it.each([
    [
      { Status: "Waitlist", "Start date": "2027-03-01" },
      { status: "registered", isStartConfirmed: false },
    ],
    [
      { Status: "Waitlist", "Date de naissance": "2027-06-20" },
      { status: "registered", startDate: "2027-06-20" },
    ],
    [
      { Status: "Upcoming", "Start date": "2027-09-01" },
      { status: "registered", isStartConfirmed: true },
    ],
    [
      { Status: "Graduated", "Start date": "2025-09-01" },
      { status: "left", isStartConfirmed: false },
    ],
    [
      { Status: "Graduated", "End date": "2026-08-31" },
      { status: "left", endDate: "2026-08-31" },
    ],
  ])("stores %j as %j", async (cells, expectedChild) => {
    expect(await importChildRecord(cells)).toMatchObject(expectedChild);
  });

  it("reports an unknown status", async () => {
    const { errors } = await previewRecords({ Statut: "Actif" }, { Prénom: "Tom", Statut: "À voir" });

    expect(errors).toEqual([{ rowNumber: 3, column: "Statut", code: "STATUS_INVALID", value: "À voir" }]);
  });

  it("is ignored when no value is an enrollment status", async () => {
    expect(await previewRecords({ Statut: "Subventionné" })).toMatchObject({
      errors: [],
      ignoredColumns: [{ column: "Statut" }],
    });
  });

  it("warns about a status that contradicts the last day", async () => {
    const { warnings } = await previewRecords({ Status: "Inactive", "End date": "2027-08-31" });

    expect(warnings).toMatchObject([{ code: "STATUS_DATE_CONFLICT" }]);
  });
});

describe("the pickup column", () => {
  it("stores a refusal for a guardian and for a contact", async () => {
    const cells = { Courriel: generateEmail(), Père: "Luc Roy", "Tél père": "514 555-0102", "Can pick up": "No" };

    expect(await importChildRecord(cells)).toMatchObject({
      guardianships: [{ canPickUp: false }],
      contacts: [{ isAuthorizedPickup: false, isEmergencyContact: true }],
    });
  });

  it.each(["Parent 2 can pick up", "Parent 2 autorisé à venir chercher l’enfant"])(
    "applies %s to one parent",
    async (header) => {
      const { rows } = await previewRecords({
        "Courriel 1": generateEmail(),
        "Courriel 2": generateEmail(),
        [header]: "Non",
      });

      expect(rows[0].guardians).toMatchObject([{ canPickUp: true }, { canPickUp: false }]);
    },
  );

  it.each([
    ["X", false],
    ["Non", true],
  ])("reads an empty cell below %s as canPickUp=%s", async (text, canPickUp) => {
    const { rows } = await previewRecords(
      { "Peut venir chercher": text },
      { Prénom: "Tom", Courriel: generateEmail() },
    );

    expect(rows[1].guardians).toMatchObject([{ canPickUp }]);
  });

  it("reports a conditional permission", async () => {
    const { errors } = await previewRecords({ Courriel: generateEmail(), Pickup: "Yes except Fridays" });

    expect(errors).toMatchObject([{ code: "PICKUP_INVALID" }]);
  });
});

describe("the allergy and diet columns", () => {
  it.each([
    [{ Allergies: "Aucune allergie connue" }, []],
    [{ Allergies: "Pas d’allergie alimentaire à ce jour" }, []],
    [{ Allergies: "No known food allergies" }, []],
    [{ Allergies: "N/A" }, []],
    [{ Allergies: "Pas de kiwi" }, ["Pas de kiwi: severe"]],
    [{ Allergies: "🥜" }, ["🥜: severe"]],
    [{ Allergies: "Arachides, lait (légère)" }, ["Arachides: severe", "lait: mild"]],
    [{ Allergies: "Arachides, lait, légère" }, ["Arachides: severe", "lait: mild"]],
    [{ Allergies: "Arachides, noix (EpiPen)" }, ["Arachides: anaphylactic", "noix: anaphylactic"]],
    [{ Allergies: "Kiwi - anaphylaxie", Gravité: "légère" }, ["Kiwi: anaphylactic"]],
    [{ "Allergie 1": "Kiwi", "Allergie 2": "Noix (cajou, pacane)" }, ["Kiwi: severe", "Noix (cajou, pacane): severe"]],
    [{ Allergies: '"Arachides; Lait"', Gravité: '"Anaphylaxie; Légère"' }, ["Arachides: anaphylactic", "Lait: mild"]],
    [{ Allergies: "Kiwi, Lait", Gravité: "lait : légère, kiwi : anaphylaxie" }, ["Kiwi: anaphylactic", "Lait: mild"]],
    [{ Allergies: "Kiwi, Lait", Gravité: "Légère (lait)" }, ["Kiwi: severe", "Lait: mild"]],
    [{ Allergies: "Kiwi, Lait", Gravité: "n/a, Légère" }, ["Kiwi: severe", "Lait: mild"]],
    [{ Allergies: "Kiwi, Lait", Gravité: "Légère" }, ["Kiwi: mild", "Lait: mild"]],
    [{ Allergies: "Kiwi, Lait", Gravité: "Sévère, EpiPen" }, ["Kiwi: anaphylactic", "Lait: anaphylactic"]],
    [{ Allergies: "Kiwi, Lait", Gravité: "Légère, Sévère, Légère" }, ["Kiwi: severe", "Lait: severe"]],
    [
      { "Allergie 1": "Lait", "Gravité 1": "Légère", "Allergie 2": "Kiwi", "Gravité 2": "" },
      ["Lait: mild", "Kiwi: severe"],
    ],
    [{ Allergies: "Kiwi, lait (légère)", Médicaments: "EpiPen Jr" }, ["Kiwi: anaphylactic", "lait: mild"]],
    [{ Allergies: "Kiwi", Médicaments: "Pas d’EpiPen" }, ["Kiwi: severe"]],
    [{ Allergies: "Kiwi", EpiPen: "Oui" }, ["Kiwi: anaphylactic"]],
    [{ Allergies: "Kiwi", EpiPen: "Non" }, ["Kiwi: severe"]],
  ])("reads the allergies %j", async (record, expectedAllergies) => {
    const { rows } = await previewRecords(record);

    expect(rows[0].allergies.map(({ allergen, severity }) => `${allergen}: ${severity}`)).toEqual(expectedAllergies);
  });

  it.each(["Normal", "Régulier", "Menu standard", "Regular diet", "Mange de tout", "No special diet"])(
    "reads the diet %s as no restriction",
    async (text) => {
      expect((await previewRecords({ Régime: text })).rows[0].dietRestrictions).toEqual([]);
    },
  );

  it("retains a regular diet that has an exception", async () => {
    expect((await previewRecords({ Régime: "Normal, sans porc" })).rows[0].dietRestrictions).toEqual([
      "Normal, sans porc",
    ]);
  });
});
