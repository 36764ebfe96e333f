import { parseArgs } from "node:util";
import { emailSchema, nameSchema } from "@nidelle/contracts";
import { z } from "zod";
import { initializeSystemContext } from "../backend";
import { parseEnvironment } from "../config/environment";
import { buildProductionOptions } from "../config/productionOptions";
import { inviteManager } from "../services/restore/restoreService";
import { runInTransaction } from "../services/serviceContext";
import { exitWithError } from "../utils/exitWithError";

const argumentsSchema = z.object({ "facility-id": z.uuid(), name: nameSchema, email: emailSchema });

async function main(): Promise<void> {
  const { values } = parseArgs({
    options: { "facility-id": { type: "string" }, name: { type: "string" }, email: { type: "string" } },
  });
  const result = argumentsSchema.safeParse(values);
  if (!result.success) {
    throw new Error(z.prettifyError(result.error));
  }
  const { "facility-id": facilityId, name, email } = result.data;
  const context = await initializeSystemContext(buildProductionOptions(parseEnvironment(process.env)));
  await runInTransaction(context, (transactionContext) =>
    inviteManager(transactionContext, { facilityId, name, email }),
  );
  await context.pool.end();
  console.log(`Queued an invitation for ${email}`);
}

main().catch(exitWithError);
