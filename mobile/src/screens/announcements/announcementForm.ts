import {
  buildInstant,
  createAnnouncementSchema,
  dateSchema,
  mediaSchema,
  timeSchema,
  type CreateAnnouncementInput,
} from "@nidelle/contracts";
import { z } from "zod";

/** The item of `audience` that stands for the whole facility. The others are group ids. */
export const ALL_GROUPS_ID = "everyone";

export const announcementFormSchema = z.object({
  ...createAnnouncementSchema.pick({ title: true, body: true }).shape,
  attachments: z.array(mediaSchema),
  audience: z.array(z.string()).min(1),
  isUrgent: z.boolean(),
  isScheduled: z.boolean(),
  date: dateSchema,
  time: timeSchema,
});
export type AnnouncementFormValues = z.infer<typeof announcementFormSchema>;

/** Omits the fields that cannot change once the announcement is published. */
export function buildAnnouncementInput(
  values: AnnouncementFormValues,
  timezone: string,
  isPublished: boolean,
): CreateAnnouncementInput {
  const { title, body, attachments, audience, isUrgent, isScheduled, date, time } = values;
  const content = { title, body, attachmentIds: attachments.map(({ id }) => id) };
  if (isPublished) {
    return content;
  }
  return {
    ...content,
    groupIds: audience.includes(ALL_GROUPS_ID) ? [] : audience,
    isUrgent,
    publishAt: isScheduled ? buildInstant(date, time, timezone) : null,
  };
}
