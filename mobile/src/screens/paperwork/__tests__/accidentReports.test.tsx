import { buildTestInstant, createEnrolledChild, listItems } from "@nidelle/dev/testing/fixtures";
import { createAccidentReport } from "@nidelle/dev/testing/paperworkFixtures";
import { act, screen, waitFor } from "@testing-library/react-native";
import { launchSignedInApp, restartApp } from "../../../../jest/device";
import { fillField, openMenuEntry, openTab, pressButton, pressElement } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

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
