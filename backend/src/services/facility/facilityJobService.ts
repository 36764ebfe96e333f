import * as facilityRepository from "../../repositories/facility/facilityRepository";
import { buildFacilityContext, type FacilityContext, type SystemContext } from "../serviceContext";

/** For a scheduled job. A failure in one facility stops no other, and fails the job at the end so that it is retried. */
export async function runForEachFacility(
  context: SystemContext,
  operation: (facilityContext: FacilityContext) => Promise<void>,
): Promise<void> {
  const failedFacilityIds: string[] = [];
  for (const facility of await facilityRepository.listFacilities(context.db)) {
    try {
      await operation(buildFacilityContext(context, facility));
    } catch (error) {
      failedFacilityIds.push(facility.id);
      context.logger.error({ err: error }, `${operation.name} failed for facility id=${facility.id}`);
    }
  }
  if (failedFacilityIds.length > 0) {
    throw new Error(`${operation.name} failed for facilityIds=${failedFacilityIds.join()}`);
  }
}
