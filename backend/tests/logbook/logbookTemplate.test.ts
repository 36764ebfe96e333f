import { randomUUID } from "node:crypto";
import { createEnrolledChild, createFacility } from "@nidelle/dev/testing/fixtures";
import { createLogbookItem, getLogbookEntry, getLogbookTemplate } from "@nidelle/dev/testing/logbookFixtures";
import { describe, expect, it } from "vitest";
import { buildDefaultSections } from "../../src/locales/logbook/defaultLogbookSections";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe("template", () => {
  it("starts in the facility's language", async () => {
    const { managerClient } = await createFacility(server, { language: "fr" });

    const { sections } = await getLogbookTemplate(managerClient);

    expect(sections.map(({ name }) => name)).toEqual(["Dîner", "Sieste", "Couche", "Collation", "Humeur", "Note"]);
  });

  it("starts with France's terms when region=eu", () => {
    const sections = buildDefaultSections({ language: "fr", region: "eu" });

    expect(sections.map(({ name }) => name)).toEqual(["Déjeuner", "Sieste", "Change", "Goûter", "Humeur", "Note"]);
  });

  it("stores the order of the sections", async () => {
    const { managerClient } = await createFacility(server);
    const sections = (await getLogbookTemplate(managerClient)).sections.reverse();

    await managerClient.put("/logbook-template").send({ version: 1, sections });

    expect(await getLogbookTemplate(managerClient)).toEqual({ version: 2, sections, sleepCheckIntervalMinutes: 15 });
  });

  it("accepts one of two concurrent edits", async () => {
    const { managerClient } = await createFacility(server);
    const template = await getLogbookTemplate(managerClient);

    const responses = await Promise.all([1, 2].map(() => managerClient.put("/logbook-template").send(template)));

    expect(responses.map(({ status }) => status).sort()).toEqual([200, 409]);
  });

  const textSection = { id: randomUUID(), name: "Note", fieldType: "text" };
  it.each([
    ["a choice section with only blank options", [{ ...textSection, fieldType: "choice", options: [" "] }]],
    ["a duplicate section id", [textSection, textSection]],
    ["21 sections", Array.from({ length: 21 }, () => ({ ...textSection, id: randomUUID() }))],
  ])("rejects %s", async (_description, sections) => {
    const { managerClient } = await createFacility(server);

    expectError(await managerClient.put("/logbook-template").send({ version: 1, sections }), 422, "VALIDATION_FAILED");
  });

  it("leaves a stored item unchanged when its section is edited", async () => {
    const { managerClient, guardianClient, child } = await createEnrolledChild(server);
    const item = await createLogbookItem(managerClient, { childId: child.id });
    const sections = [{ ...item.section, name: "Bottle", fieldType: "time" }];

    await managerClient.put("/logbook-template").send({ version: 1, sections }).expect(200);

    expect((await getLogbookEntry(guardianClient, child.id)).items).toEqual([item]);
  });
});
