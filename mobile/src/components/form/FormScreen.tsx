import { useNavigation } from "@react-navigation/native";
import { useMutation } from "@tanstack/react-query";
import { useEffect, useEffectEvent, type ReactElement, type ReactNode } from "react";
import { useFormState, type FieldValues, type UseFormReturn } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { Button } from "../Button";
import { DestructiveButton, type Confirmation } from "../ConfirmDialog";
import { ErrorNotice, Notice } from "../Notice";
import { Screen } from "../layout/Screen";
import { ScrollContent } from "../layout/ScrollContent";
import { UnsavedChangesGuard } from "./UnsavedChangesGuard";

interface FormScreenProps<Values extends FieldValues, Output, Result> {
  title: string;
  form: UseFormReturn<Values, unknown, Output>;
  submitLabel?: string;
  /** A rejection is displayed above the button, and the entered values are retained. */
  onSubmit(input: Output): Promise<Result>;
  /** Leaves the screen after a successful submit. The default goes back. */
  onSaved?: (result: Result) => void;
  /** Runs when the user confirms leaving with unsaved changes. */
  onDiscard?: () => Promise<void>;
  /** Adds a button that removes the edited record and goes back. */
  removal?: (Confirmation & { label: string }) | false;
  children: ReactNode;
}

export function FormScreen<Values extends FieldValues, Output, Result>({
  title,
  form,
  submitLabel,
  onSubmit,
  onSaved,
  onDiscard,
  removal,
  children,
}: FormScreenProps<Values, Output, Result>): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { isDirty, errors } = useFormState({ control: form.control });
  const submission = useMutation({ mutationFn: (input: Output) => onSubmit(input) });
  const deletion = useMutation({ mutationFn: async (confirmation: Confirmation) => confirmation.onConfirm() });
  const isComplete = submission.isSuccess || deletion.isSuccess;

  const leaveScreen = useEffectEvent(() =>
    submission.isSuccess && onSaved ? onSaved(submission.data) : navigation.goBack(),
  );

  // Navigation runs in an effect, after the render that disables UnsavedChangesGuard.
  useEffect(() => {
    if (isComplete) {
      leaveScreen();
    }
  }, [isComplete]);

  return (
    <Screen title={title}>
      <ScrollContent>
        {children}
        {Object.keys(errors).length > 0 && <Notice tone="warning" message={t("validation.summary")} />}
        <ErrorNotice error={submission.error} />
        <Button
          isLarge
          label={submitLabel ?? t("actions.save")}
          isLoading={submission.isPending || isComplete}
          onPress={form.handleSubmit((input) => submission.mutate(input))}
        />
        {removal && <DestructiveButton {...removal} onConfirm={() => deletion.mutateAsync(removal)} />}
      </ScrollContent>
      <UnsavedChangesGuard hasUnsavedChanges={isDirty && !isComplete} onDiscard={onDiscard} />
    </Screen>
  );
}
