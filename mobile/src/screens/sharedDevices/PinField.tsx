import type { ReactElement } from "react";
import type { FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { PIN_LENGTH } from "../../auth/pinHash";
import type { FieldProps } from "../../components/form/FieldFrame";
import { TextField } from "../../components/form/TextField";

interface PinFieldProps<Values extends FieldValues, Output> extends Pick<
  FieldProps<Values, Output>,
  "control" | "name"
> {
  onSubmitEditing?(): void;
}

export function PinField<Values extends FieldValues, Output>(props: PinFieldProps<Values, Output>): ReactElement {
  const { t } = useTranslation("sharedDevices");
  return (
    <TextField
      {...props}
      kind="pin"
      maxLength={PIN_LENGTH}
      label={t("pin.label")}
      hint={t("pin.hint", { length: PIN_LENGTH })}
    />
  );
}
