import { accidents } from "./accidents";
import { agreements } from "./agreements";
import { contributions } from "./contributions";
import { registrations } from "./registrations";

export const fr = {
  accidents: accidents.fr,
  agreements: agreements.fr,
  contributions: contributions.fr,
  registrations: registrations.fr,
  list: {
    current: "Tout",
    archived: "Archives",
    nothingPending: "Rien en attente",
    householdHint: "La direction prépare ce document, puis le parent le signe dans l’application.",
  },
  fields: {
    child: "Enfant",
    optional: "Facultatif",
    parentAddress: "Adresse du parent",
    schedule: "Jours de garde",
    file: "Fichier",
    removeItem: "Retirer : {{name}}",
    amountLabels: { na: "{{label}} ($)", eu: "{{label}} (€)" },
  },
  household: {
    chooseChild: "Pour quel enfant ?",
    chooseGuardian: "Pour quel parent ?",
    addChild: "Nouvel enfant",
    changeChild: "Choisir un autre enfant",
    privacyNotice: "Seuls la direction et les signataires verront ce document.",
  },
  revisionNotice: "Une modification crée une nouvelle version, qui devra être signée.",
  archive: {
    action: "Archiver",
    question: "Archiver ce document ?",
    consequence: "Il restera dans les archives avec ses signatures, mais ne pourra plus être modifié ni signé.",
    confirm: "Oui, archiver",
  },
  errors: {
    ACCIDENT_TIME_IN_FUTURE: "La date et l’heure de l’accident ne peuvent pas être dans le futur.",
    ACCIDENT_TIME_BEFORE_BIRTH: "Cette date précède la naissance de l’enfant. Vérifiez l’année.",
    ACCIDENT_WITNESS_INVALID: "Choisissez un membre du personnel comme témoin.",
    GUARDIAN_NOT_LINKED: "Ce parent n’est plus lié au dossier de l’enfant.",
    GUARDIAN_SIGNATURE_MISSING: "Il faut d’abord toutes les signatures, dont celle de {{name}}.",
    REGISTRATION_ACCEPTED: "Cette fiche est déjà acceptée et ne peut plus être modifiée.",
    REGISTRATION_CONTACT_REQUIRED: "Ajoutez au moins une personne à joindre en cas d’urgence.",
    AGREEMENT_HOURS_INVALID: "Le départ doit suivre l’arrivée.",
    AGREEMENT_FILE_REQUIRED: "Ajoutez le fichier de l’entente.",
    CONTRIBUTION_UNAVAILABLE: "La contribution réduite n’existe qu’au Québec.",
    CONTRIBUTION_DECIDED: "Une décision est déjà rendue : la demande ne peut plus être modifiée.",
    CONTRIBUTION_ATTACHMENTS_MISSING: "Joignez d’abord les certificats de naissance de l’enfant et du parent.",
    CONTRIBUTION_ATTACHMENT_LIMIT: "Une demande compte au plus {{limit}} pièces.",
    CONTRIBUTION_RATE_MISSING: "Inscrivez d’abord le tarif de {{year}}.",
  },
};
