import type { DeleteAccountInput, ResourceName, User } from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { buildAccountDeletedText } from "../../locales/privacy/privacyTexts";
import * as childRepository from "../../repositories/children/childRepository";
import * as accountDeletionRepository from "../../repositories/privacy/accountDeletionRepository";
import * as archiveRepository from "../../repositories/privacy/archiveRepository";
import * as erasureCopyRepository from "../../repositories/privacy/erasureCopyRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { recordAuditEvent } from "./auditService";
import { refreshAuthorizationSigners } from "../documents/authorizationService";
import * as authService from "../accounts/authService";
import { enqueueFileDeletion } from "../media/mediaFileService";
import { sendNotification } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import { buildServiceContext, runInTransaction, type ServiceContext } from "../serviceContext";
import * as userService from "../facility/userService";

/** Pickup lists, authorization statuses and photo consent depend on a child's current guardians. */
const GUARDIANSHIP_RESOURCES: ResourceName[] = ["children", "documents", "media"];

/** Ends every guardianship of the actor. */
export async function deleteGuardianships(context: ServiceContext): Promise<void> {
  const userId = context.actor.id;
  const guardianships = await accountDeletionRepository.listGuardianships(context.db, userId);
  const childIds = guardianships.map(({ childId }) => childId);
  // lockChildrenForWrite would refuse a guardian whose access to a departed child has ended.
  await childRepository.lockChildren(context.db, context.facility.id, childIds);
  for (const { id, childId } of await accountDeletionRepository.deleteGuardianships(context.db, userId)) {
    await recordAuditEvent(context, { action: "guardianship.deleted", childId, recordId: id, details: { userId } });
    await refreshAuthorizationSigners(context, [childId]);
  }
  for (const resource of GUARDIANSHIP_RESOURCES) {
    await publishResourceChange(context, { resource });
  }
}

export async function eraseUser(context: ServiceContext, user: User): Promise<void> {
  const { db } = context;
  await enqueueFileDeletion(context, await archiveRepository.deleteUserArchives(db, user.id));
  await erasureCopyRepository.clearUserResponses(db, user);
  await accountDeletionRepository.eraseUser(db, user.id, context.clock.getCurrentTime());
  await userService.recordUserChange(context, "user.deleted", user.id);
}

async function deleteProfile(context: ServiceContext): Promise<void> {
  const { actor } = context;
  await userService.assertNotLastManager(context, await userService.lockAndGetUser(context, actor.id));

  if (actor.role === "guardian") {
    await deleteGuardianships(context);
  }
  await eraseUser(context, actor);
  await sendNotification(context, {
    recipients: "managers",
    category: "account",
    buildText: (locale) => buildAccountDeletedText(locale, actor.name),
    target: { screen: "AuditLog", params: { actorId: actor.id } },
  });
}

/** Deletes the login and all of its profiles in one transaction. The password check cannot run inside it. */
export async function deleteOwnAccount(context: ServiceContext, { password }: DeleteAccountInput): Promise<void> {
  const { email, authId } = context.actor;
  await authService.assertPasswordCorrect(context, email, password);

  await runInTransaction(context, async (transactionContext) => {
    const { db } = transactionContext;
    for (const user of await userRepository.listAccountUsers(db, authId)) {
      const facility = await facilityRepository.getFacility(db, user.facilityId);
      await deleteProfile(buildServiceContext(transactionContext, { user, facility }));
    }
    await accountDeletionRepository.deleteUnusedAccount(db, authId);
  });
}

/** A manager deletes a guardian who has no child. The login remains if it has another profile. */
export async function deleteGuardian(context: ServiceContext, userId: string): Promise<void> {
  const user = await userService.lockAndGetUser(context, userId);
  userService.assertGuardianUser(user);
  const childCount = (await accountDeletionRepository.listGuardianships(context.db, userId)).length;
  if (childCount > 0) {
    throw new DomainError("GUARDIAN_HAS_CHILDREN", `User id=${userId} has childCount=${childCount}; expected 0`);
  }
  await eraseUser(context, user);
  await accountDeletionRepository.deleteUnusedAccount(context.db, user.authId);
}
