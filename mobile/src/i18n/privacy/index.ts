import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const privacy: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    archive: { contents: { logbook: "Le cahier de transmissions, un PDF par mois" } },
    erasure: {
      erasedItems: { dailyRecords: "Cahier de transmissions, conversations, observations et portraits" },
      retainedItems: { accidents: "Déclarations d’accident" },
    },
    retention: {
      hint: "S’applique aux présences, au registre des médicaments, aux déclarations d’accident et aux documents signés des dossiers effacés. Vérifiez la durée exigée dans votre région.",
    },
    account: { deletedItems: { login: "Votre e-mail, votre mot de passe et votre numéro de téléphone" } },
  },
};
