import { getPortraitPeriod } from "@nidelle/contracts";
import {
  createCompleteDraft,
  createPortrait,
  createPublishedPortrait,
  sendPublication,
} from "@nidelle/dev/testing/developmentFixtures";
import { getDocument } from "@nidelle/dev/testing/documentFixtures";
import { createChild, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { getDocumentText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";
import { scoreFirstCriterion } from "./portraitScores";

const server = await setUpTestServer();
const franceServer = await setUpTestServer({ settings: { region: "eu" } });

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
