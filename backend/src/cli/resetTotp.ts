import { parseArgs } from "node:util";
import { emailSchema } from "@nidelle/contracts";
import { initializeSystemContext } from "../backend";
import { parseEnvironment } from "../config/environment";
import { buildProductionOptions } from "../config/productionOptions";
import { resetTotp } from "../services/accounts/totpSetupService";
import { exitWithError } from "../utils/exitWithError";

function parseEmailArgument(): string {
  const { values } = parseArgs({ options: { email: { type: "string" } } });
  const { data: email } = emailSchema.safeParse(values.email);
  if (!email) {
    throw new Error("--email must be the email address of an account");
  }
  return email;
}

async function main(): Promise<void> {
  const email = parseEmailArgument();
  const context = await initializeSystemContext(buildProductionOptions(parseEnvironment(process.env)));
  await resetTotp(context, email);
  await context.pool.end();
  console.log(`Disabled two-step sign-in and revoked every session of ${email}`);
}

main().catch(exitWithError);
