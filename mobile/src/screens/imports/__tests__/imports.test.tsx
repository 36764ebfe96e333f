import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import {
  createChild,
  createEnrolledChild,
  createFacility,
  createGroup,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { buildRosterCsv, importRoster, previewRoster } from "@nidelle/dev/testing/importFixtures";
import { screen } from "@testing-library/react-native";
import { buildPickedFile } from "../../../../jest/adapters/mediaAdapters";
import { createDevice, launchSignedInApp } from "../../../../jest/device";
import { fillField, openMenuEntry, pressButton, pressElement, waitUntilAbsent } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";
import { createI18n } from "../../../../jest/createI18n";

const server = setUpTestServer();

/** Opens the import from the empty state of a new facility's Home. */
async function openImport() {
  const fixture = await createFacility(server);
  const device = createDevice(server);
  await launchSignedInApp(server, fixture.manager, device);
  await pressButton("Import children");
  return { ...fixture, spreadsheets: device.adapters.spreadsheets };
}

async function openPreview(csv) {
  const fixture = await openImport();
  fixture.spreadsheets.pickFile.mockResolvedValueOnce(
    buildPickedFile({ name: "enfants.csv", content: Buffer.from(csv) }),
  );
  await pressButton("Choose a file");
  return fixture;
}

async function confirmImport() {
  await pressButton("Import");
  await pressButton("Confirm the import");
  await screen.findByText("Import complete");
}

describe("roster import", () => {
  it("imports an ambiguous date in the selected order", async () => {
    const { managerClient } = await openPreview(buildRosterCsv({ "Date de naissance": "03/04/2024" }));

    await pressElement("radio", "April 3, 2024 (day first)");
    await confirmImport();

    expect((await managerClient.get("/children")).body.items).toMatchObject([{ birthDate: "2024-04-03" }]);
  });

  it("shows an error with its row and column", async () => {
    await openPreview(buildRosterCsv({}, { Prénom: "Zoé", Nom: "123" }));

    expect(await screen.findByText("Row 3, column Nom")).toBeOnTheScreen();
    expect(screen.queryByRole("button", { name: "Import" })).toBeNull();
  });

  it("flags an ignored column that holds health data", async () => {
    await openPreview(buildRosterCsv({ Remarques: "EpiPen" }));

    expect(await screen.findByText("Not imported: Remarques")).toBeOnTheScreen();
  });

  it("explains a file with no header", async () => {
    await openPreview("Tom;Roy");

    expect(await screen.findByText(/columns weren’t found/)).toBeOnTheScreen();
  });

  it("imports a column that the manager assigns", async () => {
    const { managerClient } = await openPreview("Nombre;Nom;Naissance\nTom;Roy;2024-05-14");

    await pressButton(/Nombre/);
    await pressElement("radio", "First name");
    await confirmImport();

    expect((await managerClient.get("/children")).body.items).toMatchObject([{ firstName: "Tom" }]);
  });

  it("imports a similar row as another child", async () => {
    const { managerClient } = await openPreview(buildRosterCsv({ Prénom: "Mathis" }, { Prénom: "Mathys" }));

    await pressElement("radio", "Another child");
    await waitUntilAbsent("Rows skipped without an answer");
    await confirmImport();

    expect((await managerClient.get("/children")).body.items).toHaveLength(2);
  });

  it("applies only the selected change to an existing child", async () => {
    const { managerClient, spreadsheets } = await openImport();
    await importRoster(managerClient, buildRosterCsv({}));
    const content = Buffer.from(buildRosterCsv({ Groupe: "Hiboux", "Date de fin": "2027-08-31" }));
    spreadsheets.pickFile.mockResolvedValueOnce(buildPickedFile({ name: "enfants.csv", content }));
    await pressButton("Choose a file");

    await pressElement("checkbox", /Group: Hiboux/);
    await confirmImport();

    expect((await managerClient.get("/children")).body.items).toMatchObject([{ groupName: "Hiboux", endDate: null }]);
  });

  it("saves the template", async () => {
    const { spreadsheets } = await openImport();

    await pressButton("Download the template");

    expect(spreadsheets.saveCsvFile).toHaveBeenCalledWith(
      "nidelle-children.csv",
      expect.stringMatching(/^\uFEFFFirst name,/),
    );
  });

  it.each(["fr-CA", "fr-FR", "en-CA"])("recognizes every column of the template for locale=%s", async (locale) => {
    const { managerClient } = await createFacility(server);

    const result = await previewRoster(managerClient, createI18n(locale).t("imports:template.header"));

    expect(result).toMatchObject({ errors: [], ignoredColumns: [] });
  });
});

describe("invitations", () => {
  it("sends the invitations after the import", async () => {
    const email = generateEmail();
    await openPreview(buildRosterCsv({ Courriel: email }));
    await confirmImport();

    await pressButton("Send 1 invitation");
    await pressButton("Send now");

    await screen.findByText("1 invitation sent.");
    expect(await server.listEmails(email)).toHaveLength(1);
  });

  it("shows that an imported guardian was not invited", async () => {
    const { manager, managerClient } = await createFacility(server);
    await importRoster(managerClient, buildRosterCsv({ Parent: "Luc Roy", Courriel: generateEmail() }));
    await launchSignedInApp(server, manager);

    await openMenuEntry("Invitations to send");
    await pressButton(/Luc Roy/);

    expect(await screen.findByText("Invitation not sent")).toBeOnTheScreen();
  });
});

describe("group changes", () => {
  it("saves two destinations in one action", async () => {
    const { manager, managerClient, group } = await createEnrolledChild(server);
    await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
    await createGroup(managerClient, { name: "Hiboux" });
    await createGroup(managerClient, { name: "Renards" });
    await launchSignedInApp(server, manager);
    await openMenuEntry("Group changes");

    await pressButton("Select all");
    await pressButton("Move 2 children");
    await pressButton(/Hiboux/);
    await pressElement("checkbox", /Noah/);
    await pressButton("Move 1 child");
    await pressButton(/Renards/);
    await fillField("First day in the new group", "2027-09-01");
    await pressButton("Save 2 changes");

    expect(await screen.findByText("Hiboux from September 1, 2027")).toBeOnTheScreen();
    expect(screen.getByText("Renards from September 1, 2027")).toBeOnTheScreen();
  });

  it("counts no change for a child who is already in the destination", async () => {
    const { manager, managerClient } = await createEnrolledChild(server);
    const { id: groupId } = await createGroup(managerClient, { name: "Hiboux" });
    await createChild(managerClient, { groupId, firstName: "Noah" });
    await launchSignedInApp(server, manager);
    await openMenuEntry("Group changes");

    await pressButton("Select all");
    await pressButton("Move 2 children");
    await pressButton(/Hiboux/);

    expect(await screen.findByText("Save 1 change")).toBeOnTheScreen();
  });

  it("cancels a planned change", async () => {
    const { manager, managerClient, child } = await createEnrolledChild(server);
    const changes = [{ childId: child.id, groupId: (await createGroup(managerClient, { name: "Hiboux" })).id }];
    await getSuccessBody(managerClient.post("/group-changes").send({ effectiveDate: "2027-09-01", changes }));
    await launchSignedInApp(server, manager);
    await openMenuEntry("Group changes");

    await pressButton("Cancel the change for Léa Tremblay");
    await pressButton("Cancel the change");

    await waitUntilAbsent("Keep it");
    expect((await managerClient.get("/group-changes")).body.items).toEqual([]);
  });
});
