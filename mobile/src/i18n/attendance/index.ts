import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const attendance: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    statuses: { not_scheduled: "Hors planning" },
    transfer: { shortAction: "Salle", action: "Changer de salle", title: "Vers quelle salle ?" },
  },
};
