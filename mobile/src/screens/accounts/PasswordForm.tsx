import { MIN_PASSWORD_LENGTH, redeemCodeSchema, type RedeemCodeInput } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import type { ApiMutation } from "../../api/useApi";
import { TotpChallenge } from "../../components/accounts/TotpCodeField";
import { Button } from "../../components/Button";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";

const passwordFormSchema = redeemCodeSchema.pick({ password: true, totpCode: true });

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
  const submitForm = form.handleSubmit((input) => mutation.mutate({ ...input, code }));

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
      <TotpChallenge control={form.control} name="totpCode" error={mutation.error} onSubmitEditing={submitForm} />
      <Button isLarge label={submitLabel} isLoading={mutation.isPending} onPress={submitForm} />
    </>
  );
}
