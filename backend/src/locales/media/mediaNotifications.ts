import type { Language, NotificationText } from "@nidelle/contracts";

export const NEW_MEDIA_TEXTS: Record<Language, (firstName: string) => NotificationText> = {
  fr: (firstName) => ({ title: "Nouvelles photos ou vidéos", body: `Retrouvez ${firstName} dans la galerie.` }),
  en: (firstName) => ({ title: "New photos or videos", body: `See ${firstName} in the gallery.` }),
};

export const MISSING_TAG_TEXTS: Record<Language, (staffName: string) => NotificationText> = {
  fr: (staffName) => ({
    title: "Un enfant à identifier",
    body: `Une image de ${staffName} montre un enfant d’un autre groupe. Elle est masquée aux familles tant qu’il n’est pas identifié.`,
  }),
  en: (staffName) => ({
    title: "A child to tag",
    body: `A picture from ${staffName} shows a child of another group. Families can’t see it until the child is tagged.`,
  }),
};
