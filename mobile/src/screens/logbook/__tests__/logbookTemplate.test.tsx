import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { getLogbookTemplate } from "@nidelle/dev/testing/logbookFixtures";
import { screen } from "@testing-library/react-native";
import { launchSignedInApp } from "../../../../jest/device";
import { fillField, openMenuEntry, pressButton, pressElement } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

describe("template", () => {
  it("adds a choice section", async () => {
    const { manager, managerClient } = await createEnrolledChild(server);
    await launchSignedInApp(server, manager);
    await openMenuEntry("Logbook template");

    await pressButton("Add a section");
    await fillField("Name", "Bottle");
    await fillField("Choices", "120 ml\n\n180 ml\n");
    await pressButton("Save");
    await screen.findByText("120 ml, 180 ml");

    const { sections } = await getLogbookTemplate(managerClient);
    expect(sections.at(-1)).toMatchObject({ name: "Bottle", fieldType: "choice", options: ["120 ml", "180 ml"] });
  });

  it("adds a quantity section for one group", async () => {
    const { manager, managerClient, group } = await createEnrolledChild(server);
    await launchSignedInApp(server, manager);
    await openMenuEntry("Logbook template");

    await pressButton("Add a section");
    await fillField("Name", "Formula");
    await pressElement("radio", "Quantity");
    await pressElement("radio", "oz");
    await fillField("Usual values", "4\n5,5");
    await pressElement("checkbox", group.name);
    await pressButton("Save");
    await screen.findByText(/4\soz, 5\.5\soz$/);

    const { sections } = await getLogbookTemplate(managerClient);
    expect(sections.at(-1)).toMatchObject({ unit: "oz", options: ["4", "5.5"], groupIds: [group.id] });
  });

  it("applies the infant preset", async () => {
    await launchSignedInApp(server, (await createEnrolledChild(server)).manager);
    await openMenuEntry("Logbook template");

    await pressButton(/^Infants/);
    await pressButton("Add to the template");

    expect(await screen.findByText("Bottle")).toBeOnTheScreen();
  });
});
