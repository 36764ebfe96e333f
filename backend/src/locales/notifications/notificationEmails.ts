import type { Language, MailingList, UnreadEmailTopic } from "@nidelle/contracts";

interface UnreadEmailTexts {
  title: string;
  /** A count is all that is disclosed: no text names a child, a medication or a document. */
  topics: Record<UnreadEmailTopic, (count: number) => string>;
}

export const UNREAD_EMAIL_TEXTS: Record<Language, UnreadEmailTexts> = {
  fr: {
    title: "Du nouveau dans Nidelle",
    topics: {
      messages: (count) => (count === 1 ? "1 conversation non lue" : `${count} conversations non lues`),
      doses: (count) => (count === 1 ? "1 suivi à consulter" : `${count} suivis à consulter`),
      signatures: (count) => (count === 1 ? "1 document à signer" : `${count} documents à signer`),
    },
  },
  en: {
    title: "New in Nidelle",
    topics: {
      messages: (count) => (count === 1 ? "1 unread conversation" : `${count} unread conversations`),
      doses: (count) => (count === 1 ? "1 update to read" : `${count} updates to read`),
      signatures: (count) => (count === 1 ? "1 document to sign" : `${count} documents to sign`),
    },
  },
};

interface DailySummaryTexts {
  arrival: string;
  departure: string;
  media: string;
  note: string;
  formatSubject(date: string): string;
}

export const DAILY_SUMMARY_TEXTS: Record<Language, DailySummaryTexts> = {
  fr: {
    arrival: "Arrivée",
    departure: "Départ",
    media: "Photos et vidéos",
    note: "Les notes et les soins sont dans l’application.",
    formatSubject: (date) => `Résumé du ${date}`,
  },
  en: {
    arrival: "Arrival",
    departure: "Departure",
    media: "Photos and videos",
    note: "Notes and care details are in the app.",
    formatSubject: (date) => `Summary for ${date}`,
  },
};

interface UnsubscribeTexts {
  question: string;
  confirmation: string;
  consequences: Record<MailingList, string>;
  note: string;
}

export const UNSUBSCRIBE_TEXTS: Record<Language, UnsubscribeTexts> = {
  fr: {
    question: "Vous désabonner ?",
    confirmation: "Désabonnement confirmé",
    consequences: {
      unread: "Nidelle ne vous écrira plus au sujet de ce que vous n’avez pas lu.",
      announcements: "Vous lirez les annonces dans l’application seulement.",
      dailySummary: "Vous ne recevrez plus le résumé de la journée.",
    },
    note: "Vous recevrez toujours les avis importants. Pour vous réabonner, ouvrez vos préférences de notification dans Nidelle.",
  },
  en: {
    question: "Unsubscribe?",
    confirmation: "You’re unsubscribed",
    consequences: {
      unread: "Nidelle will stop emailing you about what you haven’t read.",
      announcements: "You’ll read announcements in the app only.",
      dailySummary: "You’ll stop getting the end-of-day summary.",
    },
    note: "You’ll still get important notices. To subscribe again, open your notification preferences in Nidelle.",
  },
};
