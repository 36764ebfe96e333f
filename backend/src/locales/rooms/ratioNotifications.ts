import type { NotificationText, RatioCounts } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

/** `name` is that of a group or of the facility. */
export function buildRatioAlertText(
  { language }: RecipientLocale,
  name: string,
  { childCount, staffCount, requiredStaffCount }: RatioCounts,
): NotificationText {
  return {
    fr: {
      title: `Ratio dépassé\u00a0: ${name}`,
      body: `Depuis au moins 5 minutes. Enfants\u00a0: ${childCount}. Adultes\u00a0: ${staffCount} sur ${requiredStaffCount} requis.`,
    },
    en: {
      title: `Over ratio: ${name}`,
      body: `For at least 5 minutes. Children: ${childCount}. Adults: ${staffCount} of ${requiredStaffCount} required.`,
    },
  }[language];
}
