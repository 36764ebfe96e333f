import { execFileSync } from "node:child_process";
import { mkdir, writeFile } from "node:fs/promises";
import { brotliCompressSync, gzipSync } from "node:zlib";
import { exitWithError } from "@nidelle/backend/src/utils/exitWithError";
import { REGIONS, type Region } from "@nidelle/contracts";
import { zipSync } from "fflate";
import { getFixtureUrls } from "../testing/upgrades/migrationFixtures";
import { startTestServer } from "../testing/testServer";
import { createMemoryFileStorage } from "./standIns/fileStorage";

/** INSERT statements instead of COPY, so that the test can load the dump through pg. */
const PG_DUMP_OPTIONS = ["--no-owner", "--no-privileges", "--no-comments", "--rows-per-insert=1000"];
const PSQL_META_COMMAND_PATTERN = /^\\(un)?restrict .*$/gm;

/** Writes the schema, the migration history, the demo data and the stored files of `region`. */
async function createRegionFixture(releaseName: string, region: Region): Promise<void> {
  const urls = getFixtureUrls(`${releaseName}-${region}`);
  // Throws when the directory exists, so that a released fixture is never overwritten.
  await mkdir(urls.directory);

  const storedFiles = new Map<string, Buffer>();
  const server = await startTestServer({ settings: { region }, fileStorage: createMemoryFileStorage(storedFiles) });
  try {
    await server.seedDemoData();
    const dump = execFileSync("pg_dump", [...PG_DUMP_OPTIONS, server.databaseUrl], { maxBuffer: Infinity }).toString();
    await writeFile(urls.dump, gzipSync(dump.replace(PSQL_META_COMMAND_PATTERN, "")));
    // Compressing the whole archive, instead of each entry, deduplicates the content that the files share.
    await writeFile(urls.files, brotliCompressSync(zipSync(Object.fromEntries(storedFiles), { level: 0 })));
    console.log(`Wrote ${urls.directory.pathname}`);
  } finally {
    await server.stopServer();
  }
}

async function main(): Promise<void> {
  const releaseName = process.argv[2] ?? "";
  if (!/^[\w.-]+$/.test(releaseName)) {
    throw new Error("Usage: npm run fixture:create -- <release name>");
  }
  for (const region of REGIONS) {
    await createRegionFixture(releaseName, region);
  }
}

main().catch(exitWithError);
