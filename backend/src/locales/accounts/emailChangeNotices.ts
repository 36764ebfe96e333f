import type { Language } from "@nidelle/contracts";
import type { EmailContent } from "../../emails/renderEmail";

interface NoticeValues {
  name: string;
  facilityName: string;
  newEmail: string;
}

type NoticeTemplate = (values: NoticeValues) => EmailContent;

/** Sent to the previous address. */
export const EMAIL_CHANGE_NOTICES: Record<Language, Record<"requested" | "confirmed", NoticeTemplate>> = {
  fr: {
    requested: ({ name, newEmail }) => ({
      subject: "Demande de changement de votre adresse Nidelle",
      blocks: [
        { paragraph: `Bonjour ${name},` },
        { paragraph: `Votre compte Nidelle passera à l’adresse ${newEmail} dès qu’elle sera confirmée.` },
        { paragraph: "Vous n’avez rien demandé ? Changez votre mot de passe maintenant : la demande sera annulée." },
      ],
    }),
    confirmed: ({ name, facilityName, newEmail }) => ({
      subject: "Votre adresse Nidelle a changé",
      blocks: [
        { paragraph: `Bonjour ${name},` },
        { paragraph: `Votre compte Nidelle utilise maintenant ${newEmail} pour la connexion et les messages urgents.` },
        { paragraph: `Ce n’était pas vous ? Prévenez ${facilityName} sans attendre.` },
      ],
    }),
  },
  en: {
    requested: ({ name, newEmail }) => ({
      subject: "Request to change your Nidelle address",
      blocks: [
        { paragraph: `Hello ${name},` },
        { paragraph: `Your Nidelle account will move to ${newEmail} as soon as that address is confirmed.` },
        { paragraph: "Didn’t ask for this? Change your password now: that cancels the request." },
      ],
    }),
    confirmed: ({ name, facilityName, newEmail }) => ({
      subject: "Your Nidelle address has changed",
      blocks: [
        { paragraph: `Hello ${name},` },
        { paragraph: `Your Nidelle account now uses ${newEmail} for signing in and for urgent messages.` },
        { paragraph: `Wasn’t this you? Tell ${facilityName} right away.` },
      ],
    }),
  },
};
