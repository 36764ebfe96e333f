import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { expect } from "@playwright/test";
import { openApp, openTab, submitLogin, test } from "./support/test";

const SCREEN_BUNDLE_URL = "**/appScreens-*.js";
const MAX_LOGIN_SCRIPT_BYTES = 700_000;

test("Login needs less than 700 kB of JavaScript", async ({ page, server }) => {
  test.skip(!process.env.CI, "Only CI minifies and compresses the build");
  await openApp(page, `${server.url}/app/`);
  await page.getByRole("button", { name: "North America" }).click();
  await page.getByLabel("Email").waitFor();

  const scripts = (await page.requests()).filter((request) => request.resourceType() === "script");
  const sizes = await Promise.all(scripts.map((request) => request.sizes()));
  const scriptBytes = sizes.reduce((sum, { responseBodySize }) => sum + responseBodySize, 0);

  expect(scriptBytes).toBeGreaterThan(0);
  expect(scriptBytes).toBeLessThan(MAX_LOGIN_SCRIPT_BYTES);
});

test("a screen opens for the first time after the network drops", async ({ page, server }) => {
  const { manager } = await createEnrolledChild(server);
  const bundleResponse = page.waitForResponse(SCREEN_BUNDLE_URL);
  await submitLogin(page, manager.email);
  await (await bundleResponse).finished();
  await page.context().setOffline(true);

  await openTab(page, "Settings");

  await expect(page.getByRole("heading", { name: "Appearance" })).toBeVisible();
});

test("a screen that Home opened during a failed download appears after the retry", async ({ page, server }) => {
  await page.route(SCREEN_BUNDLE_URL, (route) => route.abort());
  await submitLogin(page, (await createEnrolledChild(server)).educator.email);
  await page.getByRole("button", { name: /^Notifications(,|$)/ }).click();
  await page.getByText("We can’t show this page").waitFor();

  await page.unroute(SCREEN_BUNDLE_URL);

  await expect(page.getByRole("heading", { name: "Notifications" })).toBeVisible();
  await expect(page).toHaveURL("/app/home/inbox");
});
