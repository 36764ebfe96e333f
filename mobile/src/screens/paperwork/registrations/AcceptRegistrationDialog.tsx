import {
  paperworkEndpoints,
  type Registration,
  type RegistrationAnswers,
  type RegistrationChanges,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useRegistrationChanges } from "../../../api/paperwork";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { FactCard } from "../../../components/FactList";
import { Notice } from "../../../components/Notice";
import { QueryContent } from "../../../components/QueryContent";
import { useRegistrationFacts } from "../../../components/paperwork/useRegistrationFacts";

function ChangeSummary({
  changes,
  answers,
}: {
  changes: RegistrationChanges;
  answers: RegistrationAnswers;
}): ReactElement {
  const { t } = useTranslation("paperwork");
  const { listChildFacts, listContactFacts, listDietaryFacts, listHealthFacts } = useRegistrationFacts();
  const { child, restrictedNames, retainedAllergens, retainedPickupNames } = changes;
  const facts = [
    ...listDietaryFacts(changes),
    ...listHealthFacts(answers),
    { label: t("registrations.status"), value: child.status && t("registrations.becomesActive") },
    ...listChildFacts({ ...child, startDate: child.startDate ?? child.effectiveDate }),
    { label: t("registrations.parentPhone"), value: changes.guardianPhone },
    ...listContactFacts(changes.contacts),
  ];

  return (
    <>
      {restrictedNames.length > 0 && (
        <Notice tone="danger" title={restrictedNames.join(", ")} message={t("registrations.restrictedNotice")} />
      )}
      {retainedAllergens.length > 0 && (
        <Notice
          tone="warning"
          title={retainedAllergens.join(", ")}
          message={t("registrations.retainedAllergyNotice")}
        />
      )}
      {retainedPickupNames.length > 0 && (
        <Notice
          tone="warning"
          title={retainedPickupNames.join(", ")}
          message={t("registrations.retainedPickupNotice")}
        />
      )}
      {facts.some(({ value }) => value) ? (
        <FactCard facts={facts} />
      ) : (
        <Notice tone="primary" message={t("registrations.noChange")} />
      )}
    </>
  );
}

export function AcceptRegistrationDialog({
  registration,
  onClose,
}: {
  registration: Registration;
  onClose(): void;
}): ReactElement {
  const { t } = useTranslation("paperwork");
  const changesQuery = useRegistrationChanges(registration.id);
  const acceptRegistration = useEndpointMutation(paperworkEndpoints.acceptRegistration);
  return (
    <ConfirmDialog
      question={t("registrations.acceptQuestion")}
      consequence={t("registrations.acceptConsequence")}
      confirmLabel={t("registrations.confirmAccept")}
      isConfirmDisabled={!changesQuery.isSuccess}
      onConfirm={() =>
        acceptRegistration.mutateAsync({ params: { id: registration.id }, body: { version: registration.version } })
      }
      onClose={onClose}
    >
      <QueryContent query={changesQuery}>
        {(changes) => <ChangeSummary changes={changes} answers={registration.answers} />}
      </QueryContent>
    </ConfirmDialog>
  );
}
