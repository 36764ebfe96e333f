import type { Language } from "@nidelle/contracts";
import type { EmailContent } from "../../emails/renderEmail";

interface AccountEmailValues {
  name: string;
  facilityName: string;
  link: string;
}

type EmailTemplate = (values: AccountEmailValues) => EmailContent;

export const ACCOUNT_EMAILS: Record<Language, Record<"invitation" | "reset" | "email_change", EmailTemplate>> = {
  fr: {
    invitation: ({ name, facilityName, link }) => ({
      subject: `${facilityName} vous invite sur Nidelle`,
      blocks: [
        { paragraph: `Bonjour ${name},` },
        { paragraph: `${facilityName} vous invite sur Nidelle. Ouvrez ce lien pour activer votre compte.` },
        { appLink: link },
        { note: "Ce lien est personnel. Il sert une seule fois et reste valide 14 jours." },
      ],
    }),
    reset: ({ name, link }) => ({
      subject: "Choisissez un nouveau mot de passe Nidelle",
      blocks: [
        { paragraph: `Bonjour ${name},` },
        { paragraph: "Ouvrez ce lien pour choisir un nouveau mot de passe. Il reste valide une heure." },
        { appLink: link },
        { note: "Vous n’avez rien demandé ? Ignorez ce message : votre mot de passe ne change pas." },
      ],
    }),
    email_change: ({ name, link }) => ({
      subject: "Confirmez votre nouvelle adresse Nidelle",
      blocks: [
        { paragraph: `Bonjour ${name},` },
        { paragraph: "Ouvrez ce lien pour utiliser cette adresse dans Nidelle. Il reste valide une heure." },
        { appLink: link },
        { note: "Vous n’avez rien demandé ? Ignorez ce message." },
      ],
    }),
  },
  en: {
    invitation: ({ name, facilityName, link }) => ({
      subject: `${facilityName} invites you to Nidelle`,
      blocks: [
        { paragraph: `Hello ${name},` },
        { paragraph: `${facilityName} invites you to Nidelle. Open this link to activate your account.` },
        { appLink: link },
        { note: "This link is personal. It works once and is valid for 14 days." },
      ],
    }),
    reset: ({ name, link }) => ({
      subject: "Choose a new Nidelle password",
      blocks: [
        { paragraph: `Hello ${name},` },
        { paragraph: "Open this link to choose a new password. It is valid for one hour." },
        { appLink: link },
        { note: "Didn’t ask for this? Ignore this message: your password stays the same." },
      ],
    }),
    email_change: ({ name, link }) => ({
      subject: "Confirm your new Nidelle address",
      blocks: [
        { paragraph: `Hello ${name},` },
        { paragraph: "Open this link to use this address in Nidelle. It is valid for one hour." },
        { appLink: link },
        { note: "Didn’t ask for this? Ignore this message." },
      ],
    }),
  },
};
