import { availableParallelism } from "node:os";
import { defineConfig } from "vitest/config";

/** Keeps the workers' connection pools below PostgreSQL's default max_connections of 100. */
const MAX_WORKER_COUNT = 4;

export default defineConfig({
  test: {
    include: ["backend/tests/**/*.test.ts", "contracts/tests/**/*.test.ts", "dev/tests/**/*.test.ts"],
    globalSetup: "backend/tests/support/globalSetup.ts",
    // The default is a single worker on 2 cores. The additional worker runs while another waits for a timer or the disk.
    maxWorkers: Math.min(availableParallelism() + 1, MAX_WORKER_COUNT),
    env: { TZ: "UTC" },
    // Each file starts its own server and database, so files can share loaded modules.
    isolate: false,
    testTimeout: 60_000,
    hookTimeout: 120_000,
  },
});
