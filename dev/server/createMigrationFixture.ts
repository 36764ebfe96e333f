import { execFileSync } from "node:child_process";
import { mkdir, writeFile } from "node:fs/promises";
import { brotliCompressSync, gzipSync } from "node:zlib";
import { exitWithError } from "@nidelle/backend/src/utils/exitWithError";
import type { Region } from "@nidelle/contracts";
import { zipSync } from "fflate";
import { createAdditionalRecords, createDeviceFacilities, createPendingJobs } from "../testing/upgrades/fixtureRecords";
import type { DeviceCredentials } from "../testing/upgrades/fixtureRecords";
import { getFixtureUrls } from "../testing/upgrades/migrationFixtures";
import { startTestServer, type TestServer } from "../testing/testServer";
import { createMemoryFileStorage } from "./standIns/fileStorage";

/** INSERT statements instead of COPY, so that the test can load the dump through pg. */
const PG_DUMP_OPTIONS = ["--no-owner", "--no-privileges", "--no-comments", "--rows-per-insert=1000"];
const PSQL_META_COMMAND_PATTERN = /^\\(un)?restrict .*$/gm;
/** Their rows expire within an hour, so a migration need not preserve them. */
const TRANSIENT_TABLES = ["job_worker_leases", "presence_leases", "status_checks", "throttle_counters"];

/** Writes the schema, the migration history, and the rows and files that `createRecords` stores. */
async function writeServerFixture<Result>(
  releaseName: string,
  region: Region,
  createRecords: (server: TestServer) => Promise<Result>,
): Promise<Result> {
  const urls = getFixtureUrls(`${releaseName}-${region}`);
  // Throws when the directory exists, so that a released fixture is never overwritten.
  await mkdir(urls.directory);

  const storedFiles = new Map<string, Buffer>();
  const server = await startTestServer({ settings: { region }, fileStorage: createMemoryFileStorage(storedFiles) });
  try {
    const result = await createRecords(server);
    const dump = execFileSync("pg_dump", [...PG_DUMP_OPTIONS, server.databaseUrl], { maxBuffer: Infinity }).toString();
    await writeFile(urls.dump, gzipSync(dump.replace(PSQL_META_COMMAND_PATTERN, "")));
    // Compressing the whole archive, instead of each entry, deduplicates the content that the files share.
    await writeFile(urls.files, brotliCompressSync(zipSync(Object.fromEntries(storedFiles), { level: 0 })));
    console.log(`Wrote ${urls.directory.pathname}`);
    return result;
  } finally {
    await server.stopServer();
  }
}

async function seedDemoDataWithPdfs(server: TestServer): Promise<void> {
  await server.seedDemoData();
  await server.runPendingJobs();
}

async function reportEmptyTables(server: TestServer): Promise<void> {
  const tables = await server.queryRows(
    "SELECT tablename FROM pg_tables WHERE schemaname = 'public' AND tablename <> ALL($1) ORDER BY tablename",
    [TRANSIENT_TABLES],
  );
  for (const { tablename } of tables) {
    if ((await server.queryRows(`SELECT FROM "${tablename}" LIMIT 1`)).length === 0) {
      console.warn(`Table ${tablename} has no row: add one in dev/testing/upgrades/fixtureRecords.ts`);
    }
  }
}

async function createRecordsInEveryTable(server: TestServer): Promise<DeviceCredentials> {
  await createAdditionalRecords(server);
  const credentials = await createDeviceFacilities(server);
  await seedDemoDataWithPdfs(server);
  await createPendingJobs(server);
  await reportEmptyTables(server);
  return credentials;
}

/** The app runs only in Jest's React Native environment. */
function recordDeviceFixtures(fixtureName: string, credentials: DeviceCredentials): void {
  execFileSync("npm", ["run", "test:screens", "--", "--testMatch", "**/jest/recordDeviceFixtures.ts"], {
    stdio: "inherit",
    env: { ...process.env, FIXTURE_NAME: fixtureName, DEVICE_CREDENTIALS: JSON.stringify(credentials) },
  });
}

async function main(): Promise<void> {
  const releaseName = process.argv[2] ?? "";
  if (!/^[\w.-]+$/.test(releaseName)) {
    throw new Error("Usage: npm run fixture:create -- <release name>");
  }
  const credentials = await writeServerFixture(releaseName, "na", createRecordsInEveryTable);
  recordDeviceFixtures(`${releaseName}-na`, credentials);
  await writeServerFixture(releaseName, "eu", seedDemoDataWithPdfs);
}

main().catch(exitWithError);
