import type { Clock, Region } from "@nidelle/contracts";
import type { Pool } from "pg";
import type { Logger } from "pino";
import type { FileStorage } from "./adapters/fileStorage";
import type { Mailer } from "./adapters/mailer";
import type { TextGenerator } from "./adapters/textGenerator";

/** A platform's link file is served only when its signing identity is set. */
export interface AppLinkSettings {
  /** The iOS bundle identifier and the Android package name. */
  appId: string;
  appleTeamId?: string;
  androidCertFingerprints?: string[];
}

export interface Settings {
  databaseUrl: string;
  region: Region;
  publicUrl: string;
  host: string;
  port: number;
  /** The number of proxies whose X-Forwarded-For is trusted, or `loopback` for any proxy on this machine. */
  trustedProxies: number | "loopback";
  rateLimitPerMinute: number;
  webBuildDirectory: string;
  appLinks: AppLinkSettings;
}

/** The settings and adapters that an entry point passes to the backend. */
export interface BackendOptions {
  settings: Settings;
  clock: Clock;
  logger: Logger;
  mailer: Mailer;
  fileStorage: FileStorage;
  /** Null when AI_BASE_URL is not set. */
  textGenerator: TextGenerator | null;
}

export interface Dependencies extends BackendOptions {
  pool: Pool;
}
