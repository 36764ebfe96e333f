import { useNavigation } from "@react-navigation/native";
import { useMutation } from "@tanstack/react-query";
import { useEffect, useEffectEvent, type ReactElement, type ReactNode } from "react";
import { useFormState, type FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { Button } from "../Button";
import { DestructiveButton, type Confirmation } from "../ConfirmDialog";
import { Notice } from "../Notice";
import { Screen } from "../layout/Screen";
import { ScrollContent } from "../layout/ScrollContent";
import { FormBody, FormStatus } from "./FormBody";
import { UnsavedChangesGuard } from "./UnsavedChangesGuard";
import { useFormSubmission, type FormSubmissionOptions } from "./useFormSubmission";

interface FormScreenProps<Values extends FieldValues, Output, Result, StoredRecord> extends FormSubmissionOptions<
  Values,
  Output,
  Result,
  StoredRecord
> {
  title: string;
  submitLabel?: string;
  /** Uses the width of two columns on a wide screen. */
  isWide?: boolean;
  /** Leaves the screen after a successful submit. The default goes back. */
  onSaved?: (result: Result) => void;
  /** Adds a button that removes the edited record and goes back. */
  removal?: (Confirmation & { label: string }) | false;
  children: ReactNode;
}

export function FormScreen<Values extends FieldValues, Output, Result, StoredRecord = undefined>({
  title,
  submitLabel,
  isWide,
  onSaved,
  removal,
  children,
  ...options
}: FormScreenProps<Values, Output, Result, StoredRecord>): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { isDirty, errors } = useFormState({ control: options.form.control });
  const submission = useFormSubmission(options);
  const { mutation, merge, draft } = submission;
  const deletion = useMutation({
    mutationFn: async (confirmation: Confirmation) => confirmation.onConfirm(),
    onSuccess: draft.deleteDraft,
  });
  const isComplete = mutation.isSuccess || deletion.isSuccess;

  const leaveScreen = useEffectEvent(() =>
    mutation.isSuccess && onSaved ? onSaved(mutation.data) : navigation.goBack(),
  );

  // Navigation runs in an effect, after the render that disables UnsavedChangesGuard.
  useEffect(() => {
    if (isComplete) {
      leaveScreen();
    }
  }, [isComplete]);

  return (
    <Screen title={title}>
      <ScrollContent isWide={isWide}>
        <FormBody submission={submission}>{children}</FormBody>
        <FormStatus submission={submission} />
        {Object.keys(errors).length > 0 && <Notice tone="warning" message={t("validation.summary")} />}
        <Button
          isLarge
          label={submitLabel ?? t("actions.save")}
          isLoading={mutation.isPending || isComplete}
          isDisabled={merge.conflicts.length > 0}
          onPress={submission.submitForm}
        />
        {removal && <DestructiveButton {...removal} onConfirm={() => deletion.mutateAsync(removal)} />}
      </ScrollContent>
      <UnsavedChangesGuard
        hasUnsavedChanges={isDirty && !isComplete}
        hasDraft={options.draft !== undefined}
        onDiscard={draft.deleteDraft}
      />
    </Screen>
  );
}
