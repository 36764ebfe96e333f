import { createEnrolledChild, createFacility, listItems } from "@nidelle/dev/testing/fixtures";
import { createAllergy, getSafetyProfile } from "@nidelle/dev/testing/mealFixtures";
import {
  acceptRegistration,
  createRegistration,
  createSignedRegistration,
} from "@nidelle/dev/testing/paperworkFixtures";
import { screen } from "@testing-library/react-native";
import { launchSignedInApp } from "../../../../jest/device";
import { openChildTab } from "../../../../jest/home";
import {
  fillField,
  openMenuEntry,
  pressButton,
  pressElement,
  setSwitch,
  waitUntilAbsent,
} from "../../../../jest/interactions";
import { waitForPersistedTexts } from "../../../../jest/queryCache";
import { setUpTestServer } from "../../../../jest/server";
import { signPreviewedDocument } from "../../../../jest/signatures";

const server = setUpTestServer();
let fixture;

beforeEach(async () => {
  fixture = await createEnrolledChild(server);
});

describe("registration forms", () => {
  async function openGuardianForm() {
    await createRegistration(fixture);
    await launchSignedInApp(server, fixture.guardian);
    await pressButton("Registration form");
    await pressButton("Complete the form");
    await fillField("Parent’s address", "12, rue Laurier");
    await fillField("Language understood and spoken", "Français");
  }

  it("asks for a first group when the facility has no child to choose", async () => {
    const { manager } = await createFacility(server);
    await launchSignedInApp(server, manager);
    await openMenuEntry("Registration forms");

    await pressButton("New form");

    expect(await screen.findByRole("button", { name: "Add your first group" })).toBeOnTheScreen();
  });

  it("sends a form to the chosen parent", async () => {
    await launchSignedInApp(server, fixture.manager);
    await openMenuEntry("Registration forms");

    await pressButton("New form");
    await pressButton("Léa Tremblay");
    await pressButton("Sophie Tremblay");
    await pressButton("Send to the parent");

    expect(await screen.findByText("To complete")).toBeOnTheScreen();
  });

  it("completes a form with an allergy, and signs it", async () => {
    await openGuardianForm();
    await pressButton("Add a person");
    await fillField("Full name", "Hélène Côté");
    await fillField("Relation to the child", "Aunt");
    await fillField("Phone", "514 555-0142");
    await pressButton("Add an allergy");
    await pressElement("radio", "Sesame");
    await pressElement("radio", "Severe");

    await pressButton("Review and sign");
    await signPreviewedDocument();

    expect(await listItems(fixture.managerClient, "/registrations")).toMatchObject([
      { state: "signed", answers: { allergies: [{ allergen: "Sesame", severity: "severe" }] } },
    ]);
  });

  it("asks for an emergency contact", async () => {
    await openGuardianForm();

    await pressButton("Review and sign");

    expect(await screen.findByText("Add at least one person to call in an emergency.")).toBeOnTheScreen();
  });

  it("merges the section that a manager saved in the meantime", async () => {
    await openGuardianForm();
    const [{ id, version, answers }] = await listItems(fixture.managerClient, "/registrations");
    const dietRestrictions = [{ description: "No pork" }];
    await fixture.managerClient
      .put(`/registrations/${id}`)
      .send({ version, answers: { ...answers, dietRestrictions } })
      .expect(200);

    await setSwitch("Finish later", true);
    await pressButton("Save");
    await waitUntilAbsent("Finish later");

    expect(await listItems(fixture.managerClient, "/registrations")).toMatchObject([
      { answers: { language: "Français", dietRestrictions } },
    ]);
  });

  it("saves an unfinished form for later", async () => {
    await openGuardianForm();

    await setSwitch("Finish later", true);
    await pressButton("Save");
    await waitUntilAbsent("Finish later");

    expect(await listItems(fixture.managerClient, "/registrations")).toMatchObject([
      { needsCompletion: true, answers: { language: "Français" } },
    ]);
  });

  it("shows the health needs of an accepted form in the child's record", async () => {
    await acceptRegistration(fixture.managerClient, await createSignedRegistration(fixture, { healthNeeds: "Asthma" }));
    await launchSignedInApp(server, fixture.educator);

    await openChildTab("Health");

    expect(await screen.findByText("Asthma")).toBeOnTheScreen();
  });

  it("shows the emergency instructions of an accepted form offline", async () => {
    const emergencyInstructions = "Call 911 after three minutes";
    await acceptRegistration(fixture.managerClient, await createSignedRegistration(fixture, { emergencyInstructions }));
    await waitForPersistedTexts(await launchSignedInApp(server, fixture.educator), [emergencyInstructions]);
    await server.setReachable(false);

    await openChildTab("Health");
    await pressButton("Safety card");

    expect(await screen.findByText(emergencyInstructions)).toBeOnTheScreen();
  });

  it("accepts a form from the manager's Home, after a warning about an omitted allergy", async () => {
    const { managerClient, child } = fixture;
    await createAllergy(managerClient, child.id);
    await createSignedRegistration(fixture, { allergies: [{ allergen: "kiwi", severity: "mild", action: "" }] });
    await launchSignedInApp(server, fixture.manager);
    await pressButton("1 signed registration form to accept");
    await pressButton("Léa Tremblay");

    await pressButton("Accept the form");
    await screen.findByText(/^The form omits this allergy/);
    await pressButton("Accept and update");
    await screen.findByText("Accepted");

    const { allergies } = await getSafetyProfile(managerClient, child.id);
    expect(allergies).toMatchObject([{ allergen: "peanut" }, { allergen: "kiwi" }]);
  });
});
