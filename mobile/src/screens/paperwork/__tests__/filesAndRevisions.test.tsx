import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createAccidentReport, createSentApplication } from "@nidelle/dev/testing/paperworkFixtures";
import { screen } from "@testing-library/react-native";
import { launchSignedInApp } from "../../../../jest/device";
import { fillField, openMenuEntry, pressButton, waitUntilAbsent } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

it("sends what is missing from Home", async () => {
  await launchSignedInApp(server, (await createEnrolledChild(server)).manager);
  await pressButton("Complete files: 0 of 1");
  await screen.findByLabelText("Léa Tremblay, Registration, Missing");

  await pressButton("Send what is missing");
  await pressButton("Send the requests");
  await screen.findByText("The requests are being sent.");
  await server.runPendingJobs();

  expect(await screen.findByLabelText("Léa Tremblay, Registration, Waiting")).toBeOnTheScreen();
});

it("prefills the name of a missing certification", async () => {
  await launchSignedInApp(server, (await createEnrolledChild(server)).manager);
  await openMenuEntry("Staff files");

  await pressButton("Camille Roy, Background check, Missing");

  expect(await screen.findByText("Counts as “Background check” in their file.")).toBeOnTheScreen();
});

it("exports a period for an inspection", async () => {
  const { manager } = await createEnrolledChild(server);
  const device = await launchSignedInApp(server, manager);
  await openMenuEntry("Staff files");

  await pressButton("Export for an inspection");
  await fillField("From", "2027-01-01");
  await pressButton("Export");
  await waitUntilAbsent("One year at most.");

  expect(device.adapters.archives.saveArchive).toHaveBeenCalledWith(
    expect.stringContaining("/inspection-download?token="),
    "Nidelle_inspection_2027-01-01_2027-03-10.zip",
  );
});

it("asks a guardian on Home for the birth certificates", async () => {
  const fixture = await createEnrolledChild(server);
  await createSentApplication(fixture);

  await launchSignedInApp(server, fixture.guardian);

  expect(await screen.findByRole("button", { name: "Documents to provide for Léa Tremblay" })).toHaveTextContent(
    /birth certificate/i,
  );
});

it("retracts an accident report with a reason", async () => {
  const fixture = await createEnrolledChild(server);
  await createAccidentReport(fixture);
  await launchSignedInApp(server, fixture.educator);
  await openMenuEntry("Accident reports");
  await pressButton("Léa Tremblay");

  await pressButton("Retract this report");
  await fillField("Reason for the retraction", "Wrong child");
  await pressButton("Retract and notify parents");

  expect(await screen.findByText(/^Retracted by Camille Roy on/)).toBeOnTheScreen();
});
