import { statementEndpoints, updateStatementSettingsSchema, type StatementSettings } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation, useEndpointQuery } from "../../api/useEndpoint";
import { Button } from "../Button";
import { FormSheet } from "../form/FormSheet";
import { NumberField } from "../form/NumberField";
import { useSchemaForm } from "../form/useSchemaForm";

function getValues({ incrementMinutes }: StatementSettings): Pick<StatementSettings, "incrementMinutes"> {
  return { incrementMinutes };
}

function RoundingSheet({ settings, onClose }: { settings: StatementSettings; onClose(): void }): ReactElement {
  const { t } = useTranslation("statements");
  const form = useSchemaForm(updateStatementSettingsSchema, getValues(settings));
  const updateSettings = useEndpointMutation(statementEndpoints.updateStatementSettings);
  return (
    <FormSheet
      title={t("rounding.title")}
      form={form}
      edit={{ record: settings, getValues }}
      onSubmit={(input, { version }) => updateSettings.mutateAsync({ body: { ...input, version } })}
      onClose={onClose}
    >
      <NumberField
        control={form.control}
        name="incrementMinutes"
        label={t("rounding.field")}
        hint={t("rounding.hint")}
      />
    </FormSheet>
  );
}

export function RoundingButton(): ReactElement | null {
  const { t } = useTranslation("statements");
  const settings = useEndpointQuery(statementEndpoints.getStatementSettings, {}).data;
  const [isEditing, setIsEditing] = useState(false);
  if (!settings) {
    return null;
  }
  return (
    <>
      <Button
        variant="text"
        icon="timer-outline"
        label={t("rounding.summary", { minuteCount: settings.incrementMinutes })}
        onPress={() => setIsEditing(true)}
      />
      {isEditing && <RoundingSheet settings={settings} onClose={() => setIsEditing(false)} />}
    </>
  );
}
