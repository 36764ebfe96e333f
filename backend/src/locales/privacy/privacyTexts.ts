import { ARCHIVE_LIFETIME_DAYS, type Language, type MediaPurpose, type NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

interface ArchiveTexts {
  /** ASCII only, like every entry name. */
  directories: Record<MediaPurpose | "logbook" | "portrait" | "statement" | "receipt", string>;
  logbookTitle: string;
  sleepChecksLabel: string;
  headers: Record<"time" | "section" | "details", string>;
}

const SHARED_DIRECTORIES = {
  gallery: "photos",
  message: "messages",
  email: "messages",
  observation: "observations",
  document: "documents",
  portrait: "portraits",
};

export const ARCHIVE_TEXTS: Record<Language, ArchiveTexts> = {
  fr: {
    directories: {
      ...SHARED_DIRECTORIES,
      medication: "medicaments",
      logbook: "journal",
      announcement: "annonces",
      statement: "releves",
      receipt: "recus",
    },
    logbookTitle: "Journal de bord",
    sleepChecksLabel: "Contrôles du sommeil",
    headers: { time: "Heure", section: "Rubrique", details: "Détails" },
  },
  en: {
    directories: {
      ...SHARED_DIRECTORIES,
      medication: "medications",
      logbook: "logbook",
      announcement: "announcements",
      statement: "statements",
      receipt: "receipts",
    },
    logbookTitle: "Logbook",
    sleepChecksLabel: "Sleep checks",
    headers: { time: "Time", section: "Section", details: "Details" },
  },
};

export function buildArchiveReadyText({ language }: RecipientLocale, firstName: string): NotificationText {
  return language === "fr"
    ? { title: `Archive prête : ${firstName}`, body: `Vous avez ${ARCHIVE_LIFETIME_DAYS} jours pour l’enregistrer.` }
    : { title: `${firstName}’s archive is ready`, body: `You have ${ARCHIVE_LIFETIME_DAYS} days to save it.` };
}

export function buildAccountDeletedText({ language }: RecipientLocale, name: string): NotificationText {
  return language === "fr"
    ? {
        title: `${name} a supprimé son compte`,
        body: "Vérifiez les groupes, les contacts et les autorisations qui dépendaient de cette personne.",
      }
    : {
        title: `${name} deleted their account`,
        body: "Check the groups, contacts and authorizations that relied on this person.",
      };
}

/** Replaces the typed description of an erased child's unissued statement line. */
export const ERASED_LINE_DESCRIPTIONS = { fr: "Ajustement", en: "Adjustment" };
