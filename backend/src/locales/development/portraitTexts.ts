import type { Language, NotificationText } from "@nidelle/contracts";

interface PortraitTexts {
  title: string;
  overview: string;
  disclaimer: string;
  formatBirthDate(date: string): string;
  formatPeriod(start: string, end: string): string;
  describeLevel(criterion: string, level: string): string;
  describeLevelChange(criterion: string, firstLevel: string, latestLevel: string): string;
  buildNotificationText(childFirstName: string): NotificationText;
}

export const PORTRAIT_TEXTS: Record<Language, PortraitTexts> = {
  fr: {
    title: "Portrait périodique",
    overview: "En quelques mots",
    disclaimer: "Ce portrait décrit ce que l’équipe a observé au quotidien. Ce n’est ni un bulletin ni un diagnostic.",
    formatBirthDate: (date) => `Naissance le ${date}`,
    formatPeriod: (start, end) => `Du ${start} au ${end}`,
    describeLevel: (criterion, level) => `• ${criterion}\u00a0: ${level}`,
    describeLevelChange: (criterion, firstLevel, latestLevel) =>
      `• ${criterion}\u00a0: ${latestLevel} (au début\u00a0: ${firstLevel})`,
    buildNotificationText: (name) => ({
      title: `Nouveau portrait pour ${name}`,
      body: "Découvrez ce que l’équipe a observé ces derniers mois.",
    }),
  },
  en: {
    title: "Periodic portrait",
    overview: "In a few words",
    disclaimer:
      "This portrait describes what the team observed from day to day. It is neither a report card nor a diagnosis.",
    formatBirthDate: (date) => `Born on ${date}`,
    formatPeriod: (start, end) => `${start} to ${end}`,
    describeLevel: (criterion, level) => `• ${criterion}: ${level}`,
    describeLevelChange: (criterion, firstLevel, latestLevel) =>
      `• ${criterion}: ${latestLevel} (at first: ${firstLevel})`,
    buildNotificationText: (name) => ({
      title: `New portrait for ${name}`,
      body: "Read what the team has observed over the last few months.",
    }),
  },
};
