import { createFormatters, getLocalDate, getLocale, type User } from "@nidelle/contracts";
import { z } from "zod";
import { renderEmail } from "../../emails/renderEmail";
import { buildSecurityNotice, SECURITY_NOTICE_KINDS } from "../../locales/accounts/securityNotices";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import * as jobRepository from "../../repositories/operations/jobRepository";
import type { SystemContext } from "../serviceContext";

export const SEND_NOTICE_JOB = "sendSecurityNotice";

const payloadSchema = z.object({
  userId: z.uuid(),
  email: z.string(),
  kind: z.enum(SECURITY_NOTICE_KINDS),
  at: z.iso.datetime(),
  deviceName: z.string().nullable(),
});
type Payload = z.infer<typeof payloadSchema>;

/** The payload has the current address, so that an address change cannot redirect a queued notice. */
export function enqueueNotice(
  context: SystemContext,
  { id: userId, email, facilityId }: User,
  kind: Payload["kind"],
  deviceName: string | null = null,
): Promise<void> {
  const payload: Payload = { userId, email, kind, at: context.clock.getCurrentTime().toISOString(), deviceName };
  return jobRepository.enqueueJob(context.db, SEND_NOTICE_JOB, payload, { facilityId });
}

export async function sendNotice(context: SystemContext, payload: unknown): Promise<void> {
  const { userId, email, kind, at, deviceName } = payloadSchema.parse(payload);
  const { name, language, facilityId } = await userRepository.getUser(context.db, userId);
  const { name: facilityName, region, timezone } = await facilityRepository.getFacility(context.db, facilityId);
  const { formatDate, formatTime } = createFormatters(getLocale(language, region), timezone);
  const date = formatDate(getLocalDate(at, timezone), "long");
  const content = buildSecurityNotice(language, kind, { name, date, time: formatTime(at), deviceName });
  await context.mailer.sendEmail({ to: email, ...renderEmail({ ...content, language, facilityName }) });
}
