import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { getStarterGrid } from "@nidelle/dev/testing/developmentFixtures";
import { createAnonymousClient, createClient, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { startFixtureServer } from "@nidelle/dev/testing/upgrades/migrationFixtures";
import { afterAll, expect, it } from "vitest";

/** Renames "Cognitif" twice as release 1 did, and gives each draft a section under both the first and the last name. */
const RELEASE_1_RENAMES = `
  SET search_path = public;
  INSERT INTO grid_versions
  SELECT grid_id, renames.version, grid_versions.name, replace(criteria::text, 'Cognitif', renames.name)::jsonb
  FROM grid_versions, (VALUES (2, 'Éveil'), (3, 'Pensée')) AS renames (version, name);
  UPDATE grids SET version = 3;
  UPDATE portraits SET sections = '[
    {"domain": "Cognitif", "text": "Trie.", "isRequired": true},
    {"domain": "Langagier", "text": "", "isRequired": true},
    {"domain": "Pensée", "text": "Compte.", "isRequired": false}]'
  WHERE published_at IS NULL;
  CREATE TABLE release_1_portraits AS SELECT id, sections FROM portraits WHERE published_at IS NOT NULL;
  CREATE TABLE release_1_plan_items AS SELECT id, domain FROM plan_items;`;
const EXPECTED_DOMAINS = ["Physique et moteur", "Pensée", "Langagier", "Social et affectif"];

const server = await startFixtureServer("1.0.0-na", {}, RELEASE_1_RENAMES);
afterAll(() => server.stopServer());
const credentials = { email: "manager@cpe.nidelle.test", password: TEST_PASSWORD };
const client = createClient(
  server,
  await getSuccessBody(createAnonymousClient(server).post("/auth/login").send(credentials)),
);
const portraits = (await getSuccessBody(client.get("/portraits"))).items;
const draft = portraits.find(({ status }) => status === "draft");

it("gives an observation's criteria the domain ids of the current grid", async () => {
  const { criteria } = await getStarterGrid(client);

  const { items } = await getSuccessBody(client.get("/observations").query({ childId: draft.childId }));

  expect(items[0].criteria).toMatchObject(criteria.map(({ id, domainId }) => ({ id, domainId })));
});

it("links each plan item to the current name of its domain", async () => {
  const expectedRows = await server.queryRows(
    "SELECT id, replace(domain, 'Cognitif', 'Pensée') AS name FROM release_1_plan_items ORDER BY id",
  );

  const rows = await server.queryRows(
    "SELECT plan_items.id, name FROM plan_items JOIN development_domains AS domains ON domains.id = domain_id ORDER BY 1",
  );

  expect(rows).not.toEqual([]);
  expect(rows).toEqual(expectedRows);
});

it("joins a draft's sections for the names of one domain", () => {
  expect(draft.sections).toMatchObject([
    { domain: "Pensée", text: "Trie.\n\nCompte.", isRequired: true },
    { domain: "Langagier", text: "", isRequired: true },
  ]);
});

it("retains the sections of a published portrait", async () => {
  const expectedPortraits = await server.queryRows("SELECT id, sections FROM release_1_portraits");

  expect(portraits.find(({ status }) => status === "published")).toMatchObject(expectedPortraits[0]);
});

it("requires the renamed domain in a new portrait", async () => {
  const body = { childId: draft.childId, periodStart: "2026-01-01", periodEnd: "2027-05-31" };

  const { sections } = await getSuccessBody(client.post("/portraits").send(body));

  expect(sections).toMatchObject(
    EXPECTED_DOMAINS.map((domain) => ({ domain, isRequired: true, text: expect.stringContaining("•") })),
  );
});
