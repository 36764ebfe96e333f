import { buildTestInstant, createEnrolledChild, createFacility, listItems } from "@nidelle/dev/testing/fixtures";
import { createAllergy, getSafetyProfile } from "@nidelle/dev/testing/mealFixtures";
import {
  acceptRegistration,
  createAccidentReport,
  createRegistration,
  createSignedRegistration,
} from "@nidelle/dev/testing/paperworkFixtures";
import { act, screen, waitFor } from "@testing-library/react-native";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import { openChildTab } from "../../../../jest/home";
import {
  fillField,
  openMenuEntry,
  openTab,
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

describe("accident reports", () => {
  async function fillNewReport() {
    const device = await launchSignedInApp(server, fixture.educator);
    await pressButton("Report an accident");
    await pressButton("Choose");
    await pressButton("Léa Tremblay");

    await fillField("What happened", "Fell off the bench.");
    for (const phrase of ["Yard", "Bump", "Cold compress", "Comforting"]) {
      await pressElement("checkbox", phrase);
    }
    return device;
  }

  async function readDraft({ adapters: { storage } }) {
    const [storageKey] = await storage.listKeys("nidelle.draft.");
    return storageKey ? storage.getItem(storageKey) : null;
  }

  async function saveReportOffline() {
    await server.setReachable(false);
    await screen.findByText(/^Offline/);
    await pressButton("Save and notify parents");
    await screen.findByText(/^Report kept on this device/);
  }

  it("files a report from the educator's quick action", async () => {
    await fillNewReport();

    await pressButton("Save and notify parents");

    expect(await screen.findByText("First notice or call")).toBeOnTheScreen();
    expect(await listItems(fixture.managerClient, "/accident-reports")).toMatchObject([
      {
        at: buildTestInstant("10:00"),
        place: "Yard",
        firstAid: "Cold compress, Comforting",
        witnessName: "Camille Roy",
      },
    ]);
  });

  it("restores an unsaved report after a restart", async () => {
    restartApp(await fillNewReport());

    await pressButton("Report an accident");

    expect(await screen.findByDisplayValue("Fell off the bench.")).toBeOnTheScreen();
  });

  it("keeps the first report's draft when a second report is started", async () => {
    const device = await fillNewReport();
    restartApp(device);
    await pressButton("Report an accident");
    await pressButton("Start another report");
    await screen.findByText("Reports to finish");
    await server.setCurrentTime(buildTestInstant("10:05"));
    await fillField("What happened", "Tripped on the mat.");

    restartApp(device);
    await pressButton("Report an accident");
    await screen.findByDisplayValue("Tripped on the mat.");
    await pressButton(/^Draft, not sent/);

    expect(await screen.findByDisplayValue("Fell off the bench.")).toBeOnTheScreen();
  });

  it("files a listed draft with the time of the accident", async () => {
    const device = await fillNewReport();
    await server.setCurrentTime(buildTestInstant("15:00"));
    restartApp(device);
    await openMenuEntry("Accident reports");

    await pressButton(/^Draft, not sent/);
    await screen.findByText(/^Draft restored/);
    await pressButton("Save and notify parents");
    await screen.findByText("First notice or call");

    expect(await listItems(fixture.managerClient, "/accident-reports")).toMatchObject([
      { at: buildTestInstant("10:00") },
    ]);
  });

  it("deletes the draft of a saved report", async () => {
    const device = await fillNewReport();
    expect(await readDraft(device)).toContain("Fell off the bench.");

    await pressButton("Save and notify parents");
    await screen.findByText("First notice or call");

    expect(await readDraft(device)).toBeNull();
  });

  it("deletes the draft of a discarded report", async () => {
    const device = await fillNewReport();

    await openTab("Home");
    await pressButton("Leave without saving");

    await waitFor(async () => expect(await readDraft(device)).toBeNull());
  });

  it("sends a report that was saved offline, after a restart", async () => {
    const device = await fillNewReport();
    await saveReportOffline();

    restartApp(device);
    await server.setReachable(true);

    await waitFor(async () =>
      expect(await listItems(fixture.managerClient, "/accident-reports")).toMatchObject([
        { description: "Fell off the bench." },
      ]),
    );
  });

  it("reopens a queued report that the server rejected", async () => {
    const device = await fillNewReport();
    await fillField("Time", "23:00");
    await saveReportOffline();
    await server.setReachable(true);
    act(() => device.adapters.emitNetworkChange(true));

    await pressButton("1 accident report not sent");
    await pressButton("Edit");
    await fillField("Time", "09:00");
    await pressButton("Save and notify parents");

    await screen.findByText("First notice or call");
    expect(await listItems(fixture.managerClient, "/accident-reports")).toMatchObject([
      { at: buildTestInstant("09:00"), description: "Fell off the bench." },
    ]);
  });

  it("corrects a report", async () => {
    await createAccidentReport(fixture);
    await launchSignedInApp(server, fixture.educator);
    await openMenuEntry("Accident reports");
    await pressButton("Léa Tremblay");

    await pressButton("Edit");
    await fillField("Injury and body part", "Scraped right knee");
    await pressButton("Save and notify parents");

    expect(await screen.findByText("Scraped right knee")).toBeOnTheScreen();
  });

  it("reviews a report from the manager's Home", async () => {
    await createAccidentReport(fixture);
    await launchSignedInApp(server, fixture.manager);
    await pressButton("1 accident report to review");
    await pressButton("Léa Tremblay");

    await pressButton("Mark as reviewed");

    expect(await screen.findByText("Reviewed by")).toBeOnTheScreen();
  });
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
