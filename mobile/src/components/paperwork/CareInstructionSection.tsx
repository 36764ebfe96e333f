import type { CareInstructions } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { FactCard, type Fact } from "../FactList";
import { Section } from "../layout/Section";
import { useFormatters } from "../../i18n/useFormatters";
import { useRegistrationFacts } from "./useRegistrationFacts";

/** The health answers of the child's accepted registration forms, with one card for each household. */
export function CareInstructionSection({
  careInstructions,
}: {
  careInstructions: CareInstructions[];
}): ReactElement | null {
  const { t } = useTranslation(["paperwork", "documents"]);
  const { formatDateTime } = useFormatters();
  const { listHealthFacts } = useRegistrationFacts();
  const nonEmptyInstructions = careInstructions.filter((instructions) =>
    listHealthFacts(instructions).some(({ value }) => value),
  );
  if (nonEmptyInstructions.length === 0) {
    return null;
  }

  function buildSourceFact({ guardianName, acceptedAt }: CareInstructions): Fact {
    return { label: t("documents:kinds.registration"), value: `${guardianName} · ${formatDateTime(acceptedAt)}` };
  }

  return (
    <Section title={t("registrations.health")}>
      {nonEmptyInstructions.map((instructions) => (
        <FactCard
          key={instructions.guardianId}
          facts={[...listHealthFacts(instructions), buildSourceFact(instructions)]}
        />
      ))}
    </Section>
  );
}
