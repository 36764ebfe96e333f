import { createAbsence } from "@nidelle/dev/testing/absenceFixtures";
import {
  createOverrideRequest,
  createPresentChild,
  createUnmatchedDeparture,
} from "@nidelle/dev/testing/attendanceFixtures";
import { createCertification } from "@nidelle/dev/testing/certificationFixtures";
import { createChild, createEnrolledChild, createFacility, createGroup } from "@nidelle/dev/testing/fixtures";
import { runMissingChildJob } from "@nidelle/dev/testing/notificationFixtures";
import { createAccidentReport } from "@nidelle/dev/testing/paperworkFixtures";
import { createPastVisit, createSentSheet, createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import { screen } from "@testing-library/react-native";
import { launchSignedInApp } from "../../../../jest/device";
import { findChildTile } from "../../../../jest/home";
import { fireEventWhenFound, openTab, pressButton } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

it("shows the manager every kind of pending action on one screen", async () => {
  const fixture = await createTrackedChild(server);
  await createAbsence(fixture.guardianClient, { childId: fixture.child.id, from: "2027-03-22" });
  await createUnmatchedDeparture(fixture);
  await createSentSheet(server, fixture);
  await createAccidentReport(fixture);
  await createCertification(fixture);

  await launchSignedInApp(server, fixture.manager);

  const expectedAlertNames = [
    /^1 absence request to answer/,
    /^1 entry to review/,
    // The attendance sheet and the accident report.
    /^2 documents awaiting signature/,
    /^1 accident report to review/,
    /^Certification to renew/,
  ];
  for (const name of expectedAlertNames) {
    expect(await screen.findByRole("button", { name })).toBeOnTheScreen();
  }
});

it("opens the period of an outdated attendance sheet", async () => {
  const fixture = await createTrackedChild(server);
  await createSentSheet(server, fixture);
  await createPastVisit(fixture, "2027-02-02");
  await server.runPendingJobs();
  await launchSignedInApp(server, fixture.manager);

  await pressButton(/^1 attendance sheet to sign again/);

  expect(await screen.findByText(/^Something changed after sending/)).toBeOnTheScreen();
});

it("lists a pickup request before the other alerts", async () => {
  const fixture = await createPresentChild(server);
  await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Noah" });
  await runMissingChildJob(server);
  await createAbsence(fixture.guardianClient, { childId: fixture.child.id, from: "2027-03-22" });
  await createOverrideRequest(fixture);

  await launchSignedInApp(server, fixture.manager);

  const titles = await screen.findAllByText(/^(Departure to allow|Families to call|1 absence request to answer)$/);
  expect(titles).toHaveLength(3);
  expect(titles[0]).toHaveTextContent("Departure to allow");
});

it("opens the logbook in one tap for a home provider", async () => {
  const { manager, managerClient } = await createPresentChild(server);
  await managerClient.patch("/facility").send({ type: "home" }).expect(200);
  await launchSignedInApp(server, manager);

  await openTab("Logbook");

  expect(await screen.findByRole("button", { name: "Diaper, Léa Tremblay" })).toBeOnTheScreen();
});

it("omits a room that has its group's name", async () => {
  const { manager, managerClient } = await createPresentChild(server);
  const group = await createGroup(managerClient, { name: "Hiboux", room: "Hiboux" });
  await createChild(managerClient, { groupId: group.id, firstName: "Zoé" });

  await launchSignedInApp(server, manager);

  await screen.findByText("Hiboux");
  expect(screen.queryByText(/^Hiboux ·/)).not.toBeOnTheScreen();
});

it("opens the tiles of the pressed room", async () => {
  const { manager, managerClient } = await createPresentChild(server);
  const otherGroup = await createGroup(managerClient, { name: "Hiboux" });
  await createChild(managerClient, { groupId: otherGroup.id, firstName: "Zoé" });
  await launchSignedInApp(server, manager);

  await pressButton("Hiboux");

  expect(await findChildTile("Zoé Tremblay")).toBeOnTheScreen();
  expect(screen.queryByText("Léa")).not.toBeOnTheScreen();
});

describe("set-up checklist", () => {
  it("offers no child form before the first group", async () => {
    await launchSignedInApp(server, (await createFacility(server)).manager);

    await screen.findByRole("button", { name: "Add your first group" });

    expect(screen.queryByRole("button", { name: "Add a child" })).not.toBeOnTheScreen();
  });

  it("counts the completed steps", async () => {
    const { manager, managerClient } = await createFacility(server);
    await createChild(managerClient, { groupId: (await createGroup(managerClient)).id });

    await launchSignedInApp(server, manager);

    expect(await screen.findByText("2 of 5 steps done")).toBeOnTheScreen();
  });
});

describe("search", () => {
  it.each([
    ["a child", "lea", "Léa Tremblay", "Write"],
    ["a parent", "SOPHIE", "Sophie Tremblay", /@/],
    ["a page", "hours", "Details and hours", "Open days"],
    ["a tab", "attendance", "Attendance", "Select"],
  ])("opens %s", async (_description, searchText, resultName, expectedText) => {
    await launchSignedInApp(server, (await createEnrolledChild(server)).manager);
    await pressButton("Search");
    await fireEventWhenFound(() => screen.getByPlaceholderText("Child, parent or page"), "changeText", searchText);

    await fireEventWhenFound(() => screen.getAllByRole("button", { name: resultName })[0], "press");

    expect(await screen.findByText(expectedText)).toBeOnTheScreen();
  });
});
