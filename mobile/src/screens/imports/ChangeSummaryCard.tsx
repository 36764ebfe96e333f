import type { RosterImportRow } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { countAcceptedChanges, listChangeChoices, setRowChoices, type OptionsProps } from "./importOptions";

export function ChangeSummaryCard({
  rows,
  options,
  onChange,
}: OptionsProps & { rows: RosterImportRow[] }): ReactElement | null {
  const { t } = useTranslation("imports");
  const choices = listChangeChoices(rows);
  const areAllAccepted = countAcceptedChanges(rows, options) === choices.length;

  if (choices.length === 0) {
    return null;
  }
  return (
    <Card className="gap-2 p-4">
      <AppText variant="strong">{t("changes.count", { count: choices.length })}</AppText>
      <AppText variant="caption" color="secondary">
        {t("changes.hint")}
      </AppText>
      <Button
        variant="tonal"
        label={areAllAccepted ? t("groupChanges.clearSelection") : t("changes.acceptAll")}
        onPress={() => onChange(setRowChoices(options, choices, !areAllAccepted))}
      />
    </Card>
  );
}
