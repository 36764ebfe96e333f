import { createAbsence, createClosure } from "@nidelle/dev/testing/absenceFixtures";
import { createChild, createEnrolledChild, createGuardianship } from "@nidelle/dev/testing/fixtures";
import { screen } from "@testing-library/react-native";
import { launchSignedInApp } from "../../../../jest/device";
import { findChildTile } from "../../../../jest/home";
import { fillField, openMenuEntry, pressButton, pressElement, waitUntilAbsent } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

describe("absences", () => {
  it("requests an absence for siblings together", async () => {
    const { guardian, managerClient, group } = await createEnrolledChild(server);
    const sibling = await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
    await createGuardianship(managerClient, { childId: sibling.id, userId: guardian.id });
    await launchSignedInApp(server, guardian);
    await openMenuEntry("Absences");
    await screen.findByText("No absences planned");

    await pressButton("Report an absence");
    await pressElement("checkbox", "Léa Tremblay");
    await pressElement("checkbox", "Noah Tremblay");
    await pressElement("radio", "Vacation");
    await pressButton("Send the request");

    expect(await screen.findAllByText("Awaiting an answer")).toHaveLength(2);
  });

  it("lists the first 8 children for a manager before any search", async () => {
    const { manager, managerClient, group } = await createEnrolledChild(server);
    for (let index = 0; index < 8; index += 1) {
      await createChild(managerClient, { groupId: group.id, firstName: `Child ${index}` });
    }
    await launchSignedInApp(server, manager);
    await openMenuEntry("Absences");

    await pressButton("Add an absence");

    expect(await screen.findAllByRole("checkbox")).toHaveLength(8);
  });

  it("lets a guardian cancel from the child's card", async () => {
    const { guardian, guardianClient, child } = await createEnrolledChild(server);
    await createAbsence(guardianClient, { childId: child.id });
    await launchSignedInApp(server, guardian);

    await pressButton("Vacation");
    await pressButton("Cancel this absence");
    await pressButton("Yes, cancel the absence");

    expect(await screen.findByText("Cancelled")).toBeOnTheScreen();
  });

  it("shows a guardian that the extension of an approved absence is a new request", async () => {
    const { guardian, guardianClient, managerClient, child } = await createEnrolledChild(server);
    const { id } = await createAbsence(guardianClient, { childId: child.id });
    await managerClient.patch(`/absences/${id}`).send({ status: "approved" });
    await launchSignedInApp(server, guardian);
    await pressButton(/^Vacation/);

    await pressButton("Edit");
    await fillField("Last day", "2027-03-12");
    await pressButton("Save");
    await waitUntilAbsent("Save");

    expect(await screen.findByText("The extra days were sent as a new request")).toBeOnTheScreen();
  });

  it("lets a manager approve from Home's alert", async () => {
    const { manager, guardianClient, child } = await createEnrolledChild(server);
    const { id } = await createAbsence(guardianClient, { childId: child.id });
    await launchSignedInApp(server, manager);

    await pressButton("1 absence request to answer");
    await pressButton("Approve, Léa Tremblay");

    await screen.findByText("No requests to answer");
    expect((await guardianClient.get(`/absences/${id}`)).body.status).toBe("approved");
  });

  it("lets a manager approve several requests at once", async () => {
    const { manager, guardianClient, child } = await createEnrolledChild(server);
    await createAbsence(guardianClient, { childId: child.id });
    await createAbsence(guardianClient, { childId: child.id, from: "2027-04-01" });
    await launchSignedInApp(server, manager);

    await pressButton("2 absence requests to answer");
    await pressButton("Approve several requests");
    await pressButton("Approve 2 absences");

    expect(await screen.findByText("No requests to answer")).toBeOnTheScreen();
  });

  it("shows a reported absence on the educator's roster before approval", async () => {
    const { educator, guardianClient, child } = await createEnrolledChild(server);
    await launchSignedInApp(server, educator);
    await findChildTile("Not here yet");

    await createAbsence(guardianClient, { childId: child.id });

    expect(await findChildTile("Absence reported")).toBeOnTheScreen();
    expect(screen.getByText("0 here · 1 absent")).toBeOnTheScreen();
  });

  it("shows as present a child who arrives during an approved vacation", async () => {
    const { educator, managerClient, child } = await createEnrolledChild(server);
    await createAbsence(managerClient, { childId: child.id });
    await launchSignedInApp(server, educator);
    await findChildTile("Absent · Vacation");

    await pressButton("Arrival, Léa Tremblay");

    await screen.findByText(/^Léa arrived at/);
    expect(screen.getByText("1 here")).toBeOnTheScreen();
  });
});

describe("closures", () => {
  it("adds only the public holidays that the manager confirms", async () => {
    await launchSignedInApp(server, (await createEnrolledChild(server)).manager);
    await openMenuEntry("Closures");

    await pressButton("Add public holidays");
    await pressElement("checkbox", "Easter Monday");
    await pressButton("Close on 6 days");

    expect(await screen.findByLabelText(/March 26, closed: Good Friday/)).toBeOnTheScreen();
    expect(screen.queryByText("Easter Monday")).not.toBeOnTheScreen();
  });

  it("edits a closure from its day in the calendar", async () => {
    const { manager, managerClient } = await createEnrolledChild(server);
    await createClosure(managerClient, { from: "2027-03-19" });
    await launchSignedInApp(server, manager);
    await openMenuEntry("Closures");

    await pressButton(/March 19, closed/);
    await fillField("Reason for closing", "Snowstorm");
    await pressButton("Save");

    expect(await screen.findByLabelText(/March 19, closed: Snowstorm/)).toBeOnTheScreen();
  });

  it("shows a family that the facility is closed today", async () => {
    const { guardian, managerClient } = await createEnrolledChild(server);
    await createClosure(managerClient);

    await launchSignedInApp(server, guardian);

    expect(await findChildTile("Closed today")).toBeOnTheScreen();
  });
});
