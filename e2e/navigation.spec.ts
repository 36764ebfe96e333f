import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { expect } from "@playwright/test";
import { openApp, openTab, submitCredentials, submitLogin, test } from "./support/test";

function getSelectedTab(page) {
  return page.getByRole("tab", { selected: true });
}

async function openClosures(page, server) {
  await submitLogin(page, (await createEnrolledChild(server)).manager.email);
  await openTab(page, "Calendar");
  await page.getByRole("tab", { name: "Closures" }).click();
  await expect(page).toHaveURL("/app/calendar/closure-calendar");
}

test("Back and Forward retrace the pages and the destinations", async ({ page, server }) => {
  await openClosures(page, server);
  await openTab(page, "Meals");
  await expect(page).toHaveURL("/app/meals");

  await page.goBack();
  await expect(getSelectedTab(page)).toHaveText(["Closures"]);
  await page.goBack();
  await expect(getSelectedTab(page)).toHaveText(["Absences"]);
  await page.goForward();
  await expect(getSelectedTab(page)).toHaveText(["Closures"]);
});

test("a reload retains the page and the history", async ({ page, server }) => {
  await openClosures(page, server);

  await page.reload();
  await expect(getSelectedTab(page)).toHaveText(["Closures"]);
  await page.goBack();
  await expect(getSelectedTab(page)).toHaveText(["Absences"]);
  await page.goBack();
  await expect(page).toHaveTitle("Home · Nidelle");
});

test("a bookmark opens its record after the sign-in", async ({ page, server }) => {
  const { guardian, child } = await createEnrolledChild(server);
  const url = `/app/home/child?childId=${child.id}`;
  await openApp(page, url);

  await submitCredentials(page, guardian.email);

  await expect(page.getByRole("heading", { name: "Léa Tremblay" })).toBeVisible();
  await expect(page).toHaveURL(url);
});

test("the URL of another role's destination opens Home", async ({ page, server }) => {
  await submitLogin(page, (await createEnrolledChild(server)).guardian.email);

  await page.goto("/app/month-end");

  await expect(page).toHaveTitle("Home · Nidelle");
});

test("a reloaded signed-out page still leads back to Login", async ({ page, server }) => {
  await openApp(page, `${server.url}/app/`);
  await page.getByRole("button", { name: "North America" }).click();
  await page.getByRole("button", { name: /^Forgot/ }).click();
  await expect(page).toHaveURL("/app/forgot-password");

  await page.reload();
  await page.getByRole("button", { name: /^Back/ }).click();

  await expect(page).toHaveURL("/app/login");
});

test("the dark appearance overrides the system's, after a reload too", async ({ page, server }) => {
  await submitLogin(page, (await createEnrolledChild(server)).guardian.email);
  await openTab(page, "Settings");

  await page.getByRole("radio", { name: "Dark" }).click();
  await expect(page.getByRole("navigation")).toHaveCSS("background-color", "rgb(34, 27, 24)");
  await page.reload();
  await expect(page.getByRole("navigation")).toHaveCSS("background-color", "rgb(34, 27, 24)");
});
