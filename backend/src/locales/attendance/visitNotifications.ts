import type { NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

const fr = {
  arrival: {
    recorded: "Arrivée enregistrée pour",
    corrected: "Heure d’arrivée corrigée pour",
    cancelled: "Correction : arrivée annulée pour",
  },
  departure: {
    recorded: "Départ enregistré pour",
    corrected: "Heure de départ corrigée pour",
    cancelled: "Correction : départ annulé pour",
  },
  cancellation: "Il s’agissait d’une erreur de saisie.",
  unlistedPerson:
    "Cette personne ne figure pas sur la liste des personnes autorisées. Appelez-nous si vous n’étiez pas au courant.",
  with: "avec",
};

const en: typeof fr = {
  arrival: {
    recorded: "Arrival recorded for",
    corrected: "Arrival time corrected for",
    cancelled: "Correction: arrival cancelled for",
  },
  departure: {
    recorded: "Departure recorded for",
    corrected: "Departure time corrected for",
    cancelled: "Correction: departure cancelled for",
  },
  cancellation: "The team had recorded it by mistake.",
  unlistedPerson: "This person is not on the pickup list. Call us if you did not know.",
  with: "with",
};

export interface VisitTextValues {
  type: "arrival" | "departure";
  change: keyof typeof fr.arrival;
  firstName: string;
  at: string;
  /** Null omits the person. */
  pickupName: string | null;
  isUnlisted: boolean;
}

export function buildVisitText(
  { language, formatTime, formatDateTime }: RecipientLocale,
  { type, change, firstName, at, pickupName, isUnlisted }: VisitTextValues,
): NotificationText {
  const texts = { fr, en }[language];
  const title = `${texts[type][change]} ${firstName}`;
  if (change === "cancelled") {
    return { title, body: texts.cancellation };
  }
  const person = pickupName ? `, ${texts.with} ${pickupName}` : "";
  return {
    title,
    body: isUnlisted ? `${formatDateTime(at)}${person}. ${texts.unlistedPerson}` : `${formatTime(at)}${person}`,
  };
}
