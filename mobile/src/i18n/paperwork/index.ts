import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const paperwork: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    fields: { schedule: "Jours d’accueil" },
    accidents: {
      title: "Déclarations d’accident",
      name: "Déclaration d’accident",
      retract: "Retirer cette déclaration",
      retractQuestion: "Retirer cette déclaration ?",
      empty: "Aucune déclaration d’accident",
      emptyHint: "Un avis est envoyé aux parents dès qu’une déclaration est enregistrée.",
      dose: {
        unregistered:
          "La déclaration d’accident nomme ce médicament, qui compte donc dans les limites. S’il a été donné, inscrivez la dose au registre. Sinon, son nom doit être retiré de la déclaration.",
        openReport: "Ouvrir la déclaration d’accident",
      },
      outboxEntry: "Déclaration d’accident · {{name}}",
      unsentCount_one: "{{count}} déclaration d’accident non envoyée",
      unsentCount_other: "{{count}} déclarations d’accident non envoyées",
      homeAlert_one: "{{count}} déclaration d’accident à vérifier",
      homeAlert_other: "{{count}} déclarations d’accident à vérifier",
    },
    agreements: {
      title: "Contrats d’accueil",
      create: "Nouveau contrat",
      empty: "Aucun contrat d’accueil",
      ended: "Terminé",
      services: { program: "Projet éducatif", meal: "Déjeuner", snacks: "Goûter" },
    },
    files: {
      items: { agreement: "Contrat", policies: "Règlements" },
      export: {
        contents:
          "Un seul fichier ZIP : les dossiers des enfants et du personnel, les règlements, puis les présences, les registres et les exercices d’évacuation de la période. Les feuilles de présence qui ne sont pas encore préparées sont ajoutées, sans signature.",
      },
      childConsequence:
        "Chaque famille recevra les formulaires qui manquent, ou un rappel. Pour un premier contrat, touchez « Contrat » sur la ligne de l’enfant et préparez-le.",
    },
    errors: { AGREEMENT_FILE_REQUIRED: "Ajoutez le fichier du contrat." },
    auditActions: {
      "accident_report.created": "Déclaration d’accident rédigée",
      "accident_report.updated": "Déclaration d’accident modifiée",
      "accident_report.reviewed": "Déclaration d’accident vérifiée",
      "accident_report.retracted": "Déclaration d’accident retirée",
      "accident_report.archived": "Déclaration d’accident archivée",
      "agreement.created": "Contrat d’accueil créé",
      "agreement.updated": "Contrat d’accueil modifié",
      "agreement.archived": "Contrat d’accueil archivé",
    },
  },
};
