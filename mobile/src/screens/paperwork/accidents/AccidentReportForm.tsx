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
import type { ReactElement } from "react";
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
import { FamilyContactSection } from "./FamilyContactSection";
import { PhraseField } from "./PhraseField";
import { useAccidentDraft } from "./useAccidentDraft";

const formSchema = createAccidentReportSchema
  .omit({ id: true, at: true })
  .extend({ date: dateSchema, time: timeSchema });

/** The default witness comes first, so that the form works before the staff list has loaded. */
function useWitnessOptions(defaultOption: Option<string>): Option<string>[] {
  const otherWitnesses = useAccidentWitnesses().data?.filter(({ id }) => id !== defaultOption.value) ?? [];
  return [defaultOption, ...otherWitnesses.map(({ id, name }) => ({ value: id, label: name }))];
}

interface AccidentReportFormProps<Result> {
  /** Without an `id`, the report is neither stored nor queued, so the form keeps a draft on the device. */
  initialValues: Partial<CreateAccidentReportInput>;
  /** The stored report that the form corrects. */
  report?: AccidentReport;
  onSubmit(details: AccidentDetails, childId: string): Promise<Result>;
  onSaved?: (result: Result) => void;
}

export function AccidentReportForm<Result>({
  initialValues,
  report,
  onSubmit,
  onSaved,
}: AccidentReportFormProps<Result>): ReactElement {
  const { t } = useTranslation(["paperwork", "common"]);
  const { user, facility } = useSession();
  const { clock } = useAdapters();
  const defaultInstant = initialValues.at ?? clock.getCurrentTime();
  const witnessOptions = useWitnessOptions({
    value: report?.witnessId ?? user.id,
    label: report?.witnessName ?? user.name,
  });
  const form = useSchemaForm(formSchema, {
    childId: initialValues.childId ?? "",
    date: getLocalDate(defaultInstant, facility.timezone),
    time: getLocalTime(defaultInstant, facility.timezone),
    place: initialValues.place ?? "",
    description: initialValues.description ?? "",
    injury: initialValues.injury ?? "",
    firstAid: initialValues.firstAid ?? "",
    followUp: initialValues.followUp ?? "",
    isSerious: initialValues.isSerious ?? false,
    witnessId: initialValues.witnessId ?? user.id,
  });
  const { control } = form;
  const { isRestored, deleteDraft } = useAccidentDraft(form, { isEnabled: initialValues.id === undefined });
  const [selectedChildId, isSerious] = useWatch({ control, name: ["childId", "isSerious"] });
  const phrases = t("accidents.phrases", { returnObjects: true });

  async function saveReport({ date, time, childId, ...fields }: z.infer<typeof formSchema>): Promise<Result> {
    const result = await onSubmit({ ...fields, at: buildInstant(date, time, facility.timezone) }, childId);
    await deleteDraft();
    return result;
  }

  return (
    <FormScreen
      title={t("accidents.name")}
      form={form}
      submitLabel={t("accidents.submit")}
      onSubmit={saveReport}
      onSaved={onSaved}
      onDiscard={deleteDraft}
    >
      {isRestored && <Notice tone="primary" message={t("accidents.draftRestored")} />}
      {report ? (
        <Notice tone="warning" title={report.childName} message={t("revisionNotice")} />
      ) : (
        <ChildField control={control} name="childId" label={t("fields.child")} />
      )}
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
      <ChoiceField control={control} name="witnessId" label={t("accidents.witness")} options={witnessOptions} />
      <SwitchField
        control={control}
        name="isSerious"
        label={t("accidents.isSerious")}
        hint={t("accidents.isSeriousHint")}
      />
      {isSerious && <Notice tone="danger" message={t(`accidents.seriousNotices.${facility.region}`)} />}
      {isSerious && selectedChildId !== "" && <FamilyContactSection childId={selectedChildId} />}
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
