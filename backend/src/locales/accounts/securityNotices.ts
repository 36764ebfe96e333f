import type { Language } from "@nidelle/contracts";
import type { EmailContent } from "../../emails/renderEmail";

export const SECURITY_NOTICE_KINDS = ["newDevice", "totpEnabled", "totpDisabled", "totpThrottled"] as const;
type NoticeKind = (typeof SECURITY_NOTICE_KINDS)[number];

interface NoticeValues {
  name: string;
  date: string;
  time: string;
  deviceName: string | null;
}

interface NoticeTexts {
  formatGreeting(name: string): string;
  formatInstant(date: string, time: string): string;
  notices: Record<NoticeKind, { subject: string; event: string; advice: string }>;
}

const TEXTS: Record<Language, NoticeTexts> = {
  fr: {
    formatGreeting: (name) => `Bonjour ${name},`,
    formatInstant: (date, time) => `Le ${date} à ${time}`,
    notices: {
      newDevice: {
        subject: "Connexion à Nidelle sur un nouvel appareil",
        event: "Votre compte Nidelle a été ouvert sur un nouvel appareil.",
        advice:
          "Ce n’était pas vous ? Changez votre mot de passe dans les réglages : tous vos autres appareils seront déconnectés.",
      },
      totpEnabled: {
        subject: "Connexion en deux étapes activée",
        event: "Une application d’authentification a été associée à votre compte Nidelle.",
        advice: "Ce n’était pas vous ? Prévenez sans attendre la direction ou la personne qui héberge Nidelle.",
      },
      totpDisabled: {
        subject: "Connexion en deux étapes désactivée",
        event: "Votre compte Nidelle ne demande plus de code à la connexion.",
        advice: "Vous n’avez rien demandé ? Changez votre mot de passe, puis réactivez-la dans Réglages > Sécurité.",
      },
      totpThrottled: {
        subject: "Plusieurs codes incorrects sur votre compte Nidelle",
        event:
          "Une personne qui a votre mot de passe, ou un lien envoyé à votre adresse, a saisi plusieurs codes incorrects. La connexion a été refusée.",
        advice: "Ce n’était pas vous ? Changez votre mot de passe Nidelle et celui de votre messagerie.",
      },
    },
  },
  en: {
    formatGreeting: (name) => `Hello ${name},`,
    formatInstant: (date, time) => `${date} at ${time}`,
    notices: {
      newDevice: {
        subject: "Sign-in to Nidelle on a new device",
        event: "Your Nidelle account was opened on a new device.",
        advice: "Wasn’t this you? Change your password in Settings: that signs out all your other devices.",
      },
      totpEnabled: {
        subject: "Two-step sign-in is on",
        event: "An authenticator app was linked to your Nidelle account.",
        advice: "Wasn’t this you? Tell a manager, or whoever hosts Nidelle for you, right away.",
      },
      totpDisabled: {
        subject: "Two-step sign-in is off",
        event: "Your Nidelle account no longer asks for a code when you sign in.",
        advice: "Didn’t ask for this? Change your password, then turn it back on in Settings > Security.",
      },
      totpThrottled: {
        subject: "Several wrong codes on your Nidelle account",
        event:
          "Someone who has your password, or a link sent to your address, entered several wrong codes. The sign-in was refused.",
        advice: "Wasn’t this you? Change your Nidelle password and your email password.",
      },
    },
  },
};

/** A notice has no link, so that users can identify a phishing email by its link. */
export function buildSecurityNotice(language: Language, kind: NoticeKind, values: NoticeValues): EmailContent {
  const { formatGreeting, formatInstant, notices } = TEXTS[language];
  const { subject, event, advice } = notices[kind];
  const instant = formatInstant(values.date, values.time);
  return {
    subject,
    blocks: [
      { paragraph: formatGreeting(values.name) },
      { paragraph: event },
      { items: values.deviceName ? [values.deviceName, instant] : [instant] },
      { paragraph: advice },
    ],
  };
}
