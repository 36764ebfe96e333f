import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import {
  createChild,
  createEnrolledChild,
  createFacility,
  createGroup,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import {
  buildRosterCsv,
  buildRowsXml,
  buildWorkbook,
  importRoster,
  previewRoster,
  sendRosterFile,
} from "@nidelle/dev/testing/importFixtures";
import { createAllergy, getSafetyProfile } from "@nidelle/dev/testing/mealFixtures";
import { beforeAll, describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function listItems(client, path) {
  return (await getSuccessBody(client.get(path).query({ limit: 200 }))).items;
}

describe("an 80-child French Excel export", () => {
  let managerClient;

  function buildFamilyRows(_value, index) {
    const parent = [`Maëlle Côté ${index}`, `famille${index}@example.test`];
    return [
      [`Côté ${index}`, "Éloïse", new Date("2024-03-04"), "Papillons", "Œufs (anaphylaxie)", ...parent],
      [`Côté ${index}`, "Noé", new Date("2024-03-04"), "papillons ", "Aucune", ...parent],
      [`Côté ${index}`, "Zoé", "1er août 2022", "Hiboux", "", ...parent],
      [`Roy ${index}`, "Théo", "25/01/2026", "Poupons", "", `Luc Roy ${index}`, `roy${index}@example.test`],
      [],
    ];
  }

  beforeAll(async () => {
    ({ managerClient } = await createFacility(server, { language: "fr" }));
    const header = ["NOM", "PRÉNOM", "Date de naissance", "Groupe", "Allergies", "Parent 1", "Courriel du parent 1"];
    const rows = [["Liste des enfants 2026-2027"], [], header, ...Array.from({ length: 20 }, buildFamilyRows).flat()];
    await importRoster(managerClient, buildWorkbook({ Enfants: buildRowsXml(rows) }));
  });

  it("creates every child", async () => {
    expect(await listItems(managerClient, "/children")).toHaveLength(80);
  });

  it("creates each group once", async () => {
    expect(await listItems(managerClient, "/groups")).toMatchObject([
      { name: "Hiboux", capacity: 20 },
      { name: "Papillons", capacity: 40 },
      { name: "Poupons", capacity: 20 },
    ]);
  });

  it("creates twins as two children", async () => {
    const children = await listItems(managerClient, "/children");

    const twins = children.filter((child) => child.lastName === "Côté 0" && child.birthDate === "2024-03-04");
    expect(twins.map((child) => child.firstName)).toEqual(["Éloïse", "Noé"]);
  });

  it("links siblings to one guardian account", async () => {
    const siblings = (await listItems(managerClient, "/children")).filter((child) => child.lastName === "Côté 0");

    const records = await Promise.all(siblings.map(({ id }) => getSuccessBody(managerClient.get(`/children/${id}`))));

    const userIds = records.flatMap((record) => record.guardianships.map(({ userId }) => userId));
    expect(userIds).toEqual([userIds[0], userIds[0], userIds[0]]);
  });

  it("records an allergy with its severity", async () => {
    const [child] = await listItems(managerClient, "/children");

    const { allergies } = await getSafetyProfile(managerClient, child.id);

    expect(allergies).toMatchObject([{ allergen: "Œufs", severity: "anaphylactic" }]);
  });
});

describe("transaction", () => {
  it("creates nothing in a dry run", async () => {
    const { managerClient } = await createFacility(server);

    await previewRoster(managerClient, buildRosterCsv({}));

    expect(await listItems(managerClient, "/children")).toEqual([]);
  });

  it("creates nothing when one row has an error", async () => {
    const { managerClient } = await createFacility(server);

    expectError(await sendRosterFile(managerClient, buildRosterCsv({}, { Prénom: "" })), 422, "IMPORT_HAS_ERRORS");

    expect(await listItems(managerClient, "/children")).toEqual([]);
  });

  it("adds nothing in a second import", async () => {
    const { managerClient } = await createFacility(server);
    const csv = buildRosterCsv({ Allergies: "Kiwi", Régime: "Sans porc", Courriel: generateEmail() });
    await importRoster(managerClient, csv);

    expect(await importRoster(managerClient, csv)).toMatchObject({
      rows: [{ allergies: [], dietRestrictions: [], guardians: [] }],
      newChildCount: 0,
      newGuardianCount: 0,
      newGroupNames: [],
    });
  });

  it("creates one child from two concurrent imports", async () => {
    const { managerClient } = await createFacility(server);
    const csv = buildRosterCsv({});

    await Promise.all([importRoster(managerClient, csv), importRoster(managerClient, csv)]);

    expect(await listItems(managerClient, "/children")).toHaveLength(1);
  });
});

describe("existing records", () => {
  it.each([
    ["anaphylactic", "kiwi (légère)", "anaphylactic"],
    ["mild", "kiwi (anaphylaxie)", "anaphylactic"],
    ["mild", "kiwi", "mild"],
    ["severe", "aucune", "severe"],
  ])("changes a %s allergy imported as %s to %s", async (severity, cell, expectedSeverity) => {
    const { managerClient, child } = await createEnrolledChild(server);
    await createAllergy(managerClient, child.id, { allergen: "Kiwi", severity });

    await importRoster(managerClient, buildRosterCsv({ Allergies: cell }));

    expect((await getSafetyProfile(managerClient, child.id)).allergies).toMatchObject([{ severity: expectedSeverity }]);
  });

  it("links no guardian to a child who already has one", async () => {
    const { managerClient } = await createEnrolledChild(server);

    const result = await importRoster(managerClient, buildRosterCsv({ Courriel: generateEmail() }));

    expect(result).toMatchObject({ rows: [{ guardians: [] }], warnings: [{ code: "GUARDIAN_NOT_LINKED" }] });
  });

  it("warns about a child with the same name and another birth date", async () => {
    const { managerClient } = await createEnrolledChild(server);

    const { warnings } = await previewRoster(managerClient, buildRosterCsv({ "Date de naissance": "2024-05-15" }));

    expect(warnings).toMatchObject([{ rowNumber: 2, code: "SIMILAR_CHILD_EXISTS" }]);
  });

  it("assigns the only group when the file names none", async () => {
    const { managerClient } = await createEnrolledChild(server);

    const { rows } = await previewRoster(managerClient, buildRosterCsv({ Prénom: "Zoé", Groupe: "" }));

    expect(rows).toMatchObject([{ groupName: "Papillons" }]);
  });

  it("requires a group when the facility has several", async () => {
    const { managerClient } = await createEnrolledChild(server);
    await createGroup(managerClient, { name: "Hiboux" });

    const { errors } = await previewRoster(managerClient, buildRosterCsv({ Prénom: "Zoé", Groupe: "" }));

    expect(errors).toMatchObject([{ rowNumber: 2, column: "Groupe", code: "GROUP_REQUIRED" }]);
  });
});

describe("invitations", () => {
  async function importGuardian(cells = {}) {
    const { managerClient } = await createFacility(server);
    await importRoster(managerClient, buildRosterCsv({ Courriel: generateEmail(), ...cells }));
    const [guardian] = await listItems(managerClient, "/users?role=guardian");
    return { managerClient, guardian };
  }

  it("leaves an imported guardian uninvited", async () => {
    const { guardian } = await importGuardian();

    expect(guardian.status).toBe("not_invited");
    expect(await server.listEmails(guardian.email)).toEqual([]);
  });

  it("sends no invitation when an uninvited guardian's address is corrected", async () => {
    const { managerClient, guardian } = await importGuardian();
    const email = generateEmail();

    await getSuccessBody(managerClient.patch(`/users/${guardian.id}`).send({ email }));

    expect(await server.listEmails(email)).toEqual([]);
  });

  it("sends each pending invitation once", async () => {
    const { managerClient, guardian } = await importGuardian();

    await getSuccessBody(managerClient.post("/pending-invitations/send"));
    await getSuccessBody(managerClient.post("/pending-invitations/send"));

    expect(await server.listEmails(guardian.email)).toHaveLength(1);
  });

  it("invites an uninvited guardian who is invited for another child", async () => {
    const { managerClient, guardian } = await importGuardian();
    const child = await createChild(managerClient, {
      groupId: (await createGroup(managerClient, { name: "Lucioles" })).id,
      firstName: "Zoé",
    });
    const body = { childId: child.id, name: "Luc Roy", email: guardian.email, relation: "Père", canPickUp: true };

    const guardianship = await getSuccessBody(managerClient.post("/guardianships/invite").send(body));

    expect(guardianship).toMatchObject({ userId: guardian.id, status: "invited" });
  });

  it("omits the guardian of a child who has left", async () => {
    const { managerClient } = await importGuardian({ "Date de fin": "2026-08-31" });

    expect((await managerClient.post("/pending-invitations/send")).body).toEqual({ invitationCount: 0 });
  });
});
