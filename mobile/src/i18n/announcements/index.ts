import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const announcements: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    list: { emptyFamilyMessage: "Les nouvelles de votre lieu d’accueil apparaîtront ici." },
    record: { deleteConsequence: "Elle disparaîtra de l’application. Les e-mails déjà envoyés ne sont pas effacés." },
    readers: {
      remindConsequence: "L’annonce leur sera renvoyée dans l’application et par e-mail, selon leurs préférences.",
    },
    form: { isUrgentHint: "Envoyée par e-mail même aux parents désabonnés." },
  },
};
