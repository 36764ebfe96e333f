import type { NotificationLink, User } from "@nidelle/contracts";
import { DateTime } from "luxon";
import { DomainError } from "../../domainError";
import { renderEmail } from "../../emails/renderEmail";
import { ACCOUNT_EMAILS } from "../../locales/accounts/accountEmails";
import * as accountRepository from "../../repositories/accounts/accountRepository";
import type { AccountCode, CodePurpose } from "../../repositories/accounts/accountRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { buildAppLink } from "../../utils/buildAppLink";
import { computeSha256, generateSecret } from "../../utils/crypto";
import type { SystemContext } from "../serviceContext";

const CODE_SETTINGS = {
  invitation: { linkPath: "/app/accept-invite", lifetime: { days: 14 } },
  reset: { linkPath: "/app/reset-password", lifetime: { hours: 1 } },
  email_change: { linkPath: "/app/confirm-email", lifetime: { hours: 1 } },
};

/** Returns a new plaintext code, and the row that stores its hash. */
function generateCode(
  context: SystemContext,
  user: User,
  purpose: CodePurpose,
  newEmail: string | null = null,
): { code: string; storedCode: AccountCode } {
  const code = generateSecret();
  const { lifetime } = CODE_SETTINGS[purpose];
  const expiresAt = DateTime.fromJSDate(context.clock.getCurrentTime()).plus(lifetime).toJSDate();
  return {
    code,
    storedCode: { codeHash: computeSha256(code), userId: user.id, purpose, email: user.email, newEmail, expiresAt },
  };
}

async function sendCodeLink(context: SystemContext, user: User, purpose: CodePurpose, code: string): Promise<void> {
  const facility = await facilityRepository.getFacility(context.db, user.facilityId);
  const { linkPath } = CODE_SETTINGS[purpose];
  const link = buildAppLink(context.settings.publicUrl, linkPath, { code, region: facility.region });
  const buildContent = ACCOUNT_EMAILS[user.language][purpose];
  const content = buildContent({ name: user.name, facilityName: facility.name, link });
  const email = renderEmail({ ...content, language: user.language, facilityName: facility.name });
  await context.mailer.sendEmail({ to: user.email, ...email });
}

/** Runs in a job. The code is generated here, so that its plaintext is never stored, not even in the job queue. */
export async function sendCode(context: SystemContext, user: User, purpose: "invitation" | "reset"): Promise<void> {
  const { code, storedCode } = generateCode(context, user, purpose);
  await accountRepository.upsertCode(context.db, storedCode);
  await sendCodeLink(context, user, purpose, code);
}

/** Runs in a job. Returns an invitation link that also has `query`. The user's earlier invitations stay valid. */
export async function createActivationLink(
  context: SystemContext,
  user: User,
  query: NotificationLink,
): Promise<string> {
  const { code, storedCode } = generateCode(context, user, "invitation");
  await accountRepository.upsertCode(context.db, { ...storedCode, isAdditional: true });
  return buildAppLink(context.settings.publicUrl, CODE_SETTINGS.invitation.linkPath, { code, ...query });
}

/**
 * Stores the request under a code that is never sent. Whatever deletes the account's codes, such as a password change,
 * thus also cancels a request whose email is still queued.
 */
export async function reserveEmailChangeCode(context: SystemContext, user: User, newEmail: string): Promise<void> {
  await accountRepository.deleteCodesByEmail(context.db, user.email, ["email_change"]);
  await accountRepository.upsertCode(context.db, generateCode(context, user, "email_change", newEmail).storedCode);
}

/** Runs in a job, like sendCode. Sends nothing unless the reserved code still exists. */
export async function sendEmailChangeCode(context: SystemContext, user: User, newEmail: string): Promise<void> {
  const { code, storedCode } = generateCode(context, user, "email_change", newEmail);
  if (await accountRepository.renewEmailChangeCode(context.db, storedCode)) {
    await sendCodeLink(context, { ...user, email: newEmail }, "email_change", code);
  }
}

export async function getCodeUser(context: SystemContext, code: string, purpose: CodePurpose): Promise<User> {
  const currentTime = context.clock.getCurrentTime();
  const storedCode = await accountRepository.lockValidCode(context.db, computeSha256(code), purpose, currentTime);
  if (!storedCode) {
    throw new DomainError("CODE_INVALID", `code with purpose=${purpose} is unknown, expired or already used`);
  }
  return userRepository.getUser(context.db, storedCode.userId);
}
