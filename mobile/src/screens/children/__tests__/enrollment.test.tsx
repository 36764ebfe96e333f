import { createChild } from "@nidelle/dev/testing/fixtures";
import { createAllergy, getSafetyProfile } from "@nidelle/dev/testing/mealFixtures";
import { createMedication } from "@nidelle/dev/testing/medicationFixtures";
import { screen } from "@testing-library/react-native";
import { launchManagerApp } from "../../../../jest/device";
import { fillField, openTab, pressButton, pressElement, waitUntilAbsent } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const PLANNED_CHANGE = { schedule: { monday: "half" }, effectiveDate: "2027-09-01" };

const server = setUpTestServer();

async function launchWithChild(changes = {}) {
  const fixture = await launchManagerApp(server);
  await fixture.managerClient.patch(`/children/${fixture.child.id}`).send(changes).expect(200);
  return fixture;
}

async function openChildRecord() {
  await openTab("Children");
  await pressButton("Léa Tremblay");
  await pressElement("tab", "File");
}

async function getStoredChild({ managerClient, child }) {
  return (await managerClient.get(`/children/${child.id}`)).body;
}

it("confirms a first day from the task on Home", async () => {
  const fixture = await launchWithChild({ isStartConfirmed: false });

  await pressButton("1 first day to confirm");
  await pressButton("Confirm");
  await pressButton("Confirm this date");

  await screen.findByText("No first day to confirm");
  expect(await getStoredChild(fixture)).toMatchObject({ status: "active", startDate: "2027-03-10" });
});

it("lists the changes that a last day cancels before it is confirmed", async () => {
  await launchWithChild(PLANNED_CHANGE);
  await openChildRecord();

  await pressButton("Set the last day");
  await fillField("Last day", "2027-01-29");
  await screen.findByText("Cancelled changes");
  await pressButton("Confirm");

  expect(await screen.findByText(/No longer enrolled$/)).toBeOnTheScreen();
});

it("moves a planned change", async () => {
  await launchWithChild(PLANNED_CHANGE);
  await openChildRecord();

  await pressButton("Changes on September 1, 2027");
  await fillField("Starting on", "2027-10-04");
  await pressButton("Save");

  expect(await screen.findByRole("button", { name: "Changes on October 4, 2027" })).toHaveTextContent(/Mon ½/);
});

it("shows a concurrent edit of the same field before it saves a new planned change", async () => {
  const { managerClient, child } = await launchWithChild();
  await openChildRecord();
  await pressButton("Plan a change");
  await fillField("Expected by", "08:00");
  await managerClient.patch(`/children/${child.id}`).send({ expectedArrivalTime: "10:15" }).expect(200);

  await pressButton("Save");

  expect(await screen.findByRole("button", { name: /^Keep mine/ })).toBeOnTheScreen();
});

it("cancels a planned change", async () => {
  const fixture = await launchWithChild(PLANNED_CHANGE);
  await openChildRecord();

  await pressButton("Cancel the change on September 1, 2027");
  await pressButton("Remove this change");
  await waitUntilAbsent("Remove this change");

  expect((await getStoredChild(fixture)).enrollments).toHaveLength(1);
});

it("adds a similar child only after the manager confirms that it is another child", async () => {
  const { managerClient, child } = await launchWithChild();
  await openTab("Children");
  await pressButton("Add a child");
  await fillField("First name", "Leah");
  await fillField("Date of birth", child.birthDate);

  await pressButton("Save");
  await screen.findByRole("alert", { name: "This field is required." });
  await pressElement("radio", "This is another child");
  await pressButton("Save");

  await screen.findByRole("button", { name: "Add a parent" });
  expect((await managerClient.get("/children")).body.items).toHaveLength(2);
});

it("names the medication conflict that prevents a merge", async () => {
  const fixture = await launchWithChild();
  const duplicate = await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Leah" });
  await createMedication(fixture, { doseTimes: ["12:00"] });
  await createMedication({ ...fixture, child: duplicate }, { doseTimes: ["14:00"] });
  await openChildRecord();

  await pressButton("Merge with a duplicate");
  await pressButton("Leah Tremblay");

  expect(await screen.findByText("Medication scheduled on both records")).toBeOnTheScreen();
});

it("merges a duplicate after each person is confirmed", async () => {
  const { managerClient, group, child } = await launchWithChild();
  const duplicate = await createChild(managerClient, { groupId: group.id, firstName: "Leah" });
  await createAllergy(managerClient, duplicate.id);
  await openChildRecord();

  await pressButton("Merge with a duplicate");
  await pressButton("Leah Tremblay");
  await pressElement("radio", "Keep");
  await pressButton("Merge the records");
  await pressButton("Merge");
  await waitUntilAbsent("Merge these two records?");

  expect((await getSafetyProfile(managerClient, child.id)).allergies).toMatchObject([{ allergen: "peanut" }]);
});

it("deletes a record with no history", async () => {
  await launchWithChild();
  await openChildRecord();

  await pressButton("Delete this record");
  await pressButton("Delete");

  expect(await screen.findByText("No children here")).toBeOnTheScreen();
});

it("retains a colleague's concurrent edit of the record", async () => {
  const fixture = await launchWithChild();
  await openChildRecord();
  await pressButton("Edit the record");
  await fillField("First name", "Léonie");
  await fixture.managerClient.patch(`/children/${fixture.child.id}`).send({ lastName: "Roy" }).expect(200);

  await pressButton("Save");

  expect(await screen.findByText("Léonie Roy")).toBeOnTheScreen();
});
