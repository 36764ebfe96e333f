import type { ArchiveRow } from "../repositories/privacy/archiveRepository";
import * as facilityRepository from "../repositories/facility/facilityRepository";
import * as retentionRepository from "../repositories/privacy/retentionRepository";
import * as userRepository from "../repositories/facility/userRepository";
import { buildServiceContext, type ServiceContext, type SystemContext } from "../services/serviceContext";

/** The context of the user who requested the archive, for the job and the download, which have no session. */
export async function buildOwnerContext(context: SystemContext, archive: ArchiveRow): Promise<ServiceContext> {
  return buildServiceContext(context, {
    user: await userRepository.getUser(context.db, archive.userId),
    facility: await facilityRepository.getFacility(context.db, archive.facilityId),
  });
}

/**
 * The context of the guardian for whom a manager requested the archive, or null when there is none.
 * Once the guardian's access to the child has ended, `today` is the last date of that access.
 */
export async function buildGuardianContext(
  context: ServiceContext,
  { childId, guardianId }: ArchiveRow,
): Promise<ServiceContext | null> {
  if (!guardianId) {
    return null;
  }
  const { db, today } = context;
  const { guardianAccessEndDate } = await retentionRepository.getChildRetention(db, childId, today);
  return {
    ...context,
    actor: await userRepository.getUser(db, guardianId),
    today: guardianAccessEndDate && guardianAccessEndDate < today ? guardianAccessEndDate : today,
  };
}
