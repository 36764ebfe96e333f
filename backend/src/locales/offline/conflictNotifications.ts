import type { NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

export function buildDefaultConflictText(locale: RecipientLocale, childName: string, at: string): NotificationText {
  const time = locale.formatDateTime(at);
  return {
    fr: { title: "Saisie à vérifier", body: `Une saisie hors ligne pour ${childName} est à vérifier (${time}).` },
    en: { title: "Entry to review", body: `An offline entry for ${childName} needs a review (${time}).` },
  }[locale.language];
}

export function buildStaleEditText({ language }: RecipientLocale, childName: string): NotificationText {
  return {
    fr: {
      title: "Deux versions à comparer",
      body: `Quelqu’un d’autre a aussi modifié cette saisie pour ${childName}. Choisissez la version à garder.`,
    },
    en: {
      title: "Two versions to compare",
      body: `Someone else also changed this entry for ${childName}. Choose the version to keep.`,
    },
  }[language];
}
