import { useEffect, useEffectEvent, useState } from "react";
import type { FieldValues, UseFormReturn } from "react-hook-form";
import { useSession } from "../../auth/useSession";
import { createDraftStore, type Draft, type DraftKey } from "../../offline/draftStore";
import { useAdapters } from "../../runtime/useRuntime";
import { useToast } from "../Toast";
import type { FormMerge } from "./useFormMerge";

export interface DraftOptions<Values> extends DraftKey {
  /** Restored even if the user did not change them, such as the default time of an accident. */
  retainedFields?: (keyof Values)[];
}

export interface FormDraft {
  /** When the restored draft was last changed. Null if the form restored none. */
  savedAt: string | null;
  /** Never rejects: a storage failure is shown in a toast. */
  deleteDraft(): Promise<void>;
  /** Deletes the draft, and returns the form to its initial values. */
  discardDraft(): Promise<void>;
}

/** Stores the form's values on every change, and merges them into the form when it opens again. */
export function useFormDraft<Values extends FieldValues, Output>(
  form: UseFormReturn<Values, unknown, Output>,
  merge: FormMerge<Values>,
  options: DraftOptions<Values> | undefined,
): FormDraft {
  const { storage, clock } = useAdapters();
  const draftStore = createDraftStore(storage, useSession());
  const { showError } = useToast();
  const [savedAt, setSavedAt] = useState<string | null>(null);

  function restoreDraft(draft: Draft<Values> | null): void {
    if (!draft) {
      return;
    }
    const initialValues = merge.getBaseValues();
    const baseValues = { ...draft.baseValues };
    for (const field of options?.retainedFields ?? []) {
      baseValues[field] = initialValues[field];
    }
    merge.mergeValues({ baseValues, localValues: draft.values, remoteValues: initialValues });
    setSavedAt(draft.savedAt);
  }

  async function deleteDraft(): Promise<void> {
    if (options) {
      await draftStore.deleteDraft(options).catch(showError);
    }
  }

  async function discardDraft(): Promise<void> {
    merge.resetValues();
    setSavedAt(null);
    await deleteDraft();
  }

  const startPersistence = useEffectEvent(() => {
    if (!options) {
      return undefined;
    }
    draftStore.getDraft<Values>(options).then(restoreDraft).catch(showError);
    return form.subscribe({
      formState: { values: true },
      callback({ name, values }) {
        // A reset has no field name, and is not a change by the user.
        if (name === undefined) {
          return;
        }
        const draft = { baseValues: merge.getBaseValues(), values, savedAt: clock.getCurrentTime().toISOString() };
        const hasChanges = JSON.stringify(values) !== JSON.stringify(draft.baseValues);
        (hasChanges ? draftStore.saveDraft(options, draft) : draftStore.deleteDraft(options)).catch(showError);
      },
    });
  });
  useEffect(() => startPersistence(), []);

  return { savedAt, deleteDraft, discardDraft };
}
