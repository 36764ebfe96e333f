import type { CreateClosureInput, DatePeriod, NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

function formatPeriod({ language, formatDate }: RecipientLocale, { from, to }: DatePeriod): string {
  const firstDay = formatDate(from, "weekday");
  const lastDay = formatDate(to, "weekday");
  if (language === "fr") {
    return from === to ? `le ${firstDay}` : `du ${firstDay} au ${lastDay}`;
  }
  return from === to ? `on ${firstDay}` : `from ${firstDay} to ${lastDay}`;
}

export function buildAddedClosureText(locale: RecipientLocale, closure: CreateClosureInput): NotificationText {
  const period = formatPeriod(locale, closure);
  return locale.language === "fr"
    ? { title: `Fermé ${period} : ${closure.name}`, body: `Nous n’accueillerons pas les enfants ${period}.` }
    : { title: `Closed ${period}: ${closure.name}`, body: `There will be no childcare ${period}.` };
}

export function buildClosureBatchText(locale: RecipientLocale, closures: CreateClosureInput[]): NotificationText {
  const body = closures.map((closure) => buildAddedClosureText(locale, closure).title).join("\n");
  return locale.language === "fr"
    ? { title: `${closures.length} fermetures ajoutées au calendrier`, body }
    : { title: `${closures.length} closures added to the calendar`, body };
}

export function buildMovedClosureText(
  locale: RecipientLocale,
  closure: CreateClosureInput,
  previousDates: DatePeriod,
): NotificationText {
  const period = formatPeriod(locale, closure);
  const previousPeriod = formatPeriod(locale, previousDates);
  return locale.language === "fr"
    ? {
        title: `Changement de dates : fermé ${period}`,
        body: `La fermeture « ${closure.name} » aura lieu ${period}, et non ${previousPeriod}.`,
      }
    : {
        title: `Change of dates: closed ${period}`,
        body: `The closure “${closure.name}” will be ${period}, instead of ${previousPeriod}.`,
      };
}

/** The text does not say that the facility is open, because another closure can cover the same days. */
export function buildRemovedClosureText(locale: RecipientLocale, closure: CreateClosureInput): NotificationText {
  const period = formatPeriod(locale, closure);
  return locale.language === "fr"
    ? { title: `Fermeture annulée : ${closure.name}`, body: `La fermeture prévue ${period} est annulée.` }
    : { title: `Closure cancelled: ${closure.name}`, body: `The closure planned ${period} is cancelled.` };
}
