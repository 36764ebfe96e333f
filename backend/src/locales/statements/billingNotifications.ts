import type { NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

const TEXTS = {
  fr: { statement: "Nouveau relevé", receipt: "Reçu annuel", body: "Vous le trouverez dans vos documents." },
  en: { statement: "New statement", receipt: "Yearly receipt", body: "You will find it in your documents." },
};

export function buildStatementIssuedText({ language, formatDate }: RecipientLocale, month: string): NotificationText {
  return { title: `${TEXTS[language].statement} · ${formatDate(month, "month")}`, body: TEXTS[language].body };
}

export function buildReceiptIssuedText({ language }: RecipientLocale, year: number): NotificationText {
  return { title: `${TEXTS[language].receipt} · ${year}`, body: TEXTS[language].body };
}
