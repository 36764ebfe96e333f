import { startTestServer } from "@nidelle/dev/testing/testServer";
import { afterAll, beforeEach, inject, vi } from "vitest";

/** Starts a server for the calling test file, and resets its state before each test. */
export async function setUpTestServer(options = {}) {
  // The socket heartbeat and the LISTEN ping get intervals that never fire, so that their statements reach no spy.
  vi.useFakeTimers({ toFake: ["setInterval"] });
  const server = await startTestServer({ ...options, templateName: inject("templateName") }).finally(vi.useRealTimers);
  beforeEach(() => server.resetState());
  afterAll(() => server.stopServer());
  return server;
}
