import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useProvisionalChecks } from "../../api/rollCalls/provisionalChecks";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { DestructiveButton } from "../../components/ConfirmDialog";
import { ErrorNotice, Notice } from "../../components/Notice";

/** The checks that were made while this shared device was locked, and that nobody has confirmed. */
export function ProvisionalCheckCard(): ReactElement | null {
  const { t } = useTranslation("rollCalls");
  const { checks, confirmChecks, discardChecks } = useProvisionalChecks();
  const confirmation = useMutation({ mutationFn: confirmChecks });
  if (checks.length === 0) {
    return null;
  }
  return (
    <Card className="gap-3 p-4">
      <Notice
        tone="warning"
        title={t("provisional.count", { count: checks.length })}
        message={t("provisional.message")}
      />
      <ErrorNotice error={confirmation.error} />
      <Button label={t("provisional.confirm")} isLoading={confirmation.isPending} onPress={confirmation.mutate} />
      <DestructiveButton
        label={t("provisional.discard")}
        question={t("provisional.discardQuestion")}
        consequence={t("provisional.discardConsequence")}
        confirmLabel={t("provisional.discard")}
        onConfirm={discardChecks}
      />
    </Card>
  );
}
