import { accountEndpoints, changeEmailSchema, type ChangeEmailInput } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { useToast } from "../../components/Toast";

export function ChangeEmailScreen(): ReactElement {
  const { t } = useTranslation("accounts");
  const { user } = useSession();
  const { showToast } = useToast();
  const requestEmailChange = useEndpointMutation(accountEndpoints.requestEmailChange);
  const form = useSchemaForm(changeEmailSchema, { newEmail: "", password: "" });

  async function sendLink(body: ChangeEmailInput): Promise<void> {
    await requestEmailChange.mutateAsync({ body });
    showToast({ message: t("email.linkSent", { email: body.newEmail }) });
  }

  return (
    <FormScreen title={t("email.change")} form={form} submitLabel={t("reset.submit")} onSubmit={sendLink}>
      <AppText color="secondary">{t("email.explanation", { email: user.email })}</AppText>
      <TextField control={form.control} name="newEmail" kind="email" label={t("email.new")} />
      <TextField control={form.control} name="password" kind="password" label={t("password.current")} />
    </FormScreen>
  );
}
