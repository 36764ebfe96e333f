import { randomUUID } from "node:crypto";
import { buildTestInstant, createEnrolledChild, createGroup, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import {
  applyLogbookPreset,
  buildLogbookItemBody,
  createLogbookItem,
  getLogbookTemplate,
  setLogbookOptions,
} from "@nidelle/dev/testing/logbookFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

const OUNCE_SECTION = { id: randomUUID(), name: "Bottle", icon: "bottle", fieldType: "quantity", unit: "oz" };

async function createInfant() {
  const fixture = await createEnrolledChild(server);
  await applyLogbookPreset(fixture.managerClient, "infant");
  const createItem = (sectionName, fields) =>
    createLogbookItem(fixture.educatorClient, { childId: fixture.child.id, sectionName, ...fields });
  return { ...fixture, createItem };
}

function findSection({ sections }, icon) {
  return sections.find((section) => section.icon === icon);
}

describe("a preset", () => {
  it.each([
    ["infant", ["Bottle", "To bring"]],
    ["preschool", ["Toilet", "To bring"]],
  ])("%s adds %j for the chosen group", async (preset, expectedNames) => {
    const { managerClient, group } = await createEnrolledChild(server);

    const { sections } = await applyLogbookPreset(managerClient, preset, [group.id]);

    expect(sections.filter(({ groupIds }) => groupIds.length > 0)).toMatchObject(
      expectedNames.map((name) => ({ name, groupIds: [group.id] })),
    );
  });

  it("extends its sections to a second group", async () => {
    const { managerClient, group } = await createEnrolledChild(server);
    const otherGroup = await createGroup(managerClient, { name: "Hiboux" });
    await applyLogbookPreset(managerClient, "infant", [group.id]);

    const { sections } = await applyLogbookPreset(managerClient, "infant", [otherGroup.id]);

    expect(sections.filter(({ icon }) => icon === "bottle")).toMatchObject([{ groupIds: [group.id, otherGroup.id] }]);
  });

  it("adds its choices after the facility's own", async () => {
    const { managerClient, group } = await createEnrolledChild(server);
    await setLogbookOptions(managerClient, "Diaper", ["Cloth", "Wet", "Soiled", "Dry", "Potty"]);

    const template = await applyLogbookPreset(managerClient, "infant", [group.id]);

    expect(findSection(template, "diaper").options).toEqual([
      "Cloth",
      "Wet",
      "Soiled",
      "Dry",
      "Potty",
      "Wet and soiled",
    ]);
  });

  it("is refused when the template is full", async () => {
    const { managerClient } = await createEnrolledChild(server);
    const sections = Array.from({ length: 20 }, () => ({ id: randomUUID(), name: "Note", fieldType: "text" }));
    await getSuccessBody(managerClient.put("/logbook-template").send({ version: 1, sections }));

    const response = await managerClient.post("/logbook-template/presets").send({ preset: "infant" });

    expectError(response, 422, "LOGBOOK_TEMPLATE_FULL");
  });

  it("is refused for another facility's group", async () => {
    const { managerClient } = await createEnrolledChild(server);
    const groupIds = [(await createEnrolledChild(server)).group.id];

    const response = await managerClient.post("/logbook-template/presets").send({ preset: "infant", groupIds });

    expectError(response, 404, "NOT_FOUND");
  });
});

it("retains the sleep check interval when an edit of the template omits it", async () => {
  const { managerClient } = await createEnrolledChild(server);
  await getSuccessBody(
    managerClient.put("/logbook-template").send({ version: 1, sections: [], sleepCheckIntervalMinutes: 10 }),
  );

  await getSuccessBody(managerClient.put("/logbook-template").send({ version: 2, sections: [] }));

  expect((await getLogbookTemplate(managerClient)).sleepCheckIntervalMinutes).toBe(10);
});

describe("a quantity", () => {
  it.each([
    ["no unit", { unit: null }],
    ["a usual value that is not a number", { options: ["4", "a lot"] }],
  ])("section is refused with %s", async (_description, fields) => {
    const { managerClient } = await createEnrolledChild(server);
    const sections = [{ ...OUNCE_SECTION, ...fields }];

    expectError(await managerClient.put("/logbook-template").send({ version: 1, sections }), 422, "VALIDATION_FAILED");
  });

  it.each([
    ["135", "135"],
    ["072,50", "72.5"],
    ["0", "0"],
  ])("of %s is stored as %s", async (value, expectedValue) => {
    const { createItem } = await createInfant();

    expect((await createItem("Bottle", { value })).value).toBe(expectedValue);
  });

  it.each(["", "-5", "1e2", "120 ml", "1200"])("of %j is refused", async (value) => {
    const { educatorClient, child } = await createInfant();
    const body = await buildLogbookItemBody(educatorClient, { childId: child.id, sectionName: "Bottle", value });

    expectError(await educatorClient.put(`/logbook-items/${randomUUID()}`).send(body), 422, "VALIDATION_FAILED");
  });
});

describe("totals", () => {
  it("summarize the whole day on Home", async () => {
    const { guardianClient, createItem } = await createInfant();
    await createItem("Bottle", { value: "150" });
    await createItem("Bottle", { value: "180" });
    await createItem("Nap", { at: buildTestInstant("08:30"), endAt: buildTestInstant("09:15") });
    await createItem("Diaper");
    await createItem("To bring", { value: "Wipes" });

    const { logbook } = await getSuccessBody(guardianClient.get("/home"));

    expect(logbook.totals).toMatchObject([
      {
        bottleCount: 2,
        milkVolume: 330,
        milkUnit: "ml",
        napCount: 1,
        sleepMinutes: 45,
        diaperCount: 1,
        supplies: ["Wipes"],
      },
    ]);
  });

  it("give a week's milk in the unit of its last bottle", async () => {
    const { managerClient, guardianClient, child, createItem } = await createInfant();
    await createItem("Bottle", { value: "150", at: buildTestInstant("09:00", "2027-03-08") });
    await getSuccessBody(managerClient.put("/logbook-template").send({ version: 2, sections: [OUNCE_SECTION] }));
    await createItem("Bottle", { value: "4.5" });

    const { days } = await getSuccessBody(guardianClient.get("/logbook/week").query({ childId: child.id }));

    expect(days).toMatchObject([5.07, 0, 4.5, 0, 0, 0, 0].map((milkVolume) => ({ milkVolume, milkUnit: "oz" })));
  });
});
