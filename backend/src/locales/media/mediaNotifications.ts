import type { Language, NotificationText } from "@nidelle/contracts";

export const NEW_MEDIA_TEXTS: Record<Language, (firstName: string) => NotificationText> = {
  fr: (firstName) => ({ title: "Nouvelles photos ou vidéos", body: `Retrouvez ${firstName} dans la galerie.` }),
  en: (firstName) => ({ title: "New photos or videos", body: `See ${firstName} in the gallery.` }),
};
