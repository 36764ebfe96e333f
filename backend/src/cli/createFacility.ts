import { parseArgs } from "node:util";
import { emailSchema, facilitySettingsSchema, nameSchema } from "@nidelle/contracts";
import { initializeSystemContext } from "../backend";
import { parseEnvironment } from "../config/environment";
import { buildProductionOptions } from "../config/productionOptions";
import { accountJobs } from "../jobs/accountJobs";
import { runPendingJobs } from "../jobs/worker";
import { SEND_INVITATION_JOB } from "../services/accounts/invitationService";
import * as facilityService from "../services/facility/facilityService";
import { runInTransaction } from "../services/serviceContext";
import { exitWithError } from "../utils/exitWithError";

const argumentsSchema = facilitySettingsSchema
  .pick({ name: true, type: true, timezone: true, language: true })
  .extend({ "manager-name": nameSchema, "manager-email": emailSchema });

function parseArguments(): facilityService.CreateFacilityInput {
  const { values } = parseArgs({
    options: {
      name: { type: "string" },
      type: { type: "string" },
      timezone: { type: "string" },
      language: { type: "string", default: "fr" },
      "manager-name": { type: "string" },
      "manager-email": { type: "string" },
    },
  });
  const result = argumentsSchema.safeParse(values);
  if (!result.success) {
    throw new Error(result.error.issues.map((issue) => `--${issue.path.join(".")}: ${issue.message}`).join("\n"));
  }
  const { "manager-name": managerName, "manager-email": managerEmail, ...facility } = result.data;
  return { ...facility, managerName, managerEmail };
}

async function main(): Promise<void> {
  const input = parseArguments();
  const context = await initializeSystemContext(buildProductionOptions(parseEnvironment(process.env)));
  const { facility } = await runInTransaction(context, (transactionContext) =>
    facilityService.createFacility(transactionContext, input),
  );
  // This process holds no job lease, so an instance would repeat a long job, such as an archive, while it runs here.
  const invitationJobs = accountJobs.filter(({ name }) => name === SEND_INVITATION_JOB);
  // Sends the invitation even if no server is running. After an SMTP failure, a running server retries it.
  await runPendingJobs(context, invitationJobs);
  await context.pool.end();
  console.log(`Created facility id=${facility.id} and queued an invitation for ${input.managerEmail}`);
}

main().catch(exitWithError);
