import type { NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

const TEXTS = {
  fr: {
    statement: "Nouveau relevé",
    receipts: { na: "Reçu annuel", eu: "Attestation annuelle" },
    body: "Vous le trouverez dans vos documents.",
  },
  en: {
    statement: "New statement",
    receipts: { na: "Yearly receipt", eu: "Yearly receipt" },
    body: "You will find it in your documents.",
  },
};

export function buildStatementIssuedText({ language, formatDate }: RecipientLocale, month: string): NotificationText {
  return { title: `${TEXTS[language].statement} · ${formatDate(month, "month")}`, body: TEXTS[language].body };
}

export function buildReceiptIssuedText({ language, region }: RecipientLocale, year: number): NotificationText {
  return { title: `${TEXTS[language].receipts[region]} · ${year}`, body: TEXTS[language].body };
}
