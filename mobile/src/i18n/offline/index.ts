import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const offline: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    conflicts: {
      advice: {
        stale_plate_check:
          "Le repas, les allergies ou la salle avaient changé. Confirmez ce qui a été servi à l’enfant.",
      },
    },
  },
};
