import { readFile } from "node:fs/promises";
import { brotliDecompressSync, gunzipSync } from "node:zlib";
import type { Region, Role, Session } from "@nidelle/contracts";
import { unzipSync } from "fflate";
import pg from "pg";
import { buildDatabaseUrl, createDatabaseIfMissing, dropDatabase } from "../../server/databases";
import { createMemoryFileStorage } from "../../server/standIns/fileStorage";
import { TEST_PASSWORD } from "../constants";
import { createAnonymousClient, createClient, getSuccessBody, type TestClient } from "../fixtures";
import { generateDatabaseName } from "../setup/templateDatabase";
import { startTestServer, type TestServer, type TestServerOptions } from "../testServer";

/** Has one directory for each fixture, named `<release>-<region>`. */
export const FIXTURE_DIRECTORY_URL = new URL("../../migrationFixtures/", import.meta.url);

const EMAIL_DOMAINS: Record<Region, string> = { na: "cpe.nidelle.test", eu: "creche.nidelle.test" };

export function getFixtureUrls(fixtureName: string): { directory: URL; dump: URL; files: URL } {
  const directory = new URL(`${fixtureName}/`, FIXTURE_DIRECTORY_URL);
  return { directory, dump: new URL("database.sql.gz", directory), files: new URL("files.zip.br", directory) };
}

async function restoreDump(dumpUrl: URL, databaseName: string, setupSql: string): Promise<void> {
  const client = new pg.Client({ connectionString: buildDatabaseUrl(databaseName) });
  await client.connect();
  try {
    await client.query(gunzipSync(await readFile(dumpUrl)).toString());
    await client.query(setupSql);
  } finally {
    await client.end();
  }
}

async function readStoredFiles(archiveUrl: URL): Promise<Map<string, Buffer>> {
  const entries = Object.entries(unzipSync(brotliDecompressSync(await readFile(archiveUrl))));
  return new Map(entries.map(([key, content]) => [key, Buffer.from(content)]));
}

/**
 * Starts a test server on a copy of the fixture's database and files. `setupSql` precedes the newer migrations, and
 * `setupFiles` holds the files of its rows, by storage key.
 */
export async function startFixtureServer(
  fixtureName: string,
  options: TestServerOptions,
  setupSql = "",
  setupFiles = new Map<string, Buffer>(),
): Promise<TestServer> {
  const urls = getFixtureUrls(fixtureName);
  const fileStorage = createMemoryFileStorage(new Map([...(await readStoredFiles(urls.files)), ...setupFiles]));
  const templateName = generateDatabaseName();
  await createDatabaseIfMissing(templateName);
  try {
    await restoreDump(urls.dump, templateName, setupSql);
    return await startTestServer({ ...options, templateName, fileStorage });
  } finally {
    await dropDatabase(templateName);
  }
}

/** Signs in with the password hash that the fixture stored. */
export async function signInDemoUser(server: TestServer, region: Region, role: Role): Promise<TestClient> {
  const credentials = { email: `${role}@${EMAIL_DOMAINS[region]}`, password: TEST_PASSWORD };
  const request = createAnonymousClient(server).post("/auth/login").send(credentials);
  return createClient(server, await getSuccessBody<Session>(request));
}
