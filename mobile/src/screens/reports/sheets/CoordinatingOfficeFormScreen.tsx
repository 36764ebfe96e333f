import {
  reportEndpoints,
  updateSheetSettingsSchema,
  type SheetSettings,
  type UpdateSheetSettingsInput,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSheetSettings } from "../../../api/reports";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";

function getValues({ coordinatingOffice }: SheetSettings): UpdateSheetSettingsInput {
  return { coordinatingOffice };
}

function CoordinatingOfficeForm({ settings }: { settings: SheetSettings }): ReactElement {
  const { t } = useTranslation(["reports", "common"]);
  const form = useSchemaForm(updateSheetSettingsSchema, getValues(settings));
  const updateSettings = useEndpointMutation(reportEndpoints.updateSheetSettings);
  return (
    <FormScreen
      title={t("office.title")}
      form={form}
      edit={{ record: settings, getValues }}
      onSubmit={(input, { version }) => updateSettings.mutateAsync({ body: { ...input, version } })}
    >
      <TextField control={form.control} name="coordinatingOffice" label={t("common:fields.name")} />
    </FormScreen>
  );
}

export function CoordinatingOfficeFormScreen(): ReactElement {
  return (
    <FormLoader query={useSheetSettings()}>{(settings) => <CoordinatingOfficeForm settings={settings} />}</FormLoader>
  );
}
