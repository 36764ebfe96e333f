import { importEndpoints, type ChangeGroupsInput } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { Button } from "../../components/Button";
import { DateTimeControl } from "../../components/form/DateTimeField";
import { ErrorNotice } from "../../components/Notice";
import { useToast } from "../../components/Toast";

interface GroupChangeFormProps {
  changes: ChangeGroupsInput["changes"];
  effectiveDate: string | null;
  onDateChange(date: string): void;
  onSaved(): void;
}

export function GroupChangeForm({ changes, effectiveDate, onDateChange, onSaved }: GroupChangeFormProps): ReactElement {
  const { t } = useTranslation("imports");
  const { showToast } = useToast();
  const changeGroups = useEndpointMutation(importEndpoints.changeGroups);

  function handleSuccess(): void {
    showToast({ message: t("groupChanges.saved", { count: changes.length }) });
    onSaved();
  }

  function saveChanges(): void {
    if (effectiveDate) {
      changeGroups.mutate({ body: { effectiveDate, changes } }, { onSuccess: handleSuccess });
    }
  }

  return (
    <>
      <DateTimeControl
        mode="date"
        label={t("groupChanges.effectiveDate")}
        value={effectiveDate}
        onChange={onDateChange}
      />
      <ErrorNotice error={changeGroups.error} />
      <Button
        isLarge
        label={t("groupChanges.save", { count: changes.length })}
        isDisabled={!effectiveDate}
        isLoading={changeGroups.isPending}
        onPress={saveChanges}
      />
    </>
  );
}
