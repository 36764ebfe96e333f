import type { LogbookComment, NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

function buildTitle({ language, region }: RecipientLocale, childName: string): string {
  const frenchName = region === "eu" ? "Cahier de transmissions" : "Journal de bord";
  return `${childName} · ${language === "fr" ? frenchName : "Logbook"}`;
}

export function buildLogbookStartedText(locale: RecipientLocale, childName: string): NotificationText {
  const bodies = {
    fr: "Les premières nouvelles de la journée sont arrivées.",
    en: "The first news of the day is in.",
  };
  return { title: buildTitle(locale, childName), body: bodies[locale.language] };
}

/** Omits the comment's text, which can hold health details, or be edited or deleted later. */
export function buildCommentText(
  locale: RecipientLocale,
  childName: string,
  comment: LogbookComment,
): NotificationText {
  const isReply = comment.authorId !== comment.guardianId;
  const date = locale.formatDate(comment.date, "weekday");
  const bodies = {
    fr: `${comment.authorName} ${isReply ? "a répondu à votre commentaire sur" : "a commenté"} la journée du ${date}.`,
    en: `${comment.authorName} ${isReply ? "replied to your comment about" : "commented about"} ${date}.`,
  };
  return { title: buildTitle(locale, childName), body: bodies[locale.language] };
}
