import type { User } from "@nidelle/contracts";
import { DateTime } from "luxon";
import { DomainError } from "../../domainError";
import { ACCOUNT_EMAILS } from "../../locales/accounts/accountEmails";
import * as accountRepository from "../../repositories/accounts/accountRepository";
import type { CodePurpose } from "../../repositories/accounts/accountRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { buildAppLink } from "../../utils/buildAppLink";
import { computeSha256, generateSecret } from "../../utils/crypto";
import type { SystemContext } from "../serviceContext";

const CODE_SETTINGS = {
  invitation: { linkPath: "/app/accept-invite", lifetime: { days: 14 } },
  reset: { linkPath: "/app/reset-password", lifetime: { hours: 1 } },
};

/** Runs in a job. The code is generated here, so that its plaintext is never stored, not even in the job queue. */
export async function sendCode(context: SystemContext, user: User, purpose: CodePurpose): Promise<void> {
  const { linkPath, lifetime } = CODE_SETTINGS[purpose];
  const code = generateSecret();
  await accountRepository.upsertCode(context.db, {
    codeHash: computeSha256(code),
    userId: user.id,
    purpose,
    email: user.email,
    expiresAt: DateTime.fromJSDate(context.clock.getCurrentTime()).plus(lifetime).toJSDate(),
  });

  const facility = await facilityRepository.getFacility(context.db, user.facilityId);
  const link = buildAppLink(context.settings.publicUrl, linkPath, { code, region: facility.region });
  const buildContent = ACCOUNT_EMAILS[user.language][purpose];
  const content = buildContent({ name: user.name, facilityName: facility.name, link });
  await context.mailer.sendEmail({ to: user.email, ...content });
}

export async function getCodeUser(context: SystemContext, code: string, purpose: CodePurpose): Promise<User> {
  const currentTime = context.clock.getCurrentTime();
  const storedCode = await accountRepository.lockValidCode(context.db, computeSha256(code), purpose, currentTime);
  if (!storedCode) {
    throw new DomainError("CODE_INVALID", `code with purpose=${purpose} is unknown, expired or already used`);
  }
  return userRepository.getUser(context.db, storedCode.userId);
}
