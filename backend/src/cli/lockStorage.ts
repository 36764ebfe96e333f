import { spawn } from "node:child_process";
import { once } from "node:events";
import { parseEnvironment } from "../config/environment";
import { createLogger } from "../config/logger";
import { createPool } from "../db/pool";
import { runWithStorageLock } from "../services/media/mediaFileService";
import { exitWithError } from "../utils/exitWithError";

async function runProgram(program: string, programArguments: string[]): Promise<void> {
  const [exitCode, signal] = await once(spawn(program, programArguments, { stdio: "inherit" }), "exit");
  if (exitCode !== 0) {
    throw new Error(`program=${program} ended with exitCode=${exitCode} signal=${signal}`);
  }
}

/** Applies no migration, so that a new release can back up the previous release's database. */
async function main(): Promise<void> {
  const [program, ...programArguments] = process.argv.slice(2);
  if (!program) {
    throw new Error("Usage: npm run storage:lock -- PROGRAM [ARGUMENT...]");
  }
  const environment = parseEnvironment(process.env);
  const pool = createPool(environment.DATABASE_URL, createLogger(environment.LOG_LEVEL));
  await runWithStorageLock(pool, () => runProgram(program, programArguments));
  await pool.end();
}

main().catch(exitWithError);
