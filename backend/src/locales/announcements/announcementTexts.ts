import type { Language } from "@nidelle/contracts";

interface AnnouncementTexts {
  formatByline(authorName: string): string;
  formatReminderTitle(title: string): string;
  formatAttachmentNote(attachmentCount: number): string;
}

export const ANNOUNCEMENT_TEXTS: Record<Language, AnnouncementTexts> = {
  fr: {
    formatByline: (authorName) => `Annonce publiée par ${authorName}`,
    formatReminderTitle: (title) => `Rappel – ${title}`,
    formatAttachmentNote: (count) =>
      `${count} ${count === 1 ? "pièce jointe" : "pièces jointes"} à voir dans l’application.`,
  },
  en: {
    formatByline: (authorName) => `Announcement from ${authorName}`,
    formatReminderTitle: (title) => `Reminder – ${title}`,
    formatAttachmentNote: (count) => `${count} ${count === 1 ? "attachment" : "attachments"} to see in the app.`,
  },
};
