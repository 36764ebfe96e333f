export const fr = {
  list: {
    title: "Courriels",
    emptyTitle: "Aucun courriel envoyé",
    emptyMessage: "Écrivez à une famille, à un groupe ou à toute l’équipe.",
  },
  compose: {
    title: "Nouveau courriel",
    subject: "Objet",
    body: "Message",
    hint: "Chaque personne reçoit sa propre copie. Les réponses arriveront à {{email}}.",
    send: "Envoyer",
  },
  recipients: {
    label: "Destinataires",
    hint: "Seules les personnes déjà invitées sur Nidelle sont proposées. Un groupe comprend les familles qui commencent d’ici 30 jours.",
    everyone: "Tout le monde",
    allStaff: "Toute l’équipe",
    allFamilies: "Toutes les familles",
    groupFamilies: "Familles · {{name}}",
    choose: "Choisir des personnes",
    count_one: "{{count}} destinataire",
    count_other: "{{count}} destinataires",
    none: "Aucun destinataire",
    showMore: "Afficher plus de personnes",
  },
  statuses: { queued: "Envoi en cours", retrying: "Envoi retardé", sent: "Envoyé", failed: "Échec d’envoi" },
  sent: {
    title: "Courriel",
    retryingNotice: "Le service d’envoi ne répond pas. Nidelle réessaie automatiquement.",
    failedNotice: "Certaines personnes n’ont pas reçu ce message. Faites vérifier leur adresse, puis renvoyez-le.",
    retry: "Renvoyer à ces personnes",
    delete: "Supprimer de la liste",
    deleteQuestion: "Supprimer ce message de la liste ?",
    deleteConsequence: "Les personnes qui l’ont déjà reçu le conservent. Les envois en attente sont annulés.",
    deleteConfirm: "Supprimer",
  },
  auditActions: {
    "email.sent": "Courriel envoyé",
    "email.retried": "Courriel renvoyé",
    "email.deleted": "Courriel supprimé",
  },
  errors: {
    EMAIL_ATTACHMENTS_TOO_LARGE:
      "Les pièces jointes dépassent {{maxMegabytes}} Mo. Retirez-en, ou publiez une annonce.",
    EMAIL_PHOTO_CONSENT_MISSING:
      "{{fileName}} montre un enfant sans autorisation photo. Retirez cette photo, ou écrivez seulement à sa famille.",
    EMAIL_RECIPIENT_UNAVAILABLE: "Vous ne pouvez plus écrire à l’une de ces personnes. Refaites votre sélection.",
  },
};
