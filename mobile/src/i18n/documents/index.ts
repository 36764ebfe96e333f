import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const documents: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    campaigns: {
      kinds: { agreement: "Renouvellement des contrats" },
      kindHints: {
        agreement:
          "Chaque contrat signé est reconduit aux mêmes conditions. S’il vient de votre propre fichier, vous joindrez le nouveau avant de l’envoyer.",
      },
    },
    kinds: {
      agreement: "Contrat d’accueil",
      attendance_sheet: "Feuille de présence",
      accident: "Déclaration d’accident",
    },
  },
};
