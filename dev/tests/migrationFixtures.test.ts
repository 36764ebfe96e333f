import { createHash } from "node:crypto";
import { readdir } from "node:fs/promises";
import { ROLES } from "@nidelle/contracts";
import { afterAll, beforeAll, describe, expect, it } from "vitest";
import { ENDPOINTS } from "../server/endpoints";
import { getSuccessBody } from "../testing/fixtures";
import { startTestServer } from "../testing/testServer";
import { FIXTURE_DIRECTORY_URL, signInDemoUser, startFixtureServer } from "../testing/upgrades/migrationFixtures";

const COLUMN_QUERY = `
  SELECT table_name, column_name, data_type, is_nullable FROM information_schema.columns
  WHERE table_schema = 'public' ORDER BY table_name, column_name`;
const JSON_READS = ENDPOINTS.filter(
  ({ method, roles, response }) => method === "GET" && roles !== "public" && response,
);
const PARAMETERLESS_READS = JSON_READS.filter(({ params, query }) => !params && (query?.safeParse({}).success ?? true));

const emptyServer = await startTestServer();
afterAll(() => emptyServer.stopServer());

/** Reads `path`, then each listed record. The client rejects a response that does not match its schema. */
async function readListAndRecords(client, path) {
  const { status, body } = await client.get(path);
  expect(status, path).toBeLessThan(500);
  if (JSON_READS.some((endpoint) => endpoint.path === `${path}/:id`)) {
    for (const { id } of body.items ?? []) {
      await getSuccessBody(client.get(`${path}/${id}`));
    }
  }
}

describe.each(await readdir(FIXTURE_DIRECTORY_URL))("after the migration of %s", (fixtureName) => {
  const region = fixtureName.split("-").at(-1);
  let server;

  beforeAll(async () => {
    server = await startFixtureServer(fixtureName, { settings: { region } });
  });
  afterAll(() => server?.stopServer());

  it("has the columns of a new database", async () => {
    expect(await server.queryRows(COLUMN_QUERY)).toEqual(await emptyServer.queryRows(COLUMN_QUERY));
  });

  it.each(ROLES)("shows the %s a roster", async (role) => {
    const home = await getSuccessBody((await signInDemoUser(server, region, role)).get("/home"));

    expect(home.roster.children).not.toEqual([]);
  });

  it.each(ROLES)("serves the %s each list and its records", async (role) => {
    const client = await signInDemoUser(server, region, role);

    for (const { path } of PARAMETERLESS_READS) {
      await readListAndRecords(client, path);
    }
  });

  it("serves each signed PDF with the hash that its signer signed", async () => {
    const managerClient = await signInDemoUser(server, region, "manager");
    const signedFiles = await server.queryRows(
      `SELECT DISTINCT media_id, signed_sha256 FROM document_signers JOIN document_versions USING (document_id, version)
      WHERE document_signers.facility_id = $1 AND signed_sha256 IS NOT NULL`,
      [managerClient.session.facility.id],
    );

    expect(signedFiles).not.toEqual([]);
    for (const file of signedFiles) {
      const content = await getSuccessBody(managerClient.get(`/media/${file.media_id}`).responseType("blob"));
      expect(createHash("sha256").update(content).digest("hex")).toBe(file.signed_sha256);
    }
  });

  it("completes the pending jobs", async () => {
    await server.runPendingJobs();

    expect(await server.queryRows("SELECT task_identifier, last_error FROM graphile_worker.jobs")).toEqual([]);
  });

  it("serves the PDF of a signed document", async () => {
    const managerClient = await signInDemoUser(server, region, "manager");
    const { items } = await getSuccessBody(managerClient.get("/documents").query({ limit: 200 }));
    const { id } = items.find(({ status }) => status === "signed");
    const { fileMediaId } = await getSuccessBody(managerClient.get(`/documents/${id}`));

    const content = await getSuccessBody(managerClient.get(`/media/${fileMediaId}`).responseType("blob"));

    expect(content.toString("latin1")).toMatch(/^%PDF-/);
  });
});
