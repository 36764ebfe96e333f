import type { RosterImportResult } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useRosterImport, type RosterUpload } from "../../api/imports";
import { Button } from "../../components/Button";
import { ErrorNotice } from "../../components/Notice";
import { Screen } from "../../components/layout/Screen";
import { useToast } from "../../components/Toast";
import { useAdapters } from "../../runtime/useRuntime";
import { ImportButton } from "./ImportButton";
import { ImportInstructions } from "./ImportInstructions";
import { ImportOutcome } from "./ImportOutcome";
import { ImportPreview } from "./ImportPreview";

export function RosterImportScreen(): ReactElement {
  const { t } = useTranslation("imports");
  const { spreadsheets } = useAdapters();
  const { showError } = useToast();
  const dryRun = useRosterImport({ dryRun: true });
  const rosterImport = useRosterImport({ dryRun: false });
  const [preview, setPreview] = useState<{ upload: RosterUpload; result: RosterImportResult } | null>(null);

  function loadPreview(upload: RosterUpload): void {
    dryRun.mutate(upload, { onSuccess: (result) => setPreview({ upload, result }) });
  }

  async function chooseFile(): Promise<void> {
    const file = await spreadsheets.pickFile();
    if (file) {
      setPreview(null);
      loadPreview({ file, options: {} });
    }
  }

  if (rosterImport.isSuccess) {
    return (
      <Screen title={t("roster.title")}>
        <ImportOutcome result={rosterImport.data} options={rosterImport.variables.options} />
      </Screen>
    );
  }

  const isValid = preview !== null && preview.result.errors.length === 0;
  const footer = (
    <>
      <ErrorNotice error={dryRun.error} />
      {isValid && (
        <ImportButton
          result={preview.result}
          options={preview.upload.options}
          isDisabled={dryRun.isPending}
          onConfirm={() => rosterImport.mutateAsync(preview.upload)}
        />
      )}
      <Button
        isLarge={!isValid}
        variant={isValid ? "text" : "primary"}
        icon="document-attach-outline"
        label={preview ? t("roster.chooseAnotherFile") : t("roster.chooseFile")}
        isLoading={dryRun.isPending}
        onPress={() => void chooseFile().catch(showError)}
      />
    </>
  );
  return (
    <Screen title={t("roster.title")} footer={footer}>
      {preview ? (
        <ImportPreview
          fileName={preview.upload.file.fileName}
          result={preview.result}
          // A choice shows at once, and the next one builds on it while its preview loads.
          options={dryRun.isPending ? dryRun.variables.options : preview.upload.options}
          onChange={(options) => loadPreview({ ...preview.upload, options })}
        />
      ) : (
        <ImportInstructions />
      )}
    </Screen>
  );
}
