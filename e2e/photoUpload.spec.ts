import { createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { SAMPLE_HEIC } from "@nidelle/dev/testing/data/sampleFiles";
import { expect } from "@playwright/test";
import { submitLogin, test } from "./support/test";

test("a HEIC photo reaches the family as a JPEG with its capture time", async ({ page, server }) => {
  const { educator, guardianClient } = await createEnrolledChild(server);
  const listItems = async () => (await getSuccessBody(guardianClient.get("/media"))).items;
  await submitLogin(page, educator.email);
  await page.getByRole("button", { name: "Photo", exact: true }).click();

  const fileChooserEvent = page.waitForEvent("filechooser");
  await page.getByRole("button", { name: "Choose from library" }).click();
  await (await fileChooserEvent).setFiles({ name: "IMG_0001.HEIC", mimeType: "image/heic", buffer: SAMPLE_HEIC });
  await page.getByRole("checkbox", { name: "Léa Tremblay" }).click();
  await page.getByRole("button", { name: "Share 1 file" }).click();

  await expect.poll(listItems).toMatchObject([{ fileName: "IMG_0001.jpg", contentType: "image/jpeg" }]);
  const [{ id }] = await listItems();
  const content = await getSuccessBody(guardianClient.get(`/media/${id}`).responseType("blob"));
  expect(content.includes("2027:03:08 09:41:05")).toBe(true);
});
