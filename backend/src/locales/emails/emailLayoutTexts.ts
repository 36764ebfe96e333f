import type { Language } from "@nidelle/contracts";

interface EmailLayoutTexts {
  openInApp: string;
  unsubscribe: string;
  formatGreeting(name: string): string;
  formatLabelledValue(label: string, value: string): string;
}

export const EMAIL_LAYOUT_TEXTS: Record<Language, EmailLayoutTexts> = {
  fr: {
    openInApp: "Ouvrir dans l’application",
    unsubscribe: "Me désabonner",
    formatGreeting: (name) => `Bonjour ${name},`,
    formatLabelledValue: (label, value) => `${label} : ${value}`,
  },
  en: {
    openInApp: "Open in the app",
    unsubscribe: "Unsubscribe",
    formatGreeting: (name) => `Hello ${name},`,
    formatLabelledValue: (label, value) => `${label}: ${value}`,
  },
};
