import {
  buildInstant,
  getFullName,
  getLocalDate,
  getLocalTime,
  isObservationEmpty,
  type Grid,
} from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { useEffect, useEffectEvent, type ReactElement } from "react";
import { useController } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useListedChild } from "../../../api/children";
import { RequestError } from "../../../api/requestError";
import { useSession } from "../../../auth/useSession";
import { Avatar } from "../../../components/Avatar";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { DateTimeControl } from "../../../components/form/DateTimeField";
import { FormBody, FormStatus } from "../../../components/form/FormBody";
import { TextField } from "../../../components/form/TextField";
import { useFieldDescription } from "../../../components/form/useFieldDescription";
import type { DraftOptions } from "../../../components/form/useFormDraft";
import { useFormSubmission } from "../../../components/form/useFormSubmission";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { ListRow } from "../../../components/ListRow";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { useToast } from "../../../components/Toast";
import { useFormatters } from "../../../i18n/useFormatters";
import type { LocalMedia } from "../../../media/localMedia";
import { deletePersistedMedia, persistMedia } from "../../../media/persistedMedia";
import { UPLOAD_MEDIA } from "../../../media/uploadQueue";
import { useOutbox } from "../../../offline/useOutbox";
import { useAdapters } from "../../../runtime/useRuntime";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { AssistButton } from "../assist/AssistButton";
import { observationFormSchema, type ObservationFieldProps, type ObservationFormValues } from "./observationFormValues";
import { ObservationMediaFields } from "./ObservationMediaFields";
import { ObservationScoreFields } from "./ObservationScoreFields";

function ObservationTimeFields({ control }: ObservationFieldProps): ReactElement {
  const { t } = useTranslation();
  const { timezone } = useSession().facility;
  const { field } = useController({ control, name: "at" });
  useFieldDescription("at", { label: t("fields.date"), formatValue: useFormatters().formatDateTime });
  const date = getLocalDate(field.value, timezone);
  const time = getLocalTime(field.value, timezone);
  return (
    <>
      <DateTimeControl
        mode="date"
        label={t("fields.date")}
        value={date}
        onChange={(nextDate) => field.onChange(buildInstant(nextDate, time, timezone))}
      />
      <DateTimeControl
        mode="time"
        label={t("fields.time")}
        value={time}
        onChange={(nextTime) => field.onChange(buildInstant(date, nextTime, timezone))}
      />
    </>
  );
}

interface ObservationFormProps<StoredRecord> {
  title: string;
  childId: string;
  draft: Pick<DraftOptions<ObservationFormValues>, "recordId" | "sameDayFields">;
  selectableGrids: Grid[];
  /** Undefined for a new observation. */
  record: StoredRecord;
  getValues(record: StoredRecord): ObservationFormValues;
  /** `values.mediaIds` includes the picked files, which are in the outbox. */
  onSubmit(values: ObservationFormValues, childFirstName: string, record: StoredRecord): Promise<unknown>;
}

/** Unlike a FormScreen, it has a fixed submit button, and retains its draft without asking when the user leaves. */
export function ObservationForm<StoredRecord>({
  title,
  childId,
  draft,
  selectableGrids,
  record,
  getValues,
  onSubmit,
}: ObservationFormProps<StoredRecord>): ReactElement {
  const { t } = useTranslation(["development", "common"]);
  const navigation = useAppNavigation();
  const outbox = useOutbox();
  const { media, clock } = useAdapters();
  const { showToast, showError } = useToast();
  const child = useListedChild(childId);
  const form = useSchemaForm(observationFormSchema, getValues(record));
  const { control } = form;
  const notesField = useController({ control, name: "notes" }).field;
  const fileAddition = useMutation({
    mutationFn: (files: LocalMedia[]) => Promise.all(files.map((file) => persistMedia(media, file))),
    onSuccess: (files) => form.setValue("files", [...form.getValues("files"), ...files]),
    onError: showError,
  });

  async function submitValues(values: ObservationFormValues, latestRecord: StoredRecord): Promise<void> {
    const mediaIds = [...values.mediaIds, ...values.files.map(({ id }) => id)];
    if (isObservationEmpty({ ...values, mediaIds })) {
      throw new RequestError("OBSERVATION_EMPTY", "scores, notes and mediaIds are all empty");
    }
    if (new Date(values.at) > clock.getCurrentTime()) {
      throw new RequestError("OBSERVATION_IN_FUTURE", `at=${values.at} is in the future`);
    }

    for (const file of values.files) {
      await outbox.enqueueEntry(UPLOAD_MEDIA, {
        id: file.id,
        body: { file, fields: { purpose: "observation", childIds: [childId] } },
        description: { key: `media:kinds.${file.kind}` },
      });
    }
    // The outbox now owns the files, so they must not be deleted with the draft.
    form.setValue("mediaIds", mediaIds);
    form.setValue("files", []);
    await onSubmit({ ...values, mediaIds }, child?.firstName ?? "", latestRecord);
  }

  const submission = useFormSubmission({
    form,
    edit: { record, getValues },
    draft: {
      ...draft,
      kind: "observation",
      retainedFields: ["grid"],
      deleteFiles: ({ files }) => Promise.all(files.map((file) => deletePersistedMedia(media, file))),
    },
    onSubmit: submitValues,
  });
  const { isPending, isSuccess } = submission.mutation;

  const leaveScreen = useEffectEvent(() => {
    showToast({ message: t("observations.saved") });
    navigation.goBack();
  });
  useEffect(() => {
    if (isSuccess) {
      leaveScreen();
    }
  }, [isSuccess]);

  const footer = (
    <>
      <FormStatus submission={submission} />
      <Button
        isLarge
        label={t("common:actions.save")}
        isLoading={isPending || isSuccess}
        isDisabled={fileAddition.isPending || submission.merge.conflicts.length > 0}
        onPress={submission.submitForm}
      />
    </>
  );

  return (
    <Screen isFooterSticky title={title} footer={footer}>
      <ScrollContent>
        <FormBody submission={submission}>
          {child && (
            <Card>
              <ListRow
                leading={<Avatar personId={child.id} name={getFullName(child)} />}
                title={getFullName(child)}
                subtitle={t("observations.draftHint")}
              />
            </Card>
          )}
          <TextField
            control={control}
            name="notes"
            kind="multiline"
            label={t("observations.notes")}
            placeholder={t("observations.notesExample")}
            hint={t("observations.notesHint")}
          />
          {child && (
            <AssistButton
              fieldLabel={t("observations.notes")}
              childId={child.id}
              childFirstName={child.firstName}
              notes={notesField.value}
              modes={["rewrite", "expand"]}
              onAccept={notesField.onChange}
            />
          )}
          <ObservationMediaFields
            control={control}
            isAddingFiles={fileAddition.isPending}
            onAddFiles={fileAddition.mutate}
          />
          <ObservationScoreFields control={control} selectableGrids={selectableGrids} />
          <ObservationTimeFields control={control} />
        </FormBody>
      </ScrollContent>
    </Screen>
  );
}
