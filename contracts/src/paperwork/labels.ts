// The labels that the app and the server both display.

export const PAYMENT_FREQUENCY_LABELS = {
  fr: { weekly: "Chaque semaine", biweekly: "Toutes les deux semaines", monthly: "Chaque mois" },
  en: { weekly: "Every week", biweekly: "Every two weeks", monthly: "Every month" },
};
