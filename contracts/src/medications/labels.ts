// The labels that the app and the server both display.

export const SYMPTOM_LABELS = {
  fr: {
    cough: "Toux",
    runny_nose: "Nez qui coule",
    vomiting: "Vomissements",
    diarrhea: "Diarrhée",
    rash: "Boutons ou rougeurs",
    pain: "Douleur",
    lethargy: "Grande fatigue",
    breathing_difficulty: "Difficulté à respirer",
  },
  en: {
    cough: "Cough",
    runny_nose: "Runny nose",
    vomiting: "Vomiting",
    diarrhea: "Diarrhea",
    rash: "Rash",
    pain: "Pain",
    lethargy: "Very tired",
    breathing_difficulty: "Trouble breathing",
  },
};

export const MISSED_DOSE_REASON_LABELS = {
  fr: {
    refused: "Refus de l’enfant",
    asleep: "L’enfant dormait",
    unavailable: "Médicament non disponible",
    family_request: "À la demande de la famille",
    forgotten: "Oubli",
    other: "Autre raison",
    not_recorded: "Aucune dose n’a été inscrite",
  },
  en: {
    refused: "The child refused",
    asleep: "The child was asleep",
    unavailable: "Medication not available",
    family_request: "At the family’s request",
    forgotten: "Forgotten",
    other: "Other reason",
    not_recorded: "No dose was recorded",
  },
};

export const DOSE_WARNING_LABELS = {
  fr: {
    not_authorized: "Sans autorisation valide",
    terms_changed: "Le traitement avait changé",
    too_soon: "Délai minimal non respecté",
    maximum_exceeded: "Maximum en 24 heures dépassé",
    not_designated: "Personne non désignée",
    child_absent: "Présence de l’enfant non inscrite",
  },
  en: {
    not_authorized: "No valid authorization",
    terms_changed: "The treatment had changed",
    too_soon: "Minimum time not respected",
    maximum_exceeded: "24-hour maximum exceeded",
    not_designated: "Not a designated person",
    child_absent: "Child not signed in",
  },
};
