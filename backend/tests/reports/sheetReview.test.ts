import { createChild, createGroup, createGuardianship } from "@nidelle/dev/testing/fixtures";
import {
  createPastVisit,
  createSentSheet,
  createSignedSheet,
  createTrackedChild,
  FEBRUARY,
  generateSheet,
  getSheetOverview,
  sendAllSheets,
} from "@nidelle/dev/testing/reportFixtures";
import { describe, expect, it } from "vitest";
import { extractPdfText, getDocumentText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

async function getMergedText({ managerClient }, filter = {}) {
  const response = await managerClient
    .get("/attendance-sheets/pdf")
    .query({ ...FEBRUARY, ...filter })
    .responseType("blob");
  return extractPdfText(response.body);
}

/** Returns the fixture of Noah, who is Léa's brother in another group. */
async function createSibling(input = {}) {
  const fixture = await createTrackedChild(server);
  const group = await createGroup(fixture.managerClient, { name: "Hiboux" });
  const child = await createChild(fixture.managerClient, { groupId: group.id, firstName: "Noah", ...input });
  await createGuardianship(fixture.managerClient, { childId: child.id, userId: fixture.guardian.id });
  return { ...fixture, group, child };
}

describe("a selection of sheets", () => {
  it("signs only the listed children", async () => {
    const fixture = await createSibling();
    const body = { ...FEBRUARY, childIds: [fixture.child.id], typedName: "Diane Gagnon" };

    await fixture.managerClient.post("/attendance-sheets/batches").send(body).expect(202);
    await server.runPendingJobs();

    expect((await getSheetOverview(fixture)).sheets).toMatchObject([
      { document: null },
      { document: { state: "awaiting_signature" } },
    ]);
  });

  it("merges only the group's sheets", async () => {
    const fixture = await createSibling();
    await sendAllSheets(server, fixture);

    const text = await getMergedText(fixture, { groupId: fixture.group.id });

    expect(text).toContain("Noah Tremblay");
    expect(text).not.toContain("Léa Tremblay");
  });
});

describe("a corrected name on the merged sheets", () => {
  function renameChild({ managerClient, child }) {
    return managerClient.patch(`/children/${child.id}`).send({ firstName: "Corrected" }).expect(200);
  }

  it.each([
    ["the child", renameChild],
    [
      "the guardian",
      ({ managerClient, guardian }) =>
        managerClient.patch(`/users/${guardian.id}`).send({ name: "Corrected" }).expect(200),
    ],
    [
      "the group",
      ({ managerClient, group }) => managerClient.patch(`/groups/${group.id}`).send({ name: "Corrected" }).expect(200),
    ],
    ["the facility", ({ managerClient }) => managerClient.patch("/facility").send({ name: "Corrected" }).expect(200)],
  ])("prints the current name of %s on a draft", async (_description, correctName) => {
    const fixture = await createTrackedChild(server);
    await generateSheet(fixture);

    await correctName(fixture);

    expect(await getMergedText(fixture)).toContain("Corrected");
  });

  it.each([
    ["awaits the guardian", createSentSheet, "Corrected Tremblay"],
    ["the guardian signed", createSignedSheet, "Léa Tremblay"],
  ])("prints the right name on a sheet that %s", async (_description, createSheet, expectedName) => {
    const fixture = await createTrackedChild(server);
    await createSheet(server, fixture);

    await renameChild(fixture);

    expect(await getMergedText(fixture)).toContain(expectedName);
  });
});

describe("a booked half day", () => {
  it.each([
    ["11:30", []],
    ["17:30", [{ date: "2027-02-01", minuteCount: 600 }]],
  ])("from 07:30 to %s is listed as %j", async (departureTime, expectedDays) => {
    const fixture = await createSibling({ schedule: { monday: "half" } });

    await createPastVisit(fixture, "2027-02-01", "07:30", departureTime);

    expect((await getSheetOverview(fixture)).longHalfDays).toMatchObject(expectedDays);
  });

  it("has a legend that defines ½ as the booking", async () => {
    const fixture = await createSibling({ schedule: { monday: "half" } });

    const { id } = await generateSheet(fixture);

    expect(await getDocumentText(fixture.managerClient, id)).toContain(
      "booked half day, however long the child stayed",
    );
  });
});
