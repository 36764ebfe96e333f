import { startTestServer } from "@nidelle/dev/testing/testServer";
import { afterAll, beforeEach, inject } from "vitest";

/** Starts a server for the calling test file, and resets its state before each test. */
export async function setUpTestServer(options = {}) {
  const server = await startTestServer({ ...options, templateName: inject("templateName") });
  beforeEach(() => server.resetState());
  afterAll(() => server.stopServer());
  return server;
}
