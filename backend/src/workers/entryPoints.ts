import path from "node:path";
import { BACKEND_DIRECTORY } from "../config/paths";

/** False under tsx and Vitest, which run the TypeScript source. */
export const IS_BUNDLED = !import.meta.url.endsWith(".ts");

/** `entryName` is the base name of a module in this directory, which build.ts must list. */
export function resolveEntryPoint(entryName: string): { filename: string; execArgv: string[] } {
  return IS_BUNDLED
    ? { filename: path.join(BACKEND_DIRECTORY, `dist/workers/${entryName}.js`), execArgv: ["--enable-source-maps"] }
    : { filename: path.join(BACKEND_DIRECTORY, `src/workers/${entryName}.ts`), execArgv: ["--import", "tsx"] };
}
