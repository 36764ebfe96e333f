import type { NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../../locales/notifications/notificationTexts";
import { isGuardianRestricted } from "../../policies/familyPolicy";
import * as familyRepository from "../../repositories/notices/familyRepository";
import { sendNotification, type NotificationRequest } from "../notifications/notificationService";
import type { ServiceContext } from "../serviceContext";

interface GuardianNotification extends Omit<NotificationRequest, "recipients" | "excludedUserId" | "buildText"> {
  childId: string;
  /** The text for a restricted guardian must omit the time of an arrival. */
  buildText(locale: RecipientLocale, isRestricted: boolean): NotificationText;
}

/** Notifies the child's guardians, except the actor. */
export async function notifyOtherGuardians(context: ServiceContext, request: GuardianNotification): Promise<void> {
  const family = await familyRepository.getFamily(context.db, request.childId);
  const guardianIds = family.guardians.map(({ id }) => id).filter((id) => id !== context.actor.id);
  for (const isRestricted of new Set(guardianIds.map((id) => isGuardianRestricted(family, id)))) {
    const recipients = guardianIds.filter((id) => isGuardianRestricted(family, id) === isRestricted);
    await sendNotification(context, {
      ...request,
      recipients,
      buildText: (locale) => request.buildText(locale, isRestricted),
    });
  }
}
