import type { Language } from "@nidelle/contracts";

interface AnnouncementTexts {
  activationNote: string;
  formatByline(authorName: string): string;
  formatReminderTitle(title: string): string;
  formatAttachmentNote(attachmentCount: number): string;
}

export const ANNOUNCEMENT_TEXTS: Record<Language, AnnouncementTexts> = {
  fr: {
    activationNote: "Pour utiliser l’application, activez votre compte avec l’invitation que vous avez reçue.",
    formatByline: (authorName) => `Annonce publiée par ${authorName}`,
    formatReminderTitle: (title) => `Rappel – ${title}`,
    formatAttachmentNote: (count) =>
      `${count} ${count === 1 ? "pièce jointe" : "pièces jointes"} à voir dans l’application.`,
  },
  en: {
    activationNote: "To use the app, activate your account with the invitation that you received.",
    formatByline: (authorName) => `Announcement from ${authorName}`,
    formatReminderTitle: (title) => `Reminder – ${title}`,
    formatAttachmentNote: (count) => `${count} ${count === 1 ? "attachment" : "attachments"} to see in the app.`,
  },
};
