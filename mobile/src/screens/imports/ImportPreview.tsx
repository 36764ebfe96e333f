import type { RosterImportResult, RosterImportRow } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { RecyclingList } from "../../components/layout/RecyclingList";
import { AppText } from "../../components/AppText";
import { Notice } from "../../components/Notice";
import { ChangeSummaryCard } from "./ChangeSummaryCard";
import { ColumnAssignmentCard } from "./ColumnAssignmentCard";
import { HealthNotices } from "./HealthNotices";
import { ImportCounts } from "./ImportCounts";
import { ImportedChildCard } from "./ImportedChildCard";
import { ImportIssueCard } from "./ImportIssueCard";
import { listChangeChoices, type OptionsProps } from "./importOptions";
import { ImportQuestions } from "./ImportQuestions";
import { SimilarChildCard } from "./SimilarChildCard";

interface ImportPreviewProps extends OptionsProps {
  fileName: string;
  result: RosterImportResult;
}

const COLUMN_CLASSES = "w-full max-w-3xl self-center px-4";

function hasChanges(row: RosterImportRow): boolean {
  return listChangeChoices([row]).length > 0;
}

export function ImportPreview({ fileName, result, ...optionsProps }: ImportPreviewProps): ReactElement {
  const { t } = useTranslation("imports");
  // One question replaces the errors of all the ambiguous dates.
  const errors = result.errors.filter(({ code }) => code !== "DATE_AMBIGUOUS");
  const otherColumns = result.ignoredColumns
    .filter((ignored) => !ignored.mayHoldHealthData)
    .map(({ column }) => column);
  const items = [
    ...errors.map((issue) => ({ issue, isError: true })),
    ...result.similarChildren.map((question) => ({ question })),
    ...result.warnings
      .filter(({ code }) => code !== "SIMILAR_CHILD_EXISTS")
      .map((issue) => ({ issue, isError: false })),
    ...result.rows.filter(hasChanges).map((row) => ({ row })),
    ...result.rows.filter((row) => !hasChanges(row)).map((row) => ({ row })),
  ];

  const header = (
    <View className={`${COLUMN_CLASSES} gap-3 py-3`}>
      <AppText role="heading" variant="heading">
        {fileName}
      </AppText>
      <ImportQuestions result={result} {...optionsProps} />
      {errors.length > 0 && (
        <Notice
          tone="warning"
          title={t("preview.errorCount", { count: errors.length })}
          message={t("preview.errorHint")}
        />
      )}
      {result.errors.length === 0 && <ImportCounts result={result} options={optionsProps.options} />}
      <HealthNotices result={result} />
      {otherColumns.length > 0 && (
        <Notice
          tone="primary"
          message={t("preview.ignoredColumns", { count: otherColumns.length, columns: otherColumns.join(", ") })}
        />
      )}
      <ColumnAssignmentCard result={result} {...optionsProps} />
      <ChangeSummaryCard rows={result.rows} {...optionsProps} />
    </View>
  );
  return (
    <RecyclingList
      // In a browser, a list with no control scrolls from the keyboard only if it is focusable.
      tabIndex={0}
      data={items}
      ListHeaderComponent={header}
      maintainVisibleContentPosition={{ disabled: true }}
      renderItem={({ item }) => (
        <View className={`${COLUMN_CLASSES} pb-2`}>
          {"issue" in item && <ImportIssueCard {...item} {...optionsProps} />}
          {"question" in item && <SimilarChildCard {...item} {...optionsProps} />}
          {"row" in item && <ImportedChildCard {...item} {...optionsProps} />}
        </View>
      )}
    />
  );
}
