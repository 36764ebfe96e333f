import type { Certification, NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

export function buildCertificationReminderText(
  { language, formatDate }: RecipientLocale,
  { name, staffUserName, expiresOn, status }: Certification,
): NotificationText {
  const date = formatDate(expiresOn);
  const titles = {
    fr: `Certification à renouveler : ${staffUserName}`,
    en: `Certification to renew: ${staffUserName}`,
  };
  const expiryTexts =
    status === "expired"
      ? { fr: `Expirée le ${date}`, en: `Expired on ${date}` }
      : { fr: `Expire le ${date}`, en: `Expires on ${date}` };
  return { title: titles[language], body: `${name} · ${expiryTexts[language]}` };
}
