import { REQUIRED_ROSTER_FIELDS, type RosterIssue } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Badge } from "../../components/Badge";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import type { OptionsProps } from "./importOptions";
import { RowChoiceCheckbox } from "./RowChoiceCheckbox";

interface ImportIssueCardProps extends OptionsProps {
  issue: RosterIssue;
  isError: boolean;
}

export function ImportIssueCard({ issue, isError, ...optionsProps }: ImportIssueCardProps): ReactElement {
  const { t } = useTranslation("imports");
  const { rowNumber, code, value } = issue;
  const missingField = REQUIRED_ROSTER_FIELDS.find((field) => code === "COLUMN_MISSING" && field === issue.column);
  const column = missingField ? t(`fields.${missingField}`) : issue.column;
  // The file need not have a group column.
  const title = code === "GROUP_REQUIRED" ? t("preview.row", { rowNumber }) : t("preview.cell", { rowNumber, column });

  return (
    <Card>
      <ListRow title={title} subtitle={t(`issues.${code}`, { value })}>
        {isError ? (
          <Badge icon="warning-outline" tone="warning" label={t("preview.error")} />
        ) : (
          <Badge icon="eye-outline" tone="secondary" label={t("preview.warning")} />
        )}
      </ListRow>
      {code === "GUARDIAN_NAME_DIFFERS" && (
        <RowChoiceCheckbox
          {...optionsProps}
          name="sharedEmailRows"
          rowNumber={rowNumber}
          title={t("preview.sharedEmail")}
          subtitle={t("preview.sharedEmailHint")}
        />
      )}
    </Card>
  );
}
