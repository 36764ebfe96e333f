import {
  LOGBOOK_FIELD_TYPES,
  LOGBOOK_ICONS,
  LOGBOOK_UNITS,
  logbookEndpoints,
  logbookSectionSchema,
  MAX_LOGBOOK_LABEL_LENGTH,
  MAX_LOGBOOK_OPTION_COUNT,
  type LogbookSection,
  type LogbookTemplate,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useController, useWatch, type Control } from "react-hook-form";
import { useTranslation } from "react-i18next";
import type { z } from "zod";
import { useLogbookTemplate } from "../../api/logbook/queries";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useGroupOptions } from "../../components/facility/useGroupOptions";
import { ChoiceField, MultiChoiceField } from "../../components/form/ChoiceField";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { SwitchField } from "../../components/form/SwitchField";
import { TextControl, TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import type { ScreenProps } from "../../routing/screenParams";
import { useAdapters } from "../../runtime/useRuntime";
import { SECTION_APPEARANCES } from "./sectionAppearances";
import { useLogbookFormatters } from "./useLogbookFormatters";
import { useFieldDescription } from "../../components/form/useFieldDescription";

const NEW_SECTION: Omit<LogbookSection, "id"> = {
  name: "",
  fieldType: "choice",
  icon: "activity",
  options: [],
  hasEndTime: false,
  isRepeatable: false,
  unit: null,
  groupIds: [],
  intervalMinutes: null,
};
const INTERVAL_OPTIONS_MINUTES = [60, 90, 120, 150, 180, 240];

/** One option on each line. */
function OptionsField({
  control,
}: {
  control: Control<z.input<typeof logbookSectionSchema>, unknown, LogbookSection>;
}): ReactElement | null {
  const { t } = useTranslation("logbook");
  const fieldType = useWatch({ control, name: "fieldType" });
  const { field, fieldState } = useController({ control, name: "options" });
  const isQuantity = fieldType === "quantity";
  const label = t(isQuantity ? "template.usualValues" : "template.options");
  useFieldDescription("options", { label });
  const hint = t(isQuantity ? "template.usualValuesHint" : "template.optionsHint", {
    limit: MAX_LOGBOOK_OPTION_COUNT,
    length: MAX_LOGBOOK_LABEL_LENGTH,
  });
  if (fieldType !== "choice" && !isQuantity && !fieldState.invalid) {
    return null;
  }
  return (
    <TextControl
      kind="multiline"
      label={label}
      hint={hint}
      errorMessage={fieldState.invalid ? hint : undefined}
      value={(field.value ?? []).join("\n")}
      onChange={(text) => field.onChange(text.split("\n"))}
    />
  );
}

function SectionForm({ template, sectionId }: { template: LogbookTemplate; sectionId?: string }): ReactElement {
  const { t } = useTranslation(["logbook", "common"]);
  const updateTemplate = useEndpointMutation(logbookEndpoints.updateTemplate);
  const [newSectionId] = useState(useAdapters().generateUuid);
  const groupOptions = useGroupOptions();
  const { formatDuration } = useLogbookFormatters();
  const { version, sections } = template;
  const section = sections.find(({ id }) => id === sectionId);

  function getValues(record: LogbookTemplate): LogbookSection {
    return record.sections.find(({ id }) => id === sectionId) ?? section ?? { ...NEW_SECTION, id: newSectionId };
  }

  const form = useSchemaForm(logbookSectionSchema, getValues(template));
  const { control } = form;
  const fieldType = useWatch({ control, name: "fieldType" });
  const isRepeatable = useWatch({ control, name: "isRepeatable" });

  function saveSection(values: LogbookSection, record: LogbookTemplate): Promise<LogbookTemplate> {
    // The form cannot show an archived group, so the user could not clear it.
    const groupIds = values.groupIds.filter(
      (id) => groupOptions.length === 0 || groupOptions.some(({ value }) => value === id),
    );
    const input = { ...values, groupIds };
    const nextSections = record.sections.some(({ id }) => id === input.id)
      ? record.sections.map((other) => (other.id === input.id ? input : other))
      : [...record.sections, input];
    return updateTemplate.mutateAsync({ body: { version: record.version, sections: nextSections } });
  }

  const removal = section && {
    label: t("template.remove"),
    question: t("template.removeQuestion", { name: section.name }),
    consequence: t("template.removeConsequence"),
    confirmLabel: t("common:actions.remove"),
    onConfirm: () =>
      updateTemplate.mutateAsync({ body: { version, sections: sections.filter((other) => other !== section) } }),
  };

  return (
    <FormScreen
      title={t(section ? "template.edit" : "template.add")}
      form={form}
      edit={{ record: template, getValues }}
      onSubmit={saveSection}
      removal={removal}
    >
      <TextField control={control} name="name" label={t("common:fields.name")} />
      <ChoiceField
        control={control}
        name="fieldType"
        label={t("template.fieldType")}
        options={LOGBOOK_FIELD_TYPES.map((value) => ({ value, label: t(`template.fieldTypes.${value}`) }))}
      />
      {fieldType === "quantity" && (
        <ChoiceField
          control={control}
          name="unit"
          label={t("template.unit")}
          options={LOGBOOK_UNITS.map((value) => ({ value, label: value }))}
        />
      )}
      <OptionsField control={control} />
      {fieldType === "time" && (
        <SwitchField
          control={control}
          name="hasEndTime"
          label={t("template.hasEndTime")}
          hint={t("template.hasEndTimeHint")}
        />
      )}
      <SwitchField
        control={control}
        name="isRepeatable"
        label={t("template.isRepeatable")}
        hint={t("template.isRepeatableHint")}
      />
      {isRepeatable && (
        <ChoiceField
          control={control}
          name="intervalMinutes"
          label={t("template.interval")}
          hint={t("template.intervalHint")}
          options={[
            { value: null, label: t("template.never") },
            ...INTERVAL_OPTIONS_MINUTES.map((value) => ({ value, label: formatDuration(value) })),
          ]}
        />
      )}
      {groupOptions.length > 0 && (
        <MultiChoiceField
          control={control}
          name="groupIds"
          label={t("template.groups")}
          hint={t("template.groupsHint")}
          options={groupOptions}
        />
      )}
      <ChoiceField
        control={control}
        name="icon"
        label={t("template.icon")}
        hint={t("template.iconHint")}
        options={LOGBOOK_ICONS.map((value) => ({
          value,
          icon: SECTION_APPEARANCES[value].icon,
          label: t(`template.icons.${value}`),
        }))}
      />
    </FormScreen>
  );
}

export function LogbookSectionFormScreen({ route }: ScreenProps<"LogbookSectionForm">): ReactElement {
  return (
    <FormLoader query={useLogbookTemplate()}>
      {(template) => <SectionForm template={template} sectionId={route.params.sectionId} />}
    </FormLoader>
  );
}
