import type { Language } from "@nidelle/contracts";

interface NoticeValues {
  name: string;
  facilityName: string;
  newEmail: string;
}

type NoticeTemplate = (values: NoticeValues) => { subject: string; text: string };

/** Sent to the previous address. */
export const EMAIL_CHANGE_NOTICES: Record<Language, Record<"requested" | "confirmed", NoticeTemplate>> = {
  fr: {
    requested: ({ name, newEmail }) => ({
      subject: "Demande de changement de votre adresse Nidelle",
      text: [
        `Bonjour ${name},`,
        `Votre compte Nidelle passera à l’adresse ${newEmail} dès qu’elle sera confirmée.`,
        "Vous n’avez rien demandé ? Changez votre mot de passe maintenant : la demande sera annulée.",
      ].join("\n\n"),
    }),
    confirmed: ({ name, facilityName, newEmail }) => ({
      subject: "Votre adresse Nidelle a changé",
      text: [
        `Bonjour ${name},`,
        `Votre compte Nidelle utilise maintenant ${newEmail} pour la connexion et les messages urgents.`,
        `Ce n’était pas vous ? Prévenez ${facilityName} sans attendre.`,
      ].join("\n\n"),
    }),
  },
  en: {
    requested: ({ name, newEmail }) => ({
      subject: "Request to change your Nidelle address",
      text: [
        `Hello ${name},`,
        `Your Nidelle account will move to ${newEmail} as soon as that address is confirmed.`,
        "Didn’t ask for this? Change your password now: that cancels the request.",
      ].join("\n\n"),
    }),
    confirmed: ({ name, facilityName, newEmail }) => ({
      subject: "Your Nidelle address has changed",
      text: [
        `Hello ${name},`,
        `Your Nidelle account now uses ${newEmail} for signing in and for urgent messages.`,
        `Wasn’t this you? Tell ${facilityName} right away.`,
      ].join("\n\n"),
    }),
  },
};
