import { createRequire } from "node:module";
import path from "node:path";

// Resolved by package name, so that the paths are the same from src/ and from the bundle in dist/.
export const BACKEND_DIRECTORY = path.dirname(createRequire(import.meta.url).resolve("@nidelle/backend/package.json"));

export const MIGRATION_DIRECTORY = path.join(BACKEND_DIRECTORY, "migrations");
export const WEB_BUILD_DIRECTORY = path.join(BACKEND_DIRECTORY, "../mobile/dist");
