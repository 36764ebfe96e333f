import { execFileSync, execSync } from "node:child_process";
import { availableParallelism } from "node:os";
import path from "node:path";
import type { Region } from "@nidelle/contracts";

const APP_DIRECTORY = path.join(import.meta.dirname, "../../../mobile");

interface ExportOptions {
  outputDirectory: string;
  apiUrls: Record<Region, string>;
  /** Minifies and compresses, as `npm run build` does. */
  isOptimized: boolean;
}

/** Exports the production web entry point. */
export function exportWebApp({ outputDirectory, apiUrls, isOptimized }: ExportOptions): void {
  const options = [
    `--output-dir=${outputDirectory}`,
    // The default is a single worker on 2 cores.
    `--max-workers=${availableParallelism()}`,
    ...(isOptimized ? [] : ["--no-minify"]),
  ];
  execFileSync("npx", ["expo", "export", "--platform", "web", ...options], {
    cwd: APP_DIRECTORY,
    env: {
      ...process.env,
      EXPO_OFFLINE: "1",
      EXPO_NO_TELEMETRY: "1",
      EXPO_PUBLIC_API_URL_NA: apiUrls.na,
      EXPO_PUBLIC_API_URL_EU: apiUrls.eu,
    },
  });
  if (isOptimized) {
    execFileSync(process.execPath, ["config/compressBuild.mjs", outputDirectory], { cwd: APP_DIRECTORY });
  }
}

export function findChromium(): string {
  const command = "command -v chromium || command -v chromium-browser || command -v google-chrome || true";
  const executablePath = process.env.CHROMIUM_PATH || execSync(command, { encoding: "utf8" }).trim();
  if (!executablePath) {
    throw new Error("Chromium is not on PATH. Install it, or set CHROMIUM_PATH to its executable.");
  }
  return executablePath;
}
