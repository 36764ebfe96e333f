import type { Language } from "@nidelle/contracts";

interface AccountEmailValues {
  name: string;
  facilityName: string;
  link: string;
}

type EmailTemplate = (values: AccountEmailValues) => { subject: string; text: string };

export const ACCOUNT_EMAILS: Record<Language, Record<"invitation" | "reset" | "email_change", EmailTemplate>> = {
  fr: {
    invitation: ({ name, facilityName, link }) => ({
      subject: `${facilityName} vous invite sur Nidelle`,
      text: [
        `Bonjour ${name},`,
        `${facilityName} vous invite sur Nidelle. Ouvrez ce lien pour activer votre compte :`,
        link,
        "Ce lien est personnel. Il sert une seule fois et reste valide 14 jours.",
      ].join("\n\n"),
    }),
    reset: ({ name, link }) => ({
      subject: "Choisissez un nouveau mot de passe Nidelle",
      text: [
        `Bonjour ${name},`,
        "Ouvrez ce lien pour choisir un nouveau mot de passe. Il reste valide une heure.",
        link,
        "Vous n’avez rien demandé ? Ignorez ce message : votre mot de passe ne change pas.",
      ].join("\n\n"),
    }),
    email_change: ({ name, link }) => ({
      subject: "Confirmez votre nouvelle adresse Nidelle",
      text: [
        `Bonjour ${name},`,
        "Ouvrez ce lien pour utiliser cette adresse dans Nidelle. Il reste valide une heure.",
        link,
        "Vous n’avez rien demandé ? Ignorez ce message.",
      ].join("\n\n"),
    }),
  },
  en: {
    invitation: ({ name, facilityName, link }) => ({
      subject: `${facilityName} invites you to Nidelle`,
      text: [
        `Hello ${name},`,
        `${facilityName} invites you to Nidelle. Open this link to activate your account:`,
        link,
        "This link is personal. It works once and is valid for 14 days.",
      ].join("\n\n"),
    }),
    reset: ({ name, link }) => ({
      subject: "Choose a new Nidelle password",
      text: [
        `Hello ${name},`,
        "Open this link to choose a new password. It is valid for one hour.",
        link,
        "Didn’t ask for this? Ignore this message: your password stays the same.",
      ].join("\n\n"),
    }),
    email_change: ({ name, link }) => ({
      subject: "Confirm your new Nidelle address",
      text: [
        `Hello ${name},`,
        "Open this link to use this address in Nidelle. It is valid for one hour.",
        link,
        "Didn’t ask for this? Ignore this message.",
      ].join("\n\n"),
    }),
  },
};
