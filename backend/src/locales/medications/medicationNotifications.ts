import { joinDetails, type Medication, type MedicationDose, type NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";
import { MEDICATION_TEXTS } from "./medicationTexts";

const MEDICATION_CHANGE_LABELS = {
  created: { fr: "Nouveau médicament :", en: "New medication:" },
  updated: { fr: "Médicament modifié :", en: "Medication changed:" },
  stopped: { fr: "Médicament arrêté :", en: "Medication stopped:" },
  weight_confirmed: { fr: "Poids confirmé :", en: "Weight confirmed:" },
};
export type MedicationChangeKind = keyof typeof MEDICATION_CHANGE_LABELS;

const DOSE_LABELS = {
  given: { fr: "Dose donnée :", en: "Dose given:" },
  home: { fr: "Dose donnée à la maison :", en: "Dose given at home:" },
  missed: { fr: "Dose manquée :", en: "Dose missed:" },
  cancelled: { fr: "Dose annulée au registre :", en: "Dose entry cancelled:" },
};

const HOLD_LABELS = {
  refused: { fr: "Autorisation refusée par", en: "Authorization refused by" },
  withdrawn: { fr: "Autorisation retirée par", en: "Authorization withdrawn by" },
};

export function buildMedicationChangeText(
  { language }: RecipientLocale,
  changeKind: MedicationChangeKind,
  { childName, name }: Medication,
): NotificationText {
  return { title: `${MEDICATION_CHANGE_LABELS[changeKind][language]} ${childName}`, body: name };
}

export function buildDoseText({ language, formatDateTime }: RecipientLocale, dose: MedicationDose): NotificationText {
  const { missedReasons, warnings } = MEDICATION_TEXTS[language];
  return {
    title: `${DOSE_LABELS[dose.cancelledAt ? "cancelled" : dose.kind][language]} ${dose.childName}`,
    body: joinDetails([
      dose.name,
      dose.dose,
      formatDateTime(dose.at),
      dose.byUserName,
      dose.missedReason && missedReasons[dose.missedReason],
      dose.cancellationReason ?? dose.note,
      ...dose.warnings.map((warning) => warnings[warning]),
    ]),
  };
}

export function buildDoseConflictText(locale: RecipientLocale, dose: MedicationDose): NotificationText {
  const titles = {
    fr: `Dose hors ligne à vérifier : ${dose.childName}`,
    en: `Offline dose to check: ${dose.childName}`,
  };
  return { ...buildDoseText(locale, dose), title: titles[locale.language] };
}

/** Omits the dose, so that staff read it in the current record. */
export function buildDoseReminderText(
  { language, formatClockTime }: RecipientLocale,
  { childName, name }: Medication,
  time: string,
): NotificationText {
  const titles = { fr: `Dose à donner : ${childName}`, en: `Dose due: ${childName}` };
  return { title: titles[language], body: `${name} · ${formatClockTime(time)}` };
}

export function buildHoldText({ language }: RecipientLocale, { childName, name, holds }: Medication): NotificationText {
  const titles = { fr: `Médicament suspendu : ${childName}`, en: `Medication on hold: ${childName}` };
  const conditions = {
    fr: "Aucune dose sans sa signature ou une décision motivée de la direction.",
    en: "No dose until they sign, or a manager records a reason.",
  };
  const decisions = holds
    .filter(({ releasedAt }) => !releasedAt)
    .map(({ decision, guardianName }) => `${HOLD_LABELS[decision][language]} ${guardianName}`);
  return { title: titles[language], body: joinDetails([name, ...decisions, conditions[language]]) };
}

export function buildHoldReleaseText(
  { language }: RecipientLocale,
  { childName, name }: Medication,
  actorName: string,
  reason: string | null,
): NotificationText {
  const titles = { fr: `Suspension levée : ${childName}`, en: `Medication hold lifted: ${childName}` };
  return { title: titles[language], body: joinDetails([name, actorName, reason]) };
}

export function buildRenewalReminderText(
  { language, formatDate }: RecipientLocale,
  { childName, name, endDate }: Medication,
  isExpired: boolean,
): NotificationText {
  const titles = isExpired
    ? { fr: "Médicament d’urgence expiré :", en: "Rescue medication expired:" }
    : { fr: "Médicament d’urgence à renouveler :", en: "Rescue medication to renew:" };
  const lastDays = { fr: `Dernier jour : ${formatDate(endDate)}`, en: `Last day: ${formatDate(endDate)}` };
  return { title: `${titles[language]} ${childName}`, body: joinDetails([name, lastDays[language]]) };
}

export function buildWeightReminderText(
  { language }: RecipientLocale,
  { childName, name }: Medication,
): NotificationText {
  const titles = { fr: `Poids à confirmer : ${childName}`, en: `Weight to confirm: ${childName}` };
  return { title: titles[language], body: name };
}
