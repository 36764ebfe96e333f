import { changePasswordSchema, MIN_PASSWORD_LENGTH, type ChangePasswordInput } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChangePassword } from "../../api/accounts";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { useToast } from "../../components/Toast";

export function ChangePasswordScreen(): ReactElement {
  const { t } = useTranslation("accounts");
  const { showToast } = useToast();
  const changePassword = useChangePassword();
  const form = useSchemaForm(changePasswordSchema, { currentPassword: "", newPassword: "" });

  async function savePassword(input: ChangePasswordInput): Promise<void> {
    await changePassword.mutateAsync(input);
    showToast({ message: t("password.changed") });
  }

  return (
    <FormScreen title={t("password.change")} form={form} onSubmit={savePassword}>
      <TextField control={form.control} name="currentPassword" kind="password" label={t("password.current")} />
      <TextField
        control={form.control}
        name="newPassword"
        kind="newPassword"
        label={t("password.new")}
        hint={t("password.hint", { limit: MIN_PASSWORD_LENGTH })}
      />
    </FormScreen>
  );
}
