import { useMutation, type UseMutationResult } from "@tanstack/react-query";
import { useRef } from "react";
import type { DefaultValues, FieldValues, UseFormReturn } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { getLatestRecord } from "../../utils/getLatestRecord";
import { useToast } from "../Toast";
import { useFormDraft, type DraftOptions, type FormDraft } from "./useFormDraft";
import { useFormMerge, type FormMerge } from "./useFormMerge";
import { useRetainedForm } from "./useRetainedForm";

export interface FormSubmissionOptions<Values extends FieldValues, Output, Result, StoredRecord> {
  form: UseFormReturn<Values, unknown, Output>;
  /** For a form that can edit a record. `getValues` is the function that gave the form its initial values. */
  edit?: { record: StoredRecord; getValues(record: StoredRecord): NoInfer<DefaultValues<Values>> };
  /** For a form with long text. Never for a password. */
  draft?: DraftOptions<NoInfer<Values>>;
  /**
   * `record` is the latest known state of `edit.record`: send its `version`. A STALE_VERSION rejection is merged. Any
   * other rejection is displayed above the button, and the entered values are retained.
   */
  onSubmit(input: Output, record: StoredRecord): Promise<Result> | Result;
}

export interface FormSubmission<Values, Output, Result> {
  mutation: UseMutationResult<Result, Error, Output>;
  merge: FormMerge<Values>;
  draft: FormDraft;
  submitForm(): Promise<void>;
}

/** How every form saves: it stores a draft, sends the record's version, and merges a concurrent edit. */
export function useFormSubmission<Values extends FieldValues, Output, Result, StoredRecord = undefined>(
  options: FormSubmissionOptions<Values, Output, Result, StoredRecord>,
): FormSubmission<Values, Output, Result> {
  const { form, edit, onSubmit } = options;
  const { t } = useTranslation();
  const { showToast } = useToast();
  const recordRef = useRef(edit?.record as StoredRecord);
  const submissionRef = useRef<Promise<void>>(null);
  const merge = useFormMerge(form);
  const draft = useFormDraft(form, merge, options.draft);
  useRetainedForm(form, { hasDraft: options.draft !== undefined, record: edit?.record });
  const mutation = useMutation({
    mutationFn: async (input: Output) => onSubmit(input, recordRef.current),
    onSuccess: draft.deleteDraft,
  });

  async function saveInput(input: Output): Promise<void> {
    try {
      await mutation.mutateAsync(input);
    } catch (error) {
      const latestRecord = getLatestRecord<StoredRecord>(error);
      // An equal record means that `onSubmit` did not send its version, so another attempt would also be refused.
      if (!edit || !latestRecord || JSON.stringify(latestRecord) === JSON.stringify(recordRef.current)) {
        return;
      }
      recordRef.current = latestRecord;
      const baseValues = merge.getBaseValues();
      const remoteValues = edit.getValues(latestRecord) as Values;
      const conflicts = merge.mergeValues({ baseValues, localValues: form.getValues(), remoteValues });
      mutation.reset();
      if (conflicts.length > 0) {
        return;
      }
      if (JSON.stringify(remoteValues) !== JSON.stringify(baseValues)) {
        showToast({ message: t("edits.merged") });
      }
      await form.handleSubmit(saveInput)();
    }
  }

  /** The second press of a double tap can precede the render that disables the button. It joins the first. */
  function submitForm(): Promise<void> {
    submissionRef.current ??= form
      .handleSubmit(saveInput)()
      .finally(() => {
        submissionRef.current = null;
      });
    return submissionRef.current;
  }

  return { mutation, merge, draft, submitForm };
}
