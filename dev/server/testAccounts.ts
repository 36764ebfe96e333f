import * as accountRepository from "@nidelle/backend/src/repositories/accounts/accountRepository";
import * as userRepository from "@nidelle/backend/src/repositories/facility/userRepository";
import type { SystemContext } from "@nidelle/backend/src/services/serviceContext";
import * as sessionService from "@nidelle/backend/src/services/accounts/sessionService";
import type { Session, User } from "@nidelle/contracts";
import { hashSync } from "@node-rs/argon2";
import { TEST_PASSWORD } from "../testing/constants";

export const TEST_PASSWORD_HASH = hashSync(TEST_PASSWORD);

/** Activates an invited user with TEST_PASSWORD, without the invitation email. */
export async function activateUser(context: SystemContext, userId: string): Promise<User> {
  const { email } = await userRepository.getUser(context.db, userId);
  const account = await accountRepository.findOrInsertAccount(context.db, email, TEST_PASSWORD_HASH);
  return userRepository.updateUser(context.db, userId, { authId: account.id, status: "active" });
}

/** Activates the user, and returns a new session. */
export async function createTestSession(context: SystemContext, userId: string): Promise<Session> {
  await activateUser(context, userId);
  return sessionService.createSession(context, userId);
}
