import { createPickupRestriction } from "@nidelle/dev/testing/attendanceFixtures";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createChild, createGroup } from "@nidelle/dev/testing/fixtures";
import { screen } from "@testing-library/react-native";
import { launchManagerApp } from "../../../../jest/device";
import { openChild, openChildTab } from "../../../../jest/home";
import {
  fillField,
  openTab,
  pressButton,
  pressElement,
  setSwitch,
  waitUntilAbsent,
} from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

it("schedules a group change for a future date", async () => {
  const { managerClient } = await launchManagerApp(server);
  await createGroup(managerClient, { name: "Lucioles" });
  await openChildTab("File");

  await pressButton("Edit the record");
  await pressElement("radio", "Lucioles");
  await fillField("New group or schedule applies from", "2027-09-01");
  await pressButton("Save");

  expect(await screen.findByText("Changes on September 1, 2027")).toBeOnTheScreen();
});

it("shows a pickup restriction beside the child's name", async () => {
  const fixture = await launchManagerApp(server);
  await createPickupRestriction(fixture, "Paul Girard");

  await openChild();

  expect(await screen.findByText("Never release to Paul Girard")).toBeOnTheScreen();
});

it("invites a second guardian", async () => {
  await launchManagerApp(server);
  await openChildTab("Family");

  await pressButton("Add a parent");
  await fillField("Full name", "Marc Roy");
  await fillField("Email", generateEmail());
  await fillField("Relationship to the child", "Father");
  await pressButton("Send the invitation");

  expect(await screen.findByRole("button", { name: "Marc Roy" })).toHaveTextContent(/Invitation pending/);
});

it("links a sibling to an existing guardian from a name suggestion", async () => {
  const { managerClient, group, guardianClient } = await launchManagerApp(server);
  const sibling = await createChild(managerClient, { groupId: group.id, firstName: "Émile" });
  await openTab("Children");
  await pressButton("Émile Tremblay");
  await pressElement("tab", "Family");
  await pressButton("Add a parent");

  await fillField("Full name", "sop");
  await pressButton("Sophie Tremblay");
  await fillField("Relationship to the child", "Mother");
  await pressButton("Send the invitation");
  await waitUntilAbsent("Relationship to the child");

  expect((await guardianClient.get(`/children/${sibling.id}`)).status).toBe(200);
});

it("adds an authorized pickup", async () => {
  await launchManagerApp(server);
  await openChildTab("Family");

  await pressButton("Add a person");
  await fillField("Full name", "Hélène Côté");
  await fillField("Relationship to the child", "Grandmother");
  await fillField("Phone", "514 555-0142");
  await setSwitch("Can pick up the child", true);
  await pressButton("Save");

  expect(await screen.findByRole("button", { name: "Hélène Côté" })).toHaveTextContent(/Can pick up/);
});

it("requires a decision about access when a guardian is restricted", async () => {
  await launchManagerApp(server);
  await openChildTab("Family");

  await pressButton("Add a restriction");
  await fillField("Full name", "sophie tremblay");
  await pressButton("Save");

  expect(await screen.findByRole("alert", { name: "This field is required." })).toBeOnTheScreen();
});

it("ends a restricted guardian's access on request", async () => {
  const { guardianClient, child } = await launchManagerApp(server);
  await openChildTab("Family");

  await pressButton("Add a restriction");
  await pressElement("radio", "Sophie Tremblay");
  await pressElement("radio", "End their access");
  await pressButton("Save");

  await screen.findByText("No parent is linked to this record.");
  expect((await guardianClient.get(`/children/${child.id}`)).status).toBe(404);
});
