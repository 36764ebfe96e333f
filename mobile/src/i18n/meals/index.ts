import { ALLERGEN_LABELS } from "@nidelle/contracts";
import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const meals: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    allergens: ALLERGEN_LABELS["fr-FR"],
    slots: { breakfast: "Petit-déjeuner", lunch: "Déjeuner", snack: "Goûter" },
    periods: { breakfast: "Petit-déjeuner", lunch: "Déjeuner", afternoonSnack: "Goûter" },
    shortPeriods: { breakfast: "Petit-déj.", morningSnack: "Collation", lunch: "Déjeuner", afternoonSnack: "Goûter" },
    print: { posters: "Affiches d’allergies par salle (PDF)" },
    allergy: {
      actionHint: "Les signes à surveiller, la conduite à tenir selon le PAI et l’emplacement de la trousse.",
    },
  },
};
