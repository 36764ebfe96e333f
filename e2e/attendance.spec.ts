import { TEST_PASSWORD, TEST_TIMEZONE } from "@nidelle/dev/testing/constants";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { createEnrolledChild, getEmailedLink } from "@nidelle/dev/testing/fixtures";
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
  await page.getByLabel("Time").fill("08:10");
  await page.getByRole("button", { name: "Arrival", exact: true }).click();

  await expect(page.getByRole("button", { name: /Zoé Simard In at 8:10/ })).toBeVisible();
});

test("a guardian's browser shows an educator's arrival without a reload", async ({ page, browser, server }) => {
  const { educator, guardian } = await createEnrolledChild(server);
  const guardianPage = await browser.newPage();
  await submitLogin(guardianPage, guardian.email);
  await submitLogin(page, educator.email);

  await page.getByRole("button", { name: "Arrival, Léa Tremblay" }).click();

  await expect(guardianPage.getByText(/In at/)).toBeVisible();
  await guardianPage.close();
});

test("the session survives a reload on an inner screen", async ({ page, server }) => {
  await submitLogin(page, (await createEnrolledChild(server)).manager.email);
  await openTab(page, "Children");

  await page.reload();

  await expect(page.getByLabel("Home tab")).toBeVisible();
});
