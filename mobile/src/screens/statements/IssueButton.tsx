import { statementEndpoints, sumValues, type Statement } from "@nidelle/contracts";
import { useQueryClient } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { invalidateResource } from "../../api/invalidation";
import { useEndpointMutation } from "../../api/useEndpoint";
import { Button } from "../../components/Button";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { usePaperworkFormatters } from "../../components/paperwork/usePaperworkFormatters";
import { useFormatters } from "../../i18n/useFormatters";

interface IssueButtonProps {
  label: string;
  month: string;
  drafts: Statement[];
}

export function IssueButton({ label, month, drafts }: IssueButtonProps): ReactElement {
  const { t } = useTranslation(["statements", "reports"]);
  const queryClient = useQueryClient();
  const { formatDate } = useFormatters();
  const { formatCents } = usePaperworkFormatters();
  const issueStatements = useEndpointMutation(statementEndpoints.issueStatements);
  const [isConfirming, setIsConfirming] = useState(false);
  const statements = drafts.flatMap(({ agreementId, amountCents }) =>
    agreementId === null || amountCents === null ? [] : { agreementId, amountCents },
  );

  function issueDrafts(): Promise<void> {
    // After STATEMENT_CHANGED, the dialog shows the new total.
    return issueStatements.mutateAsync(
      { body: { month, statements } },
      { onError: () => void invalidateResource(queryClient, "statements") },
    );
  }

  return (
    <>
      <Button isLarge icon="paper-plane-outline" label={label} onPress={() => setIsConfirming(true)} />
      {isConfirming && (
        <ConfirmDialog
          question={t("issueQuestion", { count: statements.length })}
          consequence={t("issueConsequence")}
          facts={[
            { label: t("reports:period.month"), value: formatDate(month, "month") },
            { label: t("lines.total"), value: formatCents(sumValues(statements, ({ amountCents }) => amountCents)) },
          ]}
          confirmLabel={t("issueConfirm")}
          onConfirm={issueDrafts}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </>
  );
}
