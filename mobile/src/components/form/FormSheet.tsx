import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement, type ReactNode } from "react";
import { useFormState, type FieldValues, type UseFormReturn } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { AppText } from "../AppText";
import { Button } from "../Button";
import type { Confirmation } from "../ConfirmDialog";
import { ErrorNotice } from "../Notice";
import { Sheet } from "../Sheet";

interface FormSheetProps<Values extends FieldValues, Output> {
  title: string;
  form: UseFormReturn<Values, unknown, Output>;
  submitLabel?: string;
  /** The sheet closes when this resolves, and shows the error when it rejects. */
  onSubmit(input: Output): Promise<unknown> | void;
  removal?: Confirmation;
  onClose(): void;
  children: ReactNode;
}

/** A form in a sheet. A confirmation replaces the form in the same sheet, because iOS cannot swap two modals. */
export function FormSheet<Values extends FieldValues, Output>({
  title,
  form,
  submitLabel,
  onSubmit,
  removal,
  onClose,
  children,
}: FormSheetProps<Values, Output>): ReactElement {
  const { t } = useTranslation();
  const { isDirty } = useFormState({ control: form.control });
  const [confirmation, setConfirmation] = useState<Confirmation | null>(null);
  const write = useMutation({ mutationFn: async (runWrite: () => unknown) => runWrite(), onSuccess: onClose });

  const discardConfirmation: Confirmation = {
    question: t("unsavedChanges.question"),
    consequence: t("unsavedChanges.consequence"),
    confirmLabel: t("unsavedChanges.discard"),
    onConfirm: onClose,
  };

  /** Null returns to the form. The error of one step is not displayed in the next. */
  function showConfirmation(nextConfirmation: Confirmation | null): void {
    if (write.isError) {
      write.reset();
    }
    setConfirmation(nextConfirmation);
  }

  if (confirmation) {
    return (
      <Sheet title={confirmation.question} onClose={() => showConfirmation(null)}>
        <AppText color="secondary">{confirmation.consequence}</AppText>
        <ErrorNotice error={write.error} />
        <Button
          isLarge
          variant="danger"
          label={confirmation.confirmLabel}
          isLoading={write.isPending}
          onPress={() => write.mutate(confirmation.onConfirm)}
        />
        <Button variant="text" label={t("unsavedChanges.continueEditing")} onPress={() => showConfirmation(null)} />
      </Sheet>
    );
  }
  return (
    <Sheet title={title} onClose={isDirty ? () => showConfirmation(discardConfirmation) : onClose}>
      {children}
      <ErrorNotice error={write.error} />
      <Button
        isLarge
        label={submitLabel ?? t("actions.save")}
        isLoading={write.isPending}
        onPress={form.handleSubmit((input) => write.mutate(() => onSubmit(input)))}
      />
      {removal && <Button variant="danger" label={removal.confirmLabel} onPress={() => showConfirmation(removal)} />}
    </Sheet>
  );
}
