import { z } from "zod";

/** A notification with one of these topics is emailed when it stays unread. */
export const UNREAD_EMAIL_TOPICS = ["messages", "doses", "signatures"] as const;
export type UnreadEmailTopic = (typeof UNREAD_EMAIL_TOPICS)[number];

export const EMAIL_TOPICS = [...UNREAD_EMAIL_TOPICS, "announcements", "dailySummary"] as const;
export type EmailTopic = (typeof EMAIL_TOPICS)[number];

/** No preference applies to an urgent notice. `dailySummary` applies to guardians only. */
export const emailPreferencesSchema = z.record(z.enum(EMAIL_TOPICS), z.boolean());
export type EmailPreferences = z.infer<typeof emailPreferencesSchema>;

export const updateEmailPreferencesSchema = z.partialRecord(z.enum(EMAIL_TOPICS), z.boolean());

/** The query of an unsubscribe link. `list` is the kind of email that contains the link. */
export const unsubscribeQuerySchema = z.object({
  token: z.uuid(),
  list: z.enum(["unread", "announcements", "dailySummary"]),
});
export type UnsubscribeQuery = z.infer<typeof unsubscribeQuerySchema>;
export type MailingList = UnsubscribeQuery["list"];
