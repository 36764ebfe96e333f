import { parseArgs } from "node:util";
import { initializeSystemContext } from "../backend";
import { parseEnvironment } from "../config/environment";
import { buildProductionOptions } from "../config/productionOptions";
import * as restoreService from "../services/restore/restoreService";
import { exitWithError } from "../utils/exitWithError";

async function main(): Promise<void> {
  const { values } = parseArgs({ options: { "journal-lost": { type: "boolean" } } });
  const context = await initializeSystemContext(buildProductionOptions(parseEnvironment(process.env)));
  if (values["journal-lost"]) {
    await restoreService.completeRestoreWithoutJournal(context);
    console.log("Deleted every login. Each user needs a new invitation");
  } else {
    const { entryCount, failures } = await restoreService.completeRestore(context);
    failures.forEach((failure) => console.error(failure));
    console.log(
      `Revoked every session and link, and repeated ${entryCount} journal entries: ${failures.length} failed`,
    );
    process.exitCode = failures.length === 0 ? 0 : 1;
  }

  for (const { facility, managers } of await restoreService.listUnmanagedFacilities(context)) {
    console.log(`Run manager:invite for facility id=${facility.id} name=${facility.name} phone=${facility.phone}`);
    managers.forEach(({ name, email }) => console.log(`  ${name} <${email}>`));
  }
  await context.pool.end();
}

main().catch(exitWithError);
