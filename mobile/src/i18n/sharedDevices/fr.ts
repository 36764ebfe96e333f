export const fr = {
  list: {
    title: "Tablettes partagées",
    empty: "Aucune tablette partagée",
    emptyHint: "Connectez-vous sur la tablette du local, puis touchez « Partager cet appareil ».",
    details: "{{groupName}} · ajoutée le {{date}}",
  },
  revocation: {
    label: "Révoquer {{name}}",
    question: "Révoquer {{name}} ?",
    consequence:
      "Son accès cesse tout de suite, et elle efface ses données dès qu’elle est en ligne. Ses saisies non envoyées y restent jusqu’à ce que chaque personne s’y reconnecte.",
    confirm: "Révoquer la tablette",
  },
  form: {
    title: "Partager cet appareil",
    explanation:
      "Cet appareil devient celui d’un groupe. Toute l’équipe, direction comprise, y aura seulement les droits d’une éducatrice de ce groupe. Pour revenir en arrière, révoquez-le depuis un autre appareil.",
    name: "Nom de l’appareil",
    nameHint: "Par exemple : Tablette bleue",
    submit: "Partager avec l’équipe",
  },
  login: { subtitle: "Connectez-vous une fois avec votre mot de passe. Ensuite, votre NIP suffit." },
  lock: {
    headCount_one: "{{count}} enfant sur place",
    headCount_other: "{{count}} enfants sur place",
    offline: "Hors ligne",
    prompt: "Qui utilise la tablette ?",
    confirmationPrompt: "Qui confirme les coches ?",
    addMember: "M’ajouter à cette tablette",
    action: "Verrouiller la tablette, {{name}}",
  },
  alerts: {
    count_one: "{{count}} alerte pour le groupe",
    count_other: "{{count}} alertes pour le groupe",
    pushTitle: "Alerte pour le groupe",
    instruction: "Un membre de l’équipe doit consulter la tablette maintenant.",
    dismiss: "C’est noté",
  },
  pin: {
    label: "Votre NIP",
    hint: "Choisissez {{length}} chiffres, pour cet appareil seulement.",
    prompt: "Entrez votre NIP",
    progress: "Chiffres entrés : {{digitCount}} sur {{length}}",
    deleteDigit: "Effacer le dernier chiffre",
    incorrect_one: "NIP incorrect. Il reste {{count}} essai.",
    incorrect_other: "NIP incorrect. Il reste {{count}} essais.",
    blocked: "Trop d’essais. Connectez-vous avec votre mot de passe, ce qui demande une connexion Internet.",
    usePassword: "Utiliser mon mot de passe",
  },
  signOutConsequence:
    "Votre nom sera retiré de cette tablette. Il faudra votre mot de passe pour vous y ajouter de nouveau.",
  auditActions: {
    "shared_device.registered": "Tablette partagée ajoutée",
    "shared_device.revoked": "Tablette partagée révoquée",
  },
  errors: {
    SHARED_DEVICE_REVOKED: "La direction a révoqué cette tablette.",
    SHARED_DEVICE_STAFF_ONLY: "Cette tablette est réservée à l’équipe de l’établissement.",
  },
};
