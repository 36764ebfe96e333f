import { createChild, createEnrolledChild, createGroup, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { buildRosterCsv, importRoster, previewRoster } from "@nidelle/dev/testing/importFixtures";
import { createAllergy, getSafetyProfile } from "@nidelle/dev/testing/mealFixtures";
import { describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function listChildren(client) {
  return (await getSuccessBody(client.get("/children"))).items;
}

describe("changes to an existing child", () => {
  const csv = buildRosterCsv({ Groupe: "Hiboux", Jours: "lundi", "Date de fin": "2027-08-31" });
  const allChanges = { groupChangeRows: [2], scheduleChangeRows: [2], endDateChangeRows: [2] };

  it("are listed in the preview", async () => {
    const { managerClient, child } = await createEnrolledChild(server);

    expect((await previewRoster(managerClient, csv)).rows[0].changes).toEqual({
      group: { from: "Papillons", to: "Hiboux" },
      schedule: { from: child.schedule, to: { monday: "full" } },
      endDate: { from: null, to: "2027-08-31" },
    });
  });

  it.each([
    [{}, {}],
    [{ groupChangeRows: [2] }, { groupName: "Hiboux" }],
    [{ scheduleChangeRows: [2] }, { schedule: { monday: "full" } }],
    [{ endDateChangeRows: [2] }, { endDate: "2027-08-31" }],
  ])("apply only as accepted by %j", async (options, expectedChanges) => {
    const { managerClient, child } = await createEnrolledChild(server);

    await importRoster(managerClient, csv, options);

    const [{ groupName, schedule, endDate }] = await listChildren(managerClient);
    const unchangedValues = { groupName: "Papillons", schedule: child.schedule, endDate: null };
    expect({ groupName, schedule, endDate }).toEqual({ ...unchangedValues, ...expectedChanges });
  });

  it("create no group unless accepted", async () => {
    const { managerClient } = await createEnrolledChild(server);

    expect((await importRoster(managerClient, csv)).newGroupNames).toEqual([]);
  });

  it("are not listed again once applied", async () => {
    const { managerClient } = await createEnrolledChild(server);
    await importRoster(managerClient, csv, allChanges);

    expect((await previewRoster(managerClient, csv)).rows[0].changes).toEqual({});
  });

  it("do not come from empty cells", async () => {
    const { managerClient } = await createEnrolledChild(server);
    await importRoster(managerClient, csv, allChanges);

    const { rows } = await previewRoster(managerClient, buildRosterCsv({ Groupe: "", Jours: "", "Date de fin": "" }));

    expect(rows[0].changes).toEqual({});
  });

  it("omit a move that is already planned", async () => {
    const { managerClient, child } = await createEnrolledChild(server);
    const { id: groupId } = await createGroup(managerClient, { name: "Hiboux" });
    await getSuccessBody(managerClient.patch(`/children/${child.id}`).send({ groupId, effectiveDate: "2027-09-01" }));

    expect((await previewRoster(managerClient, buildRosterCsv({ Groupe: "hiboux" }))).rows[0].changes).toEqual({});
  });

  it("end care today for a departure with no date", async () => {
    const { managerClient } = await createEnrolledChild(server);

    await importRoster(managerClient, buildRosterCsv({ Status: "Graduated" }), allChanges);

    expect(await listChildren(managerClient)).toMatchObject([{ endDate: "2027-03-10" }]);
  });

  it("withdraw a child who has not started", async () => {
    const { managerClient, group } = await createEnrolledChild(server);
    await createChild(managerClient, { groupId: group.id, firstName: "Tom", startDate: "2027-09-01" });

    await importRoster(managerClient, buildRosterCsv({ Prénom: "Tom", Status: "Withdrawn" }), allChanges);

    expect((await listChildren(managerClient))[1]).toMatchObject({ status: "left", isCancelled: true });
  });

  it("warn about a status that the import does not apply", async () => {
    const { managerClient } = await createEnrolledChild(server);

    const { warnings } = await previewRoster(managerClient, buildRosterCsv({ Status: "Waitlist" }));

    expect(warnings).toMatchObject([{ code: "ENROLLMENT_DIFFERS" }]);
  });

  it.each([
    ["severe", "anaphylactic"],
    ["mild", "mild"],
  ])("turn a %s allergy into %s when the row has an auto-injector", async (severity, expectedSeverity) => {
    const { managerClient, child } = await createEnrolledChild(server);
    await createAllergy(managerClient, child.id, { allergen: "Kiwi", severity });

    await importRoster(managerClient, buildRosterCsv({ Allergies: "Kiwi", Medications: "EpiPen" }));

    expect((await getSafetyProfile(managerClient, child.id)).allergies).toMatchObject([{ severity: expectedSeverity }]);
  });
});

describe("a similar child", () => {
  const csv = buildRosterCsv({ Prénom: "Léah", Allergies: "Arachides" });

  it("receives the allergy of a row about the same child", async () => {
    const { managerClient, child } = await createEnrolledChild(server);

    await importRoster(managerClient, csv, { sameChildRows: [2] });

    expect(await listChildren(managerClient)).toMatchObject([{ firstName: "Léa" }]);
    expect((await getSafetyProfile(managerClient, child.id)).allergies).toMatchObject([{ allergen: "Arachides" }]);
  });

  it("gets a twin from a row about another child", async () => {
    const { managerClient } = await createEnrolledChild(server);

    await importRoster(managerClient, csv, { otherChildRows: [2] });

    expect(await listChildren(managerClient)).toMatchObject([{ firstName: "Léa" }, { firstName: "Léah" }]);
  });

  it.each([
    ["Léah", "Léa"],
    ["Mathis", "Mathys"],
  ])("combines the rows of %s and %s, with the higher severity", async (firstName, laterFirstName) => {
    const { managerClient } = await createEnrolledChild(server);
    const twoRowCsv = buildRosterCsv(
      { Prénom: firstName, Allergies: "Kiwi (légère), Lait (légère)" },
      { Prénom: laterFirstName, Allergies: "Kiwi (anaphylaxie)" },
    );

    const { rows } = await importRoster(managerClient, twoRowCsv, { sameChildRows: [2, 3] });

    expect(rows).toMatchObject([{ allergies: [{ allergen: "Kiwi", severity: "anaphylactic" }, { allergen: "Lait" }] }]);
  });
});

describe("the address of an existing guardian", () => {
  function buildOtherFamilyCsv({ email }) {
    return buildRosterCsv({ Prénom: "Tom", Parent: "Luc Roy", Courriel: email, Téléphone: "514 555-0102" });
  }

  it("gives no access under another name", async () => {
    const { managerClient, guardian, guardianClient } = await createEnrolledChild(server);

    const { rows } = await importRoster(managerClient, buildOtherFamilyCsv(guardian));

    expect(rows).toMatchObject([{ guardians: [], contacts: [{ name: "Luc Roy" }] }]);
    expect(await listChildren(guardianClient)).toHaveLength(1);
  });

  it("gives access once the manager confirms it", async () => {
    const { managerClient, guardian, guardianClient } = await createEnrolledChild(server);

    await importRoster(managerClient, buildOtherFamilyCsv(guardian), { sharedEmailRows: [2] });

    expect(await listChildren(guardianClient)).toHaveLength(2);
  });

  it("warns that the guardian is deactivated", async () => {
    const { managerClient, guardian } = await createEnrolledChild(server);
    await getSuccessBody(managerClient.post(`/users/${guardian.id}/deactivate`));

    const { warnings } = await previewRoster(
      managerClient,
      buildRosterCsv({ Prénom: "Tom", Courriel: guardian.email }),
    );

    expect(warnings).toMatchObject([{ code: "GUARDIAN_DEACTIVATED" }]);
  });

  it("warns that the record allows a pickup that the file refuses", async () => {
    const { managerClient, guardian } = await createEnrolledChild(server);

    const { warnings } = await previewRoster(managerClient, buildRosterCsv({ Courriel: guardian.email, Pickup: "No" }));

    expect(warnings).toMatchObject([{ code: "PICKUP_DIFFERS" }]);
  });
});
