import { readFile } from "node:fs/promises";
import { createAuthorization, getDocument } from "@nidelle/dev/testing/documentFixtures";
import { createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { expect } from "@playwright/test";
import { openTab, submitLogin, test } from "./support/test";

test("a manager previews a PDF and downloads the same file", async ({ page, server }) => {
  const fixture = await createEnrolledChild(server);
  const { manager, managerClient } = fixture;
  const { documentId } = await createAuthorization(fixture);
  const { title, fileMediaId } = await getDocument(managerClient, documentId);
  const expectedBytes = await getSuccessBody(managerClient.get(`/media/${fileMediaId}`).responseType("blob"));
  await submitLogin(page, manager.email);

  await openTab(page, "Documents");
  await page.getByRole("button", { name: title }).click();
  await page.getByRole("button", { name: "View the document" }).click();

  // The viewer labels each canvas with the text of its page, and enables zoom once the first page is rendered.
  await expect(page.frameLocator("iframe").getByRole("img", { name: "Léa Tremblay" })).toBeVisible();
  await expect(page.getByRole("button", { name: "Zoom in" })).toBeEnabled();

  const downloadEvent = page.waitForEvent("download");
  await page.getByRole("button", { name: "Download" }).click();
  const download = await downloadEvent;

  expect(download.suggestedFilename()).toBe(`${title} - Léa Tremblay.pdf`);
  expect(await readFile(await download.path())).toEqual(expectedBytes);
});
