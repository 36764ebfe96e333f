import {
  isStaff,
  STAFF_ROLES,
  type AuditActionOf,
  type CreateUserInput,
  type Page,
  type PageQuery,
  type SentInvitations,
  type UpdateOwnUserInput,
  type UpdateUserInput,
  type User,
  type UserQuery,
  type UserRecord,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import { lockActiveGroups } from "../../policies/groupPolicy";
import * as accountRepository from "../../repositories/accounts/accountRepository";
import * as guardianshipRepository from "../../repositories/children/guardianshipRepository";
import * as assignmentRepository from "../../repositories/facility/assignmentRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as sessionRepository from "../../repositories/accounts/sessionRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { getOnlyItem } from "../../utils/arrays";
import { recordAuditEvents } from "../privacy/auditService";
import * as invitationService from "../accounts/invitationService";
import { linkRenamedGuardian } from "../children/restrictedGuardianService";
import { publishResourceChange, publishResync } from "../operations/realtimeService";
import { buildServiceContext, type ServiceContext, type SystemContext } from "../serviceContext";

export function listUsers(context: ServiceContext, query: UserQuery): Promise<Page<User>> {
  return userRepository.listUsers(context.db, context.facility.id, query);
}

export async function getUser(context: ServiceContext, userId: string): Promise<User> {
  const user = await userRepository.findFacilityUser(context.db, context.facility.id, userId);
  assertFound(user, "User", userId);
  return user;
}

export async function getUserRecord(context: ServiceContext, userId: string): Promise<UserRecord> {
  const user = await getUser(context, userId);
  return {
    ...user,
    substitutions: await assignmentRepository.listSubstitutions(context.db, userId, context.today),
    children: await guardianshipRepository.listLinkedChildren(context.db, userId, context.today),
  };
}

/** Locks the facility row: the unique-email and last-manager rules span all of its users. */
export async function lockAndGetUser(context: ServiceContext, userId: string): Promise<User> {
  await facilityRepository.lockFacility(context.db, context.facility.id);
  return getUser(context, userId);
}

async function assertEmailsAvailable(context: ServiceContext, keys: Pick<User, "email" | "role">[]): Promise<void> {
  const user = await userRepository.findUserByEmail(context.db, context.facility.id, keys);
  if (user) {
    throw new DomainError("USER_EXISTS", `User id=${user.id} already has this email and role=${user.role}`);
  }
}

export async function assertNotLastManager(context: ServiceContext, user: User): Promise<void> {
  if (user.role === "manager" && (await userRepository.countOtherActiveManagers(context.db, user)) === 0) {
    throw new DomainError("LAST_MANAGER", `User id=${user.id} is the facility's only active manager`);
  }
}

export function assertStaffUser(user: User): void {
  if (!isStaff(user)) {
    throw new DomainError("ROLE_MISMATCH", `User id=${user.id} has role=${user.role}; expected manager or educator`);
  }
}

export function assertGuardianUser(user: User): void {
  if (isStaff(user)) {
    throw new DomainError("ROLE_MISMATCH", `User id=${user.id} has role=${user.role}; expected guardian`);
  }
}

export function assertNotDeactivated({ id, name, status }: User): void {
  if (status === "deactivated") {
    throw new DomainError("USER_DEACTIVATED", `User id=${id} has status=deactivated`, { userId: id, name });
  }
}

function assertInvitationPending(user: User): void {
  if (user.authId !== null) {
    throw new DomainError("INVITATION_ALREADY_ACCEPTED", `User id=${user.id} has already accepted the invitation`);
  }
}

async function assignGroups(context: ServiceContext, user: User, groupIds: string[]): Promise<void> {
  if (groupIds.length > 0) {
    assertStaffUser(user);
  }
  await lockActiveGroups(context, groupIds);
  await assignmentRepository.replaceUndatedAssignments(context.db, user, groupIds);
}

async function recordUserChanges(
  context: ServiceContext,
  action: AuditActionOf<"user">,
  userIds: string[],
): Promise<void> {
  const events = userIds.map((recordId) => ({ action, recordId }));
  await recordAuditEvents(context, events);
  await publishResourceChange(context, { resource: "users", roles: STAFF_ROLES });
  await publishResync(context, userIds);
}

export function recordUserChange(
  context: ServiceContext,
  action: AuditActionOf<"user">,
  userId: string,
): Promise<void> {
  return recordUserChanges(context, action, [userId]);
}

/** Records a change to a login for each of its users, with that user as the actor. */
export async function recordAccountChange(
  context: SystemContext,
  action: AuditActionOf<"user">,
  authId: string | null,
): Promise<void> {
  for (const user of await userRepository.listAccountUsers(context.db, authId)) {
    const facility = await facilityRepository.getFacility(context.db, user.facilityId);
    await recordUserChange(buildServiceContext(context, { user, facility }), action, user.id);
  }
}

/** Creates the users with `status=not_invited`, and sends no invitation. */
export async function createUsers(
  context: ServiceContext,
  inputs: Omit<CreateUserInput, "groupIds">[],
): Promise<User[]> {
  const { db, facility } = context;
  await facilityRepository.lockFacility(db, facility.id);
  await assertEmailsAvailable(context, inputs);

  const newUsers = inputs.map((input) => ({ ...input, language: input.language ?? facility.language }));
  const users = await userRepository.insertUsers(db, facility.id, newUsers);
  const userIds = users.map(({ id }) => id);
  await recordUserChanges(context, "user.created", userIds);
  return users;
}

export async function createUser(context: ServiceContext, input: CreateUserInput): Promise<User> {
  const user = getOnlyItem(await createUsers(context, [input]));
  await assignGroups(context, user, input.groupIds ?? []);
  if (input.canManageMeals) {
    assertStaffUser(user);
  }
  return userRepository.updateUser(context.db, user.id, { canManageMeals: input.canManageMeals });
}

export async function inviteUser(context: ServiceContext, input: CreateUserInput): Promise<User> {
  const user = await createUser(context, input);
  await invitationService.enqueueInvitation(context, user.id);
  return getUser(context, user.id);
}

export async function resendInvitation(context: ServiceContext, userId: string): Promise<void> {
  const user = await getUser(context, userId);
  assertInvitationPending(user);
  assertNotDeactivated(user);
  await invitationService.enqueueInvitation(context, userId);
  await publishResourceChange(context, { resource: "users", roles: STAFF_ROLES });
}

export function listUninvitedGuardians(context: ServiceContext, query: PageQuery): Promise<Page<User>> {
  return userRepository.listUninvitedGuardians(context.db, context.facility.id, context.today, query);
}

export async function sendPendingInvitations(context: ServiceContext): Promise<SentInvitations> {
  await facilityRepository.lockFacility(context.db, context.facility.id);
  const guardians = await userRepository.listAllUninvitedGuardians(context.db, context.facility.id, context.today);
  const guardianIds = guardians.map(({ id }) => id);
  await invitationService.enqueueInvitations(context, guardianIds);
  await publishResourceChange(context, { resource: "users", roles: STAFF_ROLES });
  return { invitationCount: guardians.length };
}

export async function updateUser(context: ServiceContext, userId: string, input: UpdateUserInput): Promise<User> {
  const user = await lockAndGetUser(context, userId);
  assertCurrentVersion(user, input.version);
  const { email = user.email, role = user.role } = input;

  if (role !== user.role) {
    // A guardian's records differ from a staff member's, so a person with both roles has two users.
    assertStaffUser(user);
    assertStaffUser({ ...user, role });
    await assertNotLastManager(context, user);
  }
  if (email !== user.email) {
    assertInvitationPending(user);
  }
  if (email !== user.email && user.status === "invited") {
    await invitationService.enqueueInvitation(context, userId);
  }
  if (email !== user.email || role !== user.role) {
    await assertEmailsAvailable(context, [{ email, role }]);
  }
  if (input.canManageMeals) {
    assertStaffUser(user);
  }
  if (input.groupIds) {
    await assignGroups(context, user, input.groupIds);
  }

  await recordUserChange(context, "user.updated", userId);
  const updatedUser = await userRepository.updateUser(context.db, userId, input);
  if (role === "guardian" && updatedUser.name !== user.name) {
    await linkRenamedGuardian(context, userId);
  }
  return updatedUser;
}

export async function updateOwnUser(context: ServiceContext, input: UpdateOwnUserInput): Promise<User> {
  assertCurrentVersion(await lockAndGetUser(context, context.actor.id), input.version);
  return userRepository.updateUser(context.db, context.actor.id, input);
}

export async function deactivateUser(context: ServiceContext, userId: string): Promise<User> {
  await assertNotLastManager(context, await lockAndGetUser(context, userId));
  await sessionRepository.deleteUserSessions(context.db, userId);
  await accountRepository.deleteUserCodes(context.db, [userId]);
  await recordUserChange(context, "user.deactivated", userId);
  return userRepository.updateUser(context.db, userId, { status: "deactivated" });
}

export async function reactivateUser(context: ServiceContext, userId: string): Promise<User> {
  const user = await lockAndGetUser(context, userId);
  if (user.status !== "deactivated") {
    return user;
  }
  if (user.authId === null) {
    await invitationService.enqueueInvitation(context, userId);
  }
  await recordUserChange(context, "user.reactivated", userId);
  return userRepository.updateUser(context.db, userId, { status: user.authId === null ? "invited" : "active" });
}
