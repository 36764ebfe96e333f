import { mergeEdits, type FieldConflict } from "@nidelle/contracts";
import { useEffect, useRef, useState } from "react";
import { get, type FieldPath, type FieldValues, type PathValue, type UseFormReturn } from "react-hook-form";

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
  /** Remains the earlier base until the conflicts are resolved, so that a restored draft raises them again. */
  getDraftBaseValues(): Values;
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
  const conflictBaseValuesRef = useRef<Values>(null);
  const [conflicts, setConflicts] = useState<FieldConflict[]>([]);

  // The user can continue to type in a field that has a conflict.
  useEffect(
    () =>
      form.subscribe({
        formState: { values: true },
        callback({ name, values }) {
          if (conflicts.some(({ path }) => path === name)) {
            const localValue: unknown = get(values, name);
            setConflicts((current) => current.map((other) => (other.path === name ? { ...other, localValue } : other)));
          }
        },
      }),
    [form, conflicts],
  );

  return {
    conflicts,
    getBaseValues: () => baseValuesRef.current,
    getDraftBaseValues: () => conflictBaseValuesRef.current ?? baseValuesRef.current,
    mergeValues({ baseValues, localValues, remoteValues }) {
      const result = mergeEdits(baseValues, localValues, remoteValues);
      baseValuesRef.current = remoteValues;
      conflictBaseValuesRef.current = result.conflicts.length > 0 ? baseValues : null;
      form.reset(remoteValues);
      form.reset(result.values, { keepDefaultValues: true });
      setConflicts(result.conflicts);
      return result.conflicts;
    },
    resolveConflict(conflict, value) {
      if (conflicts.length === 1) {
        conflictBaseValuesRef.current = null;
      }
      if (value !== undefined) {
        const path = conflict.path as FieldPath<Values>;
        form.setValue(path, value as PathValue<Values, typeof path>, { shouldDirty: true });
      }
      setConflicts((current) => current.filter((other) => other.path !== conflict.path));
    },
    resetValues() {
      conflictBaseValuesRef.current = null;
      form.reset(baseValuesRef.current);
      setConflicts([]);
    },
  };
}
