import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const documents: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    campaigns: {
      emptyHint:
        "Envoyez un règlement, une autorisation ou un formulaire à plusieurs familles, puis suivez leurs réponses.",
      kinds: { document: "Règlement ou document", agreement: "Renouvellement des contrats" },
      kindHints: {
        agreement:
          "Chaque contrat signé est reconduit aux mêmes conditions. S’il vient de votre propre fichier, vous joindrez le nouveau avant de l’envoyer.",
      },
    },
    list: { emptyHint: "Les formulaires, les contrats et les fichiers ajoutés se retrouvent ici." },
    kinds: {
      agreement: "Contrat d’accueil",
      attendance_sheet: "Feuille de présence",
      accident: "Déclaration d’accident",
    },
  },
};
