import type { RosterImportOptions, RosterImportResult } from "@nidelle/contracts";
import { FlashList } from "@shopify/flash-list";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import type { RosterUpload } from "../../api/imports";
import { AppText } from "../../components/AppText";
import { Notice } from "../../components/Notice";
import { HealthNotices } from "./HealthNotices";
import { ImportCounts } from "./ImportCounts";
import { ImportedChildCard } from "./ImportedChildCard";
import { ImportIssueCard } from "./ImportIssueCard";
import { ImportQuestions } from "./ImportQuestions";

interface ImportPreviewProps {
  upload: RosterUpload;
  result: RosterImportResult;
  onOptionsChange(options: RosterImportOptions): void;
}

const COLUMN_CLASSES = "w-full max-w-3xl self-center px-4";

export function ImportPreview({ upload, result, onOptionsChange }: ImportPreviewProps): ReactElement {
  const { t } = useTranslation("imports");
  // One question replaces the errors of all the ambiguous dates.
  const errors = result.errors.filter(({ code }) => code !== "DATE_AMBIGUOUS");
  const otherColumns = result.ignoredColumns
    .filter((ignored) => !ignored.mayHoldHealthData)
    .map(({ column }) => column);
  const items = [
    ...errors.map((issue) => ({ issue, isError: true })),
    ...result.warnings.map((issue) => ({ issue, isError: false })),
    ...result.rows,
  ];

  const header = (
    <View className={`${COLUMN_CLASSES} gap-3 py-3`}>
      <AppText role="heading" variant="heading">
        {upload.file.fileName}
      </AppText>
      <ImportQuestions result={result} options={upload.options} onChange={onOptionsChange} />
      {errors.length > 0 && (
        <Notice
          tone="warning"
          title={t("preview.errorCount", { count: errors.length })}
          message={t("preview.errorHint")}
        />
      )}
      {result.errors.length === 0 && <ImportCounts result={result} />}
      <HealthNotices result={result} />
      {otherColumns.length > 0 && (
        <Notice
          tone="primary"
          message={t("preview.ignoredColumns", { count: otherColumns.length, columns: otherColumns.join(", ") })}
        />
      )}
    </View>
  );
  return (
    <FlashList
      // In a browser, a list with no control scrolls from the keyboard only if it is focusable.
      tabIndex={0}
      data={items}
      ListHeaderComponent={header}
      maintainVisibleContentPosition={{ disabled: true }}
      renderItem={({ item }) => (
        <View className={`${COLUMN_CLASSES} pb-2`}>
          {"issue" in item ? <ImportIssueCard {...item} /> : <ImportedChildCard row={item} />}
        </View>
      )}
    />
  );
}
