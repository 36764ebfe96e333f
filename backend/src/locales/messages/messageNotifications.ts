import { URGENT_MESSAGE_TIMEOUT_MINUTES, type NotificationText, type OverdueMessage } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

/** The text never quotes the message, so it is safe on a lock screen and after the message is deleted. */
export function buildNewMessageText({ language }: RecipientLocale, senderName: string): NotificationText {
  return language === "fr"
    ? { title: "Nouveau message", body: `${senderName} vous a écrit.` }
    : { title: "New message", body: `${senderName} wrote to you.` };
}

export function buildUrgentMessageText({ language }: RecipientLocale, senderName: string): NotificationText {
  return language === "fr"
    ? { title: "Message urgent", body: `${senderName} vous a envoyé un message urgent. Lisez-le dès maintenant.` }
    : { title: "Urgent message", body: `${senderName} sent you an urgent message. Please read it now.` };
}

export function buildJoinNoticeText({ language }: RecipientLocale, joinedNames: string[]): NotificationText {
  const names = joinedNames.join(", ");
  return language === "fr"
    ? { title: "Ajout à votre conversation", body: `Les prochains messages seront aussi lus par ${names}.` }
    : { title: "Added to your conversation", body: `${names} can read the messages sent from now on.` };
}

export function buildOverdueMessageText(
  { language }: RecipientLocale,
  { childFirstName, contacts }: OverdueMessage,
): NotificationText {
  const numbers = contacts.map(({ name, phone }) => `${name}, ${phone}`).join(" · ");
  const delay = `${URGENT_MESSAGE_TIMEOUT_MINUTES} minutes`;
  return language === "fr"
    ? {
        title: `${childFirstName} : message urgent non lu après ${delay}`,
        body: numbers ? `À appeler : ${numbers}` : "Aucun numéro n’est au dossier. Prévenez la direction.",
      }
    : {
        title: `${childFirstName}: urgent message unread after ${delay}`,
        body: numbers ? `Call: ${numbers}` : "There is no phone number on file. Tell a manager.",
      };
}
