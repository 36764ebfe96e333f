import {
  dateSchema,
  FACILITY_TYPES,
  facilityEndpoints,
  facilitySettingsSchema,
  formatTimezone,
  WEEKDAYS,
  type Facility,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession, useToday } from "../../auth/useSession";
import { ChoiceField, MultiChoiceField } from "../../components/form/ChoiceField";
import { DateTimeField } from "../../components/form/DateTimeField";
import { FormScreen } from "../../components/form/FormScreen";
import { NumberField } from "../../components/form/NumberField";
import { SwitchField } from "../../components/form/SwitchField";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { useLanguageOptions } from "../../i18n/useLanguage";

const facilityFormSchema = facilitySettingsSchema.extend({ effectiveDate: dateSchema });
type FacilityFormValues = z.infer<typeof facilityFormSchema>;

export function FacilityFormScreen(): ReactElement {
  const { t } = useTranslation(["facility", "common", "notifications", "absences"]);
  const { facility } = useSession();
  const today = useToday();

  function getValues(record: Facility): FacilityFormValues {
    return z.object(facilityFormSchema.shape).parse({ ...record, effectiveDate: today });
  }

  const [settings] = useState(() => getValues(facility));
  const updateFacility = useEndpointMutation(facilityEndpoints.updateFacility);
  const languageOptions = useLanguageOptions();
  const form = useSchemaForm(facilityFormSchema, settings);
  const { control } = form;

  const timezoneLabels = {
    [settings.timezone]: formatTimezone(settings.timezone, today),
    ...t(`timezones.${facility.region}`, { returnObjects: true }),
  };
  const timezoneOptions = Object.entries(timezoneLabels).map(([value, label]) => ({ value, label }));
  const typeOptions = FACILITY_TYPES.map((type) => ({ value: type, label: t(`types.${type}`) }));
  const weekdayOptions = WEEKDAYS.map((weekday) => ({ value: weekday, label: t(`common:weekdays.${weekday}`) }));

  function saveFacility({ effectiveDate, ...input }: FacilityFormValues, { version }: Facility): Promise<Facility> {
    return updateFacility.mutateAsync({
      body: { ...input, version, effectiveDate: effectiveDate === settings.effectiveDate ? undefined : effectiveDate },
    });
  }

  return (
    <FormScreen title={t("settings.title")} form={form} edit={{ record: facility, getValues }} onSubmit={saveFacility}>
      <TextField control={control} name="name" kind="name" label={t("common:fields.name")} />
      <ChoiceField control={control} name="type" label={t("settings.type")} options={typeOptions} />
      <TextField control={control} name="address" label={t("settings.address")} />
      <TextField isNullable control={control} name="phone" kind="phone" label={t("common:fields.phone")} />
      <ChoiceField control={control} name="timezone" label={t("settings.timezone")} options={timezoneOptions} />
      <ChoiceField control={control} name="language" label={t("settings.language")} options={languageOptions} />
      <MultiChoiceField
        control={control}
        name="openWeekdays"
        label={t("settings.openWeekdays")}
        options={weekdayOptions}
      />
      <DateTimeField
        control={control}
        name="effectiveDate"
        mode="date"
        label={t("settings.effectiveDate")}
        hint={t("settings.effectiveDateHint")}
      />
      <DateTimeField control={control} name="openingTime" mode="time" label={t("settings.openingTime")} />
      <DateTimeField control={control} name="closingTime" mode="time" label={t("settings.closingTime")} />
      <DateTimeField
        control={control}
        name="expectedArrivalTime"
        mode="time"
        label={t("settings.expectedArrivalTime")}
        hint={t("settings.expectedArrivalHint")}
      />
      <SwitchField
        control={control}
        name="isMissingChildAlertEnabled"
        label={t("notifications:missingChildren.setting")}
        hint={t("notifications:missingChildren.settingHint")}
      />
      <NumberField
        control={control}
        name="missingChildDelayMinutes"
        label={t("notifications:missingChildren.delay")}
        hint={t("notifications:missingChildren.delayHint")}
      />
      <SwitchField
        control={control}
        name="isSickAbsenceAutoApproved"
        label={t("absences:autoApproval")}
        hint={t("absences:autoApprovalHint")}
      />
      <DateTimeField
        control={control}
        name="attendanceStartDate"
        mode="date"
        label={t("settings.attendanceStartDate")}
        hint={t("settings.attendanceStartHint")}
      />
    </FormScreen>
  );
}
