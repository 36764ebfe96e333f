import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const rollCalls: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    kinds: { head_count: "Comptage" },
    kindHints: { head_count: "Compter les personnes d’une salle" },
    outsideRooms: "Hors des salles",
    provisional: {
      message: "L’équipe ne voit ces coches qu’une fois confirmées par un code PIN.",
      confirmWithPin: "Confirmer avec un code PIN",
    },
    finish: { room: "Terminer pour ma salle" },
  },
};
