import {
  formatTemperature,
  joinDetails,
  SYMPTOM_LABELS,
  type IllnessReport,
  type NotificationText,
} from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

const fr = {
  titles: { created: "Enfant malade :", updated: "Signalement corrigé :", deleted: "Signalement retiré :" },
  recheckTitle: "État à revérifier :",
  pickupRequest: "Merci de venir chercher votre enfant",
  methods: {
    axillary: "sous le bras",
    rectal: "rectale",
    oral: "buccale",
    ear: "dans l’oreille",
    forehead: "sur le front",
  },
  symptoms: SYMPTOM_LABELS.fr,
};

const en: typeof fr = {
  titles: { created: "Sick child:", updated: "Illness report corrected:", deleted: "Illness report removed:" },
  recheckTitle: "Check again:",
  pickupRequest: "Please pick up your child",
  methods: { axillary: "armpit", rectal: "rectal", oral: "oral", ear: "ear", forehead: "forehead" },
  symptoms: SYMPTOM_LABELS.en,
};

const ILLNESS_TEXTS = { fr, en };
export type IllnessChangeKind = keyof typeof fr.titles;

function listFindings({ language, formatDateTime }: RecipientLocale, report: IllnessReport): string[] {
  const { methods, symptoms } = ILLNESS_TEXTS[language];
  const { temperatureCelsius, temperatureMethod } = report;
  const findings = report.symptoms.map((symptom) => symptoms[symptom]);
  if (temperatureCelsius && temperatureMethod) {
    findings.unshift(`${formatTemperature(temperatureCelsius, language)} (${methods[temperatureMethod]})`);
  }
  return [...findings, formatDateTime(report.at)];
}

export function buildIllnessText(
  locale: RecipientLocale,
  changeKind: IllnessChangeKind,
  report: IllnessReport,
): NotificationText {
  const { titles, pickupRequest } = ILLNESS_TEXTS[locale.language];
  const isPickupRequested = report.isPickupRequested && changeKind !== "deleted";
  return {
    title: `${titles[changeKind]} ${report.childName}`,
    body: joinDetails([isPickupRequested && pickupRequest, ...listFindings(locale, report), report.note]),
  };
}

export function buildRecheckText(locale: RecipientLocale, report: IllnessReport): NotificationText {
  const { recheckTitle } = ILLNESS_TEXTS[locale.language];
  return { title: `${recheckTitle} ${report.childName}`, body: listFindings(locale, report).join(" · ") };
}
