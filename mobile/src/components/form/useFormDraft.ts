import { getLocalDate, mergeEdits } from "@nidelle/contracts";
import { useEffect, useEffectEvent, useRef, useState } from "react";
import type { FieldValues, UseFormReturn } from "react-hook-form";
import { useSession } from "../../auth/useSession";
import { createDraftStore, type Draft, type DraftKey } from "../../offline/draftStore";
import { useAdapters } from "../../runtime/useRuntime";
import { useToast } from "../Toast";
import type { FormMerge } from "./useFormMerge";

export interface DraftOptions<Values> extends DraftKey {
  /**
   * Restored even if the user did not change them, such as the default time of an accident. A form in which only these
   * fields changed stores no draft.
   */
  retainedFields?: (keyof Values)[];
  /** Restored only on the day of the draft, such as the date of a new observation. */
  sameDayFields?: (keyof Values)[];
  /** Replaces with constants the values that must not reach device storage. Those fields are not restored. */
  redactValues?(values: Values): Values;
  /** Deletes the files that `values` refers to, when the draft is deleted. */
  deleteFiles?(values: Values): Promise<unknown>;
  /** Runs after the user has discarded a restored draft. */
  onDiscard?(): void;
}

export interface FormDraft {
  /** When the restored draft was last changed. Null if the form restored none. */
  savedAt: string | null;
  /** Never rejects: a storage failure is shown in a toast. */
  deleteDraft(): Promise<void>;
  /** Deletes the draft, and returns the form to its initial values. */
  discardDraft(): Promise<void>;
}

function copyFields<Values>(target: Values, source: Values, fields: (keyof Values)[]): Values {
  return { ...target, ...Object.fromEntries(fields.map((field) => [field, source[field]])) };
}

function hasChanges<Values>(
  { values, baseValues }: Draft<Values>,
  { retainedFields = [] }: DraftOptions<Values>,
): boolean {
  return JSON.stringify(copyFields(values, baseValues, retainedFields)) !== JSON.stringify(baseValues);
}

/** Stores the form's values on every change, and merges them into the form when it opens again. */
export function useFormDraft<Values extends FieldValues, Output>(
  form: UseFormReturn<Values, unknown, Output>,
  merge: FormMerge<Values>,
  options: DraftOptions<Values> | undefined,
): FormDraft {
  const { storage, clock } = useAdapters();
  const session = useSession();
  const draftStore = createDraftStore(storage, session);
  const { showError } = useToast();
  const [savedAt, setSavedAt] = useState<string | null>(null);
  /** The JSON of the values that storage reflects. Null until the stored draft has been read. */
  const storedJsonRef = useRef<string>(null);

  function restoreDraft(draft: Draft<Values>, { retainedFields = [], sameDayFields = [] }: DraftOptions<Values>): void {
    const { timezone } = session.facility;
    const isSameDay = getLocalDate(draft.savedAt, timezone) === getLocalDate(clock.getCurrentTime(), timezone);
    const initialValues = merge.getBaseValues();
    const draftValues = copyFields(draft.values, draft.baseValues, isSameDay ? [] : sameDayFields);
    merge.mergeValues({
      baseValues: copyFields(draft.baseValues, initialValues, retainedFields),
      // The user can type before the draft has been read.
      localValues: mergeEdits(initialValues, form.getValues(), draftValues).values,
      remoteValues: initialValues,
    });
    setSavedAt(draft.savedAt);
  }

  function storeValues(values: Values, draftOptions: DraftOptions<Values>): void {
    const json = JSON.stringify(values);
    if (storedJsonRef.current === null || storedJsonRef.current === json) {
      return;
    }
    storedJsonRef.current = json;
    const baseValues = merge.getDraftBaseValues();
    const draft = {
      baseValues: draftOptions.redactValues?.(baseValues) ?? baseValues,
      values: draftOptions.redactValues?.(values) ?? values,
      savedAt: clock.getCurrentTime().toISOString(),
    };
    const write = hasChanges(draft, draftOptions)
      ? draftStore.saveDraft(draftOptions, draft)
      : draftStore.deleteDraft(draftOptions);
    write.catch(showError);
  }

  function applyStoredDraft(draft: Draft<Values> | null, draftOptions: DraftOptions<Values>): void {
    const hasTypedValues = JSON.stringify(form.getValues()) !== JSON.stringify(merge.getBaseValues());
    if (draft && hasChanges(draft, draftOptions)) {
      restoreDraft(draft, draftOptions);
    }
    storedJsonRef.current = hasTypedValues ? "" : JSON.stringify(form.getValues());
    storeValues(form.getValues(), draftOptions);
  }

  async function deleteDraft(): Promise<void> {
    if (options) {
      await Promise.all([draftStore.deleteDraft(options), options.deleteFiles?.(form.getValues())]).catch(showError);
    }
  }

  async function discardDraft(): Promise<void> {
    const deletion = deleteDraft();
    merge.resetValues();
    storedJsonRef.current = JSON.stringify(form.getValues());
    setSavedAt(null);
    await deletion;
    options?.onDiscard?.();
  }

  const startPersistence = useEffectEvent(() => {
    if (!options) {
      return undefined;
    }
    draftStore
      .getDraft<Values>(options)
      .catch(showError)
      .then((draft) => applyStoredDraft(draft ?? null, options))
      .catch(showError);
    return form.subscribe({
      formState: { values: true },
      callback({ name, values }) {
        // A reset has no field name, and is not a change by the user.
        if (name !== undefined) {
          storeValues(values, options);
        }
      },
    });
  });
  useEffect(() => startPersistence(), []);

  return { savedAt, deleteDraft, discardDraft };
}
