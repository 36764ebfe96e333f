import type { NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "./notificationTexts";

/** The text says "recorded": the child can be present while the tablet that recorded the arrival is offline. */
export function buildGuardianAlertText(
  { language, formatClockTime }: RecipientLocale,
  { firstName, reportedTime }: { firstName: string; reportedTime: string },
): NotificationText {
  const time = formatClockTime(reportedTime);
  return {
    fr: {
      title: `Aucune arrivée enregistrée pour ${firstName}`,
      body: `Son arrivée était prévue à ${time} aujourd’hui. Si votre enfant ne vient pas, signalez son absence. Sinon, vérifiez auprès de la personne qui devait l’accompagner ou appelez-nous.`,
    },
    en: {
      title: `No arrival recorded for ${firstName}`,
      body: `${firstName} was expected at ${time} today. If your child isn’t coming, report the absence. Otherwise, check with the person doing the drop-off, or call us.`,
    },
  }[language];
}

export function buildStaffAlertText(
  { language, formatClockTime }: RecipientLocale,
  expectedArrivalTime: string,
): NotificationText {
  const time = formatClockTime(expectedArrivalTime);
  return {
    fr: { title: "Familles à appeler", body: `Au moins un enfant attendu à ${time} n’a pas d’arrivée enregistrée.` },
    en: { title: "Families to call", body: `At least one child expected at ${time} has no arrival recorded.` },
  }[language];
}

export function buildArrivalConfirmationText(
  { language, formatDate, formatTime }: RecipientLocale,
  { firstName, date, arrivalAt }: { firstName: string; date: string; arrivalAt: string },
): NotificationText {
  const day = formatDate(date, "weekday");
  const time = formatTime(arrivalAt);
  return {
    fr: {
      title: `Tout va bien : arrivée confirmée pour ${firstName}`,
      body: `Son arrivée du ${day} à ${time} est maintenant enregistrée.`,
    },
    en: { title: `All clear: ${firstName} has arrived`, body: `The arrival at ${time} on ${day} is now recorded.` },
  }[language];
}

export function buildRetractionText({ language }: RecipientLocale, firstName: string): NotificationText {
  return {
    fr: {
      title: `Correction : aucune arrivée enregistrée pour ${firstName}`,
      body: "L’équipe a annulé l’arrivée que nous vous avions confirmée. Si votre enfant ne vient pas, signalez son absence. Sinon, appelez-nous.",
    },
    en: {
      title: `Correction: no arrival recorded for ${firstName}`,
      body: "The team cancelled the arrival that we had confirmed. If your child isn’t coming, report the absence. Otherwise, call us.",
    },
  }[language];
}

export function buildFamilyReachedText({ language }: RecipientLocale, firstName: string): NotificationText {
  return {
    fr: {
      title: `${firstName} : l’équipe a joint la famille`,
      body: "Son arrivée n’est pas encore enregistrée. Si ce n’est pas vous qui avez répondu, appelez-nous pour en savoir plus.",
    },
    en: {
      title: `${firstName}: the team reached the family`,
      body: "No arrival is recorded yet. If you are not the one who answered, call us to know more.",
    },
  }[language];
}

export function buildReportConfirmationText({ language }: RecipientLocale, firstName: string): NotificationText {
  return {
    fr: { title: `Fin de l’alerte pour ${firstName}`, body: "L’absence ou le retard signalé n’est plus contesté." },
    en: {
      title: `The alert for ${firstName} has ended`,
      body: "The reported absence or late arrival is no longer disputed.",
    },
  }[language];
}
