import { getPortraitPeriod, MAX_PORTRAIT_TEXT_LENGTH } from "@nidelle/contracts";
import {
  createCompleteDraft,
  createObservation,
  createPortrait,
  createPublishedPortrait,
  getStarterGrid,
  PORTRAIT_PERIOD,
  sendPublication,
} from "@nidelle/dev/testing/developmentFixtures";
import { getDocument } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createChild, createEnrolledChild, createGroup } from "@nidelle/dev/testing/fixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { getDocumentText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const franceServer = await setUpTestServer({ settings: { region: "eu" } });

async function scoreFirstCriterion(fixture, levelIndex, date, notes = "") {
  const [criterion] = (await getStarterGrid(fixture.educatorClient)).criteria;
  await createObservation(fixture, {
    scores: { [criterion.id]: levelIndex },
    notes,
    at: buildTestInstant("23:30", date),
  });
}

describe("draft", () => {
  it("puts the notes and then the levels under their domain", async () => {
    const fixture = await createEnrolledChild(server);
    await scoreFirstCriterion(fixture, 1, "2027-01-12");
    await scoreFirstCriterion(fixture, 3, "2027-03-02", "Hops on one foot.");

    const { sections } = await createPortrait(fixture);

    expect(sections[0]).toMatchObject({
      domain: "Physical and motor",
      text: "Mar 2 – Hops on one foot.\n\n• Moves in different ways: With ease (at first: With help)",
    });
  });

  it("puts the notes of an unscored observation in the overview", async () => {
    const fixture = await createEnrolledChild(server);
    await createObservation(fixture, { notes: "Loves the sandbox." });

    expect((await createPortrait(fixture)).text).toBe("Mar 10 – Loves the sandbox.");
  });

  it("uses only the observations of the period's local days", async () => {
    const fixture = await createEnrolledChild(server);
    await scoreFirstCriterion(fixture, 0, "2027-01-31");
    await scoreFirstCriterion(fixture, 1, "2027-02-28");
    await scoreFirstCriterion(fixture, 2, "2027-03-01");

    const { sections } = await createPortrait(fixture, { periodStart: "2027-02-01", periodEnd: "2027-02-28" });

    expect(sections[0].text).toBe("• Moves in different ways: With help");
  });

  it("retains the latest notes when they exceed the length limit", async () => {
    const fixture = await createEnrolledChild(server);
    const notes = "a".repeat(MAX_PORTRAIT_TEXT_LENGTH / 3);
    await createObservation(fixture, { notes, at: buildTestInstant("09:00", "2027-01-04") });
    await createObservation(fixture, { notes, at: buildTestInstant("09:00", "2027-02-01") });
    await createObservation(fixture, { notes });

    expect((await createPortrait(fixture)).text).toBe(`Feb 1 – ${notes}\n\nMar 10 – ${notes}`);
  });

  it.each([
    ["Cognitive development", "Cognitive development"],
    ["Développement cognitif", "Développement cognitif"],
    ["Thinking", "Thinking"],
  ])("after Cognitive is renamed %j, requires the section %j", async (newDomain, expectedDomain) => {
    const fixture = await createEnrolledChild(server);
    const { id, name, version, criteria } = await getStarterGrid(fixture.managerClient);
    const renamedCriteria = criteria.map((item) =>
      item.domain === "Cognitive" ? { ...item, domain: newDomain } : item,
    );
    await fixture.managerClient.put(`/grids/${id}`).send({ name, version, criteria: renamedCriteria }).expect(200);

    const { sections } = await createPortrait(fixture);

    expect(sections.filter(({ isRequired }) => isRequired).map(({ domain }) => domain)).toEqual([
      "Physical and motor",
      expectedDomain,
      "Language",
      "Social and emotional",
    ]);
  });

  it("quotes all of 24 notes of 370 characters", async () => {
    const fixture = await createEnrolledChild(server);
    await Promise.all(Array.from({ length: 24 }, () => createObservation(fixture, { notes: "a".repeat(370) })));

    expect((await createPortrait(fixture)).text.split("\n\n")).toHaveLength(24);
  });

  it("has one line of progress for a reworded criterion", async () => {
    const fixture = await createEnrolledChild(server);
    const { id, name, version, criteria } = await getStarterGrid(fixture.managerClient);
    await scoreFirstCriterion(fixture, 1, "2027-01-12");
    await fixture.managerClient
      .put(`/grids/${id}`)
      .send({ name, version, criteria: [{ ...criteria[0], label: "Runs" }] });
    await scoreFirstCriterion(fixture, 3, "2027-03-02");

    expect((await createPortrait(fixture)).sections[0].text).toBe("• Runs: With ease (at first: With help)");
  });

  it("reports the name of another group's child, and not those of the child or the staff", async () => {
    const fixture = await createEnrolledChild(server);
    const otherGroup = await createGroup(fixture.managerClient, { name: "Lucioles" });
    await createChild(fixture.managerClient, { groupId: otherGroup.id, firstName: "Noah" });
    await createObservation(fixture, { notes: "Léa Tremblay and Camille comforted Noah." });
    const { id } = await createPortrait(fixture);

    expect((await fixture.educatorClient.get(`/portraits/${id}`)).body.mentionedNames).toEqual(["Noah"]);
  });

  it("rejects a second portrait for the same period", async () => {
    const fixture = await createEnrolledChild(server);
    const { childId } = await createPortrait(fixture);

    expectError(
      await fixture.educatorClient.post("/portraits").send({ childId, ...PORTRAIT_PERIOD }),
      422,
      "PORTRAIT_EXISTS",
    );
  });

  it("rejects an edit of a stale version", async () => {
    const fixture = await createEnrolledChild(server);
    const { id } = await createCompleteDraft(fixture);

    expectError(
      await fixture.educatorClient.patch(`/portraits/${id}`).send({ version: 1, text: "", sections: [] }),
      409,
      "STALE_VERSION",
    );
  });

  it("is absent from a guardian's list", async () => {
    const fixture = await createEnrolledChild(server);
    await createPortrait(fixture);

    expect((await fixture.guardianClient.get("/portraits")).body.items).toEqual([]);
  });

  it("cannot be read by a guardian", async () => {
    const fixture = await createEnrolledChild(server);
    const { id } = await createPortrait(fixture);

    expectError(await fixture.guardianClient.get(`/portraits/${id}`), 404, "NOT_FOUND");
  });
});

describe("publication", () => {
  it("gives the family a PDF with the text and the signer", async () => {
    const fixture = await createEnrolledChild(server);

    const { documentId } = await createPublishedPortrait(fixture);

    expect(await getDocumentText(fixture.guardianClient, documentId)).toMatch(
      /Léa Tremblay.*About Cognitive\..*Camille Roy/,
    );
  });

  it("notifies the family", async () => {
    const fixture = await createEnrolledChild(server);

    const { id } = await createPublishedPortrait(fixture);

    expect(await listNotifications(fixture.guardianClient)).toMatchObject([
      { title: "New portrait for Léa", target: { screen: "Portrait", params: { portraitId: id } } },
    ]);
  });

  it("requires the four domains in Québec", async () => {
    const fixture = await createEnrolledChild(server);
    await scoreFirstCriterion(fixture, 1, "2027-03-02");

    const response = await sendPublication(fixture, await createPortrait(fixture));

    expect(response.body.error).toMatchObject({ code: "PORTRAIT_DOMAIN_REQUIRED", details: { domain: "Cognitive" } });
  });

  it("accepts a single domain in France", async () => {
    const fixture = await createEnrolledChild(franceServer);
    await scoreFirstCriterion(fixture, 1, "2027-03-02");

    expect((await sendPublication(fixture, await createPortrait(fixture))).body.status).toBe("published");
  });

  it("rejects an empty portrait in France", async () => {
    const fixture = await createEnrolledChild(franceServer);

    expectError(await sendPublication(fixture, await createPortrait(fixture)), 422, "PORTRAIT_EMPTY");
  });

  it("requires a signature", async () => {
    const fixture = await createEnrolledChild(server);

    expectError(await sendPublication(fixture, await createCompleteDraft(fixture), []), 422, "SIGNATURE_EMPTY");
  });

  it("rejects a version that the signer has not read", async () => {
    const fixture = await createEnrolledChild(server);
    const { id } = await createCompleteDraft(fixture);

    expectError(await sendPublication(fixture, { id, version: 1 }), 409, "STALE_VERSION");
  });

  it("makes the text read-only", async () => {
    const fixture = await createEnrolledChild(server);
    const { id, version } = await createPublishedPortrait(fixture);

    expectError(
      await fixture.educatorClient.patch(`/portraits/${id}`).send({ version, text: "", sections: [] }),
      422,
      "PORTRAIT_PUBLISHED",
    );
  });

  it("ends the family's access to the PDF when it is withdrawn", async () => {
    const fixture = await createEnrolledChild(server);
    const { id, documentId } = await createPublishedPortrait(fixture);
    const { fileMediaId } = await getDocument(fixture.guardianClient, documentId);

    await fixture.educatorClient.post(`/portraits/${id}/withdraw`);

    expectError(await fixture.guardianClient.get(`/media/${fileMediaId}`), 404, "NOT_FOUND");
  });
});

describe("progress", () => {
  it.each([
    ["2027-06-15", "2027-06-15"],
    ["2027-06-16", "2027-12-15"],
    ["2027-12-16", "2028-06-15"],
  ])("gives date=%s the due date %s", (date, expectedDueDate) => {
    expect(getPortraitPeriod(date).dueDate).toBe(expectedDueDate);
  });

  it("reports each child's status with the period's due date", async () => {
    const fixture = await createEnrolledChild(server);
    await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Noah" });
    await createPublishedPortrait(fixture);

    expect((await fixture.managerClient.get("/portraits/progress")).body).toMatchObject({
      dueDate: "2027-06-15",
      children: [
        { childName: "Léa Tremblay", groupName: "Papillons", status: "published" },
        { childName: "Noah Tremblay", groupName: "Papillons", status: null },
      ],
    });
  });

  it("does not count a portrait of the previous period", async () => {
    const fixture = await createEnrolledChild(server);
    await createPortrait(fixture, { periodStart: "2026-06-01", periodEnd: "2026-12-10" });

    expect((await fixture.managerClient.get("/portraits/progress")).body.children).toMatchObject([{ status: null }]);
  });

  it.each([
    ["2026-10-02", true],
    ["2026-10-03", false],
  ])("applies the 60-day minimum to startDate=%s", async (startDate, isDue) => {
    const { managerClient, group } = await createEnrolledChild(server);
    await createChild(managerClient, { groupId: group.id, firstName: "Noah", startDate });

    expect((await managerClient.get("/portraits/progress?date=2026-11-30")).body.children).toMatchObject([{ isDue }]);
  });

  it("does not count the gap between two enrollments towards the 60-day minimum", async () => {
    const { managerClient, group } = await createEnrolledChild(server);
    const child = await createChild(managerClient, {
      groupId: group.id,
      startDate: "2026-06-01",
      endDate: "2026-06-12",
    });
    await managerClient.patch(`/children/${child.id}`).send({ status: "active", startDate: "2026-11-16" }).expect(200);

    const response = await managerClient.get("/portraits/progress?date=2026-11-30");

    expect(response.body.children).toMatchObject([{ isDue: false }]);
  });

  it("omits a child whose registration was cancelled", async () => {
    const { managerClient, group } = await createEnrolledChild(server);
    const child = await createChild(managerClient, {
      groupId: group.id,
      status: "registered",
      startDate: "2026-09-01",
    });
    await managerClient.patch(`/children/${child.id}`).send({ status: "left" }).expect(200);

    const response = await managerClient.get("/portraits/progress?date=2026-11-30");

    expect(response.body.children).toEqual([]);
  });
});

it("publishes a portrait with a typed name", async () => {
  const fixture = await createEnrolledChild(server);
  const { educatorClient } = fixture;
  const { id, version } = await createCompleteDraft(fixture);

  const response = await educatorClient.post(`/portraits/${id}/publish`).send({ version, typedName: "Camille Roy" });

  expect((await getDocument(educatorClient, response.body.documentId)).signatures).toMatchObject([{ method: "typed" }]);
});
