export const fr = {
  tasks: {
    title: "À faire",
    none: "Rien ne presse pour l’instant",
    otherCount_one: "{{count}} autre tâche",
    otherCount_other: "{{count}} autres tâches",
    sections: { now: "Maintenant", today: "Aujourd’hui", week: "Cette semaine" },
  },
  quickActions: { note: "Noter", photo: "Photo", meal: "Repas", rollCall: "Appel", accident: "Accident" },
  rooms: { title: "Les locaux en ce moment" },
  search: {
    placeholder: "Enfant, parent ou page",
    emptyTitle: "Que cherchez-vous ?",
    emptyHint: "Tapez un nom, un numéro de téléphone ou le titre d’une page.",
    page: "Page",
  },
  setup: {
    title: "Pour bien commencer",
    progress_one: "{{count}} étape faite sur {{total}}",
    progress_other: "{{count}} étapes faites sur {{total}}",
    importHint: "Vous avez déjà une liste ? Un fichier crée les groupes, les enfants et leurs parents d’un coup.",
    steps: {
      group: {
        title: "Ajoutez votre premier groupe",
        hint: "Son nom et son nombre de places.",
        done: "Premier groupe créé",
      },
      children: {
        title: "Ajoutez un enfant",
        hint: "Pour noter ses arrivées et ses départs.",
        done: "Premier enfant ajouté",
      },
      educators: {
        title: "Invitez votre équipe",
        hint: "Chaque personne voit les enfants de son groupe.",
        done: "Équipe invitée",
      },
      contact: {
        title: "Complétez vos coordonnées",
        hint: "L’adresse et le téléphone que les familles verront.",
        done: "Coordonnées complètes",
      },
      guardians: {
        title: "Invitez les familles",
        hint: "Ouvrez le dossier d’un enfant pour inviter ses parents.",
        done: "Familles invitées",
      },
    },
  },
  family: { greeting: "Bonjour {{name}}" },
  notice: {
    title: "Prévenir l’équipe",
    message: "Écrire un message",
  },
  documents: { title: "Documents", toSign: "À signer" },
  errors: {},
  auditActions: {},
};
