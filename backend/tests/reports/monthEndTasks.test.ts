import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { createChild, createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createTrackedChild, sendAllSheets } from "@nidelle/dev/testing/reportFixtures";
import { createSignedAgreement, issueStatement, issueStatements } from "@nidelle/dev/testing/statementFixtures";
import { expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const MARCH = { from: "2027-03-01", to: "2027-03-31" };
const NO_TASKS = { dueSheetPeriod: null, dueStatementMonth: null };

const server = await setUpTestServer();

async function getHomeSection(client) {
  return (await getSuccessBody(client.get("/home"))).documents;
}

async function createBilledChild(today) {
  await server.setCurrentTime(`${today}T10:00:00-04:00`);
  const fixture = await createTrackedChild(server);
  await createSignedAgreement(fixture);
  return fixture;
}

it("asks a manager for the sheets and statements of the month that has ended", async () => {
  const { managerClient } = await createBilledChild("2027-04-01");

  expect(await getHomeSection(managerClient)).toMatchObject({ dueSheetPeriod: MARCH, dueStatementMonth: "2027-03" });
});

it("has no task once the sheets are sent and the statements are issued", async () => {
  const fixture = await createBilledChild("2027-04-01");

  await sendAllSheets(server, fixture, MARCH);
  await issueStatements(fixture, "2027-03");

  expect(await getHomeSection(fixture.managerClient)).toMatchObject(NO_TASKS);
});

it("asks for the sheets until every child has one", async () => {
  const fixture = await createBilledChild("2027-04-01");
  await sendAllSheets(server, fixture, MARCH);

  await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Noah", startDate: MARCH.from });

  expect(await getHomeSection(fixture.managerClient)).toMatchObject({ dueSheetPeriod: MARCH });
});

it("asks for the statements until every payer has one", async () => {
  const fixture = await createBilledChild("2027-04-01");
  await issueStatements(fixture, "2027-03");

  await createSignedAgreement({ ...fixture, guardianClient: await createSecondGuardian(server, fixture) });

  expect(await getHomeSection(fixture.managerClient)).toMatchObject({ dueStatementMonth: "2027-03" });
});

it("asks for the statement of an agreement whose days the payer's issued statement omits", async () => {
  const fixture = await createBilledChild("2027-03-01");
  const laterAgreement = await createSignedAgreement(fixture, { startDate: "2027-02-15" });

  await issueStatement(fixture, laterAgreement);

  expect(await getHomeSection(fixture.managerClient)).toMatchObject({ dueStatementMonth: "2027-02" });
});

it("has no task after 7 days", async () => {
  const { managerClient } = await createBilledChild("2027-04-08");

  expect(await getHomeSection(managerClient)).toMatchObject(NO_TASKS);
});

it("has no task for a month that precedes the facility", async () => {
  await server.setCurrentTime("2027-04-01T10:00:00-04:00");
  const { managerClient } = await createEnrolledChild(server);

  expect(await getHomeSection(managerClient)).toMatchObject(NO_TASKS);
});
