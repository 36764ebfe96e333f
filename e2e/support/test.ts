import { dropDatabase } from "@nidelle/dev/server/databases";
import { TEST_PASSWORD, TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { createTemplateDatabase } from "@nidelle/dev/testing/setup/templateDatabase";
import { startTestServer } from "@nidelle/dev/testing/testServer";
import { expect, test as baseTest } from "@playwright/test";
import { API_URLS, PORTS, WEB_BUILD_DIRECTORY } from "./addresses";

/** Playwright's clock catches an error that a timer throws, and logs it to the console. */
function recordUncaughtErrors(context, errors) {
  context.on("weberror", (webError) => errors.push(webError.error().stack));
  context.on("console", (message) => {
    if (message.type() === "error" && /^\w*Error\b/.test(message.text())) {
      errors.push(message.text());
    }
  });
}

export const test = baseTest.extend({
  uncaughtErrors: [
    async ({ context }, provideFixture) => {
      const errors = [];
      recordUncaughtErrors(context, errors);
      await provideFixture(errors);
      expect(errors, "Uncaught errors in the browser").toEqual([]);
    },
    { auto: true },
  ],
  /** A page with its own storage, for a second user. */
  async secondPage({ browser, uncaughtErrors }, provideFixture) {
    const page = await browser.newPage();
    recordUncaughtErrors(page.context(), uncaughtErrors);
    await provideFixture(page);
    await page.close();
  },
  region: ["na", { option: true }],
  templateName: [
    async ({}, provideFixture) => {
      const templateName = await createTemplateDatabase();
      await provideFixture(templateName);
      await dropDatabase(templateName);
    },
    { scope: "worker" },
  ],
  async server({ region, templateName }, provideFixture) {
    const settings = {
      region,
      port: PORTS[region],
      publicUrl: API_URLS[region],
      webBuildDirectory: WEB_BUILD_DIRECTORY,
    };
    const server = await startTestServer({ settings, templateName });
    await provideFixture(server);
    await server.stopServer();
  },
});

/** Opens `url` with the browser's clock set to the test server's. */
export async function openApp(page, url = "/app/") {
  await page.clock.install({ time: new Date(TEST_START_INSTANT) });
  await page.goto(url);
}

export async function submitCredentials(page, email) {
  await page.getByRole("button", { name: "North America" }).click();
  await page.getByLabel("Email").fill(email);
  await page.getByLabel("Password", { exact: true }).fill(TEST_PASSWORD);
  await page.getByRole("button", { name: "Sign in" }).click();
}

export async function submitLogin(page, email) {
  await openApp(page);
  await submitCredentials(page, email);
  await page.getByRole("button", { name: /^Notifications(,|$)/ }).waitFor();
}

export function openTab(page, name) {
  return page.getByLabel(new RegExp(`^(${name} tab|Onglet ${name})`)).click();
}
