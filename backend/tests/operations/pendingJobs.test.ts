import { randomUUID } from "node:crypto";
import { expect, it } from "vitest";
import { BUILD_ARCHIVE_JOB } from "../../src/services/privacy/archiveService";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

it("runs every job of a named queue before it resolves", async () => {
  const payloads = Array.from({ length: 20 }, () => ({ archiveId: randomUUID() }));
  await server.queryRows("SELECT enqueue_jobs($1, NULL, $2::json[], 'archives')", [BUILD_ARCHIVE_JOB, payloads]);

  await server.runPendingJobs();

  expect(await server.queryRows("SELECT id FROM graphile_worker.jobs")).toEqual([]);
});
