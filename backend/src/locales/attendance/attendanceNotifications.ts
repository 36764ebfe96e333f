import { getFullName, type AttendanceConflict, type NotificationText, type OverrideRequest } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";

export function buildConflictText(
  locale: RecipientLocale,
  childName: string,
  conflict: Pick<AttendanceConflict, "kind" | "at" | "pickupName">,
): NotificationText {
  const time = locale.formatDateTime(conflict.at);
  if (conflict.kind === "restricted_pickup") {
    return {
      fr: {
        title: "Départ avec une personne interdite",
        body: `Un départ de ${childName} avec ${conflict.pickupName} a été noté hors ligne (${time}).`,
      },
      en: {
        title: "Departure with a restricted person",
        body: `${childName} was recorded offline as leaving with ${conflict.pickupName} (${time}).`,
      },
    }[locale.language];
  }
  return {
    fr: { title: "Présence à vérifier", body: `Une saisie hors ligne pour ${childName} est à vérifier (${time}).` },
    en: { title: "Attendance to review", body: `An offline entry for ${childName} needs a review (${time}).` },
  }[locale.language];
}

export function buildPickupAttemptText(
  locale: RecipientLocale,
  { childName, pickupName, staffName, at }: Record<"childName" | "pickupName" | "staffName" | "at", string>,
): NotificationText {
  const time = locale.formatDateTime(at);
  return {
    fr: {
      title: "Une personne interdite s’est présentée",
      body: `${pickupName} a voulu partir avec ${childName} (${time}). Signalé par ${staffName}.`,
    },
    en: {
      title: "A restricted person came for a child",
      body: `${pickupName} asked to leave with ${childName} (${time}). Reported by ${staffName}.`,
    },
  }[locale.language];
}

export function buildPresenceQuestionText({ language }: RecipientLocale, childName: string): NotificationText {
  return {
    fr: {
      title: `${childName} est bien ici ?`,
      body: "Un appareil a noté son départ, un autre son arrivée. Vérifiez tout de suite et répondez.",
    },
    en: {
      title: `Is ${childName} here?`,
      body: "One device recorded a departure, and another an arrival. Check now, then answer.",
    },
  }[language];
}

export function buildOverrideRequestText(locale: RecipientLocale, request: OverrideRequest): NotificationText {
  const { authorName, pickupName, at } = request;
  const childName = getFullName(request);
  const pickup = at ? `${pickupName} (${locale.formatTime(at)})` : pickupName;
  return {
    fr: { title: "Départ à autoriser", body: `${authorName} demande si ${childName} peut partir avec ${pickup}.` },
    en: { title: "Departure to allow", body: `${authorName} asks if ${childName} may leave with ${pickup}.` },
  }[locale.language];
}

export function buildOverrideDecisionText({ language }: RecipientLocale, request: OverrideRequest): NotificationText {
  const { firstName, pickupName } = request;
  if (request.status === "approved") {
    return {
      fr: { title: "Départ autorisé", body: `${firstName} peut partir avec ${pickupName}. Le départ est noté.` },
      en: { title: "Departure allowed", body: `${firstName} may leave with ${pickupName}. The departure is recorded.` },
    }[language];
  }
  return {
    fr: { title: "Départ refusé", body: `${firstName} ne doit pas partir avec ${pickupName}.` },
    en: { title: "Departure refused", body: `${firstName} must not leave with ${pickupName}.` },
  }[language];
}
