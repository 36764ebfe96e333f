import type { Language, Meal, NotificationText } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

export type DietaryRecordKind = "allergy" | "diet_restriction";
export type DietaryChangeKind = "created" | "updated" | "deleted" | "removal_requested" | "removal_cancelled";

const DIETARY_CHANGE_LABELS: Record<Language, Record<DietaryRecordKind, Record<DietaryChangeKind, string>>> = {
  fr: {
    allergy: {
      created: "nouvelle allergie",
      updated: "allergie modifiée",
      deleted: "allergie retirée",
      removal_requested: "retrait d’une allergie à confirmer par la direction",
      removal_cancelled: "allergie conservée au dossier",
    },
    diet_restriction: {
      created: "nouveau régime",
      updated: "régime modifié",
      deleted: "régime retiré",
      removal_requested: "retrait d’un régime à confirmer par la direction",
      removal_cancelled: "régime conservé au dossier",
    },
  },
  en: {
    allergy: {
      created: "new allergy",
      updated: "allergy updated",
      deleted: "allergy removed",
      removal_requested: "allergy removal for a manager to confirm",
      removal_cancelled: "allergy kept on file",
    },
    diet_restriction: {
      created: "new diet",
      updated: "diet updated",
      deleted: "diet removed",
      removal_requested: "diet removal for a manager to confirm",
      removal_cancelled: "diet kept on file",
    },
  },
};

interface DietaryChangeValues {
  childName: string;
  recordKind: DietaryRecordKind;
  changeKind: DietaryChangeKind;
  recordText: string;
}

export function buildDietaryChangeText({ language }: RecipientLocale, values: DietaryChangeValues): NotificationText {
  const label = DIETARY_CHANGE_LABELS[language][values.recordKind][values.changeKind];
  return { title: `${values.childName}${language === "fr" ? "\u00a0" : ""}: ${label}`, body: values.recordText };
}

function buildRecheckTitle(language: Language, childName: string): string {
  return language === "fr" ? `${childName}\u00a0: assiette à revérifier` : `${childName}: check the plate again`;
}

export function buildMealRecheckText(locale: RecipientLocale, childName: string, meal: Meal): NotificationText {
  const date = locale.formatDate(meal.date, "weekday");
  const time = locale.formatClockTime(meal.time);
  return {
    title: buildRecheckTitle(locale.language, childName),
    body:
      locale.language === "fr"
        ? `Le repas du ${date} à ${time} a changé après la vérification.`
        : `The ${time} meal of ${date} changed after the check.`,
  };
}

export function buildDietaryRecheckText({ language }: RecipientLocale, childName: string): NotificationText {
  return {
    title: buildRecheckTitle(language, childName),
    body:
      language === "fr"
        ? "Ses allergies ou son régime ont changé après la vérification."
        : "Their allergies or diet changed after the check.",
  };
}
