import { MIN_PASSWORD_LENGTH, redeemCodeSchema, type RedeemCodeInput } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import type { ApiMutation } from "../../api/useApi";
import { Button } from "../../components/Button";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { ErrorNotice } from "../../components/Notice";

const passwordFormSchema = redeemCodeSchema.pick({ password: true });

interface PasswordFormProps {
  code: string;
  isExistingPassword?: boolean;
  submitLabel: string;
  mutation: ApiMutation<RedeemCodeInput>;
}

export function PasswordForm({
  code,
  isExistingPassword = false,
  submitLabel,
  mutation,
}: PasswordFormProps): ReactElement {
  const { t } = useTranslation("accounts");
  const form = useSchemaForm(passwordFormSchema, { password: "" });
  const submitForm = form.handleSubmit(({ password }) => mutation.mutate({ code, password }));

  return (
    <>
      <TextField
        control={form.control}
        name="password"
        kind={isExistingPassword ? "password" : "newPassword"}
        label={t(isExistingPassword ? "password.current" : "password.new")}
        hint={isExistingPassword ? t("invitation.existingAccount") : t("password.hint", { limit: MIN_PASSWORD_LENGTH })}
        onSubmitEditing={submitForm}
      />
      <ErrorNotice error={mutation.error} />
      <Button isLarge label={submitLabel} isLoading={mutation.isPending} onPress={submitForm} />
    </>
  );
}
