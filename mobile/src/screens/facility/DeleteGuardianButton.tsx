import { facilityEndpoints, type User } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { DestructiveButton } from "../../components/ConfirmDialog";

export function DeleteGuardianButton({ guardian, onDeleted }: { guardian: User; onDeleted(): void }): ReactElement {
  const { t } = useTranslation("facility");
  const deleteGuardian = useEndpointMutation(facilityEndpoints.deleteGuardian);
  return (
    <DestructiveButton
      label={t("users.delete")}
      question={t("users.deleteQuestion", { name: guardian.name })}
      consequence={t("users.deleteConsequence")}
      confirmLabel={t("users.deleteConfirm")}
      onConfirm={() => deleteGuardian.mutateAsync({ params: { id: guardian.id } }).then(onDeleted)}
    />
  );
}
