import type { Medication, MedicationDose, NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

const MEDICATION_CHANGE_LABELS = {
  created: { fr: "Nouveau médicament :", en: "New medication:" },
  updated: { fr: "Médicament modifié :", en: "Medication changed:" },
  stopped: { fr: "Médicament arrêté :", en: "Medication stopped:" },
};
export type MedicationChangeKind = keyof typeof MEDICATION_CHANGE_LABELS;

const DOSE_CHANGE_LABELS = {
  created: { fr: "Dose donnée :", en: "Dose given:" },
  cancelled: { fr: "Dose annulée au registre :", en: "Dose entry cancelled:" },
};
export type DoseChangeKind = keyof typeof DOSE_CHANGE_LABELS;

export function buildMedicationChangeText(
  { language }: RecipientLocale,
  changeKind: MedicationChangeKind,
  { childName, name }: Medication,
): NotificationText {
  return { title: `${MEDICATION_CHANGE_LABELS[changeKind][language]} ${childName}`, body: name };
}

export function buildDoseChangeText(
  { language, formatDateTime }: RecipientLocale,
  changeKind: DoseChangeKind,
  { childName, name, dose, at, byUserName, note, cancellationReason }: MedicationDose,
): NotificationText {
  return {
    title: `${DOSE_CHANGE_LABELS[changeKind][language]} ${childName}`,
    body: [name, dose, formatDateTime(at), byUserName, cancellationReason ?? note].filter(Boolean).join(" · "),
  };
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
