import * as facilityRepository from "../../repositories/facility/facilityRepository";
import { buildFacilityContext, type FacilityContext, type SystemContext } from "../serviceContext";

/** For a scheduled job. A failure in one facility is logged, delays no other, and is retried by the next run. */
export async function runForEachFacility(
  context: SystemContext,
  operation: (facilityContext: FacilityContext) => Promise<void>,
): Promise<void> {
  for (const facility of await facilityRepository.listFacilities(context.db)) {
    await operation(buildFacilityContext(context, facility)).catch((error: unknown) => {
      context.logger.error({ err: error }, `${operation.name} failed for facility id=${facility.id}`);
    });
  }
}
