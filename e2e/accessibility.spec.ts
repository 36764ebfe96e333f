import { AxeBuilder } from "@axe-core/playwright";
import { createPresentChild } from "@nidelle/dev/testing/attendanceFixtures";
import { expect } from "@playwright/test";
import { openApp, openTab, submitLogin, test } from "./support/test";

const TAB_NAMES_BY_ROLE = {
  manager: ["Home", "Attendance", "Children", "Messages", "Calendar", "Settings"],
  educator: ["Home", "Attendance", "Logbook", "Messages", "Settings"],
  guardian: ["Home", "Logbook", "Photos and videos", "Messages", "Settings"],
};

async function listViolations(page) {
  await expect(page.getByRole("progressbar", { name: "Loading…" })).toHaveCount(0);
  // Legacy mode opens no second page for each analysis. It skips cross-origin frames, and these screens have none.
  const { violations } = await new AxeBuilder({ page })
    .setLegacyMode()
    .options({ resultTypes: ["violations"] })
    .analyze();
  return violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`));
}

test("the login screen has no axe violation", async ({ page, server }) => {
  await openApp(page, `${server.url}/app/`);

  await page.getByRole("button", { name: "North America" }).click();
  await page.getByLabel("Email").waitFor();

  expect(await listViolations(page)).toEqual([]);
});

test("the lang attribute follows the app's language", async ({ page, server }) => {
  await openApp(page, `${server.url}/app/`);
  await expect(page.locator("html")).toHaveAttribute("lang", "en-CA");

  await page.getByRole("button", { name: "Français" }).click();

  await expect(page.locator("html")).toHaveAttribute("lang", "fr-CA");
});

test("the Space key selects the focused radio", async ({ page, server }) => {
  const { manager } = await createPresentChild(server);
  await submitLogin(page, manager.email);
  await openTab(page, "Children");
  const radio = page.getByRole("radio", { name: /^Former/ });

  await radio.press("Space");

  await expect(radio).toBeChecked();
});

for (const [role, tabNames] of Object.entries(TAB_NAMES_BY_ROLE)) {
  test(`the tabs of role=${role} have no axe violation`, async ({ page, server }) => {
    const fixture = await createPresentChild(server);
    await submitLogin(page, fixture[role].email);

    for (const tabName of tabNames) {
      await openTab(page, tabName);

      expect.soft(await listViolations(page), `${tabName} tab`).toEqual([]);
    }
  });
}
