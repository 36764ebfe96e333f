import type { FamilyNotice, NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

const fr = {
  late: (time: string | null) => (time ? `arrivée prévue à ${time}` : "retard signalé"),
  early_departure: (time: string | null) => `départ prévu à ${time}`,
  pickup: () => "départ avec une autre personne, à approuver",
  note: () => "un mot pour l’équipe",
  dispute: () => "un parent conteste l’absence ou le retard",
  approved: () => "personne autorisée pour le départ",
  declined: () => "personne non autorisée pour le départ",
  withdrawn: () => "l’équipe a retiré votre avis",
};

const en: typeof fr = {
  late: (time) => (time ? `expected at ${time}` : "reported late"),
  early_departure: (time) => `leaving at ${time}`,
  pickup: () => "pickup by someone else, to approve",
  note: () => "a note for the team",
  dispute: () => "a parent says the absence or late arrival is wrong",
  approved: () => "pickup person approved",
  declined: () => "pickup person not approved",
  withdrawn: () => "the team removed your notice",
};

export type NoticeEvent = keyof typeof fr;

/** Omits the note, the pickup person and the author, because other guardians and lock screens can show the text. */
export function buildNoticeText(
  { language, formatClockTime, formatDate }: RecipientLocale,
  event: NoticeEvent,
  { firstName, date, time }: Pick<FamilyNotice, "date" | "time"> & { firstName: string },
): NotificationText {
  const clockTime = time && formatClockTime(time);
  const titles = { fr: `${firstName} : ${fr[event](clockTime)}`, en: `${firstName}: ${en[event](clockTime)}` };
  return { title: titles[language], body: formatDate(date, "weekday") };
}
