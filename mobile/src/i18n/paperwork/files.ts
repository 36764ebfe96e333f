const fr = {
  childTitle: "Dossiers des enfants",
  staffTitle: "Dossiers du personnel",
  homeTask: "Dossiers complets : {{completeCount}} sur {{total}}",
  attachmentTask: "Pièces à fournir pour {{name}}",
  progress: "Dossiers complets",
  count: "{{completeCount}} sur {{total}}",
  complete: "Complet",
  empty: "Aucun dossier",
  emptyHint: "Le dossier d’un enfant apparaît ici dès son premier jour.",
  items: {
    registration: "Inscription",
    agreement: "Entente",
    photo: "Photos",
    policies: "Politiques",
    attachments: "Pièces",
  },
  statuses: { complete: "Au dossier", waiting: "En attente", missing: "Manque", not_required: "Sans objet" },
  request: "Envoyer ce qui manque",
  requestQuestion_one: "Compléter {{count}} dossier ?",
  requestQuestion_other: "Compléter {{count}} dossiers ?",
  childConsequence:
    "Chaque famille recevra les formulaires qui manquent, ou un rappel. Pour une première entente, touchez « Entente » sur la ligne de l’enfant et préparez-la.",
  staffConsequence: "Chaque personne sera avisée de la certification à vous remettre.",
  confirmRequest: "Envoyer les demandes",
  requested: "Les demandes sont en cours d’envoi.",
  export: {
    title: "Exporter pour une inspection",
    contents:
      "Un seul fichier ZIP : les dossiers des enfants et du personnel, les politiques, puis les présences, les registres et les exercices d’évacuation de la période. Les fiches de présence qui ne sont pas encore préparées sont ajoutées, sans signature.",
    from: "Du",
    to: "Au",
    limit: "Un an au plus.",
    submit: "Exporter",
  },
};

const en: typeof fr = {
  childTitle: "Children’s files",
  staffTitle: "Staff files",
  homeTask: "Complete files: {{completeCount}} of {{total}}",
  attachmentTask: "Documents to provide for {{name}}",
  progress: "Complete files",
  count: "{{completeCount}} of {{total}}",
  complete: "Complete",
  empty: "No files",
  emptyHint: "A child’s file appears here from their first day.",
  items: {
    registration: "Registration",
    agreement: "Agreement",
    photo: "Photos",
    policies: "Policies",
    attachments: "Proofs",
  },
  statuses: { complete: "On file", waiting: "Waiting", missing: "Missing", not_required: "Not needed" },
  request: "Send what is missing",
  requestQuestion_one: "Complete {{count}} file?",
  requestQuestion_other: "Complete {{count}} files?",
  childConsequence:
    "Each family will get the missing forms, or a reminder. For a first agreement, tap “Agreement” on the child’s row and prepare it.",
  staffConsequence: "Each person will be told which certification to give you.",
  confirmRequest: "Send the requests",
  requested: "The requests are being sent.",
  export: {
    title: "Export for an inspection",
    contents:
      "One ZIP file: the children’s and staff files, the policies, and the period’s attendance sheets, registers and evacuation drills. Sheets that you have not prepared yet are added, unsigned.",
    from: "From",
    to: "To",
    limit: "One year at most.",
    submit: "Export",
  },
};

export const files = { fr, en };
