import {
  buildInstant,
  createAccidentReportSchema,
  dateSchema,
  getLocalDate,
  getLocalTime,
  timeSchema,
  type AccidentDetails,
  type AccidentReport,
  type CreateAccidentReportInput,
} from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import type { z } from "zod";
import { useAccidentWitnesses } from "../../../api/paperwork";
import { useSession } from "../../../auth/useSession";
import type { Option } from "../../../components/Chip";
import { ChoiceField } from "../../../components/form/ChoiceField";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormScreen } from "../../../components/form/FormScreen";
import { SwitchField } from "../../../components/form/SwitchField";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { Notice } from "../../../components/Notice";
import { useAdapters } from "../../../runtime/useRuntime";
import { ChildField } from "../../../components/documents/ChildField";
import { NamedMedicationNotice } from "./AccidentDoseNotices";
import { PhoneNumberSection } from "./PhoneNumberSection";
import { PhraseField } from "./PhraseField";
import type { DraftOptions } from "../../../components/form/useFormDraft";

const formSchema = createAccidentReportSchema
  .omit({ id: true, at: true })
  .extend({ date: dateSchema, time: timeSchema });
type AccidentFormValues = z.infer<typeof formSchema>;

/** The default witness comes first, so that the form works before the staff list has loaded. */
function useWitnessOptions(defaultOption: Option<string>): Option<string>[] {
  const otherWitnesses = useAccidentWitnesses().data?.filter(({ id }) => id !== defaultOption.value) ?? [];
  return [defaultOption, ...otherWitnesses.map(({ id, name }) => ({ value: id, label: name }))];
}

interface AccidentReportFormProps<Result> {
  initialValues: Partial<CreateAccidentReportInput>;
  draft: DraftOptions<z.input<typeof formSchema>>;
  header?: ReactNode;
  /** Hides the child picker. `header` then names the child. */
  isChildFixed?: boolean;
  /** The stored report that the form corrects. */
  report?: AccidentReport;
  onSubmit(details: AccidentDetails, childId: string, report: AccidentReport | undefined): Promise<Result>;
  onSaved?: (result: Result) => void;
}

export function AccidentReportForm<Result>({
  initialValues,
  draft,
  header,
  isChildFixed,
  report,
  onSubmit,
  onSaved,
}: AccidentReportFormProps<Result>): ReactElement {
  const { t } = useTranslation(["paperwork", "common"]);
  const { user, facility } = useSession();
  const { clock } = useAdapters();
  const witnessOptions = useWitnessOptions({
    value: report?.witnessId ?? user.id,
    label: report?.witnessName ?? user.name,
  });

  function getValues(record: AccidentReport | undefined): AccidentFormValues {
    const values = record ?? initialValues;
    const instant = values.at ?? clock.getCurrentTime();
    return {
      childId: values.childId ?? "",
      date: getLocalDate(instant, facility.timezone),
      time: getLocalTime(instant, facility.timezone),
      place: values.place ?? "",
      description: values.description ?? "",
      injury: values.injury ?? "",
      firstAid: values.firstAid ?? "",
      followUp: values.followUp ?? "",
      isSerious: values.isSerious ?? false,
      witnessId: values.witnessId ?? user.id,
    };
  }

  const form = useSchemaForm(formSchema, getValues(report));
  const { control } = form;
  const [selectedChildId, isSerious, firstAid] = useWatch({ control, name: ["childId", "isSerious", "firstAid"] });
  const phrases = t("accidents.phrases", { returnObjects: true });

  function saveReport(
    { date, time, childId, ...fields }: AccidentFormValues,
    record: AccidentReport | undefined,
  ): Promise<Result> {
    return onSubmit({ ...fields, at: buildInstant(date, time, facility.timezone) }, childId, record);
  }

  return (
    <FormScreen
      title={t("accidents.name")}
      form={form}
      edit={{ record: report, getValues }}
      draft={draft}
      submitLabel={t("accidents.submit")}
      onSubmit={saveReport}
      onSaved={onSaved}
    >
      {header}
      {!isChildFixed && <ChildField control={control} name="childId" label={t("fields.child")} />}
      <DateTimeField control={control} name="date" mode="date" label={t("common:fields.date")} />
      <DateTimeField control={control} name="time" mode="time" label={t("common:fields.time")} />
      <PhraseField control={control} name="place" label={t("accidents.place")} phrases={Object.values(phrases.place)} />
      <TextField
        control={control}
        name="description"
        kind="multiline"
        label={t("accidents.description")}
        hint={t("accidents.descriptionHint")}
      />
      <PhraseField
        control={control}
        name="injury"
        label={t("accidents.injury")}
        phrases={Object.values(phrases.injury)}
      />
      <PhraseField
        control={control}
        name="firstAid"
        kind="multiline"
        label={t("accidents.firstAid")}
        hint={t("accidents.firstAidHint")}
        phrases={Object.values(phrases.firstAid)}
      />
      <NamedMedicationNotice childId={selectedChildId} firstAid={firstAid} />
      <ChoiceField control={control} name="witnessId" label={t("accidents.witness")} options={witnessOptions} />
      <SwitchField
        control={control}
        name="isSerious"
        label={t("accidents.isSerious")}
        hint={t("accidents.isSeriousHint")}
      />
      {isSerious && <Notice tone="danger" message={t(`accidents.seriousNotices.${facility.region}`)} />}
      {isSerious && selectedChildId !== "" && <PhoneNumberSection childId={selectedChildId} />}
      <TextField
        control={control}
        name="followUp"
        kind="multiline"
        label={t("accidents.followUp")}
        hint={t("fields.optional")}
      />
    </FormScreen>
  );
}
