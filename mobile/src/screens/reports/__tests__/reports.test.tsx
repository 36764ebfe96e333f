import { getDocument } from "@nidelle/dev/testing/documentFixtures";
import {
  createChild,
  createEnrolledChild,
  createFacility,
  createGroup,
  createGuardianship,
} from "@nidelle/dev/testing/fixtures";
import {
  createPastVisit,
  createSentSheet,
  createSignedSheet,
  createTrackedChild,
  FEBRUARY,
  generateSheet,
  getSheetOverview,
} from "@nidelle/dev/testing/reportFixtures";
import { fireEvent, screen, waitFor, within } from "@testing-library/react-native";
import { launchManagerPage, launchSignedInApp } from "../../../../jest/device";
import { openFamilyPaperwork } from "../../../../jest/home";
import { fillField, openMenuEntry, pressButton, pressElement, waitUntilAbsent } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";
import { drawSignature, signPreviewedDocument } from "../../../../jest/signatures";

const server = setUpTestServer();

describe("attendance sheets", () => {
  it("generates a child's sheet for four weeks, and opens the preview", async () => {
    await launchManagerPage(server, await createTrackedChild(server), "Attendance sheets");
    await pressElement("radio", "4 weeks");
    await pressButton("Previous period");
    await pressButton(/^Léa Tremblay/);

    await pressButton("Generate the PDF");

    expect(await screen.findByText(/^Attendance sheet January 4 2027 January 31 2027.* at zoom/)).toBeOnTheScreen();
  });

  it("lists a missing departure to fix first", async () => {
    const fixture = await createTrackedChild(server);
    await createPastVisit(fixture, "2027-02-02", "08:00", null);

    await launchManagerPage(server, fixture, "Attendance sheets");

    expect(await screen.findByText(/^Missing departure · Feb/)).toBeOnTheScreen();
  });

  it("lists a booked half day that lasted a full day", async () => {
    const fixture = await createTrackedChild(server);
    const child = await createChild(fixture.managerClient, {
      groupId: fixture.group.id,
      firstName: "Noah",
      schedule: { monday: "half" },
    });
    await createGuardianship(fixture.managerClient, { childId: child.id, userId: fixture.guardian.id });
    await createPastVisit({ ...fixture, child }, "2027-02-01", "07:30", "17:30");

    await launchManagerPage(server, fixture, "Attendance sheets");

    expect(await screen.findByText(/Feb.* 1.*\(10/)).toBeOnTheScreen();
  });

  it("signs and sends every sheet, with progress", async () => {
    await launchManagerPage(server, await createTrackedChild(server), "Attendance sheets");
    await pressButton("Sign and send all");
    await drawSignature();

    await pressButton("Confirm my signature");
    await screen.findByText("Preparing the sheets");
    await server.runPendingJobs();

    expect(await screen.findByText("Signed by Diane Gagnon")).toBeOnTheScreen();
  });

  it("signs only the sheets of the selected group", async () => {
    const fixture = await createTrackedChild(server);
    const { managerClient, guardian } = fixture;
    const group = await createGroup(managerClient, { name: "Renards" });
    const sibling = await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
    await createGuardianship(managerClient, { childId: sibling.id, userId: guardian.id });
    await launchManagerPage(server, fixture, "Attendance sheets");

    await pressElement("radio", "Renards");
    await pressButton("Sign and send all");
    await drawSignature();
    await pressButton("Confirm my signature");
    await screen.findByText("Preparing the sheets");

    expect((await getSheetOverview(fixture)).batch.sheetCount).toBe(1);
  });

  it("filters out the sheets that a guardian has signed", async () => {
    const fixture = await createTrackedChild(server);
    await createSignedSheet(server, fixture);
    await launchManagerPage(server, fixture, "Attendance sheets");

    await pressElement("radio", "Not signed");

    expect(await screen.findByText("Every family has signed")).toBeOnTheScreen();
  });

  it("shares every sheet as one PDF", async () => {
    const fixture = await createTrackedChild(server);
    await generateSheet(fixture);
    const [shareAction] = (await launchManagerPage(server, fixture, "Attendance sheets")).adapters.pdfActions;

    await pressButton("All in one PDF");

    const expectedFile = expect.objectContaining({ fileName: "Attendance sheets - February 2027.pdf" });
    await waitFor(() => expect(shareAction.runAction).toHaveBeenCalledWith(expectedFile));
  });

  it("shows that a correction made a signed sheet outdated", async () => {
    const fixture = await createTrackedChild(server);
    await createSignedSheet(server, fixture);
    await createPastVisit(fixture, "2027-02-02");
    await server.runPendingJobs();

    await launchManagerPage(server, fixture, "Attendance sheets");

    expect(await screen.findByText(/^Something changed after sending/)).toBeOnTheScreen();
  });

  it("offers no merged PDF while one of the sheets is outdated", async () => {
    const fixture = await createTrackedChild(server);
    await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Noah" });
    await createSentSheet(server, fixture);
    await createPastVisit(fixture, "2027-02-02");
    await server.runPendingJobs();

    await launchManagerPage(server, fixture, "Attendance sheets");
    await screen.findByRole("button", { name: "Sign and send all" });

    expect(screen.queryByRole("button", { name: /PDF/ })).not.toBeOnTheScreen();
  });

  it("saves a home provider's payment", async () => {
    const fixture = await createTrackedChild(server, { type: "home" });
    await generateSheet(fixture);
    await launchManagerPage(server, fixture, "Attendance sheets");
    await pressButton(/^Léa Tremblay/);
    await pressButton(/^Weekly payments/);
    await pressButton("Record a payment");

    await fillField("Amount ($)", "48,25");
    await fillField("Payment date", "2027-02-05");
    await pressButton("Save");
    await screen.findByText("Credit: $48.25");

    expect((await getSheetOverview(fixture)).sheets[0].payments.weeks[0].amount).toBe(48.25);
  });

  it("saves a home provider's coordinating office", async () => {
    await launchManagerPage(server, await createTrackedChild(server, { type: "home" }), "Attendance sheets");
    await pressButton(/^Coordinating office/);

    await fillField("Name", "BC Ahuntsic");
    await pressButton("Save");

    expect(await screen.findByText("BC Ahuntsic")).toBeOnTheScreen();
  });

  it("lets a guardian sign their child's sheet", async () => {
    const fixture = await createTrackedChild(server);
    const { id } = await createSentSheet(server, fixture);
    await launchSignedInApp(server, fixture.guardian);
    await openFamilyPaperwork("Attendance sheets");
    await pressButton(/^Attendance sheet – February 2027/);
    await pressButton("Read and sign");

    await signPreviewedDocument();

    expect((await getDocument(fixture.managerClient, id)).state).toBe("signed");
  });
});

describe("dashboard", () => {
  it("shows the next set-up step for a facility with no children", async () => {
    await launchSignedInApp(server, (await createFacility(server)).manager);

    await openMenuEntry("Dashboard");

    expect(await screen.findByRole("button", { name: "Add your first group" })).toBeOnTheScreen();
    expect(screen.queryByText("Absence rate")).not.toBeOnTheScreen();
  });

  it("shows the absence rate of the selected preset", async () => {
    const fixture = await createTrackedChild(server);
    await createPastVisit(fixture, "2027-03-08");
    await launchManagerPage(server, fixture, "Dashboard");

    await pressElement("radio", "This week");

    expect(await screen.findByLabelText("Absence rate, 50%")).toBeOnTheScreen();
  });

  it("shows a correction that is made while it is open", async () => {
    const fixture = await createTrackedChild(server);
    await launchManagerPage(server, fixture, "Dashboard");
    await pressElement("radio", "This week");
    await screen.findByLabelText("Absence rate, 100%");

    await createPastVisit(fixture, "2027-03-08");

    expect(await screen.findByLabelText("Absence rate, 50%")).toBeOnTheScreen();
  });

  it("describes weekly averages to screen readers for a long period", async () => {
    const fixture = await createTrackedChild(server);
    await createPastVisit(fixture, "2027-02-02");
    await launchManagerPage(server, fixture, "Dashboard");

    await pressElement("radio", "12 months");

    expect(await screen.findByLabelText(/^Daily attendance \(weekly average\).*0\.2/)).toBeOnTheScreen();
  });

  it("shows a dash for a group with no expected day", async () => {
    const fixture = await createTrackedChild(server);
    await createGroup(fixture.managerClient, { name: "Renards" });
    await launchManagerPage(server, fixture, "Dashboard");
    const groupFilter = await screen.findByLabelText("Group");

    fireEvent.press(within(groupFilter).getByRole("radio", { name: "Renards" }));

    expect(await screen.findByLabelText("Absence rate, —")).toBeOnTheScreen();
  });

  it("corrects past occupancy from the date entered in the group form", async () => {
    const { manager, managerClient } = await createTrackedChild(server);
    await launchSignedInApp(server, manager);
    await openMenuEntry("Groups");
    await pressButton(/^Papillons/);

    await fillField("Number of spaces", "4");
    await fillField("New number of spaces applies from", FEBRUARY.from);
    await pressButton("Save");
    await waitUntilAbsent("Number of spaces");

    expect((await managerClient.get("/dashboard").query(FEBRUARY)).body.occupancyRate).toBe(1 / 4);
  });

  it("rejects a custom period of more than a year", async () => {
    await launchManagerPage(server, await createEnrolledChild(server), "Dashboard");
    await pressElement("radio", "Other dates");

    await fillField("First day", "2026-01-01");

    expect(await screen.findByText("Choose a period of one year or less.")).toBeOnTheScreen();
  });

  it("exports a PDF", async () => {
    await launchManagerPage(server, await createTrackedChild(server), "Dashboard");

    await pressButton("Export as PDF");

    expect(await screen.findByText(/^Dashboard .* at zoom/)).toBeOnTheScreen();
  });

  it("exports a CSV file", async () => {
    const { adapters } = await launchManagerPage(server, await createTrackedChild(server), "Dashboard");

    await pressButton("Export as CSV");
    await waitFor(() => expect(adapters.spreadsheets.saveCsvFile).toHaveBeenCalled());

    expect(adapters.spreadsheets.saveCsvFile).toHaveBeenCalledWith(
      "dashboard-2027-02-09-2027-03-10.csv",
      expect.stringContaining('"2027-03-09",0,1,1,1,100\r\n'),
    );
  });
});
