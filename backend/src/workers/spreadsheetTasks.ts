import type { Facility, SpreadsheetFormat, User } from "@nidelle/contracts";
import type { SpreadsheetSource } from "../spreadsheets/spreadsheetRows";
import { runWorkerTask, type TaskContext } from "./workerPool";

/** Writes the file in the actor's language. `context` must have no transaction. */
export async function writeSpreadsheet(
  context: TaskContext & { facility: Facility; actor: Pick<User, "language"> },
  format: SpreadsheetFormat,
  source: SpreadsheetSource,
): Promise<Buffer> {
  const { region, timezone } = context.facility;
  const locale = { region, timezone, language: context.actor.language };
  return Buffer.from(await runWorkerTask(context, "encodeSpreadsheet", { format, locale, source }));
}
