import { DAY_LENGTH_LABELS, type DatePeriod, type Language, type NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

const fr = {
  titles: { na: "Fiche d’assiduité", eu: "Feuille de présence" },
  child: "Enfant",
  guardian: "Parent",
  group: "Groupe",
  careEndDate: "Date de fin de fréquentation",
  coordinatingOffice: "Bureau coordonnateur",
  week: "Semaine du",
  weekdays: ["Lun.", "Mar.", "Mer.", "Jeu.", "Ven.", "Sam.", "Dim."],
  paymentHeaders: ["Payé le", "Montant", "Solde"],
  legend:
    "P : présence · A : absence · * : absence approuvée · ½ : demi-journée réservée, quelle que soit la durée de la présence\nCase vide : service fermé, jour non prévu ou à venir",
  registerHeaders: { day: "Jour", status: "Statut", arrival: "Arrivée", departure: "Départ", duration: "Durée" },
  marks: { present: "Présence", absent: "Absence", absent_approved: "Absence*" },
  registerLegend:
    "* : absence approuvée · ½ : demi-journée prévue · ? : départ non enregistré, durée exclue du total\nLigne vide : structure fermée, jour non prévu ou à venir",
  exportTexts: {
    date: "Date",
    booking: "Réservation",
    dayLengths: DAY_LENGTH_LABELS.fr,
    status: "Statut",
    marks: { present: "Présence", absent: "Absence", absent_approved: "Absence approuvée" },
    arrival: "Première arrivée",
    departure: "Dernier départ",
    visitCount: "Passages",
    hours: "Heures",
  },
  presentDays: "Jours de présence",
  absentDays: "Jours d’absence",
  approvedDays: "Dont approuvés",
  totalDuration: "Total des heures",
  attestation: "J’atteste que ces renseignements correspondent à la présence réelle de l’enfant.",
  provisionalNotice: "Document provisoire : il ne peut pas être signé avant la fin de la période.",
  outdatedTitle: "Modification après l’envoi",
  formatOutdatedBody: (from: string, to: string) => `Au moins un document du ${from} au ${to} est à signer de nouveau.`,
};

export type AttendanceSheetTexts = typeof fr;

const en: AttendanceSheetTexts = {
  titles: { na: "Attendance sheet", eu: "Attendance sheet" },
  child: "Child",
  guardian: "Parent",
  group: "Group",
  careEndDate: "Date care ends",
  coordinatingOffice: "Coordinating office",
  week: "Week of",
  weekdays: ["Mon", "Tue", "Wed", "Thu", "Fri", "Sat", "Sun"],
  paymentHeaders: ["Paid on", "Amount", "Balance"],
  legend:
    "P: present · A: absent · *: approved absence · ½: booked half day, however long the child stayed\nBlank: closed, unscheduled or future day",
  registerHeaders: { day: "Day", status: "Status", arrival: "In", departure: "Out", duration: "Hours" },
  marks: { present: "Present", absent: "Absent", absent_approved: "Absent*" },
  registerLegend:
    "*: approved absence · ½: booked half day · ?: no departure recorded, left out of the total\nBlank: closed, unscheduled or future day",
  exportTexts: {
    date: "Date",
    booking: "Booking",
    dayLengths: DAY_LENGTH_LABELS.en,
    status: "Status",
    marks: { present: "Present", absent: "Absent", absent_approved: "Approved absence" },
    arrival: "First arrival",
    departure: "Last departure",
    visitCount: "Visits",
    hours: "Hours",
  },
  presentDays: "Days present",
  absentDays: "Days absent",
  approvedDays: "Of which approved",
  totalDuration: "Total hours",
  attestation: "I certify that this information reflects the child’s actual attendance.",
  provisionalNotice: "Provisional document: it cannot be signed before the period ends.",
  outdatedTitle: "A sheet changed after sending",
  formatOutdatedBody: (from, to) => `At least one attendance sheet for ${from} to ${to} must be signed again.`,
};

export const ATTENDANCE_SHEET_TEXTS: Record<Language, AttendanceSheetTexts> = { fr, en };

export function buildOutdatedSheetText(locale: RecipientLocale, { from, to }: DatePeriod): NotificationText {
  const texts = ATTENDANCE_SHEET_TEXTS[locale.language];
  return { title: texts.outdatedTitle, body: texts.formatOutdatedBody(locale.formatDate(from), locale.formatDate(to)) };
}
