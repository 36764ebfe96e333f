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

export function buildLateAllergenText(locale: RecipientLocale, childName: string, meal: Meal): NotificationText {
  const time = locale.formatClockTime(meal.time);
  return locale.language === "fr"
    ? {
        title: `${childName}\u00a0: allergène déclaré après le repas`,
        body: `Le repas de ${time} contenait un de ses allergènes. Vérifiez ce qui lui a été servi et surveillez l’enfant.`,
      }
    : {
        title: `${childName}: allergen declared after the meal`,
        body: `The ${time} meal contained one of their allergens. Check what they were served, and watch the child.`,
      };
}

export function buildRoomChangeText({ language }: RecipientLocale, childName: string, room: string): NotificationText {
  return language === "fr"
    ? {
        title: `${childName}\u00a0: assiette à confirmer`,
        body: `Cet enfant a une allergie ou un régime et change de local à l’heure du repas\u00a0: ${room}.`,
      }
    : {
        title: `${childName}: confirm the plate`,
        body: `This child has an allergy or a diet, and changed rooms at mealtime: ${room}.`,
      };
}

export function buildStaleCheckText(locale: RecipientLocale, childName: string, at: string): NotificationText {
  const time = locale.formatDateTime(at);
  return {
    title: buildRecheckTitle(locale.language, childName),
    body:
      locale.language === "fr"
        ? `La vérification faite hors ligne (${time}) ne tient pas compte d’un changement de repas, d’allergie ou de local.`
        : `The check made offline (${time}) missed a change to the meal, their allergies or their room.`,
  };
}
