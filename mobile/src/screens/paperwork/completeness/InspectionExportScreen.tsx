import { addDays, completenessEndpoints, datePeriodSchema, type DatePeriod } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useApiClient, useApiUrl } from "../../../api/useApi";
import { useToday } from "../../../auth/useSession";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormScreen } from "../../../components/form/FormScreen";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { Notice } from "../../../components/Notice";
import { useAdapters } from "../../../runtime/useRuntime";

const DEFAULT_DAY_COUNT = 90;

export function InspectionExportScreen(): ReactElement {
  const { t } = useTranslation("paperwork");
  const api = useApiClient();
  const apiUrl = useApiUrl();
  const { archives } = useAdapters();
  const today = useToday();
  const form = useSchemaForm(datePeriodSchema, { from: addDays(today, -DEFAULT_DAY_COUNT), to: today });

  async function saveExport(body: DatePeriod): Promise<void> {
    const { path, fileName } = await api.callEndpoint(completenessEndpoints.createInspectionLink, { body });
    await archives.saveArchive(apiUrl + path, fileName);
  }

  return (
    <FormScreen
      title={t("files.export.title")}
      form={form}
      submitLabel={t("files.export.submit")}
      onSubmit={saveExport}
    >
      <Notice tone="primary" message={t("files.export.contents")} />
      <DateTimeField control={form.control} name="from" mode="date" label={t("files.export.from")} />
      <DateTimeField
        control={form.control}
        name="to"
        mode="date"
        label={t("files.export.to")}
        hint={t("files.export.limit")}
      />
    </FormScreen>
  );
}
