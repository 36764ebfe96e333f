import type { RegistrationAnswers } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { FactCard } from "../../../components/FactList";
import { Section } from "../../../components/layout/Section";
import { useRegistrationFacts } from "../../../components/paperwork/useRegistrationFacts";

export function RegistrationSummary({ answers }: { answers: RegistrationAnswers }): ReactElement[] {
  const { t } = useTranslation("paperwork");
  const { listChildFacts, listContactFacts, listDietaryFacts, listHealthFacts } = useRegistrationFacts();
  const { parent } = answers;
  const sections = [
    { title: t("registrations.dietaryNeeds"), facts: listDietaryFacts(answers) },
    {
      title: t("fields.child"),
      facts: [
        ...listChildFacts(answers),
        { label: t("registrations.language"), value: answers.language },
        { label: t("registrations.childAddress"), value: answers.address },
        { label: t("registrations.childPhone"), value: answers.phone },
        { label: t("fields.parentAddress"), value: parent.address },
        { label: t("registrations.parentPhone"), value: parent.phone },
      ],
    },
    { title: t("registrations.contacts"), facts: listContactFacts(answers.contacts) },
    { title: t("registrations.health"), facts: listHealthFacts(answers) },
  ];

  return sections
    .filter(({ facts }) => facts.some(({ value }) => value))
    .map(({ title, facts }) => (
      <Section key={title} title={title}>
        <FactCard facts={facts} />
      </Section>
    ));
}
