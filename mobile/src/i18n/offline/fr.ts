export const fr = {
  lastSync: "Dernière synchro : {{time}}",
  neverSynced: "Aucune synchronisation sur cet appareil",
  signOutNotice_one:
    "{{count}} saisie n’est pas encore envoyée. Elle reste sur cet appareil et partira quand vous vous y reconnecterez. Personne d’autre ne la voit.",
  signOutNotice_other:
    "{{count}} saisies ne sont pas encore envoyées. Elles restent sur cet appareil et partiront quand vous vous y reconnecterez. Personne d’autre ne les voit.",
  banner: {
    pending_one: "Hors ligne · {{count}} saisie en attente",
    pending_other: "Hors ligne · {{count}} saisies en attente",
    rejected_one: "{{count}} saisie n’a pas pu être enregistrée",
    rejected_other: "{{count}} saisies n’ont pas pu être enregistrées",
  },
  outbox: {
    title: "Envois en attente",
    hint: "Ces saisies sont conservées sur cet appareil. Elles partent toutes seules dès que la connexion le permet.",
    empty: "Tout est envoyé",
    untitledEntry: "Saisie",
    pending: "En attente",
    uploading: "Envoi : {{percent}} %",
    rejected: "Non enregistrée",
    sendNow: "Envoyer maintenant",
    discard: "Supprimer : {{title}}",
    discardQuestion: "Supprimer cette saisie ?",
    discardConsequence: "Elle sera effacée de cet appareil et ne sera plus envoyée.",
    discardConfirm: "Supprimer la saisie",
  },
  auditActions: {},
  errors: {
    OFFLINE_EVENT_TOO_OLD: "Cette saisie date de plus de 14 jours. Demandez à la direction de l’ajouter.",
  },
};
