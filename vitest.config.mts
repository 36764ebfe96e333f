import { availableParallelism } from "node:os";
import { defineConfig } from "vitest/config";

// The worker counts keep the suite below PostgreSQL's default max_connections of 100.

/** A file starts at most two servers, and each opens up to 11 connections. */
const MAX_WORKER_COUNT = 4;

/** These files also start whole instances of 23 connections, so they run after the others, two at a time. */
const INSTANCE_TEST_FILES = ["backend/tests/operations/{faults,instances,jobCapacity,status}.test.ts"];
const INSTANCE_WORKER_COUNT = 2;

const PROJECT_OPTIONS = {
  env: { TZ: "UTC" },
  // Each file starts its own server and database, so files can share loaded modules.
  isolate: false,
  testTimeout: 60_000,
  hookTimeout: 120_000,
};

export default defineConfig({
  test: {
    globalSetup: "backend/tests/support/globalSetup.ts",
    // The default is a single worker on 2 cores. The additional worker runs while another waits for a timer or the disk.
    maxWorkers: Math.min(availableParallelism() + 1, MAX_WORKER_COUNT),
    projects: [
      {
        test: {
          ...PROJECT_OPTIONS,
          name: "server",
          include: ["{backend,bench,contracts,dev}/tests/**/*.test.ts"],
          exclude: INSTANCE_TEST_FILES,
        },
      },
      {
        test: {
          ...PROJECT_OPTIONS,
          name: "instances",
          include: INSTANCE_TEST_FILES,
          maxWorkers: INSTANCE_WORKER_COUNT,
          sequence: { groupOrder: 1 },
        },
      },
    ],
  },
});
