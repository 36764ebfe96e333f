import {
  hasNameConflict,
  type AuditActionOf,
  type CreateGuardianshipInput,
  type Guardianship,
  type InviteGuardianInput,
  type UpdateGuardianshipInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import { lockChildForWrite, lockChildrenForWrite, lockRecordForWrite } from "../../policies/childPolicy";
import * as defaultConversationRepository from "../../repositories/messages/defaultConversationRepository";
import * as guardianshipRepository from "../../repositories/children/guardianshipRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { getOnlyItem } from "../../utils/arrays";
import { isSameUuid } from "../../utils/uuids";
import { refreshAuthorizationSigners } from "../documents/authorizationService";
import { refreshCampaigns } from "../documents/campaigns/campaignQueue";
import { recordChildChanges } from "./childService";
import { publishResync } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";
import * as userService from "../facility/userService";
import { linkRestrictedGuardians } from "./restrictedGuardianService";
import { verifyPayerSheets } from "../reports/sheetVerificationService";
import { withdrawGuardianReports } from "./guardianReportService";

async function getGuardianship(context: ServiceContext, guardianshipId: string): Promise<Guardianship> {
  const guardianship = await guardianshipRepository.findGuardianship(context.db, context.facility.id, guardianshipId);
  assertFound(guardianship, "Guardianship", guardianshipId);
  return guardianship;
}

async function recordGuardianshipChanges(
  context: ServiceContext,
  action: AuditActionOf<"guardianship">,
  guardianships: Guardianship[],
): Promise<void> {
  const userIds = guardianships.map(({ userId }) => userId);
  const events = guardianships.map(({ id, childId, userId, canPickUp }) => ({
    action,
    childId,
    recordId: id,
    details: { userId, canPickUp },
  }));
  await recordChildChanges(context, events);
  await linkRestrictedGuardians(
    context,
    guardianships.map(({ childId }) => childId),
  );
  await publishResync(context, userIds);
}

async function assertGuardianUsers(context: ServiceContext, userIds: string[]): Promise<void> {
  const users = await userRepository.listUsersById(context.db, context.facility.id, userIds);
  for (const userId of userIds) {
    const user = users.find(({ id }) => isSameUuid(id, userId)) ?? null;
    assertFound(user, "User", userId);
    userService.assertGuardianUser(user);
  }
}

export async function createGuardianships(
  context: ServiceContext,
  inputs: CreateGuardianshipInput[],
): Promise<Guardianship[]> {
  const childIds = inputs.map(({ childId }) => childId);
  const userIds = inputs.map(({ userId }) => userId);
  await lockChildrenForWrite(context, childIds);
  await assertGuardianUsers(context, userIds);

  const guardianships = await guardianshipRepository.insertGuardianships(context.db, context.facility.id, inputs);
  if (guardianships.length < inputs.length) {
    throw new DomainError("GUARDIANSHIP_EXISTS", `One of userIds=${userIds.join()} is already a guardian of its child`);
  }
  await defaultConversationRepository.insertMissingConversations(context.db, childIds, context.clock.getCurrentTime());
  await recordGuardianshipChanges(context, "guardianship.created", guardianships);
  await refreshAuthorizationSigners(context, childIds);
  await refreshCampaigns(context);
  return guardianships;
}

export async function createGuardianship(
  context: ServiceContext,
  input: CreateGuardianshipInput,
): Promise<Guardianship> {
  // The facility's lock excludes a concurrent deletion of the user.
  await facilityRepository.lockFacility(context.db, context.facility.id);
  return getOnlyItem(await createGuardianships(context, [input]));
}

export async function inviteGuardian(context: ServiceContext, input: InviteGuardianInput): Promise<Guardianship> {
  const { childId, relation, canPickUp, ...userInput } = input;
  // inviteUser needs the facility's lock, which precedes the child's.
  await facilityRepository.lockFacility(context.db, context.facility.id);
  await lockChildForWrite(context, childId);
  const user =
    (await userRepository.findUserByEmail(context.db, context.facility.id, [
      { email: input.email, role: "guardian" },
    ])) ?? (await userService.inviteUser(context, { ...userInput, role: "guardian" }));
  if (hasNameConflict(user, input)) {
    const details = { userId: user.id, name: user.name };
    throw new DomainError(
      "GUARDIAN_NAME_DIFFERS",
      `email belongs to user id=${user.id}, who has another name`,
      details,
    );
  }
  userService.assertNotDeactivated(user);
  if (user.status === "not_invited") {
    await userService.resendInvitation(context, user.id);
  }
  return createGuardianship(context, { childId, userId: user.id, relation, canPickUp });
}

export async function updateGuardianship(
  context: ServiceContext,
  guardianshipId: string,
  input: UpdateGuardianshipInput,
): Promise<Guardianship> {
  assertCurrentVersion(await lockRecordForWrite(context, guardianshipId, getGuardianship), input.version);
  await guardianshipRepository.updateGuardianship(context.db, guardianshipId, input);
  const guardianship = await getGuardianship(context, guardianshipId);
  await recordGuardianshipChanges(context, "guardianship.updated", [guardianship]);
  return guardianship;
}

export async function deleteGuardianship(context: ServiceContext, guardianshipId: string): Promise<void> {
  const guardianship = await lockRecordForWrite(context, guardianshipId, getGuardianship);
  await guardianshipRepository.deleteGuardianship(context.db, guardianshipId);
  await recordGuardianshipChanges(context, "guardianship.deleted", [guardianship]);
  await verifyPayerSheets(context, guardianship.childId, guardianship.userId);
  await withdrawGuardianReports(context, guardianship.userId, guardianship.childId);
  await refreshAuthorizationSigners(context, [guardianship.childId]);
}
