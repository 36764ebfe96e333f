import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createAllergy } from "@nidelle/dev/testing/mealFixtures";
import { buildArchive, createDepartedChild, eraseChild } from "@nidelle/dev/testing/privacyFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { launchAndDisconnect } from "../../../../jest/airplaneMode";
import { launchSignedInApp } from "../../../../jest/device";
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

async function openArchive(guardian) {
  const device = await launchSignedInApp(server, guardian);
  await pressButton(/Family archive/);
  return device;
}

async function openErasure() {
  const { manager } = await createDepartedChild(server);
  await launchSignedInApp(server, manager);
  await openMenuEntry("Data retention");
  await pressButton(/Léa Tremblay/);
}

async function submitAccountDeletion(user) {
  await launchSignedInApp(server, user);
  await openMenuEntry("Settings");
  await pressButton("Delete my account");
  await screen.findByText("What stays");
  await pressButton("Delete my account");
  await fillField("Your password", TEST_PASSWORD);
  await pressButton("Delete permanently");
}

async function openAuditLog() {
  const { manager, guardianClient, child } = await createEnrolledChild(server);
  await createAllergy(guardianClient, child.id, { allergen: "Sesame" });
  await launchSignedInApp(server, manager);
  await openMenuEntry("Audit log");
  await screen.findByText("Group created");
}

it("prepares an archive and passes its link to the device", async () => {
  const { guardian } = await createDepartedChild(server);
  const { adapters } = await openArchive(guardian);
  await pressButton("Prepare the archive");
  await screen.findByText("Preparing your archive");
  await server.runPendingJobs();

  await pressButton("Save the archive");

  await waitFor(() =>
    expect(adapters.archives.saveArchive).toHaveBeenCalledWith(
      expect.stringContaining(`${server.url}/archive-download?token=`),
      "Nidelle_Lea-Tremblay_2027-03-10.zip",
    ),
  );
});

it("prepares a manager's archive for the child's guardian by default", async () => {
  const { manager } = await createEnrolledChild(server);
  await launchSignedInApp(server, manager);
  await openTab("Children");
  await pressButton(/Léa Tremblay/);
  await pressElement("tab", "File");
  await pressButton(/Family archive/);

  await pressButton("Prepare the archive");
  await screen.findByText("Preparing your archive");
  await server.runPendingJobs();

  expect(await screen.findByText("Prepared for")).toBeOnTheScreen();
});

it("offers a guardian no logbook comment after the departure", async () => {
  const { guardian } = await createDepartedChild(server);
  await launchSignedInApp(server, guardian);

  await openTab("Logbook");

  await screen.findByRole("button", { name: "Previous day" });
  expect(screen.queryByRole("button", { name: /comment/i })).not.toBeOnTheScreen();
});

it("deletes an archive", async () => {
  const { guardian, guardianClient, child } = await createDepartedChild(server);
  await buildArchive(server, guardianClient, child.id);
  await openArchive(guardian);

  await pressButton("Delete the archive");
  await pressButton("Delete the file");

  expect(await screen.findByText("Everything in one file")).toBeOnTheScreen();
});

it("shows a guardian on Home when the access to a departed child ends", async () => {
  const { guardian } = await createDepartedChild(server);

  await launchSignedInApp(server, guardian);

  expect(await screen.findByText("Save it by June 7, 2027")).toBeOnTheScreen();
});

it("states what an erasure retains, and until when", async () => {
  await openErasure();

  expect(await screen.findByText("Kept until March 9, 2033")).toBeOnTheScreen();
  expect(screen.getByText("Signed documents")).toBeOnTheScreen();
});

it("disables the erasure until the child's name is typed", async () => {
  await openErasure();

  await pressButton("Erase the data");

  expect(await screen.findByRole("button", { name: "Erase permanently" })).toBeDisabled();
});

it("erases a departed child", async () => {
  await openErasure();

  await pressButton("Erase the data");
  await fillField("Type the child’s first name to confirm", "lea");
  await pressButton("Erase permanently");

  expect(await screen.findByText("What was erased")).toBeOnTheScreen();
});

it("offers a manager no edit of an erased child's record", async () => {
  const fixture = await createDepartedChild(server);
  await eraseChild(fixture);
  await launchSignedInApp(server, fixture.manager);
  await openTab("Children");
  await pressElement("radio", /^Former/);

  await pressButton(/Léa Tremblay/);
  await pressElement("tab", "File");

  await screen.findByRole("button", { name: /Family archive/ });
  expect(screen.queryByRole("button", { name: /^(Edit|Add)/ })).not.toBeOnTheScreen();
});

it("changes the retention period", async () => {
  const { manager } = await createEnrolledChild(server);
  await launchSignedInApp(server, manager);
  await openMenuEntry("Data retention");

  await pressButton(/Retention period/);
  await fillField("Years after leaving", "10");
  await pressButton("Save");

  expect(await screen.findByText("10 years after leaving")).toBeOnTheScreen();
});

it("signs the user out after the account deletion", async () => {
  const { guardian } = await createEnrolledChild(server);

  await submitAccountDeletion(guardian);

  expect(await screen.findByRole("button", { name: "Sign in" })).toBeOnTheScreen();
});

it("explains why the last manager cannot delete their account", async () => {
  const { manager } = await createEnrolledChild(server);

  await submitAccountDeletion(manager);

  expect(await screen.findByText("The facility needs at least one active manager.")).toBeOnTheScreen();
});

it("offers the unsent entries instead of the account deletion", async () => {
  await launchAndDisconnect(server, (await createEnrolledChild(server)).educator);
  await openTab("Attendance");
  await pressButton("Arrival, Léa Tremblay");
  await screen.findByText("Offline · 1 entry waiting");
  await openMenuEntry("Settings");

  await pressButton("Delete my account");

  expect(await screen.findByRole("button", { name: "See unsent entries" })).toBeOnTheScreen();
  expect(screen.queryByRole("button", { name: "Delete my account" })).not.toBeOnTheScreen();
});

it("filters the audit log by category", async () => {
  await openAuditLog();

  await pressElement("radio", "Health");

  await waitUntilAbsent("Group created");
  expect(await screen.findByText("Léa Tremblay · Sesame")).toBeOnTheScreen();
});

it("filters the audit log by actor", async () => {
  await openAuditLog();

  await pressButton("Person");
  await pressButton(/Sophie Tremblay/);

  await waitUntilAbsent("Group created");
  expect(await screen.findByText("Allergy added")).toBeOnTheScreen();
});
