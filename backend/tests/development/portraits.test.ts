import { MAX_PORTRAIT_TEXT_LENGTH } from "@nidelle/contracts";
import {
  createCompleteDraft,
  createObservation,
  createPortrait,
  getStarterGrid,
  PORTRAIT_PERIOD,
} from "@nidelle/dev/testing/developmentFixtures";
import { buildTestInstant, createChild, createEnrolledChild, createGroup } from "@nidelle/dev/testing/fixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";
import { scoreFirstCriterion } from "./portraitScores";

const server = await setUpTestServer();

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
