import { isGuardianRestricted } from "../../policies/familyPolicy";
import * as childRepository from "../../repositories/children/childRepository";
import * as guardianshipRepository from "../../repositories/children/guardianshipRepository";
import * as pickupRestrictionRepository from "../../repositories/children/pickupRestrictionRepository";
import * as familyRepository from "../../repositories/notices/familyRepository";
import * as notificationRepository from "../../repositories/notifications/notificationRepository";
import * as archiveRepository from "../../repositories/privacy/archiveRepository";
import { enqueueFileDeletion } from "../media/mediaFileService";
import { publishResync } from "../operations/realtimeService";
import { verifyPayerSheets } from "../reports/sheetVerificationService";
import type { ServiceContext } from "../serviceContext";
import { refreshAuthorizationSigners } from "../documents/authorizationService";
import { withdrawGuardianReports } from "./guardianReportService";

/** Ends what remains from before the restriction: reports, copies of attendance data and outing requests. */
export async function applyGuardianRestriction(
  context: ServiceContext,
  userId: string,
  childId: string,
): Promise<void> {
  await withdrawGuardianReports(context, userId, childId);
  await notificationRepository.deleteAttendanceNotifications(context.db, userId, childId);
  await enqueueFileDeletion(context, await archiveRepository.deleteOwnArchive(context.db, userId, childId));
  await refreshAuthorizationSigners(context, [childId]);
  await verifyPayerSheets(context, childId, userId);
  await publishResync(context, [userId]);
}

/**
 * Sets `userId` on each restriction whose name matches a guardian. The access rules read that link, which a guardian
 * cannot break by changing their name. The caller holds the children's locks.
 */
export async function linkRestrictedGuardians(context: ServiceContext, childIds: string[]): Promise<void> {
  for (const restriction of await pickupRestrictionRepository.listUnlinkedRestrictions(context.db, childIds)) {
    const family = await familyRepository.getFamily(context.db, restriction.childId);
    const guardian = family.guardians.find(({ id }) =>
      isGuardianRestricted({ ...family, restrictions: [restriction] }, id),
    );
    if (guardian) {
      await pickupRestrictionRepository.setRestrictionUserId(context.db, restriction.id, guardian.id);
      await applyGuardianRestriction(context, guardian.id, restriction.childId);
    }
  }
}

/** A guardian's corrected name can match a restriction that the previous one did not. */
export async function linkRenamedGuardian(context: ServiceContext, userId: string): Promise<void> {
  const { db, facility, today } = context;
  const childIds = (await guardianshipRepository.listLinkedChildren(db, userId, today)).map(({ id }) => id);
  await childRepository.lockChildren(db, facility.id, childIds);
  await linkRestrictedGuardians(context, childIds);
}
