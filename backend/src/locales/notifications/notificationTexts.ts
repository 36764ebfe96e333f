import type { Formatters, Language, NotificationText, Region } from "@nidelle/contracts";

/** The language of a recipient, with the facility's region and the matching date formatters. */
export interface RecipientLocale extends Formatters {
  language: Language;
  region: Region;
}

/** Replaces the text of a sensitive notification on a lock screen and in an email. */
export const GENERIC_NOTIFICATION_TEXTS: Record<Language, Record<"normal" | "urgent", NotificationText>> = {
  fr: {
    normal: { title: "Nouvelle notification", body: "Ouvrez Nidelle pour la lire." },
    urgent: { title: "Avis important", body: "Ouvrez Nidelle dès que possible pour le lire." },
  },
  en: {
    normal: { title: "New notification", body: "Open Nidelle to read it." },
    urgent: { title: "Important notice", body: "Open Nidelle as soon as you can to read it." },
  },
};
