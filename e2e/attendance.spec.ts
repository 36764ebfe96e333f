import { TEST_PASSWORD, TEST_TIMEZONE } from "@nidelle/dev/testing/constants";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createChild, createEnrolledChild, createGroup, getEmailedLink } from "@nidelle/dev/testing/fixtures";
import { createAllergy, createDietRestriction, createMeal } from "@nidelle/dev/testing/mealFixtures";
import { expect } from "@playwright/test";
import { openApp, openTab, submitLogin, test } from "./support/test";

test("a manager accepts the emailed invitation, sets up the facility and records an arrival", async ({
  page,
  server,
}) => {
  const managerEmail = generateEmail();
  await server.createFacility({
    name: "CPE Soleil",
    type: "centre",
    timezone: TEST_TIMEZONE,
    language: "en",
    managerName: "Diane Gagnon",
    managerEmail,
  });

  await openApp(page, (await getEmailedLink(server, managerEmail)).href);
  await page.getByLabel("New password").fill(TEST_PASSWORD);
  await page.getByRole("button", { name: "Accept the invitation" }).click();

  await page.getByRole("button", { name: "Add your first group" }).click();
  await page.getByLabel("Group name").fill("Papillons");
  await page.getByLabel("Room").fill("Salle jaune");
  await page.getByLabel("Number of spaces").fill("8");
  await page.getByRole("button", { name: "Save" }).click();

  await page.getByRole("button", { name: "Add a child" }).click();
  await page.getByLabel("First name").fill("Zoé");
  await page.getByLabel("Last name").fill("Simard");
  await page.getByLabel("Date of birth").fill("2024-05-14");
  await page.getByRole("button", { name: "Save" }).click();
  await page.getByRole("heading", { name: "Parents" }).waitFor();

  await openTab(page, "Attendance");
  await page.getByRole("button", { name: /^Zoé Simard/ }).click();
  await page.getByRole("button", { name: "Record at another time" }).click();
  await page.getByLabel("Time", { exact: true }).fill("08:10");
  await page.getByRole("button", { name: "Arrival", exact: true }).click();
  await page.getByRole("button", { name: "Back" }).click();

  await expect(page.getByRole("button", { name: /Zoé Simard, In at 8:10/ })).toBeVisible();
});

test("a guardian's browser shows an educator's arrival without a reload", async ({
  page,
  secondPage: guardianPage,
  server,
}) => {
  const { educator, guardian } = await createEnrolledChild(server);
  await submitLogin(guardianPage, guardian.email);
  await submitLogin(page, educator.email);

  await page.getByRole("button", { name: "Arrival, Léa Tremblay" }).click();

  await expect(guardianPage.getByText(/In at/)).toBeVisible();
  await guardianPage.close();
});

test("taps down a roster record every child, because no toast covers or moves a button", async ({ page, server }) => {
  const { managerClient, educator, group } = await createEnrolledChild(server);
  for (const firstName of ["Adam", "Mai", "Noah", "Rose", "Zoé"]) {
    await createChild(managerClient, { groupId: group.id, firstName });
  }
  // The last row is just above the tab bar.
  await page.setViewportSize({ width: 390, height: 500 });
  await submitLogin(page, educator.email);
  await openTab(page, "Attendance");
  await page.getByRole("button", { name: "Select", exact: true }).waitFor();
  const buttons = page.getByRole("button", { name: /^Arrival, / });
  await expect(buttons).toHaveCount(6);
  await buttons.last().click({ trial: true });
  const initialBoxes = await Promise.all((await buttons.all()).map((button) => button.boundingBox()));

  for (const { x, y, width, height } of initialBoxes) {
    await page.mouse.click(x + width / 2, y + height / 2);
    await page.getByRole("button", { name: "Undo" }).waitFor();
  }

  await expect(page.getByRole("button", { name: /^Departure, / })).toHaveCount(6);
});

async function createChildren(managerClient, group, childCount) {
  for (const firstName of ["Adam", "Éva", "Hugo", "Mai", "Noah", "Rose", "Théo", "Zoé"].slice(0, childCount)) {
    await createChild(managerClient, { groupId: group.id, firstName, lastName: group.name });
  }
}

test("Home shows eight children on a phone", async ({ page, server }) => {
  const { managerClient, educator, group } = await createEnrolledChild(server);
  await createChildren(managerClient, group, 7);
  await page.setViewportSize({ width: 390, height: 844 });

  await submitLogin(page, educator.email);

  await expect(page.getByRole("button", { name: /^Arrival, / }).nth(7)).toBeInViewport({ ratio: 1 });
});

test("no tile moves when a task, a status and two safety marks appear", async ({ page, server }) => {
  const { managerClient, educator, group, child } = await createEnrolledChild(server);
  await createChildren(managerClient, group, 7);
  await page.setViewportSize({ width: 390, height: 844 });
  await submitLogin(page, educator.email);
  const lastButton = page.getByRole("button", { name: /^Arrival, Théo/ });
  await lastButton.click({ trial: true });
  const initialBox = await lastButton.boundingBox();

  await page.getByRole("button", { name: "Arrival, Léa Tremblay" }).click();
  await createDietRestriction(managerClient, child.id);
  await createAllergy(managerClient, child.id);
  await createMeal(managerClient);
  await page.getByText("Lunch: 1 plate to check").waitFor();
  await page.getByText("Peanut", { exact: true }).waitFor();

  expect(await lastButton.boundingBox()).toEqual(initialBox);
});

test("Attendance shows five rooms of eight children on a computer", async ({ page, server }) => {
  const { managerClient, manager, group } = await createEnrolledChild(server);
  await createChildren(managerClient, group, 7);
  for (const name of ["Castors", "Hiboux", "Lucioles", "Renardeaux"]) {
    await createChildren(managerClient, await createGroup(managerClient, { name }), 8);
  }
  await page.setViewportSize({ width: 1440, height: 900 });
  await submitLogin(page, manager.email);

  await openTab(page, "Attendance");

  await expect(page.getByRole("button", { name: "Arrival, Zoé Renardeaux" })).toBeInViewport({ ratio: 1 });
});

test("Attendance shows eight rooms of five children on a computer", async ({ page, server }) => {
  const { managerClient, manager, group } = await createEnrolledChild(server);
  await createChildren(managerClient, group, 4);
  for (const name of ["Abeilles", "Castors", "Dauphins", "Faons", "Hiboux", "Lucioles", "Renardeaux"]) {
    await createChildren(managerClient, await createGroup(managerClient, { name }), 5);
  }
  await page.setViewportSize({ width: 1440, height: 900 });
  await submitLogin(page, manager.email);

  await openTab(page, "Attendance");

  await expect(page.getByRole("button", { name: /^Arrival, .* Renardeaux$/ }).nth(4)).toBeInViewport({ ratio: 1 });
});

test("the session persists across a reload on an inner screen", async ({ page, server }) => {
  await submitLogin(page, (await createEnrolledChild(server)).manager.email);
  await openTab(page, "Children");

  await page.reload();

  await expect(page.getByLabel("Home tab")).toBeVisible();
});
