import { findChromium } from "@nidelle/dev/testing/setup/webApp";
import { defineConfig } from "@playwright/test";
import { API_URLS } from "./support/addresses";

export default defineConfig({
  // Playwright resolves extensionless workspace imports only through `paths`.
  tsconfig: "./tsconfig.json",
  globalSetup: "./support/buildWebApp.ts",
  // The web build has fixed backend ports, so only one worker can run the servers.
  workers: 1,
  timeout: 120_000,
  expect: { timeout: 20_000 },
  reporter: "list",
  use: {
    baseURL: API_URLS.na,
    locale: "en-CA",
    viewport: { width: 1440, height: 900 },
    launchOptions: { executablePath: findChromium() },
  },
});
