import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const reports: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    sheets: {
      title: "Feuilles de présence",
      name: "Feuille de présence",
      homeTask: "Feuilles de présence à envoyer",
      outdatedCount_one: "{{count}} feuille de présence à signer de nouveau",
      outdatedCount_other: "{{count}} feuilles de présence à signer de nouveau",
      notGenerated: "À générer",
      generate: "Générer le PDF",
      generateAll: "Générer sans envoyer",
    },
    auditActions: {
      "attendance_sheets.started": "Feuilles de présence générées",
      "attendance_sheets.downloaded": "Feuilles de présence téléchargées",
    },
  },
};
