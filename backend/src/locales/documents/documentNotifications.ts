import type { Document, NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

export type DocumentEvent =
  "uploaded" | "requested" | "revised" | "shared" | "changed" | "cancelled" | "reminded" | "declined" | "withdrawn";

export function buildDocumentText(
  { language }: RecipientLocale,
  event: DocumentEvent,
  { title, ownerName }: Pick<Document, "title" | "ownerName">,
  actorName: string,
): NotificationText {
  const titles = {
    fr: {
      uploaded: `${actorName} a ajouté un document`,
      requested: "Document à signer",
      revised: "Document modifié : nouvelle version à signer",
      shared: "Nouveau document à lire",
      changed: "Document modifié",
      cancelled: "Demande annulée",
      reminded: "Rappel : un document attend votre signature",
      declined: `${actorName} a refusé de signer`,
      withdrawn: `${actorName} a retiré une autorisation`,
    },
    en: {
      uploaded: `${actorName} added a document`,
      requested: "Document to sign",
      revised: "Document changed: new version to sign",
      shared: "New document to read",
      changed: "Document changed",
      cancelled: "Request cancelled",
      reminded: "Reminder: a document needs your signature",
      declined: `${actorName} declined to sign`,
      withdrawn: `${actorName} withdrew an authorization`,
    },
  };
  return { title: titles[language][event], body: `${title} · ${ownerName}` };
}
