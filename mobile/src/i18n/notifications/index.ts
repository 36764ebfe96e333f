import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const notifications: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    preferences: {
      urgentHint: "Les avis importants ne peuvent pas être désactivés. Vous les recevez aussi par e-mail.",
    },
    emailPreferences: { title: "Recevoir par e-mail" },
    categories: { logbook: "Cahier de transmissions", absences: "Absences et congés" },
    unreached: {
      task: "Des e-mails urgents ne partent pas",
      explanation:
        "Ces personnes n’ont pas reçu l’e-mail d’un avis important et ne l’ont pas lu dans Nidelle. Appelez-les. L’envoi reprendra de lui-même, sauf si l’adresse est refusée.",
    },
    missingChildren: {
      settingHint: "Prévient les parents, aussi par e-mail, quand un enfant attendu n’a ni arrivée ni absence.",
    },
  },
};
