import {
  buildInstant,
  createIllnessReportSchema,
  getLocalDate,
  getLocalTime,
  medicationEndpoints,
  RECHECK_DELAYS_MINUTES,
  formatDoseInterval,
  SYMPTOMS,
  TEMPERATURE_METHODS,
  type CreateIllnessReportInput,
  type IllnessReport,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController, useWatch, type Control } from "react-hook-form";
import { useTranslation } from "react-i18next";
import type { z } from "zod";
import { useSubmitIllnessReport } from "../../../api/illnessReports";
import { useEndpointMutation, useEndpointQuery } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { ChildField } from "../../../components/documents/ChildField";
import { ChoiceField, MultiChoiceField } from "../../../components/form/ChoiceField";
import { DateTimeControl } from "../../../components/form/DateTimeField";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { NumberField } from "../../../components/form/NumberField";
import { SwitchField } from "../../../components/form/SwitchField";
import { TextField } from "../../../components/form/TextField";
import { useFieldDescription } from "../../../components/form/useFieldDescription";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { useFormatters } from "../../../i18n/useFormatters";
import { useConnectionStatus } from "../../../realtime/useSocket";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { useCurrentTime } from "../../../runtime/useCurrentTime";
import { AsNeededMedicationSection } from "./AsNeededMedicationSection";

type IllnessValues = z.input<typeof createIllnessReportSchema>;

function getIllnessValues(report: Partial<IllnessReport>): IllnessValues {
  const {
    childId = "",
    at,
    temperatureCelsius = null,
    temperatureMethod = null,
    symptoms = [],
    note = "",
    isPickupRequested = false,
    recheckDelayMinutes = 60,
  } = report;
  return { childId, at, temperatureCelsius, temperatureMethod, symptoms, note, isPickupRequested, recheckDelayMinutes };
}

/** Until the user picks a time, the report is dated when it is saved. */
function CheckTimeField({
  control,
}: {
  control: Control<IllnessValues, unknown, CreateIllnessReportInput>;
}): ReactElement {
  const { t } = useTranslation();
  const { timezone } = useSession().facility;
  const { formatDate, formatDateTime } = useFormatters();
  const currentTime = useCurrentTime();
  const { field } = useController({ control, name: "at" });
  useFieldDescription("at", { label: t("fields.time"), formatValue: formatDateTime });
  const at = field.value ?? currentTime;
  const date = getLocalDate(at, timezone);
  return (
    <DateTimeControl
      mode="time"
      label={t("fields.time")}
      hint={date === getLocalDate(currentTime, timezone) ? undefined : formatDate(date)}
      value={getLocalTime(at, timezone)}
      onChange={(time) => field.onChange(buildInstant(date, time, timezone))}
    />
  );
}

function IllnessForm({ report }: { report: Partial<IllnessReport> }): ReactElement {
  const { t } = useTranslation("medications");
  const navigation = useAppNavigation();
  const isOffline = useConnectionStatus() === "offline";
  const submitReport = useSubmitIllnessReport();
  const updateReport = useEndpointMutation(medicationEndpoints.updateIllnessReport);
  const deleteReport = useEndpointMutation(medicationEndpoints.deleteIllnessReport);
  const form = useSchemaForm(createIllnessReportSchema, getIllnessValues(report));
  const { control } = form;
  const selectedChildId = useWatch({ control, name: "childId" });
  const { id } = report;

  function saveReport(
    { childId, ...fields }: CreateIllnessReportInput,
    { version }: Partial<IllnessReport>,
  ): Promise<unknown> {
    return id
      ? updateReport.mutateAsync({ params: { id }, body: { ...fields, version } })
      : submitReport({ ...fields, childId });
  }

  return (
    <FormScreen
      title={t(id ? "illness.edit" : "illness.title")}
      form={form}
      edit={{ record: report, getValues: getIllnessValues }}
      draft={{ kind: "illnessReport", recordId: id ?? report.childId ?? "new", sameDayFields: ["at"] }}
      submitLabel={isOffline ? undefined : t("illness.submit")}
      onSubmit={saveReport}
      onSaved={() => navigation.popTo("Illness", { childId: selectedChildId })}
      removal={
        id !== undefined && {
          label: t("illness.removal.label"),
          question: t("illness.removal.question"),
          consequence: t("illness.removal.consequence"),
          confirmLabel: t("illness.removal.confirm"),
          onConfirm: () => deleteReport.mutateAsync({ params: { id } }),
        }
      }
    >
      {!id && <ChildField control={control} name="childId" label={t("fields.child")} />}
      <NumberField control={control} name="temperatureCelsius" kind="decimal" label={t("illness.temperature")} />
      <ChoiceField
        control={control}
        name="temperatureMethod"
        label={t("illness.method")}
        options={TEMPERATURE_METHODS.map((value) => ({ value, label: t(`illness.methods.${value}`) }))}
      />
      <MultiChoiceField
        control={control}
        name="symptoms"
        label={t("illness.symptomsLabel")}
        options={SYMPTOMS.map((value) => ({ value, label: t(`illness.symptoms.${value}`) }))}
      />
      <TextField control={control} name="note" kind="multiline" label={t("dose.note")} />
      <CheckTimeField control={control} />
      <ChoiceField
        control={control}
        name="recheckDelayMinutes"
        label={t("illness.recheckDelay")}
        options={[
          ...RECHECK_DELAYS_MINUTES.map((value) => ({ value, label: formatDoseInterval(value) })),
          { value: null, label: t("illness.noRecheck") },
        ]}
      />
      <SwitchField control={control} name="isPickupRequested" label={t("illness.requestPickup")} />
      {!id && Boolean(selectedChildId) && <AsNeededMedicationSection childId={selectedChildId} />}
    </FormScreen>
  );
}

function ExistingIllnessForm({ reportId }: { reportId: string }): ReactElement {
  return (
    <FormLoader query={useEndpointQuery(medicationEndpoints.getIllnessReport, { params: { id: reportId } })}>
      {(report) => <IllnessForm report={report} />}
    </FormLoader>
  );
}

export function IllnessFormScreen({ route: { params } }: ScreenProps<"IllnessForm">): ReactElement {
  return params?.reportId ? (
    <ExistingIllnessForm reportId={params.reportId} />
  ) : (
    <IllnessForm report={{ childId: params?.childId }} />
  );
}
