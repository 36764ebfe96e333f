import type { NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

/** The text never quotes the message, so it is safe on a lock screen and after the message is deleted. */
export function buildNewMessageText({ language }: RecipientLocale, senderName: string): NotificationText {
  return language === "fr"
    ? { title: "Nouveau message", body: `${senderName} vous a écrit.` }
    : { title: "New message", body: `${senderName} wrote to you.` };
}
