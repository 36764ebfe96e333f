import {
  buildInstant,
  getFullName,
  getLocalDate,
  getLocalTime,
  MAX_OBSERVATION_NOTES_LENGTH,
  type Grid,
} from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../../api/children";
import { useSession } from "../../../auth/useSession";
import { Avatar } from "../../../components/Avatar";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { DestructiveButton } from "../../../components/ConfirmDialog";
import { DateTimeControl } from "../../../components/form/DateTimeField";
import { FormLoader } from "../../../components/form/FormLoader";
import { TextControl } from "../../../components/form/TextField";
import { ListRow } from "../../../components/ListRow";
import { ErrorNotice } from "../../../components/Notice";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { useToast } from "../../../components/Toast";
import type { LocalMedia } from "../../../media/localMedia";
import { persistMedia } from "../../../media/persistedMedia";
import { useAdapters } from "../../../runtime/useRuntime";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { AssistButton } from "../assist/AssistButton";
import { DraftMediaSection } from "./DraftMediaSection";
import { DraftScoreSection } from "./DraftScoreSection";
import { useDraftSubmission } from "./useDraftSubmission";
import { useObservationDraft, useStoredDraft, type DraftControls, type ObservationDraft } from "./useObservationDraft";

interface ObservationFormProps {
  title: string;
  subjectId: string;
  selectableGrids: Grid[];
  buildInitialDraft(): ObservationDraft;
  onSubmit(draft: ObservationDraft, childFirstName: string): Promise<unknown>;
}

function DraftTimeFields({ draft, updateDraft }: DraftControls): ReactElement {
  const { t } = useTranslation();
  const { timezone } = useSession().facility;
  const date = getLocalDate(draft.at, timezone);
  const time = getLocalTime(draft.at, timezone);
  return (
    <>
      <DateTimeControl
        mode="date"
        label={t("fields.date")}
        value={date}
        onChange={(nextDate) => updateDraft({ at: buildInstant(nextDate, time, timezone) })}
      />
      <DateTimeControl
        mode="time"
        label={t("fields.time")}
        value={time}
        onChange={(nextTime) => updateDraft({ at: buildInstant(date, nextTime, timezone) })}
      />
    </>
  );
}

function DraftEditor({
  title,
  subjectId,
  selectableGrids,
  buildInitialDraft,
  onSubmit,
  storedDraft,
}: ObservationFormProps & { storedDraft: ObservationDraft | null }): ReactElement {
  const { t } = useTranslation(["development", "common"]);
  const navigation = useAppNavigation();
  const { media } = useAdapters();
  const { showToast, showError } = useToast();
  const controls = useObservationDraft(subjectId, storedDraft, buildInitialDraft);
  const { draft, isStored, updateDraft, deleteDraft } = controls;
  const child = useChildren().data?.find(({ id }) => id === draft.childId);
  const submission = useDraftSubmission(controls, (submittedDraft) => onSubmit(submittedDraft, child?.firstName ?? ""));
  const fileAddition = useMutation({
    mutationFn: (files: LocalMedia[]) => Promise.all(files.map((file) => persistMedia(media, file))),
    onSuccess: (files) => updateDraft({ files: [...draft.files, ...files] }),
    onError: showError,
  });
  const isTooLong = draft.notes.length > MAX_OBSERVATION_NOTES_LENGTH;

  function confirmSubmission(): void {
    showToast({ message: t("observations.saved") });
    navigation.goBack();
  }

  async function discardDraft(): Promise<void> {
    await deleteDraft();
    navigation.goBack();
  }

  const footer = (
    <>
      <ErrorNotice error={submission.error} />
      <Button
        isLarge
        label={t("common:actions.save")}
        isLoading={submission.isPending || submission.isSuccess}
        isDisabled={isTooLong || fileAddition.isPending}
        onPress={() => submission.mutate(undefined, { onSuccess: confirmSubmission })}
      />
    </>
  );

  return (
    <Screen isFooterSticky title={title} footer={footer}>
      <ScrollContent>
        {child && (
          <Card>
            <ListRow
              leading={<Avatar name={getFullName(child)} />}
              title={getFullName(child)}
              subtitle={t("observations.draftHint")}
            />
          </Card>
        )}
        <TextControl
          kind="multiline"
          label={t("observations.notes")}
          placeholder={t("observations.notesExample")}
          hint={t("observations.notesHint")}
          errorMessage={isTooLong ? t("common:validation.tooLong", { limit: MAX_OBSERVATION_NOTES_LENGTH }) : undefined}
          value={draft.notes}
          onChange={(notes) => updateDraft({ notes })}
        />
        {child && (
          <AssistButton
            fieldLabel={t("observations.notes")}
            childId={child.id}
            childFirstName={child.firstName}
            notes={draft.notes}
            modes={["rewrite", "expand"]}
            onAccept={(notes) => updateDraft({ notes })}
          />
        )}
        <DraftMediaSection {...controls} isAddingFiles={fileAddition.isPending} onAddFiles={fileAddition.mutate} />
        <DraftScoreSection {...controls} selectableGrids={selectableGrids} />
        <DraftTimeFields {...controls} />
        {isStored && (
          <DestructiveButton
            label={t("observations.discardDraft")}
            question={t("observations.discardQuestion")}
            consequence={t("common:unsavedChanges.consequence")}
            confirmLabel={t("observations.deleteConfirm")}
            onConfirm={discardDraft}
          />
        )}
      </ScrollContent>
    </Screen>
  );
}

/** The form of a new or edited observation. It resumes the stored draft of `subjectId`, when there is one. */
export function ObservationForm(props: ObservationFormProps): ReactElement {
  return (
    <FormLoader query={useStoredDraft(props.subjectId)}>
      {(storedDraft) => <DraftEditor {...props} storedDraft={storedDraft} />}
    </FormLoader>
  );
}
