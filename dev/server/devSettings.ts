import { DEFAULT_APP_ID, DEFAULT_RATE_LIMIT_PER_MINUTE } from "@nidelle/backend/src/config/environment";
import { WEB_BUILD_DIRECTORY } from "@nidelle/backend/src/config/paths";
import type { Settings } from "@nidelle/backend/src/dependencies";
import { buildDatabaseUrl } from "./databases";
import { EXPO_PORT } from "./ports";

export function buildDevSettings(databaseName: string, overrides: Partial<Settings>): Settings {
  return {
    databaseUrl: buildDatabaseUrl(databaseName),
    region: "na",
    publicUrl: `http://localhost:${EXPO_PORT}`,
    host: "127.0.0.1",
    port: 0,
    trustedProxies: "loopback",
    rateLimitPerMinute: DEFAULT_RATE_LIMIT_PER_MINUTE,
    webBuildDirectory: WEB_BUILD_DIRECTORY,
    appLinks: { appId: DEFAULT_APP_ID },
    ...overrides,
  };
}
