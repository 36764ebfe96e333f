import { describe, expect, inject, it, onTestFinished } from "vitest";
import { FACILITY_BLUEPRINTS } from "../seed/content/blueprints";
import { buildDemoEmail, TEST_LOGINS } from "../seed/testLogins";
import { TEST_PASSWORD } from "../testing/constants";
import { createAnonymousClient, createClient, getSuccessBody } from "../testing/fixtures";
import { startTestServer } from "../testing/testServer";

const HOME_BLUEPRINT = FACILITY_BLUEPRINTS.find(({ type }) => type === "home");

async function startServer(region, currentTime) {
  const server = await startTestServer({ settings: { region }, templateName: inject("templateName") });
  onTestFinished(server.stopServer);
  await server.setCurrentTime(currentTime);
  return server;
}

async function signInClient(server, email) {
  const request = createAnonymousClient(server).post("/auth/login").send({ email, password: TEST_PASSWORD });
  return createClient(server, await getSuccessBody(request));
}

/** Returns the names of the features that depend on the date or the time, and that the manager does not see. */
async function listMissingFeatures(server, blueprint) {
  const client = await signInClient(server, buildDemoEmail(blueprint, "manager"));
  const listItems = async (path, query = {}) => (await getSuccessBody(client.get(path).query(query))).items;
  const { roster, medications } = await getSuccessBody(client.get("/home"));
  const { date } = roster;
  const meals = await listItems("/meals", { from: date, to: date });
  const plates = (await Promise.all(meals.map(({ id }) => listItems(`/meals/${id}/children`)))).flat();
  const hasRow = async (table, condition = "true") => {
    const text = `SELECT FROM ${table} WHERE facility_id = $1 AND ${condition}`;
    return (await server.queryRows(text, [client.session.facility.id])).length > 0;
  };
  const features = {
    staffedRoom: (await listItems("/rooms")).some(({ childCount, staffCount }) => childCount > 0 && staffCount > 0),
    missingChild: await hasRow("missing_child_alerts"),
    plateToCheck: plates.some(({ isFlagged, isPresent, checkedAt }) => isFlagged && isPresent && !checkedAt),
    scheduledDose: medications.scheduledMedications.length > 0,
    sleepCheck: await hasRow("sleep_checks"),
    familyNotice: await hasRow("family_notices", `date = '${date}'`),
    plannedActivity: await hasRow("plan_items", `date = '${date}'`),
    illnessReport: await hasRow("illness_reports"),
    missedDose: await hasRow("medication_doses", "kind = 'missed'"),
    accidentToReview: await hasRow("accident_reports", "reviewed_at IS NULL"),
    heldMedication: await hasRow("medication_holds"),
    receipt: await hasRow("receipts"),
    payment: await hasRow("payments"),
  };
  return Object.keys(features).filter((name) => !features[name]);
}

describe("a region's demo data", { timeout: 300_000 }, () => {
  it.each([
    ["na", "just after midnight on New Year's Day", "2027-01-01T00:00:30-05:00"],
    ["eu", "late on the Sunday of a clock change", "2027-03-28T23:30:00+02:00"],
  ])("is complete in region=%s %s", async (region, _description, currentTime) => {
    const server = await startServer(region, currentTime);

    await server.seedDemoData();

    for (const { email } of TEST_LOGINS.filter((login) => login.region === region)) {
      const home = await getSuccessBody((await signInClient(server, email)).get("/home"));
      expect(home.roster.children, email).not.toEqual([]);
    }
    for (const blueprint of FACILITY_BLUEPRINTS.filter((candidate) => candidate.region === region)) {
      expect(await listMissingFeatures(server, blueprint), blueprint.name).toEqual([]);
    }
  });
});

describe("the smallest demo facility", { timeout: 120_000 }, () => {
  it.each([
    ["early on a Monday that starts a month", "2027-02-01T05:30:00-05:00"],
    ["at midday on a holiday", "2027-06-24T12:00:00-04:00"],
    ["on a Saturday evening", "2027-10-30T19:00:00-04:00"],
  ])("is complete %s", async (_description, currentTime) => {
    const server = await startServer("na", currentTime);

    await server.seedDemoData([HOME_BLUEPRINT]);

    expect(await listMissingFeatures(server, HOME_BLUEPRINT)).toEqual([]);
  });
});
