import { PAYMENT_FREQUENCY_LABELS } from "@nidelle/contracts";

import type { Facility } from "@nidelle/contracts";

const fr = {
  titles: { na: "Entente de services de garde", eu: "Contrat d’accueil" },
  period: "Durée et horaire",
  startDate: "Premier jour",
  endDate: "Dernier jour",
  hours: "Heures habituelles",
  servicesAndFees: "Services et tarif",
  includedServices: "Services compris",
  services: {
    program: "Programme éducatif",
    meal: "Repas du midi",
    snacks: "Collations",
    diapers: "Couches et produits d’hygiène",
    outings: "Sorties",
  },
  fee: "Frais",
  amount: "Montant",
  feeUnits: {
    hour: "Garde, par heure",
    half_day: "Garde, par demi-journée",
    day: "Garde, par jour",
    week: "Garde, par semaine",
    month: "Garde, par mois",
  },
  closures: "Jours de fermeture",
  charged: "Facturés",
  notCharged: "Non facturés",
  formatLateFee: (minuteCount?: number | null) =>
    `Retard après la fermeture, ${minuteCount ? `par tranche de ${minuteCount} min entamée` : "par retard"}`,
  outsideTime: "Temps hors horaire",
  formatRounding: (minuteCount: number) =>
    `Les heures prévues sont dues même en cas d’absence. Le temps de présence hors de ces heures s’y ajoute au tarif horaire, compté chaque jour par tranche de ${minuteCount} min entamée.`,
  payment: "Paiement",
  paymentFrequencies: PAYMENT_FREQUENCY_LABELS.fr,
  conditions: "Conditions particulières",
  formatCommitment: (facilityName: string, guardianName: string) =>
    `${facilityName} s’engage à fournir les services décrits ci-dessus, et ${guardianName} à en payer les frais.`,
};

const en: typeof fr = {
  titles: { na: "Childcare service agreement", eu: "Childcare contract" },
  period: "Period and schedule",
  startDate: "First day",
  endDate: "Last day",
  hours: "Usual hours",
  servicesAndFees: "Services and fees",
  includedServices: "Included services",
  services: {
    program: "Educational program",
    meal: "Lunch",
    snacks: "Snacks",
    diapers: "Diapers and toiletries",
    outings: "Outings",
  },
  fee: "Fee",
  amount: "Amount",
  feeUnits: {
    hour: "Care, per hour",
    half_day: "Care, per half day",
    day: "Care, per day",
    week: "Care, per week",
    month: "Care, per month",
  },
  closures: "Closure days",
  charged: "Charged",
  notCharged: "Not charged",
  formatLateFee: (minuteCount) =>
    `Pickup after closing time, ${minuteCount ? `per ${minuteCount} min or part` : "each time"}`,
  outsideTime: "Time outside the contract",
  formatRounding: (minuteCount) =>
    `Contracted hours are payable even when the child is absent. Time in care outside those hours is added at the hourly fee, rounded up each day to a multiple of ${minuteCount} min.`,
  payment: "Payment",
  paymentFrequencies: PAYMENT_FREQUENCY_LABELS.en,
  conditions: "Special conditions",
  formatCommitment: (facilityName, guardianName) =>
    `${facilityName} agrees to provide the services described above, and ${guardianName} agrees to pay the fees.`,
};

const FRANCE_TEXTS: typeof fr = {
  ...fr,
  services: { ...fr.services, program: "Projet éducatif", meal: "Déjeuner", snacks: "Goûter" },
};

export function getAgreementTexts({ language, region }: Pick<Facility, "language" | "region">): typeof fr {
  return language === "fr" && region === "eu" ? FRANCE_TEXTS : { fr, en }[language];
}
