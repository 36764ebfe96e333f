import type { AccidentReport, NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

function buildTitle({ language }: RecipientLocale, { childName, version }: AccidentReport): string {
  const titles =
    version === 1
      ? { fr: `Rapport d’accident : ${childName}`, en: `Accident report: ${childName}` }
      : { fr: `Rapport d’accident modifié : ${childName}`, en: `Accident report updated: ${childName}` };
  return titles[language];
}

export function buildGuardianAccidentText(locale: RecipientLocale, report: AccidentReport): NotificationText {
  const requests = { fr: "À lire et à signer", en: "Please read and sign" };
  return { title: buildTitle(locale, report), body: `${requests[locale.language]} · ${report.injury}` };
}

export function buildManagerAccidentText(locale: RecipientLocale, report: AccidentReport): NotificationText {
  return { title: buildTitle(locale, report), body: `${report.authorName} · ${report.injury}` };
}

export function buildRetractionText({ language }: RecipientLocale, report: AccidentReport): NotificationText {
  const texts = {
    fr: { title: `Rapport d’accident retiré : ${report.childName}`, body: "Il n’y a plus rien à signer." },
    en: { title: `Accident report retracted: ${report.childName}`, body: "There is nothing left to sign." },
  };
  return { title: texts[language].title, body: report.retractionReason ?? texts[language].body };
}
