import { initializeSystemContext } from "../backend";
import { parseEnvironment } from "../config/environment";
import { buildProductionOptions } from "../config/productionOptions";
import { verifyStoredFiles } from "../services/operations/storageVerificationService";
import { exitWithError } from "../utils/exitWithError";

async function main(): Promise<void> {
  const context = await initializeSystemContext(buildProductionOptions(parseEnvironment(process.env)));
  const { fileCount, hashCount, failures } = await verifyStoredFiles(context);
  await context.pool.end();

  for (const { storageKey, reason } of failures) {
    console.error(`${storageKey}: ${reason}`);
  }
  console.log(`Checked ${fileCount} files and ${hashCount} document and signature hashes: ${failures.length} failed`);
  process.exitCode = failures.length === 0 ? 0 : 1;
}

main().catch(exitWithError);
