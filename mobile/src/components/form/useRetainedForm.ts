import type { FieldValues, Path, UseFormReturn } from "react-hook-form";
import { useRetainedValue } from "../../auth/InputRetention";

const SECRET_FIELD_NAME = /password|^pin$/i;

interface RetainedFormOptions {
  hasDraft: boolean;
  record: unknown;
}

/** Retains the changed fields of a form across a shared device's lock, unless it has a draft or a secret. */
export function useRetainedForm<Values extends FieldValues, Output>(
  form: UseFormReturn<Values, unknown, Output>,
  { hasDraft, record }: RetainedFormOptions,
): void {
  const fieldNames = Object.keys(form.formState.defaultValues ?? {});
  const isRetained = !hasDraft && !fieldNames.some((name) => SECRET_FIELD_NAME.test(name));
  const recordId = record instanceof Object && "id" in record ? record.id : null;

  /** The form mutates its nested values. */
  function copyValues(): Values {
    return JSON.parse(JSON.stringify(form.getValues()));
  }

  function restoreChangedFields(values: Values, baseValues: Values): void {
    for (const [name, value] of Object.entries(values)) {
      if (JSON.stringify(value) !== JSON.stringify(baseValues[name])) {
        form.setValue(name as Path<Values>, value, { shouldDirty: true });
      }
    }
  }

  useRetainedValue(isRetained ? [recordId, ...fieldNames].join() : null, copyValues, restoreChangedFields);
}
