import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement, type ReactNode } from "react";
import { useFormState, type FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { InputScope } from "../../auth/InputRetention";
import { AppText } from "../AppText";
import { Button } from "../Button";
import type { Confirmation } from "../ConfirmDialog";
import { ErrorNotice } from "../Notice";
import { Sheet } from "../Sheet";
import { FormBody, FormStatus } from "./FormBody";
import { useFormSubmission, type FormSubmissionOptions } from "./useFormSubmission";

interface FormSheetProps<Values extends FieldValues, Output, StoredRecord> extends FormSubmissionOptions<
  Values,
  Output,
  unknown,
  StoredRecord
> {
  title: string;
  /** See Sheet. The `id` of `edit.record` has the same effect. */
  subjectId?: string;
  submitLabel?: string;
  removal?: Confirmation;
  onClose(): void;
  children: ReactNode;
}

/** A confirmation replaces the form in the same sheet, because iOS cannot swap two modals. */
function FormSheetContent<Values extends FieldValues, Output, StoredRecord = undefined>({
  title,
  submitLabel,
  onSubmit,
  removal,
  onClose,
  children,
  ...options
}: Omit<FormSheetProps<Values, Output, StoredRecord>, "subjectId">): ReactElement {
  const { t } = useTranslation();
  const { isDirty } = useFormState({ control: options.form.control });
  const submission = useFormSubmission({
    ...options,
    async onSubmit(input: Output, record: StoredRecord) {
      await onSubmit(input, record);
      onClose();
    },
  });
  const [confirmation, setConfirmation] = useState<Confirmation | null>(null);
  const confirmedAction = useMutation({
    async mutationFn({ onConfirm }: Confirmation) {
      await onConfirm();
      await submission.draft.deleteDraft();
    },
    onSuccess: onClose,
  });

  const discardConfirmation: Confirmation = {
    question: t("unsavedChanges.question"),
    consequence: t("unsavedChanges.consequence"),
    confirmLabel: t("unsavedChanges.discard"),
    onConfirm: onClose,
  };

  /** Null returns to the form. The error of one step is not displayed in the next. */
  function showConfirmation(nextConfirmation: Confirmation | null): void {
    if (confirmedAction.isError) {
      confirmedAction.reset();
    }
    setConfirmation(nextConfirmation);
  }

  if (confirmation) {
    return (
      <Sheet title={confirmation.question} onClose={() => showConfirmation(null)}>
        <AppText color="secondary">{confirmation.consequence}</AppText>
        <ErrorNotice error={confirmedAction.error} />
        <Button
          isLarge
          variant="danger"
          label={confirmation.confirmLabel}
          isLoading={confirmedAction.isPending}
          onPress={() => confirmedAction.mutate(confirmation)}
        />
        <Button variant="text" label={t("unsavedChanges.continueEditing")} onPress={() => showConfirmation(null)} />
      </Sheet>
    );
  }
  return (
    <Sheet title={title} onClose={isDirty ? () => showConfirmation(discardConfirmation) : onClose}>
      <FormBody submission={submission}>{children}</FormBody>
      <FormStatus submission={submission} />
      <Button
        isLarge
        label={submitLabel ?? t("actions.save")}
        isLoading={submission.mutation.isPending}
        isDisabled={submission.merge.conflicts.length > 0}
        onPress={submission.submitForm}
      />
      {removal && <Button variant="danger" label={removal.confirmLabel} onPress={() => showConfirmation(removal)} />}
    </Sheet>
  );
}

/** A form in a sheet. The form's state is above the Sheet, so it needs its own InputScope. */
export function FormSheet<Values extends FieldValues, Output, StoredRecord = undefined>({
  subjectId,
  ...props
}: FormSheetProps<Values, Output, StoredRecord>): ReactElement {
  return (
    <InputScope name={[props.title, subjectId].join()}>
      <FormSheetContent {...props} />
    </InputScope>
  );
}
