import type { ChangeEmailInput, ConfirmedEmail, ConfirmEmailInput, User } from "@nidelle/contracts";
import { z } from "zod";
import { DomainError } from "../../domainError";
import { renderEmail } from "../../emails/renderEmail";
import { EMAIL_CHANGE_NOTICES } from "../../locales/accounts/emailChangeNotices";
import * as accountRepository from "../../repositories/accounts/accountRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import * as jobRepository from "../../repositories/operations/jobRepository";
import * as userService from "../facility/userService";
import { runInTransaction, type ServiceContext, type SystemContext } from "../serviceContext";
import * as accountCodeService from "./accountCodeService";
import * as authService from "./authService";
import * as throttleService from "./throttleService";

export const SEND_LINK_JOB = "sendEmailChangeLink";
export const SEND_NOTICE_JOB = "sendEmailChangeNotice";

const linkPayloadSchema = z.object({ userId: z.uuid(), newEmail: z.string() });
const noticePayloadSchema = linkPayloadSchema.extend({
  previousEmail: z.string(),
  stage: z.enum(["requested", "confirmed"]),
});
type NoticePayload = z.infer<typeof noticePayloadSchema>;

/** `user` has the previous address. */
function enqueueNotice(
  context: SystemContext,
  user: User,
  newEmail: string,
  stage: NoticePayload["stage"],
): Promise<void> {
  const payload: NoticePayload = { userId: user.id, previousEmail: user.email, newEmail, stage };
  return jobRepository.enqueueJob(context.db, SEND_NOTICE_JOB, payload, { facilityId: user.facilityId });
}

/** Does not check that `newEmail` is unused: only the recipient of the link may learn that. */
export async function requestEmailChange(
  context: ServiceContext,
  { newEmail, password }: ChangeEmailInput,
): Promise<void> {
  const { actor, facility } = context;
  if (newEmail === actor.email) {
    throw new DomainError("EMAIL_UNCHANGED", "newEmail equals the account's current email");
  }
  await authService.assertPasswordCorrect(context, actor.email, password);
  if (!(await throttleService.consumeAttempt(context, "emailChange", actor.email))) {
    throw new DomainError("EMAIL_CHANGE_THROTTLED", "The email change limit for this account is exceeded");
  }

  await runInTransaction(context, async (transactionContext) => {
    await accountCodeService.reserveEmailChangeCode(transactionContext, actor, newEmail);
    const payload = { userId: actor.id, newEmail };
    await jobRepository.enqueueJob(transactionContext.db, SEND_LINK_JOB, payload, { facilityId: facility.id });
    await enqueueNotice(transactionContext, actor, newEmail, "requested");
  });
}

export async function sendLink(context: SystemContext, payload: unknown): Promise<void> {
  const { userId, newEmail } = linkPayloadSchema.parse(payload);
  await accountCodeService.sendEmailChangeCode(context, await userRepository.getUser(context.db, userId), newEmail);
}

export async function sendNotice(context: SystemContext, payload: unknown): Promise<void> {
  const { userId, previousEmail, newEmail, stage } = noticePayloadSchema.parse(payload);
  const { name, language, facilityId } = await userRepository.getUser(context.db, userId);
  const facility = await facilityRepository.getFacility(context.db, facilityId);
  const content = EMAIL_CHANGE_NOTICES[language][stage]({ name, facilityName: facility.name, newEmail });
  const email = renderEmail({ ...content, language, facilityName: facility.name });
  await context.mailer.sendEmail({ to: previousEmail, ...email });
}

/**
 * Changes the address of every profile of the account. Without `password`, the recipient of a mistyped address could
 * confirm it and then reset the password. Sessions continue, so that their devices still receive urgent notifications.
 */
export async function confirmEmailChange(
  context: SystemContext,
  { code, password }: ConfirmEmailInput,
): Promise<ConfirmedEmail> {
  const { email } = await accountCodeService.getCodeUser(context, code, "email_change");
  await authService.assertPasswordCorrect(context, email, password);

  return runInTransaction(context, async (transactionContext) => {
    const { db } = transactionContext;
    const requester = await accountCodeService.getCodeUser(transactionContext, code, "email_change");
    const newEmail = await accountRepository.getRequestedEmail(db, requester.id);
    if (!(await accountRepository.updateAccountEmail(db, requester.authId, newEmail))) {
      throw new DomainError("EMAIL_IN_USE", "newEmail belongs to another account or user");
    }
    await accountRepository.deleteCodesByEmail(db, requester.email, ["reset", "email_change"]);

    await userService.recordAccountChange(transactionContext, "user.email_changed", requester.authId);
    await enqueueNotice(transactionContext, requester, newEmail, "confirmed");
    return { email: newEmail };
  });
}
