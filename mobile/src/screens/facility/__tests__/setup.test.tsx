import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createEnrolledChild, createFacility, createGroup } from "@nidelle/dev/testing/fixtures";
import { screen } from "@testing-library/react-native";
import { launchManagerApp, launchSignedInApp } from "../../../../jest/device";
import { waitForHome } from "../../../../jest/home";
import {
  fillField,
  openMenuEntry,
  openTab,
  pressButton,
  pressElement,
  waitUntilAbsent,
} from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

describe("facility", () => {
  it("asks a manager for the facility's address and phone number until both are saved", async () => {
    await launchManagerApp(server);

    await pressButton("Complete your contact details");
    await fillField("Address", "12, rue des Érables");
    await fillField("Phone", "514 555-0110");
    await pressButton("Save");

    await waitForHome();
    await waitUntilAbsent("Complete your contact details");
  });

  it("lets a guardian call the facility from Home", async () => {
    const { managerClient, guardian } = await createEnrolledChild(server);
    await managerClient.patch("/facility").send({ phone: "514 555-0110" });
    const { adapters } = await launchSignedInApp(server, guardian);

    await pressButton("Call CPE Les Mésanges");

    expect(adapters.links.openUrl).toHaveBeenCalledWith("tel:5145550110");
  });

  it("filters More by the search text", async () => {
    await launchManagerApp(server);
    await openTab("More");

    await fillField("Search", "hours");

    expect(screen.getByRole("button", { name: "Details and hours" })).toBeOnTheScreen();
    expect(screen.queryByText("Closures")).not.toBeOnTheScreen();
  });

  it("saves the open days", async () => {
    const { managerClient } = await launchManagerApp(server);
    await openMenuEntry("Details and hours");

    await pressElement("checkbox", "Saturday");
    await pressButton("Save");
    await waitUntilAbsent("Open days");

    expect((await managerClient.get("/me")).body.facility.openWeekdays).toContain("saturday");
  });

  it("names an unlisted time zone by its city and offset", async () => {
    await launchSignedInApp(server, (await createFacility(server, { timezone: "America/Goose_Bay" })).manager);

    await openMenuEntry("Details and hours");

    expect(await screen.findByRole("radio", { name: "Goose Bay (UTC-4)" })).toBeChecked();
  });

  it("retains the entered values when a save fails", async () => {
    await launchManagerApp(server);
    await openMenuEntry("Details and hours");
    await fillField("Name", "CPE Soleil");
    await server.setReachable(false);

    await pressButton("Save");

    await screen.findByRole("alert", { name: /can’t reach Nidelle/ });
    expect(screen.getByLabelText("Name")).toHaveDisplayValue("CPE Soleil");
  });

  it("asks before leaving a form with unsaved changes", async () => {
    await launchManagerApp(server);
    await openMenuEntry("Details and hours");
    await fillField("Name", "CPE Soleil");

    await openTab("More");

    expect(await screen.findByRole("heading", { name: "Leave without saving?" })).toBeOnTheScreen();
  });
});

describe("staff", () => {
  it("invites an educator", async () => {
    await launchManagerApp(server);
    const email = generateEmail();
    await openMenuEntry("Team and families");

    await pressButton("Invite to the team");
    await fillField("Full name", "Alex Morin");
    await fillField("Email", email);
    await pressElement("checkbox", "Papillons");
    await pressButton("Send the invitation");

    await screen.findByText("Invitation pending");
    expect(await server.listEmails(email)).toHaveLength(1);
  });

  it("adds a substitution", async () => {
    const { managerClient } = await launchManagerApp(server);
    await createGroup(managerClient, { name: "Lucioles" });
    await openMenuEntry("Team and families");
    await pressButton("Camille Roy");

    await pressButton("Add a substitution");
    await pressElement("radio", "Lucioles");
    await pressButton("Save");

    expect(await screen.findByText("March 10, 2027 to March 10, 2027")).toBeOnTheScreen();
  });

  it.each([
    ["Camille Roy", "Access turned off"],
    ["Diane Gagnon", "The facility needs at least one active manager."],
  ])("reports the deactivation of %s as %j", async (userName, expectedText) => {
    await launchManagerApp(server);
    await openMenuEntry("Team and families");
    await pressButton(userName);

    await pressButton("Turn off access");
    await pressButton("Turn off");

    expect(await screen.findByText(expectedText)).toBeOnTheScreen();
  });
});
