import { getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import {
  createManualLine,
  createSignedAgreement,
  issueStatement,
  issueStatements,
  listStatements,
  signRevision,
} from "@nidelle/dev/testing/statementFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { updateChild } from "../children/childRequests";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
let fixture;

beforeEach(async () => {
  fixture = await createTrackedChild(server);
});

function archiveAgreement({ id }) {
  return getSuccessBody(fixture.managerClient.post(`/agreements/${id}/archive`));
}

async function listManualLines(month) {
  const statements = await listStatements(fixture.managerClient, month);
  return statements.flatMap(({ lines }) => lines).filter(({ kind }) => kind === "manual");
}

describe("a February line of a payer's only agreement", () => {
  let agreement;
  let line;

  beforeEach(async () => {
    agreement = await createSignedAgreement(fixture);
    line = await createManualLine(fixture, agreement.id);
  });

  it("moves to March when the agreement's start does", async () => {
    await signRevision(fixture, agreement, { startDate: "2027-03-01" });

    expect(await listManualLines("2027-03")).toEqual([line]);
  });

  it("moves to March when the enrollment's start does", async () => {
    await updateChild(fixture, { startDate: "2027-03-01" });

    expect(await listManualLines("2027-03")).toEqual([line]);
  });

  it("is not on March's draft when a replacement has a February draft", async () => {
    await archiveAgreement(agreement);

    await createSignedAgreement(fixture);

    expect(await listManualLines("2027-03")).toEqual([]);
  });
});

describe("a February line of a later agreement, after the earlier one is issued", () => {
  let laterAgreement;
  let line;

  beforeEach(async () => {
    const earlierAgreement = await createSignedAgreement(fixture, { endDate: "2027-02-14" });
    laterAgreement = await createSignedAgreement(fixture, { startDate: "2027-02-15" });
    await issueStatement(fixture, earlierAgreement);
    line = await createManualLine(fixture, laterAgreement.id);
  });

  it("has its own draft when the child leaves before that agreement starts", async () => {
    await updateChild(fixture, { endDate: "2027-02-14" });

    expect(await listStatements(fixture.managerClient, "2027-03")).toMatchObject([{ lines: [line] }]);
  });

  it("is billed without any fee when that agreement is archived", async () => {
    await archiveAgreement(laterAgreement);

    expect(await issueStatements(fixture, "2027-03")).toContainEqual(
      expect.objectContaining({ lines: [line], issuedAt: expect.any(String) }),
    );
  });

  it("is not on April's draft once March has billed it", async () => {
    await signRevision(fixture, laterAgreement, { startDate: "2027-03-01" });

    await issueStatements(fixture, "2027-03");

    expect([await listManualLines("2027-03"), await listManualLines("2027-04")]).toEqual([[line], []]);
  });
});
