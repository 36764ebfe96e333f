import { createChild, createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { screen } from "@testing-library/react-native";
import { openChild } from "../../../../jest/home";
import { launchSignedInApp } from "../../../../jest/device";
import { fillField, openMenuEntry, pressButton, pressElement, waitUntilAbsent } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

async function openGuardianRecord(manager) {
  await launchSignedInApp(server, manager);
  await openMenuEntry("Team and families");
  await pressElement("radio", "Families");
  await pressButton(/Sophie Tremblay/);
}

it("lists a guardian's children, and offers no deletion", async () => {
  await openGuardianRecord((await createEnrolledChild(server)).manager);

  expect(await screen.findByRole("button", { name: /Léa Tremblay/ })).toBeOnTheScreen();
  expect(screen.queryByRole("button", { name: "Delete this parent" })).toBeNull();
});

it("deletes a guardian who has no child", async () => {
  const { manager, managerClient, guardianship } = await createEnrolledChild(server);
  await getSuccessBody(managerClient.delete(`/guardianships/${guardianship.id}`));
  await openGuardianRecord(manager);

  await pressButton("Delete this parent");
  await pressButton("Delete for good");

  expect(await screen.findByText("No families yet")).toBeOnTheScreen();
});

it("offers the guardian who has the address of a refused invitation", async () => {
  const { manager, managerClient, group, guardian, guardianClient } = await createEnrolledChild(server);
  const child = await createChild(managerClient, { groupId: group.id, firstName: "Tom" });
  await launchSignedInApp(server, manager);
  await openChild("Tom Tremblay");
  await pressElement("tab", "Family");
  await pressButton("Add a parent");
  await fillField("Full name", "Luc Roy");
  await fillField("Email", guardian.email);
  await fillField("Relationship to the child", "Parent");
  await pressButton("Send the invitation");
  await screen.findByText(/This is the address of Sophie Tremblay/);

  await pressButton("Choose Sophie Tremblay");
  await pressButton("Send the invitation");

  await waitUntilAbsent("Relationship to the child");
  expect((await guardianClient.get(`/children/${child.id}`)).status).toBe(200);
});
