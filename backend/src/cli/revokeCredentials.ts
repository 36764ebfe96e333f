import { initializeSystemContext } from "../backend";
import { parseEnvironment } from "../config/environment";
import { buildProductionOptions } from "../config/productionOptions";
import { revokeAllCredentials } from "../services/accounts/sessionService";
import { runInTransaction } from "../services/serviceContext";
import { exitWithError } from "../utils/exitWithError";

async function main(): Promise<void> {
  const context = await initializeSystemContext(buildProductionOptions(parseEnvironment(process.env)));
  await runInTransaction(context, revokeAllCredentials);
  await context.pool.end();
  console.log("Revoked every session, invitation code and reset code");
}

main().catch(exitWithError);
