import { applyLogbookPresetSchema, logbookEndpoints, type LogbookPreset } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { useGroupOptions } from "../../components/facility/useGroupOptions";
import { MultiChoiceField } from "../../components/form/ChoiceField";
import { FormSheet } from "../../components/form/FormSheet";
import { useSchemaForm } from "../../components/form/useSchemaForm";

export function PresetSheet({ preset, onClose }: { preset: LogbookPreset; onClose(): void }): ReactElement {
  const { t } = useTranslation("logbook");
  const applyPreset = useEndpointMutation(logbookEndpoints.applyPreset);
  const groupOptions = useGroupOptions();
  const form = useSchemaForm(applyLogbookPresetSchema, { preset, groupIds: [] });
  return (
    <FormSheet
      title={t(`presets.${preset}.title`)}
      form={form}
      submitLabel={t("presets.apply")}
      onSubmit={(body) => applyPreset.mutateAsync({ body })}
      onClose={onClose}
    >
      <AppText color="secondary">{`${t(`presets.${preset}.description`)}. ${t("presets.consequence")}`}</AppText>
      {groupOptions.length > 1 && (
        <MultiChoiceField
          control={form.control}
          name="groupIds"
          label={t("template.groups")}
          hint={t("template.groupsHint")}
          options={groupOptions}
        />
      )}
    </FormSheet>
  );
}
