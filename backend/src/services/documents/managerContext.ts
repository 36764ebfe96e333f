import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { buildServiceContext, type ServiceContext, type SystemContext } from "../serviceContext";

/** For a job that acts for the manager `userId`. Another manager replaces one who has since lost that role. */
export async function buildManagerContext(
  context: SystemContext,
  { facilityId, userId }: { facilityId: string; userId: string },
): Promise<ServiceContext> {
  const { db } = context;
  const { id } = await userRepository.getPreferredManager(db, facilityId, userId);
  const user = await userRepository.getUser(db, id);
  return buildServiceContext(context, { user, facility: await facilityRepository.getFacility(db, facilityId) });
}
