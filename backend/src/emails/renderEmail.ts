import type { Language } from "@nidelle/contracts";
import type { OutgoingEmail } from "../adapters/mailer";
import { EMAIL_LAYOUT_TEXTS } from "../locales/emails/emailLayoutTexts";
import { renderHtmlLayout, type EmailBlock } from "./htmlLayout";

export interface EmailContent {
  subject: string;
  blocks: EmailBlock[];
}

interface EmailValues extends EmailContent {
  language: Language;
  facilityName: string;
  /** Required in an email that a preference can turn off. */
  unsubscribeUrl?: string;
}

function renderTextBlock(block: EmailBlock, language: Language): string {
  const { formatLabelledValue, openInApp } = EMAIL_LAYOUT_TEXTS[language];
  if ("appLink" in block) {
    return formatLabelledValue(openInApp, block.appLink);
  }
  if ("items" in block) {
    return block.items.map((item) => `- ${item}`).join("\n");
  }
  if ("heading" in block) {
    return block.heading;
  }
  return "note" in block ? block.note : block.paragraph;
}

/** Renders the same blocks as a text part and as an HTML part. */
export function renderEmail(values: EmailValues): Omit<OutgoingEmail, "to"> {
  const { language, facilityName, subject, blocks, unsubscribeUrl } = values;
  const texts = EMAIL_LAYOUT_TEXTS[language];
  const paragraphs = blocks.map((block) => renderTextBlock(block, language));
  if (unsubscribeUrl) {
    paragraphs.push(texts.formatLabelledValue(texts.unsubscribe, unsubscribeUrl));
  }
  const html = renderHtmlLayout({
    language,
    title: subject,
    facilityName,
    blocks,
    appLinkLabel: texts.openInApp,
    unsubscribeLink: unsubscribeUrl ? { url: unsubscribeUrl, label: texts.unsubscribe } : undefined,
  });
  return { subject, text: paragraphs.join("\n\n"), html, unsubscribeUrl };
}
