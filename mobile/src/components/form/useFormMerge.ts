import { mergeEdits, type FieldConflict } from "@nidelle/contracts";
import { useRef, useState } from "react";
import type { FieldPath, FieldValues, PathValue, UseFormReturn } from "react-hook-form";

interface ConcurrentEdits<Values> {
  baseValues: Values;
  localValues: Values;
  remoteValues: Values;
}

export interface FormMerge<Values> {
  /** The form cannot be submitted until each one is resolved. */
  conflicts: FieldConflict[];
  /** The stored record's values, which the user's changes apply to. */
  getBaseValues(): Values;
  /** Puts the merged values in the form, makes `remoteValues` its base, and returns the conflicts. */
  mergeValues(edits: ConcurrentEdits<Values>): FieldConflict[];
  /** Without `value`, the field retains its current value. */
  resolveConflict(conflict: FieldConflict, value?: unknown): void;
  resetValues(): void;
}

export function useFormMerge<Values extends FieldValues, Output>(
  form: UseFormReturn<Values, unknown, Output>,
): FormMerge<Values> {
  const baseValuesRef = useRef(form.formState.defaultValues as Values);
  const [conflicts, setConflicts] = useState<FieldConflict[]>([]);

  return {
    conflicts,
    getBaseValues: () => baseValuesRef.current,
    mergeValues({ baseValues, localValues, remoteValues }) {
      const result = mergeEdits(baseValues, localValues, remoteValues);
      baseValuesRef.current = remoteValues;
      form.reset(remoteValues);
      form.reset(result.values, { keepDefaultValues: true });
      setConflicts(result.conflicts);
      return result.conflicts;
    },
    resolveConflict(conflict, value) {
      if (value !== undefined) {
        const path = conflict.path as FieldPath<Values>;
        form.setValue(path, value as PathValue<Values, typeof path>, { shouldDirty: true });
      }
      setConflicts((current) => current.filter((other) => other !== conflict));
    },
    resetValues() {
      form.reset(baseValuesRef.current);
      setConflicts([]);
    },
  };
}
