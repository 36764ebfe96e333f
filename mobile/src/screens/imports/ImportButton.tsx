import type { RosterImportRow } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Button } from "../../components/Button";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { Notice } from "../../components/Notice";
import { HealthNotices } from "./HealthNotices";
import { ImportCounts, type ImportCountsProps } from "./ImportCounts";
import { countAcceptedChanges, listChangeChoices } from "./importOptions";

interface ImportButtonProps extends ImportCountsProps {
  isDisabled: boolean;
  onConfirm(): Promise<unknown>;
}

function hasNewRecords({
  existingChildId,
  allergies,
  dietRestrictions,
  guardians,
  contacts,
}: RosterImportRow): boolean {
  return existingChildId === null || [allergies, dietRestrictions, guardians, contacts].some((list) => list.length > 0);
}

export function ImportButton({ result, options, isDisabled, onConfirm }: ImportButtonProps): ReactElement {
  const { t } = useTranslation("imports");
  const [isConfirming, setIsConfirming] = useState(false);

  if (!result.rows.some(hasNewRecords) && countAcceptedChanges(result.rows, options) === 0) {
    const hasOpenChoices =
      listChangeChoices(result.rows).length > 0 || result.warnings.some(({ code }) => code === "SIMILAR_CHILD_EXISTS");
    return <Notice tone="primary" message={hasOpenChoices ? t("roster.nothingSelected") : t("roster.nothingNew")} />;
  }
  return (
    <>
      <Button isLarge label={t("roster.import")} isDisabled={isDisabled} onPress={() => setIsConfirming(true)} />
      {isConfirming && (
        <ConfirmDialog
          question={t("roster.question")}
          consequence={t("roster.consequence")}
          confirmLabel={t("roster.confirm")}
          onConfirm={onConfirm}
          onClose={() => setIsConfirming(false)}
        >
          <ImportCounts result={result} options={options} />
          <HealthNotices result={result} />
        </ConfirmDialog>
      )}
    </>
  );
}
