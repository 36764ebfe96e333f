import type { ReactElement } from "react";
import type { FieldPath, FieldValues, UseFormReturn } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { TextField } from "../form/TextField";

interface CredentialFieldsProps<Values extends FieldValues, Output> {
  form: UseFormReturn<Values, unknown, Output>;
  names: Record<"email" | "password", FieldPath<Values>>;
  /** Called by the return key of the password field. */
  onSubmitEditing(): void;
}

export function CredentialFields<Values extends FieldValues, Output>({
  form,
  names,
  onSubmitEditing,
}: CredentialFieldsProps<Values, Output>): ReactElement {
  const { t } = useTranslation(["accounts", "common"]);
  return (
    <>
      <TextField
        control={form.control}
        name={names.email}
        kind="email"
        label={t("common:fields.email")}
        onSubmitEditing={() => form.setFocus(names.password)}
      />
      <TextField
        control={form.control}
        name={names.password}
        kind="password"
        label={t("password.label")}
        onSubmitEditing={onSubmitEditing}
      />
    </>
  );
}
