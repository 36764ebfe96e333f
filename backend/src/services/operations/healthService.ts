import * as healthRepository from "../../repositories/operations/healthRepository";
import type { SystemContext } from "../serviceContext";

export async function isDatabaseAvailable(context: SystemContext): Promise<boolean> {
  try {
    await healthRepository.pingDatabase(context.db);
    return true;
  } catch (error) {
    context.logger.warn({ err: error }, "Health check query failed");
    return false;
  }
}
