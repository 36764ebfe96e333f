import type { RegistrationAnswers, RegistrationContact } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import type { Fact } from "../FactList";
import { useFormatters } from "../../i18n/useFormatters";
import { usePaperworkFormatters } from "./usePaperworkFormatters";

type ChildAnswers = Partial<
  Pick<RegistrationAnswers, "firstName" | "lastName" | "birthDate" | "startDate" | "schedule">
>;

type HealthAnswers = Pick<
  RegistrationAnswers,
  "healthNeeds" | "emergencyInstructions" | "outingConditions" | "physician"
>;

/** They describe both a form's answers and the changes that accepting it makes. */
interface RegistrationFactBuilders {
  listChildFacts(answers: ChildAnswers): Fact[];
  listContactFacts(contacts: Partial<RegistrationContact>[]): Fact[];
  listDietaryFacts(answers: Pick<RegistrationAnswers, "allergies" | "dietRestrictions">): Fact[];
  listHealthFacts(answers: HealthAnswers): Fact[];
}

function joinLines(lines: (string | false | null | undefined)[]): string {
  return lines.filter(Boolean).join("\n");
}

export function useRegistrationFacts(): RegistrationFactBuilders {
  const { t } = useTranslation(["paperwork", "meals"]);
  const { formatDate } = useFormatters();
  const { formatSchedule } = usePaperworkFormatters();

  return {
    listChildFacts: ({ firstName, lastName, birthDate, startDate, schedule }) => [
      { label: t("registrations.firstName"), value: firstName },
      { label: t("registrations.lastName"), value: lastName },
      { label: t("registrations.birthDate"), value: birthDate && formatDate(birthDate) },
      { label: t("registrations.startDate"), value: startDate && formatDate(startDate) },
      { label: t("fields.schedule"), value: schedule && formatSchedule(schedule) },
    ],
    listContactFacts: (contacts) =>
      contacts.map((contact, index) => ({
        label: `${t("registrations.contact")} ${index + 1}`,
        value: joinLines([
          `${contact.name} · ${contact.relation}`,
          contact.phone,
          contact.address,
          contact.isEmergencyContact && t("registrations.isEmergencyContact"),
          t(contact.isAuthorizedPickup ? "registrations.isAuthorizedPickup" : "registrations.isNotAuthorizedPickup"),
        ]),
      })),
    listDietaryFacts: ({ allergies, dietRestrictions }) => [
      ...allergies.map(({ allergen, severity, action }, index) => ({
        label: `${t("registrations.allergy")} ${index + 1}`,
        value: joinLines([`${allergen} · ${t(`meals:severities.${severity}`)}`, action]),
      })),
      { label: t("meals:diet.title"), value: joinLines(dietRestrictions.map(({ description }) => description)) },
    ],
    listHealthFacts: ({ healthNeeds, emergencyInstructions, outingConditions, physician }) => [
      { label: t("registrations.healthNeeds"), value: healthNeeds },
      { label: t("registrations.emergencyInstructions"), value: emergencyInstructions },
      { label: t("registrations.outingConditions"), value: outingConditions },
      { label: t("registrations.physician"), value: joinLines([physician.name, physician.phone, physician.address]) },
    ],
  };
}
