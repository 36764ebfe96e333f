import type { ReactElement } from "react";
import { useController, type FieldValues } from "react-hook-form";
import type { FieldProps } from "../form/FieldFrame";
import { ChildOwnerPicker } from "./OwnerPicker";

export function ChildField<Values extends FieldValues, Output>({
  control,
  name,
  ...text
}: FieldProps<Values, Output>): ReactElement {
  const { field, fieldState } = useController({ control, name });
  return (
    <ChildOwnerPicker
      {...text}
      ownerId={field.value}
      onChange={field.onChange}
      errorMessage={fieldState.error?.message}
    />
  );
}
