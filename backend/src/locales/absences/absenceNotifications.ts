import type { Absence, NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

export type AbsenceChange = "requested" | "entered" | "updated" | "approved" | "declined" | "cancelled";

const TITLES = {
  fr: {
    requested: "Demande d’absence",
    reported: "Absence signalée",
    entered: "Absence inscrite",
    updated: "Absence modifiée",
    approved: "Absence approuvée",
    declined: "Absence refusée",
    cancelled: "Absence annulée",
  },
  en: {
    requested: "Absence request",
    reported: "Reported absent",
    entered: "Absence recorded",
    updated: "Absence changed",
    approved: "Absence approved",
    declined: "Absence declined",
    cancelled: "Absence cancelled",
  },
};

/** Omits the kind and the note, which can hold health details. */
export function buildAbsenceText(
  { language, formatDate }: RecipientLocale,
  change: AbsenceChange | "reported",
  absence: Absence,
): NotificationText {
  const from = formatDate(absence.from);
  const to = formatDate(absence.to);
  const range = language === "fr" ? `du ${from} au ${to}` : `${from} to ${to}`;
  return { title: TITLES[language][change], body: `${absence.firstName}, ${from === to ? from : range}` };
}
